import { sql } from "kysely";
import { fullName } from "@/lib/accounts/account";
import { parseContent } from "@/lib/writer/parse-content";
import type { Content } from "@/lib/writer/schema";
import type { Db, Trx } from "@/server/db/connection";
import { transact } from "@/server/db/transactions";
import type { Caller } from "@/server/http/caller";
import { enqueue, type Job } from "@/server/jobs/job";
import { announceInDocument } from "@/server/writer/access";
import { changeContent } from "@/server/writer/content";
import { packVersion } from "@/server/writer/version-content";
import { readVersion } from "@/server/writer/versions";

interface Signed {
  documentId: string;
  userId: string;
}

/** The content with this user's name off their suggestions, or null if it holds none of theirs. */
function unsigned(content: Content, userId: string): Content | null {
  const text = JSON.stringify(content);
  if (!text.includes(userId)) return null;

  return JSON.parse(text, (_key, value) =>
    value?.authorId === userId ? { ...value, author: "", authorId: null } : value,
  );
}

async function unsignVersions(db: Db, { documentId, userId }: Signed): Promise<void> {
  const versions = await db
    .selectFrom("documentVersions")
    .select("id")
    .where("documentId", "=", documentId)
    .execute();

  for (const { id } of versions) {
    const content = unsigned(await readVersion(db, documentId, id), userId);
    if (content)
      await db
        .updateTable("documentVersions")
        .set(await packVersion(parseContent(content)))
        .where("id", "=", id)
        .execute();
  }
}

/** A suggestion carries its author's name inside the document, where no foreign key reaches. */
export const unsignDocumentJob: Job<Signed> = {
  kind: { name: "remove-name-from-document" },

  async run({ db }, { documentId, userId }) {
    await transact(db, async (trx) => {
      await changeContent(trx, { id: null }, documentId, (doc) => {
        const content = unsigned(doc.toJSON(), userId);
        return content ? doc.type.schema.nodeFromJSON(content) : doc;
      });
      await announceInDocument(trx, documentId, [`/documents/${documentId}`]);
    });

    await unsignVersions(db, { documentId, userId });
  },
};

/** Takes a user's name off what stays in other people's work. Comments lose it with the user's row. */
export async function unsignWork(trx: Trx, user: Caller): Promise<void> {
  await trx
    .updateTable("annotations")
    .set({ signature: null })
    .where((where) => where.and({ createdBy: user.id, signature: fullName(user) }))
    .execute();

  const { rows } = await sql<{ documentId: string }>`
    select document_id from document_members where user_id = ${user.id}
    union select document_id from document_visits where user_id = ${user.id}
    union select document_id from document_texts where ${user.id} = any(editor_ids)
    union select document_id from document_versions where ${user.id} = any(editor_ids)
    except select id from documents where owner_id = ${user.id}
  `.execute(trx);

  for (const { documentId } of rows)
    await enqueue(trx, unsignDocumentJob.kind, { documentId, userId: user.id });
}
