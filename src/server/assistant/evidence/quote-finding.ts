import { detailAskedFor } from "@/lib/assistant/details";
import { EVIDENCE_LIMITS, NOT_FOUND, type Finding } from "@/lib/assistant/evidence/table";
import type { Context } from "@/server/context";
import { quotesOnly } from "@/server/search/quotes-only";

const ONE_SENTENCE = { maxQuotes: 1, maxWords: 90 };

/** The file's authors, year or the like, if a question asks for that and its details have it. */
async function detailOf({ db }: Context, fileId: string, question: string): Promise<string> {
  const detail = detailAskedFor(question);
  if (!detail) return "";

  const file = await db
    .selectFrom("files")
    .select("cslItem")
    .where("id", "=", fileId)
    .executeTakeFirst();
  return String((file && detail.read(file.cslItem)) ?? "")
    .slice(0, EVIDENCE_LIMITS.answerCharacters)
    .toWellFormed();
}

/** What a file says to a question, without a model: its one best sentence. */
export async function quoteFinding(
  context: Context,
  user: { id: string },
  fileId: string,
  query: string,
): Promise<Finding> {
  const answer = await detailOf(context, fileId, query);
  if (answer) return { status: "found", answer, excerpt: null };

  const [excerpt] = await quotesOnly(context, user, {
    query,
    scope: { fileIds: [fileId] },
    ...ONE_SENTENCE,
  });
  return excerpt ? { status: "found", answer: "", excerpt } : NOT_FOUND;
}
