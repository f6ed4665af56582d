import { sql } from "kysely";
import type { Standing } from "@/lib/billing/standing";
import type { Db, Trx } from "@/server/db/connection";

/** For a query on `organizations`. It counts the owner. */
export const MEMBER_COUNT = sql<number>`(
  select count(*) from organization_roles where organization_id = organizations.id
)`.as("memberCount");

/** The organization that a user owns or belongs to. */
export async function findMembership(db: Db, userId: string): Promise<Standing["organization"]> {
  const found = await db
    .selectFrom("organizationRoles")
    .innerJoin("organizations", "organizations.id", "organizationId")
    .select(["id", "name", "role", MEMBER_COUNT])
    .where("userId", "=", userId)
    .executeTakeFirst();

  return found ?? null;
}

/** Gives any lifetime seat that a user holds back to its owner. Call `refreshPlans` afterwards. */
export async function vacateSeat(trx: Trx, userId: string): Promise<void> {
  await trx
    .updateTable("lifetimeSeats")
    .set({ holderId: null })
    .where("holderId", "=", userId)
    .execute();
}
