import { randomUUID } from "node:crypto";
import type { Testimonial, TestimonialWords } from "@/lib/support/testimonial";
import type { Db } from "@/server/db/connection";
import { NOW } from "@/server/db/values";
import { announceToAdmins } from "@/server/site-admins";

const MAX_SHOWN = 200;

export const TESTIMONIAL_COLUMNS = [
  "testimonials.id",
  "name",
  "role",
  "text",
  "status",
  "testimonials.createdAt",
] as const;

/** What the public pages may show, newest first. */
export function approvedTestimonials(db: Db): Promise<Testimonial[]> {
  return db
    .selectFrom("testimonials")
    .select(TESTIMONIAL_COLUMNS)
    .where("status", "=", "approved")
    .orderBy("createdAt", "desc")
    .limit(MAX_SHOWN)
    .execute();
}

export async function testimonialOf(db: Db, userId: string): Promise<Testimonial | null> {
  const sent = await db
    .selectFrom("testimonials")
    .select(TESTIMONIAL_COLUMNS)
    .where("userId", "=", userId)
    .executeTakeFirst();
  return sent ?? null;
}

/** New words get a new id, so that an admin can only approve the words that they have read. */
export async function saveTestimonial(
  db: Db,
  userId: string,
  words: TestimonialWords,
): Promise<void> {
  const fresh = { ...words, id: randomUUID(), status: "waiting", createdAt: NOW } as const;

  await db
    .insertInto("testimonials")
    .values({ userId, ...fresh })
    .onConflict((conflict) => conflict.column("userId").doUpdateSet(fresh))
    .execute();
  await announceToAdmins(db);
}

export async function removeTestimonial(db: Db, userId: string): Promise<void> {
  await db.deleteFrom("testimonials").where("userId", "=", userId).execute();
  await announceToAdmins(db);
}
