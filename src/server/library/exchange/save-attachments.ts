import { isAppError } from "@/lib/errors/app-error";
import { requireUploadable } from "@/lib/library/upload-rules";
import { withZip, type ZipEntry } from "@/server/archives/read-zip";
import type { Context } from "@/server/context";
import type { Trx } from "@/server/db/connection";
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

          return importStep(context.db, running, async (trx) => {
            await strikeOff(trx, waiting);
            await noteLimit(trx, running.id, error);
            return {
              steps: 1,
              remarks: [
                { kind: "notice", source, line: 0, reason: `Not attached. ${error.message}` },
              ],
            };
          });
        });
      }
    }
  });
}
