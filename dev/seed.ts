import { createAccount } from "@/server/accounts/sign-up";
import type { Context } from "@/server/context";
import { NOW } from "@/server/db/values";
import { writeDraft } from "./samples/draft";
import { highlightPapers } from "./samples/highlights";
import { stockLibrary, type Shelf } from "./samples/shelf";

export const TEST_LOGIN = "researcher@ibidem.test";

export interface SampleWork {
  shelf: Shelf;
  draftId: string;
}

/** Makes the test login, with the sample papers, some highlights and a draft that cites them. */
export async function createSampleAccount(context: Context, password: string): Promise<SampleWork> {
  const person = { first: "Sample", last: "Researcher", email: TEST_LOGIN };
  const user = { ...person, id: await createAccount(context, { ...person, password }) };

  const shelf = await stockLibrary(context, user);
  await highlightPapers(context, user, shelf);
  const draftId = await writeDraft(context, user, shelf);

  // Last, so that a verified login is a whole one.
  await context.db
    .updateTable("users")
    .set({ verifiedAt: NOW, plan: "unlimited_04_2025", isAdmin: true })
    .where("id", "=", user.id)
    .execute();
  return { shelf, draftId };
}

/** Does so on the first start, or anew if that start was cut short. */
export async function seed(context: Context, password: string): Promise<void> {
  const { db } = context;
  const login = await db
    .selectFrom("users")
    .select("verifiedAt")
    .where("email", "=", TEST_LOGIN)
    .executeTakeFirst();
  if (login?.verifiedAt) return;

  await db.deleteFrom("users").where("email", "=", TEST_LOGIN).execute();
  await createSampleAccount(context, password);
}
