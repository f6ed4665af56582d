import type { Trx } from "@/server/db/connection";
import { storable } from "@/lib/text/storable";

interface TextCopy {
  text: string;
  wordCount: number;
  updateId: number;
  editorIds: string[];
}

/** Keeps the copy of a document that lists and search read. */
export async function storeText(trx: Trx, documentId: string, copy: TextCopy): Promise<void> {
  const text = storable(copy.text);

  await trx.deleteFrom("documentTexts").where("documentId", "=", documentId).execute();
  await trx
    .insertInto("documentTexts")
    .values({ ...copy, documentId, text })
    .execute();
}
