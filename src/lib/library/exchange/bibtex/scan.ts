import { lineCounter, type Remark } from "@/lib/library/exchange/entry";

/** An entry as it is written: its fields are still TeX, with `@string` names filled in. */
export interface BibRecord {
  line: number;
  type: string;
  key: string;
  fields: Map<string, string>;
}

export interface BibFile {
  records: BibRecord[];
  comments: string[];
  rejected: Remark[];
}

interface Cursor {
  text: string;
  at: number;
  /** No value reaches past here, so an unclosed brace costs only its own entry. */
  limit: number;
  /** On a second try, two slips of exporting programs pass: a lone `\{`, and `{{` closed only once. */
  isLenient: boolean;
  strings: Map<string, string>;
}

const BLOCK_OR_COMMENT = /^[ \t]*%.*|@[ \t]*([a-z][\w -]{0,30}?)\s*([{(])/gim;
const BLOCK_AT_LINE_START = /\n[ \t]*@\w+\s*[{(]/g;
const FILLER = /(?:[\s,]+|%.*)*/y;
const KEY = { "}": /\s*([^,={}\n]*)(?=[,}\n])/y, ")": /\s*([^,=)\n]*)(?=[,)\n])/y };
const FIELD_NAME = /([^\s=,{}"@][^=,{}"\n]{0,80})=\s*/y;
const BARE_VALUE = { "}": /[^,#{}"\n%]*/y, ")": /[^,#{})"\n%]*/y };
const JOIN = /\s*#\s*/y;
/** Some programs repeat these fields where they should list their values. */
const JOINERS = new Map([
  ["keywords", ", "],
  ["keyword", ", "],
  ["author", " and "],
  ["editor", " and "],
  ["file", ";"],
  ["groups", ", "],
  ["comment", "\n\n"],
  ["annote", "\n\n"],
  ["annotation", "\n\n"],
  ["note", "\n"],
]);

function take(cursor: Cursor, pattern: RegExp): RegExpExecArray | null {
  pattern.lastIndex = cursor.at;
  const match = pattern.exec(cursor.text);

  if (match) cursor.at = pattern.lastIndex;
  return match;
}

/** Reads up to the `closer` that stands outside all braces, and steps past it. */
function takeUntil(cursor: Cursor, closer: string): string | undefined {
  const { text, at: start, limit } = cursor;

  for (let at = start, depth = 0; at < limit && depth >= 0; at += 1) {
    const character = text[at];

    if (character === closer && depth === 0) {
      cursor.at = at + 1;
      return text.slice(start, at);
    }

    if (character === "{") depth += 1;
    else if (character === "}") depth -= 1;
    else if (character === "\\" && (cursor.isLenient || text[at + 1] === '"')) at += 1;
  }
}

/** A value that fills its line, and is whole but for a doubled opening brace. */
function takeSlippedLine(cursor: Cursor): string | undefined {
  const value = cursor.isLenient ? take({ ...cursor }, /(.+\{\{.*)},?$/my)?.[1] : undefined;
  if (!value || value.split("{").length <= value.split("}").length) return undefined;

  cursor.at += value.length + 1;
  return value;
}

function takeValue(cursor: Cursor, closer: "}" | ")"): string | undefined {
  let value = "";

  do {
    const opener = cursor.text[cursor.at];

    if (opener === "{" || opener === '"') {
      cursor.at += 1;
      const part = takeSlippedLine(cursor) ?? takeUntil(cursor, opener === "{" ? "}" : '"');
      if (part === undefined) return undefined;
      value += part;
    } else {
      const word = take(cursor, BARE_VALUE[closer])![0].trim();
      value += cursor.strings.get(word.toLowerCase()) ?? word;
    }
  } while (take(cursor, JOIN));

  // Strings that are made of strings could double without end.
  return value.length <= cursor.text.length ? value : undefined;
}

/** Where a field that lists nothing is repeated, the first stands and the rest are kept as `more-NAME`. */
function addField(fields: Map<string, string>, name: string, value: string): void {
  const earlier = fields.get(name);
  if (earlier && (earlier === value || !value)) return;

  const place = !earlier || JOINERS.has(name) ? name : `more-${name}`;
  const held = fields.get(place);
  fields.set(place, held ? held + (JOINERS.get(name) ?? "; ") + value : value);
}

/** An entry's key and fields, or why they cannot be read. */
function takeBody(cursor: Cursor, closer: "}" | ")"): Pick<BibRecord, "key" | "fields"> | string {
  const key = take(cursor, KEY[closer])?.[1].trim() ?? "";
  const fields = new Map<string, string>();
  const entry = key ? `The entry “${key}”` : "This entry";

  for (take(cursor, FILLER); cursor.text[cursor.at] !== closer; take(cursor, FILLER)) {
    if (cursor.at >= cursor.text.length || cursor.text[cursor.at] === "@")
      return `${entry} lacks a closing brace.`;

    const name = take(cursor, FIELD_NAME)?.[1].trim().toLowerCase();
    if (!name) return `${entry} has text that is not a field. Check its braces and “=” signs.`;

    const value = takeValue(cursor, closer);
    if (value === undefined)
      return `${entry} has a brace or quote in “${name}” that is not closed.`;

    addField(fields, name, value);
  }

  cursor.at += 1;
  // Fields that follow would be lost without a word.
  if (take(cursor, /\s*,\s*[\w-]+\s*=/y)) return `${entry} has one closing brace too many.`;
  return { key, fields };
}

/** The start of the block after next: a note may quote one entry, but not run over several. */
function limitFrom(text: string, offset: number): number {
  BLOCK_AT_LINE_START.lastIndex = offset;
  return (BLOCK_AT_LINE_START.test(text) && BLOCK_AT_LINE_START.exec(text)?.index) || text.length;
}

/** Splits a .bib file into its entries. After a broken one, it goes on at the next. */
export function scanBib(text: string): BibFile {
  const file: BibFile = { records: [], comments: [], rejected: [] };
  const strings = new Map<string, string>();
  const lineAt = lineCounter(text);
  const blocks = new RegExp(BLOCK_OR_COMMENT);
  let limit = 0;

  for (let block; (block = blocks.exec(text));) {
    if (!block[1]) continue;

    const type = block[1].toLowerCase();
    const closer = block[2] === "{" ? "}" : ")";
    const line = lineAt(block.index);
    if (limit < text.length) limit = limitFrom(text, blocks.lastIndex);

    const start: Cursor = { text, at: blocks.lastIndex, limit, isLenient: false, strings };
    let cursor = { ...start };

    if (type === "comment" || type === "preamble") {
      cursor.limit = text.length;
      file.comments.push(takeUntil(cursor, closer) ?? "");
      blocks.lastIndex = cursor.at;
      continue;
    }

    let body = takeBody(cursor, closer);
    if (typeof body === "string") {
      cursor = { ...start, isLenient: true };
      body = takeBody(cursor, closer);
    }

    if (typeof body === "string") {
      file.rejected.push({ line, reason: body });
      continue;
    }

    blocks.lastIndex = cursor.at;
    if (type === "string") body.fields.forEach((value, name) => strings.set(name, value));
    else file.records.push({ line, type, ...body });
  }

  return file;
}
