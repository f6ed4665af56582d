import { sql } from "kysely";
import { citableFields } from "@/lib/citations/citation";
import type { ClippedFile, Clipping } from "@/lib/integrations/clipping";
import { comparableItem, isSameWork } from "@/lib/integrations/same-work";
import { nameInAddress } from "@/lib/integrations/web-address";
import { today } from "@/lib/library/dates/parse";
import { completeGuide } from "@/server/billing/guides";
import type { Context } from "@/server/context";
import type { Db } from "@/server/db/connection";
import { requireWithin } from "@/server/library/access";
import { updateAttachment } from "@/server/library/attachments";
import { changeLibrary } from "@/server/library/changes";
import type { HeldFile } from "@/server/library/exchange/held-files";
import { takeInRepeats } from "@/server/library/exchange/repeats";
import { describeFile } from "@/server/library/files";
import { insertFiles } from "@/server/library/insert-files";
import { mayShareIdentifier } from "@/server/library/lookup/held-works";
import { receiveAttachment, type Incoming, type Uploader } from "@/server/library/upload";

type User = { id: string };

interface FiledClipping extends Clipping {
  guessedFields: string[];
  folderId?: string;
  tags: string[];
}

export async function describeClipped(db: Db, user: User, fileId: string): Promise<ClippedFile> {
  const { id, libraryId, cslItem, attachments } = await describeFile(db, user, fileId);

  return {
    id,
    libraryId,
    cslItem: citableFields(cslItem),
    hasAttachment: attachments.length > 0,
    hasPdf: attachments.some(({ format }) => format === "pdf"),
    isIndexing: attachments.some(({ indexingStatus }) => indexingStatus === "indexing"),
  };
}

/** The library's oldest file of this work, outside the trash. SQL only narrows the field. */
export async function findHeld(
  db: Db,
  libraryId: string,
  clipping: Clipping,
): Promise<HeldFile | undefined> {
  const item = comparableItem(clipping);

  const candidates = await db
    .selectFrom("files")
    .select(["id", "citationKey", "trashedAt", "cslItem"])
    .select(
      sql<string[]>`array(select blob_hash from attachments where file_id = files.id)`.as("hashes"),
    )
    .where("libraryId", "=", libraryId)
    .where("trashedAt", "is", null)
    .where(
      sql<boolean>`(
        sort_title = sort_label(${item.title ?? ""})
        or csl_item ->> 'URL' in (${clipping.url}, ${item.URL ?? ""})
        or ${mayShareIdentifier([item])}
        or id = any(array(select file_id from attachments where blob_hash = ${clipping.hash ?? ""}))
      )`,
    )
    .orderBy("createdAt")
    .execute();

  return candidates.find((file) => isSameWork(clipping, file));
}

/** Safe to repeat, and to run twice at once: a library's changes go one at a time. */
export async function fileClipping(
  db: Db,
  user: User,
  libraryId: string,
  { guessedFields, folderId, tags, ...clipping }: FiledClipping,
): Promise<{ file: ClippedFile; wasHeld: boolean }> {
  const folderIds = folderId ? [folderId] : [];

  const { id, wasHeld } = await changeLibrary(db, libraryId, async (trx, library) => {
    await requireWithin(trx, libraryId, "folders", folderIds);

    const held = await findHeld(trx, libraryId, clipping);
    if (held) {
      await takeInRepeats(trx, libraryId, [{ held, cslItem: clipping.cslItem, tags, folderIds }]);
      return { id: held.id, wasHeld: true };
    }

    const cslItem = { URL: clipping.url, ...clipping.cslItem, accessed: today() };
    const untitled = { name: nameInAddress(clipping.url), hasProvisionalKey: true };

    const [added] = await insertFiles(trx, library, user.id, [
      { cslItem, guessedFields, tags, folderIds, ...(!cslItem.title && untitled) },
    ]);
    return { id: added.id, wasHeld: false };
  });

  await completeGuide(db, user.id, "add_paper");
  return { file: await describeClipped(db, user, id), wasHeld };
}

/** A PDF takes the place, as primary, of the web page that stood in for it. */
export async function attachCopy(
  context: Context,
  user: Uploader,
  file: { id: string; libraryId: string },
  incoming: Incoming,
): Promise<ClippedFile> {
  const { db } = context;
  await receiveAttachment(context, user, file, { ...incoming, unlessHeld: true });

  const [primary, ...others] = (await describeFile(db, user, file.id)).attachments;
  const pdf = others.find(({ format, name }) => format === "pdf" && name === incoming.name);

  if (pdf && primary.format === "html")
    await changeLibrary(db, file.libraryId, (trx) =>
      updateAttachment(trx, file.libraryId, pdf.id, { isPrimary: true }),
    );

  return describeClipped(db, user, file.id);
}
