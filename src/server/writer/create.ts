import * as Y from "yjs";
import { citationsIn } from "@/lib/citations/nodes";
import type { WriterDocument } from "@/lib/writer/document";
import type { Remark } from "@/lib/writer/formats/fair-copy";
import { GUIDE_NAME, guideContent } from "@/lib/writer/guide";
import { imageIdsIn } from "@/lib/writer/nodes/image";
import { parseContent } from "@/lib/writer/parse-content";
import { measureText } from "@/lib/writer/plain-text";
import type { Content } from "@/lib/writer/schema";
import { readShared, writeShared } from "@/lib/writer/shared-text";
import type { Context } from "@/server/context";
import { transact } from "@/server/db/transactions";
import type { Caller } from "@/server/http/caller";
import { announce } from "@/server/live/publish";
import type { DocumentAccess } from "./access";
import { readDoc } from "./content";
import { describeDocument } from "./documents";
import { followCitations } from "./follow-citations";
import { copyImages, storeImage } from "./images";
import { appendUpdate } from "./log";
import { anchorThreads, insertThreads } from "./placed-threads";
import { storeText } from "./texts";

type Author = Pick<Caller, "id" | "preferences">;

export interface NewDocument {
  name: string;
  content?: Content;
  aiLanguage?: string;
  citationStyle?: string;
  citationLocale?: string;
  isGuide?: boolean;
  threads?: Remark[];
  /** The bytes of each picture, by the `imageId` that the content gives it. */
  images?: Map<string, Uint8Array>;
}

async function insertDocument(
  { db }: Context,
  user: Author,
  { content = { type: "doc" }, threads = [], ...settings }: Omit<NewDocument, "images">,
  addImages: (document: { id: string; ownerId: string }) => Promise<void>,
): Promise<WriterDocument> {
  const shared = new Y.Doc();
  const text = writeShared(readShared(shared), parseContent(content));

  const document = await transact(db, async (trx) => {
    const row = await trx
      .insertInto("documents")
      .values({
        ...settings,
        ownerId: user.id,
        citationStyle: settings.citationStyle ?? user.preferences.citationStyle,
        citationLocale: settings.citationLocale ?? user.preferences.citationLocale,
      })
      .returning(["id", "ownerId"])
      .executeTakeFirstOrThrow();

    const updateId = await appendUpdate(trx, row.id, user.id, Y.encodeStateAsUpdate(shared));
    await storeText(trx, row.id, { ...measureText(text.doc), updateId, editorIds: [user.id] });
    await insertThreads(trx, row.id, anchorThreads(text, threads));
    return row;
  });

  try {
    await addImages(document);
  } catch (error) {
    await db.deleteFrom("documents").where("id", "=", document.id).execute();
    throw error;
  }

  await followCitations(db, document.id, citationsIn(content).length, [user.id]);
  await announce(db, [user.id], ["/documents/"]);
  return describeDocument(db, user, document.id);
}

export function createDocument(
  context: Context,
  user: Author,
  { images, ...draft }: NewDocument,
): Promise<WriterDocument> {
  return insertDocument(context, user, draft, async (document) => {
    for (const [imageId, bytes] of images ?? [])
      await storeImage(context, document, imageId, bytes);
  });
}

export async function copyOf(
  context: Context,
  user: Author,
  original: DocumentAccess,
): Promise<WriterDocument> {
  const { aiLanguage, citationStyle, citationLocale } = original;
  const doc = await readDoc(context.db, original.id);
  const name = `Copy of ${original.name}`.slice(0, 255).toWellFormed();

  return insertDocument(
    context,
    user,
    { name, content: doc.toJSON(), aiLanguage, citationStyle, citationLocale },
    (copy) => copyImages(context.db, original.id, copy, imageIdsIn(doc)),
  );
}

/** Each person has their own copy of the guide, to try things in. */
export async function guideOf(context: Context, user: Author): Promise<WriterDocument> {
  const guide = await context.db
    .selectFrom("documents")
    .select("id")
    .where((where) => where.and({ ownerId: user.id, isGuide: true }))
    .where("trashedAt", "is", null)
    .executeTakeFirst();

  return guide
    ? describeDocument(context.db, user, guide.id)
    : createDocument(context, user, { name: GUIDE_NAME, content: guideContent(), isGuide: true });
}
