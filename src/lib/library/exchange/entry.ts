import type { CslItem } from "@/lib/citations/csl";
import type { OtherField } from "@/lib/library/other-fields";
import { nameFor } from "@/lib/library/titles";

/** A reference as it leaves a library. */
export interface OutgoingEntry {
  citationKey: string;
  cslItem: CslItem;
  tags?: string[];
  /** Each folder that holds it, as names from the top down. */
  folders?: string[][];
  /** Where its attachments lie beside the list. */
  attachmentPaths?: string[];
}

/** A reference as a list gives it. */
export interface IncomingEntry extends Omit<OutgoingEntry, "citationKey"> {
  /** Where it starts in the list, from 1. */
  line: number;
  citationKey?: string;
  /** Notes that the list keeps apart from its extra fields. A line like "Status: read" in them is no field. */
  notes?: string[];
  /** What the list holds of it that fills no CSL field. */
  otherFields?: OtherField[];
  /** It is a paper with no details yet, and its title only stands for its attachment's name. */
  isBareFile?: boolean;
}

export interface Remark {
  line: number;
  reason: string;
}

/** All that one list holds. Each of its records is in `entries` or in `rejected`. */
export interface ListReading {
  entries: IncomingEntry[];
  rejected: Remark[];
  /** What the user should know about entries that were read all the same. */
  notices: Remark[];
  /** Its folders in their order, the empty ones too. */
  folders: string[][];
}

export function listReading(parts: Partial<ListReading> = {}): ListReading {
  return { entries: [], rejected: [], notices: [], folders: [], ...parts };
}

/** A notice about an entry that was imported. Its title is what finds it in the library. */
export function noticeOn({ line, cslItem }: IncomingEntry, reason: string): Remark {
  return { line, reason: `${nameFor(cslItem)}: ${reason}` };
}

/** A database's records hold much that nobody cites and no user wrote. */
export const DATABASE_NOTICE: Remark = {
  line: 0,
  reason:
    "The database’s own data, such as addresses, grants and cited references, was not imported.",
};

/** Gives the line number of an offset. Offsets must be asked for in rising order. */
export function lineCounter(text: string): (offset: number) => number {
  let line = 1;
  let nextBreak = text.indexOf("\n");

  return (offset) => {
    while (nextBreak !== -1 && nextBreak < offset) {
      line += 1;
      nextBreak = text.indexOf("\n", nextBreak + 1);
    }
    return line;
  };
}

/** A table to look up by words from a file, which could be "constructor" as well as any other. */
export function lookupTable<Value>(table: Record<string, Value>): Map<string, Value> {
  return new Map(Object.entries(table));
}

/** The same table the other way round. Where several keys share a value, the first one stands. */
export function reversed(table: Map<string, string>): Map<string, string> {
  return new Map([...table].reverse().map(([key, value]) => [value, key]));
}
