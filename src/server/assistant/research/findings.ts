import type { Research, UnreadFile } from "@/lib/assistant/message";
import type { Tool } from "@/lib/assistant/tools";
import type { Raised } from "@/lib/reader/reading";
import type { Slip } from "@/lib/search/slips";
import type { Asking } from "@/server/search/weigh-query";
import type { Work } from "@/server/services/scholarly-search";

/** Words of a source: a passage for a model to read or, in Quotes only, a sentence to show. */
export interface Extract {
  /** Its index in `research.sources`. */
  source: number;
  text: string;
  raised?: Raised[];
  /** Where it starts, if its source is a file. */
  place?: { attachmentId: string; start: number };
}

/** A stretch of a file's text. */
export interface FileText {
  fileId: string;
  attachmentId: string;
  start: number;
  text: string;
}

/** What was taken from the files for one answer. */
export interface Reading {
  texts: FileText[];
  /** What was searched for, unless the files were read as wholes. */
  asking?: Asking;
  /** Words of the question that the files quoted, or with no quotation those searched, do not use. */
  missingWords?: string[];
  wholeFileIds?: string[];
  passedOver?: UnreadFile[];
}

export interface Findings extends Pick<Reading, "missingWords"> {
  research: Research;
  extracts: Extract[];
  /** A slip of the keys that the question was read past. */
  slip?: Slip;
  /** Each web or scholarly source, as it would go into a library. */
  works?: Work[];
}

export function emptyResearch(tool: Tool): Research {
  return {
    tool,
    query: null,
    fileCount: 0,
    sources: [],
    unread: [],
    unreadCount: 0,
    covered: true,
  };
}
