import type { Db } from "@/server/db/connection";
import { mailAdmins } from "@/server/site-admins";

/** Call it before a message is stored. While an earlier one lies unanswered, the admins know already. */
export async function alertAdmins(db: Db, sender: string): Promise<void> {
  const unanswered = db
    .selectFrom("supportThreads")
    .select("id")
    .where("isOpen", "=", true)
    .where(
      (thread) =>
        thread
          .selectFrom("supportMessages")
          .select("kind")
          .whereRef("threadId", "=", "supportThreads.id")
          .orderBy("createdAt", "desc")
          .limit(1),
      "<>",
      "reply",
    );
  if (await unanswered.limit(1).executeTakeFirst()) return;

  await mailAdmins(db, sender, {
    subject: "A message waits in the support inbox",
    paragraphs: [
      "You get no further mail about the inbox until every thread is answered or closed.",
    ],
    action: { label: "Open the inbox", path: "/admin/inbox" },
  });
}
