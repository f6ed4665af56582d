import type { CslItem } from "@/lib/citations/csl";
import { isReference } from "@/lib/citations/printed-title";
import { hasUnnamedAuthors, withOtherFields } from "@/lib/library/other-fields";
import { MAX_TAG_LENGTH } from "@/lib/library/tags";
import { NAME_FIELDS, splitKeywords } from "./csl-fields";
import { noticeOn, type IncomingEntry, type ListReading } from "./entry";
import { liftNoteFields } from "./note-fields";
import { settleDates } from "./settle-dates";
import { tidyItem, tidyText } from "./tidy";

function tidyEntry({ notes = [], otherFields = [], ...entry }: IncomingEntry): IncomingEntry {
  const lifted = liftNoteFields(entry.cslItem);
  const note = [lifted.note, ...notes].filter(Boolean).join("\n\n");
  const { "citation-key": namedKey, ...cslItem } = tidyItem({ ...lifted, note });

  const isTooLong = (tag: string): boolean => tag.length > MAX_TAG_LENGTH;
  const tags = (entry.tags ?? [])
    .flatMap((tag) => (isTooLong(tag) ? splitKeywords(tag) : tag))
    .map((tag) => tidyText("tag", tag));

  return {
    ...entry,
    cslItem: withOtherFields(cslItem, [
      ...otherFields,
      ["Keywords", tags.filter(isTooLong).join("\n")],
    ]),
    citationKey: String(namedKey ?? entry.citationKey ?? "").trim() || undefined,
    tags: [...new Set(tags.filter((tag) => tag && !isTooLong(tag)))],
  };
}

function faultOf(item: CslItem): string | undefined {
  if (!isReference(item)) return "This entry has no title, author or identifier.";

  const names = Object.keys(item).filter((field) => NAME_FIELDS.has(field));
  if (JSON.stringify([item.title, ...names.map((field) => item[field])]).includes("\uFFFD"))
    return "Letters of its title or names were lost to a wrong text encoding. Export it again as UTF-8.";
}

/** Brings the entries of any format to one form, and rejects those that are no use as references. */
export function tidyReading(reading: ListReading): ListReading {
  const entries: IncomingEntry[] = [];
  const rejected = [...reading.rejected];

  for (const entry of reading.entries.map(tidyEntry)) {
    const reason = faultOf(entry.cslItem);

    if (reason) rejected.push({ line: entry.line, reason });
    else entries.push(entry);
  }

  const reason =
    "Its list of authors is cut short. Add the rest, or citations will leave them out.";
  const cutShort = entries.filter(({ cslItem }) => hasUnnamedAuthors(cslItem));
  const notices = [
    ...reading.notices,
    ...settleDates(entries),
    ...cutShort.map((entry) => noticeOn(entry, reason)),
  ];

  for (const remarks of [rejected, notices]) remarks.sort((a, b) => a.line - b.line);
  return { ...reading, entries, rejected, notices };
}
