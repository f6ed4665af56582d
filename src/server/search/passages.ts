import { sql } from "kysely";
import type { Excerpt } from "@/lib/reader/anchor";
import { matchText, type Matches, type Query } from "@/lib/search/matches";
import type { Passage } from "@/lib/search/passage";
import type { Quoted } from "@/lib/search/pick-quotes";
import { markerLength } from "@/lib/search/quotability";
import { wordsOf } from "@/lib/search/words";
import type { Db } from "@/server/db/connection";
import { excerptsAt } from "@/server/reader/text";
import { loadStems } from "./stems";

export type PassageKey = Pick<Passage, "attachmentId" | "ordinal">;

/** Each key with its passage, in the order given. One whose passage has gone is left out. */
export async function loadPassages<Key extends PassageKey>(
  db: Db,
  keys: Key[],
): Promise<(Key & Passage)[]> {
  if (keys.length === 0) return [];

  const { rows } = await sql<Passage & { place: number }>`
    select passages.*, place, (select file_id from attachments where id = attachment_id)
    from unnest(
      ${keys.map(({ attachmentId }) => attachmentId)}::uuid[],
      ${keys.map(({ ordinal }) => ordinal)}::integer[]
    ) with ordinality as asked (attachment_id, ordinal, place)
    join passages using (attachment_id, ordinal)
    order by place
  `.execute(db);

  return rows.map(({ place, ...passage }) => ({ ...keys[place - 1], ...passage }));
}

/** Each passage with where, and in which of its sentences, the query's words stand. */
export async function matchPassages<Each extends Passage>(
  db: Db,
  passages: Each[],
  query: Query,
): Promise<(Each & Matches)[]> {
  if (passages.length === 0) return [];

  const parsed = passages.map(({ language, text }) => ({ language, words: wordsOf(text) }));
  const stemsOf = await loadStems(db, parsed);

  return passages.map((passage, index) => ({
    ...passage,
    ...matchText(passage.text, parsed[index].words, stemsOf(passage.language), query),
  }));
}

/** The excerpts at some ranges of these passages. */
export function excerptsOf(db: Db, passages: Passage[], ranges: Quoted[]): Promise<Excerpt[]> {
  const places = ranges.map(({ source, start, end }) => {
    const { attachmentId, start: offset, text } = passages[source];
    const from = start + markerLength(text.slice(start, end));

    return { attachmentId, start: offset + from, end: offset + end };
  });

  return excerptsAt(db, places);
}
