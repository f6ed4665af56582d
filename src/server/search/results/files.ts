import { sql, type RawBuilder } from "kysely";
import { byline, familyName } from "@/lib/citations/byline";
import type { CslItem } from "@/lib/citations/csl";
import { libraryLink } from "@/lib/library/links";
import { sourceOf, titleOf, withoutMarkup } from "@/lib/library/titles";
import { keywordPattern, type Keyword } from "@/lib/search/keywords";
import { keywordSnippet, markKeywords } from "@/lib/search/snippets";
import type { Db } from "@/server/db/connection";
import { isSelected, reachOf } from "@/server/search/scope";
import { startsQuery } from "./by-keywords";
import { captionOf, type Finder, type Hunt } from "./finder";

interface Row {
  id: string;
  libraryId: string;
  name: string;
  citationKey: string;
  cslItem: CslItem;
  tags: string[];
}

const LABEL = sql`fold_label(file_label(name, citation_key, csl_item, tags)) collate "und-x-icu"`;
const PROSE = sql`file_prose(csl_item) collate "und-x-icu"`;

function hasInLabel(libraryIds: string[], { keywords }: Hunt): RawBuilder<boolean> {
  // The library's index keeps "p53" whole, and parts "COVID-19".
  const spellings = [" ", ""].map((joint) =>
    keywords.map(({ parts, quoted }) => parts.join(quoted ? " " : joint)).join(" "),
  );
  const indexed = libraryIds.flatMap((id) =>
    [...new Set(spellings)].map((words) => sql`label_words @@ label_query(${id}, ${words})`),
  );
  const phrases = keywords
    .filter(({ quoted }) => quoted)
    .map((keyword) => sql`${LABEL} ~ fold_label(${keywordPattern(keyword)})`);

  return sql`${sql.join([sql`(${sql.join(indexed, sql` or `)})`, ...phrases], sql` and `)}`;
}

function mayHaveInProse(libraryIds: string[], { keywords }: Hunt): RawBuilder<boolean> {
  const starts = keywords.map((keyword) => startsQuery(keyword));

  return sql`id = any(array(
    select file_id from prose_words
    where library_id = any(${libraryIds}) and starts @@ (${sql.join(starts, sql` && `)})
  ))`;
}

function hasInProse({ keywords }: Hunt): RawBuilder<boolean> {
  const tests = keywords.map((keyword) => sql`${PROSE} ~* ${keywordPattern(keyword)}`);
  return sql`csl_item ?| '{abstract,note}' and ${sql.join(tests, sql` and `)}`;
}

/** The costly test is put only to as many as it takes, in their final order. */
function firstFiles(
  db: Db,
  user: { id: string },
  hunt: Hunt,
  indexedTest: RawBuilder<boolean>,
  costlyTest?: RawBuilder<boolean>,
): Promise<Row[]> {
  const inTitle = hunt.keywords.map(
    ({ parts }) => sql`sign(strpos(sort_title, fold_label(${parts[0]})))`,
  );
  const ranked = db
    .selectFrom("files")
    .select(["id", "libraryId", "name", "citationKey", "cslItem", "tags"])
    .where(isSelected(user, hunt))
    .where(indexedTest)
    .orderBy(sql.join(inTitle, sql` + `), "desc")
    .orderBy(sql`ordinal`, "desc");
  const wanted = hunt.offset + hunt.limit;
  if (!costlyTest) return ranked.limit(wanted).execute();

  // The offset keeps the planner from moving the test before the sort.
  return db
    .selectFrom(ranked.offset(0).as("ranked"))
    .selectAll()
    .where(costlyTest)
    .limit(wanted)
    .execute();
}

function detailsOf({ cslItem, tags, citationKey, name }: Row): string {
  const { abstract, note, author = [], editor = [], director = [], DOI } = cslItem;
  const people = [...author, ...editor, ...director].map((person) =>
    `${person.given ?? ""} ${familyName(person)}`.trim(),
  );
  const ownName = name === titleOf({ name, cslItem }) ? "" : name;

  return withoutMarkup(
    [abstract, note, people.join(", "), tags.join(", "), DOI, citationKey, ownName].join("\n"),
  );
}

/** The keywords that a snippet has to account for. */
function notInTitle(file: Row, keywords: Keyword[]): Keyword[] {
  return keywords.filter((keyword) => markKeywords(titleOf(file), [keyword]).marks.length === 0);
}

/** By title, people, year, source, identifiers and tags; after those, by abstract and note. */
export const findFiles: Finder = async (db, user, hunt) => {
  const { keywords, offset, limit, asYouType } = hunt;
  const { libraryIds } = await reachOf(db, user, {});
  const rows = await firstFiles(db, user, hunt, hasInLabel(libraryIds, hunt));

  if (rows.length < offset + limit && !asYouType) {
    const more = await firstFiles(
      db,
      user,
      hunt,
      mayHaveInProse(libraryIds, hunt),
      hasInProse(hunt),
    );
    rows.push(...more.filter(({ id }) => !rows.some((row) => row.id === id)));
  }

  return rows.slice(offset, offset + limit).map((file) => ({
    id: file.id,
    title: markKeywords(titleOf(file), keywords),
    caption: captionOf(byline(file.cslItem), sourceOf(file.cslItem)),
    snippet: keywordSnippet(detailsOf(file), notInTitle(file, keywords)),
    href: libraryLink(file),
    excerpt: null,
  }));
};
