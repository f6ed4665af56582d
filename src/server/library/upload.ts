import { LIMITS } from "@/config/limits";
import { AppError } from "@/lib/errors/app-error";
import type { Format } from "@/lib/library/formats";
import { requireUploadable } from "@/lib/library/upload-rules";
import { requireStorage } from "@/server/billing/allowances";
import { requireRoomForFiles } from "@/server/billing/file-count";
import { completeGuide } from "@/server/billing/guides";
import type { Context } from "@/server/context";
import type { Db, Trx } from "@/server/db/connection";
import { transact } from "@/server/db/transactions";
import type { Caller } from "@/server/http/caller";
import { bodyChunks } from "@/server/http/input";
import { withStagedBlob, type StagedBlob } from "@/server/storage/blobs";
import { requireLibrary, requireWithin } from "./access";
import { attachBlob, isAttached } from "./attachments";
import { changeLibrary, type OwnedLibrary } from "./changes";
import { settleName } from "./file-names";
import { ensureFolderPath, findFolderPath } from "./folder-paths";
import { formatOf } from "./formats";
import { insertFiles, type NewFile } from "./insert-files";

export type Uploader = Pick<Caller, "id" | "byKey">;

export interface Incoming {
  name: string;
  /** As declared, if it was. It only lets a refusal come before the bytes do. */
  size?: number;
  chunks: AsyncIterable<Uint8Array> | Iterable<Uint8Array>;
  /** Leaves the bytes out where the file has an attachment with their name or hash. */
  unlessHeld?: boolean;
}

export interface Upload extends Incoming {
  folderId?: string;
  /** Subfolders to find or make, as in "Thesis/Methods". */
  path?: string;
  keepBoth?: boolean;
  /** What is already known of the work. */
  details?: Pick<NewFile, "cslItem" | "guessedFields" | "tags">;
}

/** A request's body as an upload's bytes. */
export function uploadedBytes(request: Request): Omit<Incoming, "name"> {
  const declared = request.headers.get("content-length");

  return {
    size: declared === null ? undefined : Number(declared),
    chunks: bodyChunks(request, LIMITS.fileBytes, new AppError("file_too_large")),
  };
}

/** Throws what an upload would be refused for, as far as that is known without its bytes. */
export async function vetUpload(
  db: Db,
  library: OwnedLibrary,
  upload: Omit<Upload, "chunks">,
): Promise<void> {
  requireUploadable(upload);
  await requireWithin(db, library.id, "folders", [upload.folderId]);

  await transact(db, async (trx) => {
    await requireStorage(trx, library.ownerId, upload.size ?? 1);
    await requireRoomForFiles(trx, library.ownerId, 1);
  });
  if (upload.keepBoth) return;

  const { folderId, missing } = await findFolderPath(
    db,
    library.id,
    upload.path?.split("/") ?? [],
    upload.folderId,
  );
  if (missing.length === 0)
    await settleName(db, library.id, folderId ? [folderId] : [], upload.name);
}

/** Streams the bytes to disk, then attaches them to the file that `chooseFile` gives. */
async function store(
  context: Context,
  user: Uploader,
  libraryId: string,
  { name, chunks, unlessHeld }: Incoming,
  chooseFile: (trx: Trx, library: OwnedLibrary) => Promise<string>,
): Promise<string> {
  async function inspect(blob: StagedBlob): Promise<Format> {
    requireUploadable({ name, size: blob.size });
    if (blob.size > LIMITS.largeFileBytes)
      await context.rates.spend("largeFiles", user.id, "large_file_rate_limit");

    return formatOf(name, blob.path);
  }

  const storedIn = await withStagedBlob(context.settings, chunks, async (blob) => {
    const format = await inspect(blob);

    return changeLibrary(context.db, libraryId, async (trx, library) => {
      // A long upload can outlast its sender's place in the library.
      await requireLibrary(trx, user, libraryId, "edit");

      const fileId = await chooseFile(trx, library);
      const attachment = { fileId, name, format, blob, byKey: user.byKey };

      if (!unlessHeld || !(await isAttached(trx, attachment)))
        await attachBlob(trx, library, user.id, attachment);
      return fileId;
    });
  });

  await completeGuide(context.db, user.id, "add_paper");
  return storedIn;
}

/** Stores bytes as a new file with one attachment, queues its indexing, and gives the file's id. */
export async function receiveUpload(
  context: Context,
  user: Uploader,
  destination: OwnedLibrary,
  upload: Upload,
): Promise<string> {
  await vetUpload(context.db, destination, upload);

  return store(context, user, destination.id, upload, async (trx, library) => {
    await requireWithin(trx, library.id, "folders", [upload.folderId]);

    const folderId = await ensureFolderPath(
      trx,
      library.id,
      upload.path?.split("/") ?? [],
      upload.folderId,
    );
    const folderIds = folderId ? [folderId] : [];
    const name = await settleName(trx, library.id, folderIds, upload.name, upload.keepBoth);
    const details = upload.details ?? { cslItem: { type: "document" } };

    const [file] = await insertFiles(trx, library, user.id, [
      { ...details, name, folderIds, hasProvisionalKey: !details.cslItem.title },
    ]);
    return file.id;
  });
}

/** Stores bytes as one more attachment of a file. */
export async function receiveAttachment(
  context: Context,
  user: Uploader,
  file: { id: string; libraryId: string },
  incoming: Incoming,
): Promise<void> {
  requireUploadable(incoming);

  const { ownerId } = await requireLibrary(context.db, user, file.libraryId, "edit");
  await transact(context.db, (trx) => requireStorage(trx, ownerId, incoming.size ?? 1));

  await store(context, user, file.libraryId, incoming, async (trx) => {
    await requireWithin(trx, file.libraryId, "files", [file.id]);
    return file.id;
  });
}
