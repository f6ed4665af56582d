import type { IndexingStatus } from "@/lib/library/file";
import type { Format } from "@/lib/library/formats";
import type { Context } from "@/server/context";
import type { Db } from "@/server/db/connection";
import { enqueue, type JobKind } from "@/server/jobs/job";
import type { Task } from "@/server/pool/task";
import { blobPath } from "@/server/storage/blobs";
import { languageData } from "./ocr/languages";
import { recogniseScans } from "./ocr/recognise-scans";
import type { AwaitingOcr, Indexed, ReadRequest, run as read } from "./tasks/read";

const READ: Task<typeof read> = { module: "indexing/tasks/read", lane: "job", timeoutMs: 180_000 };

export type ScansJobKind = JobKind<AwaitingOcr & { attachmentId: string }>;

/** An attachment that a job is to read. */
export interface Assignment {
  id: string;
  name: string;
  format: Format;
  blobHash: string;
  indexingStatus: IndexingStatus;
  /** Who pays: the owner of its library. */
  ownerId: string;
  /** Whether an API key sent it. */
  byKey: boolean;
  /** The OCR languages of whoever uploaded it. */
  ocrLang?: string;
}

function fileOf({ settings }: Context, { blobHash, format }: Assignment): ReadRequest {
  return { path: blobPath(settings, blobHash), format };
}

export async function findAssignment(db: Db, id: string): Promise<Assignment | undefined> {
  const attachment = await db
    .selectFrom("attachments")
    .innerJoin("libraries", "libraries.id", "attachments.libraryId")
    .leftJoin("users", "users.id", "attachments.createdBy")
    .select(["attachments.id", "attachments.name", "format", "blobHash", "indexingStatus"])
    .select(["ownerId", "byKey", "preferences"])
    .where("attachments.id", "=", id)
    .executeTakeFirst();

  return attachment && { ...attachment, ocrLang: attachment.preferences?.ocrLang };
}

/** Reads an attachment, or names its scanned pages if it needs OCR first. */
export function readTyped(
  context: Context,
  attachment: Assignment,
  onProgress?: (share: number) => void,
): Promise<Indexed | AwaitingOcr> {
  return context.pool.run(READ, fileOf(context, attachment), onProgress);
}

/** An owner's scans take turns in one of 16 queues, so that they never fill every worker for an hour. */
export function queueScans(
  db: Db,
  kind: ScansJobKind,
  { id, ownerId }: Assignment,
  awaiting: AwaitingOcr,
): Promise<void> {
  return enqueue(
    db,
    kind,
    { attachmentId: id, ...awaiting },
    { key: `${kind.name}:${id}`, queue: `ocr-${ownerId[0]}` },
  );
}

/** Reads an attachment with what OCR sees on its scanned pages. `obstacle` is why any was not seen. */
export async function readWithScans(
  context: Context,
  attachment: Assignment,
  scans: number[],
  onProgress?: (share: number) => void,
): Promise<{ whole: Indexed; obstacle?: string }> {
  const file = fileOf(context, attachment);
  const languages = await languageData(context, attachment.ocrLang);
  const { faces, obstacle } = await recogniseScans(
    context,
    { ...file, languages },
    scans,
    onProgress,
  );

  const whole = await context.pool.run(READ, { ...file, recognised: faces });
  return { whole: whole as Indexed, obstacle };
}
