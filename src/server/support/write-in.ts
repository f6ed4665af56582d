import { AppError } from "@/lib/errors/app-error";
import type { SupportMessage } from "@/lib/support/conversation";
import type { Context } from "@/server/context";
import { transact } from "@/server/db/transactions";
import { NOW } from "@/server/db/values";
import { hashToken, randomToken } from "@/server/secrets";
import { announceToAdmins } from "@/server/site-admins";
import { findThread, identityHash, threadCookie, type Correspondent } from "./access";
import { alertAdmins } from "./admins";

type Words = Pick<SupportMessage, "kind" | "text">;
type Owner = { userId: string } | { tokenHash: string; visitorName: string; visitorEmail: string };

/** Adds to its owner's thread, which is started or opened again as needed. */
async function deliver(
  { db, rates }: Context,
  who: Correspondent,
  owner: Owner,
  words: Words,
): Promise<void> {
  const sender = who.user?.id ?? who.address;
  await rates.spend("supportMessages", sender);

  await transact(db, async (trx) => {
    await alertAdmins(trx, sender);

    const thread = await trx
      .insertInto("supportThreads")
      .values(owner)
      .onConflict((conflict) =>
        conflict
          .column("userId" in owner ? "userId" : "tokenHash")
          .doUpdateSet({ isOpen: true, updatedAt: NOW }),
      )
      .returning("id")
      .executeTakeFirstOrThrow();

    await trx
      .insertInto("supportMessages")
      .values({ threadId: thread.id, ...words })
      .execute();
    await announceToAdmins(trx);
  });
}

export async function writeInThread(
  context: Context,
  who: Correspondent,
  { text, hash }: { text: string; hash?: string },
): Promise<void> {
  const { user } = who;
  const words: Words = { kind: "question", text };

  // The panel was opened by someone who has since signed out, perhaps in another tab.
  if (hash && hash !== (user && identityHash(context.settings, user.id)))
    throw new AppError("token_expired");
  if (user) return deliver(context, who, { userId: user.id }, words);

  const { tokenHash, visitorName, visitorEmail } = (await findThread(context.db, who)) ?? {};
  if (!tokenHash || !visitorName || !visitorEmail) throw new AppError("no_token");

  await deliver(context, who, { tokenHash, visitorName, visitorEmail }, words);
}

/** A public form. The reply goes to the address typed, so another address makes another thread. */
export async function writeByForm(
  context: Context,
  who: Correspondent,
  { name, email, ...words }: Words & { name: string; email: string },
  replyHeaders: Headers,
): Promise<{ message: string }> {
  if (who.user?.email === email) {
    await deliver(context, who, { userId: who.user.id }, words);
  } else {
    const held = await findThread(context.db, { ...who, user: null });
    const token = (held?.visitorEmail === email && who.token) || randomToken();

    await deliver(
      context,
      who,
      { tokenHash: hashToken(token), visitorName: name, visitorEmail: email },
      words,
    );
    replyHeaders.set("set-cookie", threadCookie(context.settings, token));
  }

  return { message: "Message sent." };
}
