import { sql } from "kysely";
import { raisedWithin } from "@/lib/reader/raised";
import type { Raised, Span } from "@/lib/reader/reading";
import type { Db } from "@/server/db/connection";

/** The raised numbers in each of some places, counted from its start. */
export async function raisedAt(
  db: Db,
  places: (Span & { attachmentId: string })[],
): Promise<Raised[][]> {
  const rows = await db
    .selectFrom("attachmentTexts")
    .select(["attachmentId", "raised"])
    .where("attachmentId", "=", sql<string>`any(${places.map((place) => place.attachmentId)})`)
    .execute();
  const byAttachment = new Map(rows.map(({ attachmentId, raised }) => [attachmentId, raised]));

  return places.map((place) => raisedWithin(byAttachment.get(place.attachmentId) ?? [], place));
}
