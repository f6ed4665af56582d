import { randomUUID } from "node:crypto";
import { sql } from "kysely";
import { SITE } from "@/config/site";
import { fullName } from "@/lib/accounts/account";
import { AppError } from "@/lib/errors/app-error";
import { withArticle, type MemberRole, type Subject } from "@/lib/sharing/kinds";
import { INVITATION_DAYS, invitationText, type Invitation } from "@/lib/sharing/membership";
import { completeGuide } from "@/server/billing/guides";
import { requireSeat } from "@/server/billing/seats";
import type { Context } from "@/server/context";
import type { Db, Trx } from "@/server/db/connection";
import { transact } from "@/server/db/transactions";
import { secondsFromNow } from "@/server/db/values";
import type { Caller } from "@/server/http/caller";
import { announce } from "@/server/live/publish";
import { sendLetter } from "@/server/mail/letter";
import { changeSharing, requireRole, roleIn, STORES } from "./access";
import { writeRole } from "./members";
import { findInvitation, requireInvitation } from "./open-invitations";

const DAY_S = 24 * 3_600;

/** The name of what is to be shared. A personal library is refused. */
async function shareableName(db: Db, { kind, id }: Subject): Promise<string> {
  const { rows } = await sql<{
    name: string;
    type?: string;
  }>`select * from ${STORES[kind].table} where id = ${id}`.execute(db);
  if (rows[0].type === "personal") throw new AppError("personal_library");

  return rows[0].name;
}

function announceToInvitee(trx: Trx, email: string): Promise<void> {
  return announce(trx, trx.selectFrom("users").select("id as userId").where("email", "=", email), [
    "/invitations",
  ]);
}

/** Mails an invitation. The reply is the same whether or not the address has an account. */
export async function sendInvitation(
  context: Context,
  inviter: Caller,
  subject: Subject,
  { email, role }: { email: string; role: MemberRole },
): Promise<Invitation> {
  const { db } = context;
  const { kind, id: subjectId } = subject;

  await requireRole(db, inviter, subject, "admin");
  const subjectName = await shareableName(db, subject);

  const invitee = await db
    .selectFrom("users")
    .select("id")
    .where("email", "=", email)
    .executeTakeFirst();
  if (invitee && (await roleIn(db, subject, invitee.id)))
    throw new AppError("already_member", { field: "email" });
  if (kind === "organization")
    await transact(db, (trx) => requireSeat(trx, subjectId, inviter.id, invitee?.id));

  // Inviting again keeps the id, so the link in the earlier mail goes on working.
  const id = (await findInvitation(db, { subjectId, email }))?.id ?? randomUUID();
  const inviterName = fullName(inviter);

  await sendLetter(
    context,
    inviter.id,
    {
      to: email,
      subject: `${inviterName} invited you to ${withArticle(kind)} on ${SITE.name}`,
      paragraphs: [
        invitationText({ inviterName, kind, subjectName, role }),
        `The invitation is open for ${INVITATION_DAYS} days. If you have no account yet, the link lets you make one with this address.`,
      ],
      action: { label: "View invitation", path: `/invitation/${id}` },
    },
    "invitation_email_failed",
  );

  const invitation = await changeSharing(db, inviter, subject, "admin", async (trx) => {
    const terms = {
      id,
      role,
      invitedBy: inviter.id,
      expiresAt: secondsFromNow(INVITATION_DAYS * DAY_S),
    };

    await trx
      .insertInto("invitations")
      .values({ kind, subjectId, email, ...terms })
      .onConflict((conflict) => conflict.columns(["subjectId", "email"]).doUpdateSet(terms))
      .execute();
    await announceToInvitee(trx, email);
    return requireInvitation(trx, { id });
  });

  await completeGuide(db, inviter.id, "invite");
  return invitation;
}

async function close(trx: Trx, id: string): Promise<Invitation> {
  const invitation = await requireInvitation(trx, { id });

  await trx.deleteFrom("invitations").where("id", "=", id).execute();
  await announceToInvitee(trx, invitation.email);
  return invitation;
}

/** Only the account with the invited address can answer, so a forwarded mail lets nobody in. */
export async function respond(db: Db, user: Caller, id: string, accept: boolean): Promise<void> {
  const { kind, subjectId } = await requireInvitation(db, { id, email: user.email });
  const subject = { kind, id: subjectId };

  await changeSharing(db, user, subject, null, async (trx) => {
    const { role } = await close(trx, id);
    if (!accept || (await roleIn(trx, subject, user.id))) return;

    if (kind === "organization") await requireSeat(trx, subjectId, user.id, user.id);
    await writeRole(trx, subject, user.id, role);
  });
}

export async function withdraw(db: Db, user: Caller, id: string): Promise<void> {
  const { kind, subjectId } = await requireInvitation(db, { id });
  await changeSharing(db, user, { kind, id: subjectId }, "admin", (trx) => close(trx, id));
}
