import { sql } from "kysely";
import { LIMITS } from "@/config/limits";
import { AppError } from "@/lib/errors/app-error";
import { imageTooLarge, unsupportedImage } from "@/lib/writer/images";
import { requireStorage } from "@/server/billing/allowances";
import type { Context } from "@/server/context";
import type { Db } from "@/server/db/connection";
import { transact } from "@/server/db/transactions";
import { blobPath, withStagedBlob } from "@/server/storage/blobs";
import { blobResponse } from "@/server/storage/serve";
import { inspectImage, type ImageDetails } from "./inspect-image";

type OwnedDocument = { id: string; ownerId: string };

/** A picture stays for as long as its document does, since an old version may show it. Its id is never reused. */
export async function storeImage(
  context: Context,
  document: OwnedDocument,
  imageId: string,
  bytes: Uint8Array,
): Promise<void> {
  if (bytes.length > LIMITS.documentImageBytes) throw imageTooLarge();

  const details = await inspectImage(bytes);
  if (!details) throw unsupportedImage();

  await withStagedBlob(context.settings, [bytes], ({ hash, size, keep }) =>
    transact(context.db, async (trx) => {
      await requireStorage(trx, document.ownerId, size);
      await keep(trx);
      await trx
        .insertInto("documentImages")
        .values({ ...details, documentId: document.id, id: imageId, blobHash: hash, size })
        .onConflict((conflict) => conflict.doNothing())
        .execute();
    }),
  );
}

export async function copyImages(
  db: Db,
  originalId: string,
  copy: OwnedDocument,
  imageIds: string[],
): Promise<void> {
  await transact(db, async (trx) => {
    const images = await trx
      .selectFrom("documentImages")
      .selectAll()
      .where("documentId", "=", originalId)
      .where(sql<boolean>`id::text = any(${imageIds})`)
      .execute();
    if (images.length === 0) return;

    await requireStorage(
      trx,
      copy.ownerId,
      images.reduce((sum, { size }) => sum + size, 0),
    );
    await trx
      .insertInto("documentImages")
      .values(images.map((image) => ({ ...image, documentId: copy.id })))
      .execute();
  });
}

/** A document's pictures by id, each with the path of its bytes. */
export async function readImages(
  { db, settings }: Context,
  documentId: string,
): Promise<Map<string, ImageDetails & { path: string }>> {
  const rows = await db
    .selectFrom("documentImages")
    .select(["id", "blobHash", "mediaType", "width", "height"])
    .where("documentId", "=", documentId)
    .execute();

  return new Map(
    rows.map(({ id, blobHash, ...details }) => [
      id,
      { ...details, path: blobPath(settings, blobHash) },
    ]),
  );
}

export async function imageResponse(
  { db, settings }: Context,
  request: Request,
  documentId: string,
  imageId: string,
): Promise<Response> {
  const image = await db
    .selectFrom("documentImages")
    .select(["blobHash as hash", "mediaType", "size"])
    .where((where) => where.and({ documentId, id: imageId }))
    .executeTakeFirstOrThrow(() => new AppError("not_found"));

  return blobResponse(settings, request, { ...image, name: image.mediaType.replace("/", ".") });
}
