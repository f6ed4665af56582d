import path from "node:path";
import { LIMITS } from "@/config/limits";
import { byline } from "@/lib/citations/byline";
import { AppError } from "@/lib/errors/app-error";
import type { IncomingEntry, ListReading } from "@/lib/library/exchange/entry";
import { readList } from "@/lib/library/exchange/read-list";
import { formatByName } from "@/lib/library/formats";
import { fitName, nameFor } from "@/lib/library/titles";
import { decodeText } from "@/lib/text/decode";
import { counted } from "@/lib/text/quantities";
import { detailsIdentity } from "@/server/library/exchange/identity";
import type { Plan, PlannedEntry, PlannedRemark } from "@/server/library/exchange/plan";

const RECORD_START = /^(?:@(?!string|comment)\w+[{(]|TY {2}-|PMID- |%0 )/gim;

export function requireImportable(count: number): void {
  if (count > LIMITS.importReferences)
    throw new AppError("limit_exceeded", {
      message: `This file holds ${counted(count, "reference")}. One import takes at most ${LIMITS.importReferences.toLocaleString("en-US")}.`,
    });
}

/** The references in a saved file, or null when it is some other text. */
export function readSavedList(bytes: Uint8Array): ListReading | null {
  let text: string;

  try {
    text = decodeText(bytes);
  } catch (cause) {
    throw new AppError("unknown_encoding", { cause });
  }

  // Where records can be counted at a glance, too many are refused before any is read.
  requireImportable(text.match(RECORD_START)?.length ?? 0);
  return readList(text);
}

/** The first attachment is the one that opens, and Zotero often lists a saved web page before the paper. */
function pdfsFirst(files: Set<string>): string[] {
  const rank = (file: string): number => (formatByName(file) === "pdf" ? 0 : 1);
  return [...files].sort((a, b) => rank(a) - rank(b));
}

type Described = Pick<PlannedEntry, "file" | "identity">;

function describeReference({ cslItem, citationKey, tags }: IncomingEntry): Described {
  const title =
    cslItem.title ?? cslItem.DOI ?? cslItem.ISBN ?? cslItem.PMID ?? cslItem.URL ?? byline(cslItem);

  return {
    file: { cslItem, citationKey, tags, name: nameFor({ ...cslItem, title }) },
    identity: detailsIdentity(cslItem),
  };
}

/** Its details are left to be read, as an upload's are. Many are called "fulltext.pdf", so its path tells it apart. */
function describeBareFile({ cslItem, tags, attachmentPaths = [] }: IncomingEntry): Described {
  const [named] = attachmentPaths;
  const name = fitName(path.win32.basename(named));

  return {
    file: { cslItem: { ...cslItem, title: undefined }, tags, name, hasProvisionalKey: true },
    identity: detailsIdentity({ ...cslItem, title: named }),
  };
}

function planEntry(
  source: string,
  entry: IncomingEntry,
  matches: Map<string, string>,
): PlannedEntry {
  const { line, folders = [], attachmentPaths = [] } = entry;
  const supplied = new Set(attachmentPaths.flatMap((named) => matches.get(named) ?? []));

  return {
    source,
    line,
    folders,
    ...(entry.isBareFile ? describeBareFile(entry) : describeReference(entry)),
    attachments: pdfsFirst(supplied).map((file) => ({
      path: file,
      name: path.posix.basename(file),
    })),
  };
}

/** `matches` gives the supplied file for each attachment that the list names. */
export function planList(
  source: string,
  reading: ListReading,
  matches = new Map<string, string>(),
): Plan {
  const missing = reading.entries.flatMap(({ line, attachmentPaths = [] }) =>
    attachmentPaths
      .filter((named) => !matches.has(named))
      .map((named) => ({ line, reason: `“${named}” was not among the imported files.` })),
  );
  const remarks = Object.entries({ rejected: reading.rejected, notice: reading.notices, missing });

  return {
    entries: reading.entries.map((entry) => planEntry(source, entry, matches)),
    folders: reading.folders,
    remarks: remarks.flatMap(([kind, list]) =>
      list.map((remark) => ({ ...remark, source, kind }) as PlannedRemark),
    ),
  };
}
