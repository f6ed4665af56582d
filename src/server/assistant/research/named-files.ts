import { sql, type RawBuilder } from "kysely";
import type { Mention } from "@/lib/assistant/mentions";
import type { Turn } from "@/server/assistant/answering/turn";
import { searchPassages } from "@/server/search/search-passages";
import { isConnected, selectionOf } from "./connected-files";

/** Words that fit more files than this name none in particular. */
const MAX_FILES_NAMED = 25;
const PASSAGES_COUNTED = 20;

async function filesWhere({ context, chat }: Turn, fits: RawBuilder<boolean>): Promise<string[]> {
  const files = await context.db
    .selectFrom("files")
    .select("id")
    .where(isConnected(chat))
    .where("size", ">", 0)
    .where(fits)
    .limit(MAX_FILES_NAMED + 1)
    .execute();

  return files.map(({ id }) => id);
}

/** So many files that have most of the best passages on a topic between them, if any have. */
async function filesMostlyAbout(
  { context, user, chat }: Turn,
  topic: string[],
  count: number,
): Promise<string[]> {
  const limit = PASSAGES_COUNTED * count ** 2;
  const search = { ...selectionOf(chat), query: topic.join(" "), limit };

  const tally = new Map<string, number>();
  for (const { fileId } of await searchPassages(context, user, search))
    tally.set(fileId, (tally.get(fileId) ?? 0) + 1);

  const leading = [...tally].sort(([, a], [, b]) => b - a).slice(0, count);
  const passages = leading.reduce((sum, [, own]) => sum + own, 0);

  return passages > limit / 2 ? leading.map(([id]) => id) : [];
}

async function filesMeant(
  turn: Turn,
  { author, year, topic, count = 0 }: Mention,
): Promise<string[]> {
  if (author) {
    const wrote = sql`fold_label(csl_item #>> '{author,0,family}') ~ ('(^| )' || fold_label(${author}) || '$')`;
    return filesWhere(turn, sql`${wrote} and ${year ? sql`sort_year = ${year}` : sql`true`}`);
  }

  // A mention is letters and digits, so it needs no escaping.
  const patterns = topic.map((word) => `(^|[^[:alnum:]])${word.replace(/s$/, "")}s?\\y`);
  const titled = await filesWhere(
    turn,
    sql`
    fold_label(concat_ws(' ', csl_item ->> 'title', name, sort_year))
    ~ all(array(select fold_label(unnest(${patterns}::text[]))))
  `,
  );

  if (titled.length >= count) return titled;

  return [...new Set([...titled, ...(await filesMostlyAbout(turn, topic, count))])].slice(0, count);
}

/** The connected files that some mentions mean. None unless each of them fits some. */
export async function filesNamed(turn: Turn, mentions: Mention[]): Promise<string[]> {
  const meant = await Promise.all(mentions.map((mention) => filesMeant(turn, mention)));
  const eachFits = meant.every(({ length }) => length > 0 && length <= MAX_FILES_NAMED);

  return eachFits ? [...new Set(meant.flat())] : [];
}
