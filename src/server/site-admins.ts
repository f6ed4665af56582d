import type { Db } from "@/server/db/connection";
import { announce } from "@/server/live/publish";
import type { Letter } from "@/server/mail/letter";
import { queueLetter } from "@/server/mail/queued-letter";

const admins = (db: Db) => db.selectFrom("users").where("isAdmin", "=", true);

/** Has the admins' open screens fetch their lists again. */
export function announceToAdmins(db: Db): Promise<void> {
  return announce(db, admins(db).select("id as userId"), ["/admin"]);
}

export async function mailAdmins(
  db: Db,
  sender: string,
  letter: Omit<Letter, "to">,
): Promise<void> {
  for (const { email } of await admins(db).select("email").execute())
    await queueLetter(db, sender, { ...letter, to: email });
}
