import { byline } from "@/lib/citations/byline";
import type { CslItem } from "@/lib/citations/csl";
import { titleOf } from "@/lib/library/titles";
import type { Excerpt } from "@/lib/reader/anchor";
import { readerLink } from "@/lib/reader/links";
import { pageReference } from "@/lib/reader/page-reference";
import type { PassageHit } from "@/lib/search/passage";
import type { PassageResult } from "@/lib/search/result";
import { markKeywords, passageSnippet } from "@/lib/search/snippets";
import type { Db } from "@/server/db/connection";
import { raisedAt } from "@/server/reader/raised";
import { excerptsAt, type Place } from "@/server/reader/text";
import { respell } from "@/server/search/respell";
import { searchPassages, type Search } from "@/server/search/search-passages";
import { captionOf, type Finder, type Hunt } from "./finder";

interface PlacedHit {
  hit: PassageHit;
  file: { name: string; cslItem: CslItem };
  sentence: Excerpt;
  /** The longest match in that sentence, which may be over the page from its start. */
  words: Excerpt;
}

const OVERVIEW = { chosenFrom: 25, perFile: 2 };

function longestMatch({ attachmentId, start, match, marks }: PassageHit): Place {
  const [longest = match] = marks
    .map((mark) => ({ start: start + mark.start, end: start + mark.end }))
    .filter((mark) => mark.start >= match.start && mark.start < match.end)
    .sort((a, b) => b.end - b.start - (a.end - a.start));

  return { attachmentId, ...longest };
}

async function placeHits(db: Db, hits: PassageHit[]): Promise<PlacedHit[]> {
  if (hits.length === 0) return [];

  const places = hits.map((hit) => [
    { attachmentId: hit.attachmentId, ...hit.match },
    longestMatch(hit),
  ]);
  const [excerpts, files] = await Promise.all([
    excerptsAt(db, places.flat()),
    db
      .selectFrom("files")
      .select(["id", "name", "cslItem"])
      .where(
        "id",
        "in",
        hits.map(({ fileId }) => fileId),
      )
      .execute(),
  ]);

  const keyOf = ({ attachmentId, start, end }: Place): string => [attachmentId, start, end].join();
  const byPlace = new Map(excerpts.map((excerpt) => [keyOf(excerpt.anchor), excerpt]));

  return hits.flatMap((hit, index) => {
    const [sentence, words] = places[index].map((place) => byPlace.get(keyOf(place)));
    const file = files.find(({ id }) => id === hit.fileId);

    return file && sentence && words ? { hit, file, sentence, words } : [];
  });
}

export async function passageResults(
  db: Db,
  user: { id: string },
  search: Search,
): Promise<PassageResult[]> {
  const hits = await searchPassages({ db }, user, search);

  return (await placeHits(db, hits)).map(({ hit, file, sentence, words }) => ({
    fileId: hit.fileId,
    attachmentId: hit.attachmentId,
    fileName: file.name,
    page: words.anchor.page,
    pageLabel: words.pageLabel,
    text: hit.text,
    marks: hit.marks,
    heading: hit.heading,
    excerpt: sentence,
  }));
}

/** What a query finds as it was typed or, failing that, with a slip of the keys mended. */
async function forgivingSearch(
  db: Db,
  user: { id: string },
  search: Search,
): Promise<PassageHit[]> {
  const hits = await searchPassages({ db }, user, search);
  const slip = hits.length === 0 && (await respell(db, user, search));

  return slip ? searchPassages({ db }, user, { ...search, query: slip.query }) : hits;
}

/** A handful of results should not all come from one file while others have something to show. */
async function hitsFor(db: Db, user: { id: string }, hunt: Hunt): Promise<PassageHit[]> {
  if (!hunt.isOverview) return forgivingSearch(db, user, hunt);

  const hits = await forgivingSearch(db, user, { ...hunt, limit: OVERVIEW.chosenFrom });
  const leading = hits.filter(
    (hit) => hits.filter(({ fileId }) => fileId === hit.fileId).indexOf(hit) < OVERVIEW.perFile,
  );

  return [...new Set([...leading, ...hits])].slice(0, hunt.limit);
}

export const findInPassages: Finder = async (db, user, hunt) => {
  const placed = await placeHits(db, await hitsFor(db, user, hunt));
  const raised = await raisedAt(
    db,
    placed.map(({ hit }) => hit),
  );

  return placed.map(({ hit, file, sentence, words }, index) => {
    const title = titleOf(file);
    const section = hit.heading.split(" › ").at(-1);
    const focus = { start: words.anchor.start - hit.start, end: words.anchor.end - hit.start };
    const body = passageSnippet({ ...hit, raised: raised[index] }, focus);
    const snippet = body.text === title ? null : body;

    return {
      id: `${hit.attachmentId}:${hit.ordinal}`,
      title: markKeywords(title, snippet?.marks.length ? [] : hunt.keywords),
      caption: captionOf(
        byline(file.cslItem),
        pageReference(sentence.pageLabel),
        section === title ? null : section,
      ),
      snippet,
      href: readerLink(sentence),
      excerpt: sentence,
    };
  });
};
