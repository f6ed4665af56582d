import * as v from "valibot";
import { Id, Timestamp } from "@/lib/api/fields";
import { CslItemSchema } from "@/lib/citations/csl-schema";
import { LibraryRole } from "@/lib/sharing/roles";
import { FORMAT_NAMES } from "./formats";

export const IndexingStatus = v.picklist([
  "unindexed",
  "indexing",
  "failed",
  "partially_indexed",
  "completed",
]);
export type IndexingStatus = v.InferOutput<typeof IndexingStatus>;

const INDEXING = {
  indexingStatus: IndexingStatus,
  /** Why indexing failed, is partial or is waiting. */
  indexingMessage: v.nullable(v.string()),
  /** From 0 to 1. */
  indexingProgress: v.number(),
  pageCount: v.nullable(v.number()),
};

export const Attachment = v.object({
  id: Id,
  name: v.string(),
  format: v.picklist(FORMAT_NAMES),
  size: v.number(),
  isPrimary: v.boolean(),
  ...INDEXING,
});
export type Attachment = v.InferOutput<typeof Attachment>;

/** A library entry: a reference, with or without attachments. Its indexing is its primary attachment's. */
export const LibraryFile = v.object({
  id: Id,
  libraryId: Id,
  /** What the caller may do with it. */
  role: LibraryRole,
  name: v.string(),
  citationKey: v.string(),
  cslItem: CslItemSchema,
  /** The fields of `cslItem` that were read from the attachment and are not yet confirmed. */
  guessedFields: v.array(v.string()),
  tags: v.array(v.string()),
  folderIds: v.array(Id),
  attachments: v.array(Attachment),
  size: v.number(),
  ...INDEXING,
  passageCount: v.pipe(
    v.optional(v.number()),
    v.description(
      "How many passages of its attachments are indexed. Only `GET /files/:id` gives it.",
    ),
  ),
  createdAt: Timestamp,
  trashedAt: v.nullable(Timestamp),
});
export type LibraryFile = v.InferOutput<typeof LibraryFile>;

export const INDEXING_LABELS: Record<IndexingStatus, string> = {
  unindexed: "Not indexed",
  indexing: "Indexing",
  failed: "Indexing failed",
  partially_indexed: "Partly indexed",
  completed: "Indexed",
};

/** The first of a file's attachments that stopped short of being indexed. */
export function stuckAttachment({ attachments }: LibraryFile): Attachment | undefined {
  return attachments.find(
    ({ indexingStatus }) => !["indexing", "completed"].includes(indexingStatus),
  );
}

export function canRetry(file: LibraryFile): boolean {
  return stuckAttachment(file) !== undefined;
}
