import { TaggedRecord } from "./record";

interface Layout {
  /** Captures a line's tag and its value. */
  tagLine: RegExp;
  /** The tag that a record has once. Met again, it starts the next. */
  opening: string;
  closing?: string;
}

/** Splits text into records. A line with no tag continues the value above; between records it is ignored. */
export function splitRecords(text: string, { tagLine, opening, closing }: Layout): TaggedRecord[] {
  const records: TaggedRecord[] = [];
  let record: TaggedRecord | undefined;
  let lastTag = "";

  for (const [index, line] of text.split("\n").entries()) {
    // A word processor or a web page may have changed the spaces and the dash after a tag.
    const plain = line.replace(/^[\w\s%]{2,6}[-–]?\s/, (start) =>
      start.replaceAll("\u00A0", " ").replace(/(?<=^[A-Z\d ]{4})–/, "-"),
    );
    const [, written, value = ""] = tagLine.exec(plain) ?? [];
    const tag = written?.toUpperCase();

    if (!tag) {
      record?.extend(lastTag, line.trim());
    } else if (tag === closing) {
      if (record) record.isClosed = true;
      record = undefined;
    } else {
      if (!record || (tag === opening && record.has(opening))) {
        record = new TaggedRecord(index + 1);
        records.push(record);
      }
      record.add(tag, value.trim());
      lastTag = tag;
    }
  }

  return records;
}
