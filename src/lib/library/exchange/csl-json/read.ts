import * as v from "valibot";
import type { CslDate, CslName } from "@/lib/citations/csl";
import { CslItemSchema } from "@/lib/citations/csl-schema";
import { parseDate } from "@/lib/library/dates/parse";
import {
  DATE_FIELDS,
  NAME_FIELDS,
  splitKeywords,
  TEXT_FIELDS,
} from "@/lib/library/exchange/csl-fields";
import {
  listReading,
  lookupTable,
  type IncomingEntry,
  type ListReading,
} from "@/lib/library/exchange/entry";
import { parseSpokenName } from "@/lib/library/exchange/names";
import { typeByName } from "@/lib/library/exchange/type-names";
import type { OtherField } from "@/lib/library/other-fields";
import { labelOf } from "@/lib/library/reference-types";
import { splitItems } from "./split-items";

const OLDER_NAMES = lookupTable({
  shortTitle: "title-short",
  journalAbbreviation: "container-title-short",
});

const Filing = v.looseObject({
  tags: v.fallback(v.optional(v.array(v.string())), undefined),
  folders: v.fallback(v.optional(v.array(v.array(v.string()))), undefined),
});

function readDate(value: unknown): unknown {
  if (typeof value !== "object") return parseDate(String(value));

  const { "date-parts": parts, ...rest } = value as CslDate;
  if (!Array.isArray(parts)) {
    if (typeof rest.raw === "string") return parseDate(rest.raw);

    // A program with no ranges of its own writes one as words.
    const { literal, ...marks } = rest;
    const range = parseDate(String(literal));
    return range?.["date-parts"]?.length === 2 ? { ...marks, ...range } : value;
  }

  const ends = (parts.some((end) => !Array.isArray(end)) ? [parts.flat()] : parts)
    // A day is no use without its month.
    .map((end) =>
      end.map(Number).filter((_part, place, all) => all.slice(0, place + 1).every(Boolean)),
    )
    .filter((end) => end.length > 0);
  const hasWords = parts.flat().some((part) => /\p{L}/u.test(String(part ?? "")));

  if (ends.length > 0 && !hasWords) return { ...rest, "date-parts": ends };
  return parseDate(String(rest.literal ?? rest.raw ?? parts.flat().join(" ")));
}

function readName(name: unknown): unknown {
  if (typeof name === "string") return parseSpokenName(name);

  const { name: literal, ...parts } = Object(name) as CslName & { name?: string };
  return literal && !parts.family ? { literal } : name;
}

/** A field's own text, and any others that were listed with it. Several ISBNs or ISSNs make one text. */
function textsOf(field: string, value: unknown): unknown[] {
  if (!Array.isArray(value)) return [value];
  return field.startsWith("IS") ? [value.join(", ")] : value;
}

/** Crossref and hand-made files bend the format: lists for text, and text for names and dates. */
function readValue(field: string, value: unknown): unknown {
  if (DATE_FIELDS.has(field)) return readDate(value);
  if (NAME_FIELDS.has(field))
    return (typeof value === "string" ? value.split(/;| and /) : [value].flat()).map(readName);

  return TEXT_FIELDS.has(field) ? textsOf(field, value)[0] : value;
}

/** Takes the chosen fields that hold a plain value out of a record. */
function takeTexts(
  record: Record<string, unknown>,
  isChosen: (field: string) => boolean,
): OtherField[] {
  const taken = Object.entries(record).filter(
    ([field, value]) => ["string", "number", "boolean"].includes(typeof value) && isChosen(field),
  );

  for (const [field] of taken) delete record[field];
  return taken.map(([field, value]) => [field, String(value)]);
}

/** An item as an entry, or why it cannot be one. */
function readItem(json: string, line: number): IncomingEntry | string {
  const given = v.safeParse(v.pipe(v.string(), v.parseJson()), json);
  if (!given.success) return "This entry is not valid JSON.";
  if (!json.startsWith("{")) return "This entry is not a reference.";

  const written = Object.entries(given.output as object).filter(([, value]) => value !== null);
  const fields = written.map(([field, value]) => [
    OLDER_NAMES.get(field) ?? field,
    readValue(field, value),
  ]);

  const item = v.safeParse(CslItemSchema, Object.fromEntries(fields));
  if (!item.success) return `Its “${item.issues[0].path?.[0].key}” is not valid CSL-JSON.`;

  const { id, keyword, custom, ...cslItem } = item.output;
  const { tags, folders, ...otherCustom } = v.parse(Filing, Object(custom));
  const unknown = [
    ...takeTexts(cslItem, (field) => !["type", "note"].includes(field) && !TEXT_FIELDS.has(field)),
    ...takeTexts(otherCustom, () => true),
  ];

  cslItem.type =
    typeByName(cslItem.type.replace("proceedings-article", "paper-conference")) ?? "document";
  if (Object.keys(otherCustom).length > 0) cslItem.custom = otherCustom;

  return {
    line,
    cslItem,
    // Zotero's ids are links or numbers, which nobody cites.
    citationKey: /^[^\s/]*\p{L}[^\s/]*$/u.test(String(id ?? "")) ? String(id) : undefined,
    tags:
      tags ?? (Array.isArray(keyword) ? keyword.map(String) : splitKeywords(String(keyword ?? ""))),
    folders,
    otherFields: [
      ...unknown,
      ...written
        .filter(([field, value]) => TEXT_FIELDS.has(field) && Array.isArray(value))
        .map(([field, value]): OtherField => [
          labelOf(field),
          textsOf(field, value).slice(1).join("\n"),
        ]),
    ],
  };
}

export function readCslJson(text: string): ListReading {
  const reading = listReading();

  // People add comments, and paste lists with their code fences.
  for (const { json, line } of splitItems(text.replace(/^[ \t]*(?:\/\/|#|```).*/gm, ""))) {
    const entry = readItem(json, line);

    if (typeof entry === "string") reading.rejected.push({ line, reason: entry });
    else reading.entries.push(entry);
  }

  return reading;
}
