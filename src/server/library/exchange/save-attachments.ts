import { sql } from "kysely";
import { isAppError, type AppError } from "@/lib/errors/app-error";
import { requireUploadable } from "@/lib/library/upload-rules";
import { withZip, type ZipEntry } from "@/server/archives/read-zip";
import type { Context } from "@/server/context";
import type { Trx } from "@/server/db/connection";
import { announceInLibrary } from "@/server/library/access";
import { attachBlob } from "@/server/library/attachments";
import { formatOf } from "@/server/library/formats";
import { withStagedBlob } from "@/server/storage/blobs";
import { importStep, noteLimit, type RunningImport } from "./import-step";
import type { PlannedAttachment } from "./plan";
import { restoreMarks } from "./restore-marks";

const WAITING_AT_ONCE = 100;

interface Waiting {
  id: number;
  attachment: PlannedAttachment;
}

/** Gives the file that waited for it, which a merge may have changed, or nothing if that is gone. */
function strikeOff(trx: Trx, { id }: Waiting): Promise<{ fileId: string } | undefined> {
  return trx
    .deleteFrom("importAttachments")
    .where("id", "=", id)
    .returning("fileId")
    .executeTakeFirst();
}

async function attach(
  { db, settings }: Context,
  running: RunningImport,
  waiting: Waiting,
  entry: ZipEntry,
): Promise<void> {
  const { name } = waiting.attachment;
  requireUploadable({ name, size: entry.size });

  await withStagedBlob(settings, entry.chunks(), async (blob) => {
    const format = await formatOf(entry.path, blob.path);

    await importStep(db, running, async (trx, library) => {
      const { fileId } = (await strikeOff(trx, waiting)) ?? {};
      if (!fileId) return { steps: 1 };

      const held = await trx
        .selectFrom("attachments")
        .select("id")
        .where("fileId", "=", fileId)
        .where("blobHash", "=", blob.hash)
        .executeTakeFirst();
      const id =
        held?.id ??
        (await attachBlob(trx, library, running.createdBy, {
          fileId,
          name,
          format,
          blob,
          byKey: running.byKey,
        }));

      await restoreMarks(trx, id, running.createdBy, waiting.attachment);
      return { steps: 1, attached: held ? 0 : 1 };
    });
  });
}

/** A paper that no entry named is nothing without its bytes. Left behind, it would be doubled by the next try. */
async function dropIfBare(trx: Trx, fileId: string): Promise<boolean> {
  const { numDeletedRows } = await trx
    .deleteFrom("files")
    .where("id", "=", fileId)
    .where("hasProvisionalKey", "=", true)
    .where(sql<boolean>`csl_item = '{"type": "document"}'`)
    .where(sql<boolean>`not exists (select from attachments where file_id = files.id)`)
    .executeTakeFirst();

  return numDeletedRows > 0;
}

function giveUp(
  { db }: Context,
  running: RunningImport,
  waiting: Waiting,
  error: AppError,
): Promise<void> {
  return importStep(db, running, async (trx, library) => {
    const struck = await strikeOff(trx, waiting);
    const isDropped = struck && (await dropIfBare(trx, struck.fileId));
    const place = { source: waiting.attachment.path, line: 0 };
    await noteLimit(trx, running.id, error);

    if (!isDropped)
      return {
        steps: 1,
        remarks: [{ ...place, kind: "notice", reason: `Not attached. ${error.message}` }],
      };

    await announceInLibrary(trx, library.id, [`/libraries/${library.id}`]);
    return {
      steps: 1,
      imported: -1,
      remarks: [{ ...place, kind: "rejected", reason: error.message }],
    };
  });
}

/** Stores the attachments that wait, each on its own. One that is refused is named in the receipt. */
export async function saveAttachments(
  context: Context,
  running: RunningImport,
  zipPath: string,
): Promise<void> {
  const next = context.db
    .selectFrom("importAttachments")
    .select(["id", "attachment"])
    .where("importId", "=", running.id)
    .orderBy("id")
    .limit(WAITING_AT_ONCE);

  let queue = await next.execute();
  if (queue.length === 0) return;

  await withZip(zipPath, async (entries) => {
    const byPath = new Map(entries.map((entry) => [entry.path, entry]));

    for (; queue.length > 0; queue = await next.execute()) {
      for (const waiting of queue) {
        const source = waiting.attachment.path;

        await attach(context, running, waiting, byPath.get(source)!).catch((error: unknown) => {
          if (!isAppError(error) || error.status >= 500) throw error;

          return giveUp(context, running, waiting, error);
        });
      }
    }
  });
}
