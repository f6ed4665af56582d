import { yearOf } from "@/lib/citations/byline";
import { formatDate } from "@/lib/library/dates/format";
import type { OutgoingEntry } from "@/lib/library/exchange/entry";
import { formatName } from "@/lib/library/exchange/names";
import { noteLinesFor } from "@/lib/library/exchange/note-fields";
import { writeCsv } from "@/lib/text/csv";
import { WRITTEN_COLUMNS } from "./columns";
import { joinCell } from "./list-cell";

const FIELDS = new Set(Object.keys(WRITTEN_COLUMNS));

function writeRow({
  citationKey,
  cslItem: item,
  tags = [],
  folders = [],
}: OutgoingEntry): string[] {
  const cells: Record<string, unknown> = {
    ...item,
    "citation-key": citationKey,
    author: joinCell(item.author?.map(formatName) ?? [], ";"),
    editor: joinCell(item.editor?.map(formatName) ?? [], ";"),
    year: item.issued?.["date-parts"] && yearOf(item),
    issued: formatDate(item.issued),
    tags: joinCell(tags, ";"),
    folders: joinCell(
      folders.map((path) => joinCell(path, "/")),
      ";",
    ),
    extra: noteLinesFor(item, FIELDS).join("\n"),
  };

  return [...FIELDS].map((field) => String(cells[field] ?? ""));
}

export function writeReferenceCsv(entries: OutgoingEntry[]): string {
  return writeCsv([
    Object.values(WRITTEN_COLUMNS).map(([heading]) => heading),
    ...entries.map(writeRow),
  ]);
}
