import { setTimeout as sleep } from "node:timers/promises";
import type { CslItem } from "@/lib/citations/csl";
import type { Excerpt } from "@/lib/reader/anchor";
import { findQuote } from "@/lib/text/find-quote";
import type { Context } from "@/server/context";
import type { Db } from "@/server/db/connection";
import { requireAttachment } from "@/server/library/access";
import { receiveUpload } from "@/server/library/upload";
import { excerptsAt, loadText } from "@/server/reader/text";
import { typesetSamples, type PaperId } from "./papers";

const INDEXING_POLL_MS = 200;

/** Words of a sample paper. */
export interface SampleQuote {
  paper: PaperId;
  words: string;
}

export interface Shelf {
  libraryId: string;
  fileIds: Record<PaperId, string>;
  /** Where the words stand, and in which file. */
  find(quote: SampleQuote): Promise<{
    file: { id: string; name: string; citationKey: string; cslItem: CslItem };
    excerpt: Excerpt;
  }>;
}

async function indexedText(
  db: Db,
  user: { id: string },
  fileId: string,
): Promise<{ attachmentId: string; text: string }> {
  for (;;) {
    const { id, indexingStatus } = await requireAttachment(db, user, { fileId }, "view");
    if (indexingStatus !== "indexing")
      return { attachmentId: id, text: (await loadText(db, id))?.text ?? "" };

    await sleep(INDEXING_POLL_MS);
  }
}

/** Puts the sample papers into a user's personal library. */
export async function stockLibrary(context: Context, user: { id: string }): Promise<Shelf> {
  const { db } = context;
  const library = await db
    .selectFrom("libraries")
    .selectAll()
    .where("ownerId", "=", user.id)
    .executeTakeFirstOrThrow();

  const fileIds = {} as Record<PaperId, string>;
  for (const { id, name, cslItem, bytes } of typesetSamples())
    fileIds[id] = await receiveUpload(context, user, library, {
      name,
      path: "Field studies",
      chunks: [bytes],
      details: { cslItem, tags: ["Sample"] },
    });

  return {
    libraryId: library.id,
    fileIds,

    async find({ paper, words }) {
      const { attachmentId, text } = await indexedText(db, user, fileIds[paper]);
      const span = findQuote(text, words);
      if (!span) throw new Error(`The sample paper ${paper} does not say "${words}".`);

      const [excerpt] = await excerptsAt(db, [{ attachmentId, ...span }]);
      const file = await db
        .selectFrom("files")
        .select(["id", "name", "citationKey", "cslItem"])
        .where("id", "=", excerpt.fileId)
        .executeTakeFirstOrThrow();

      return { file, excerpt };
    },
  };
}
