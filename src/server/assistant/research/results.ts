import { bearingOf } from "@/lib/assistant/intent";
import type { Source } from "@/lib/assistant/message";
import type { Turn } from "@/server/assistant/answering/turn";
import { storable } from "@/lib/text/storable";
import { quoteTexts } from "@/server/search/quote-texts";
import type { Work } from "@/server/services/scholarly-search";
import { emptyResearch, type Extract, type Findings } from "./findings";
import { rewordAsSearch, subjectSoFar } from "./search-words";

export const RESULTS_READ = 8;
const RESULT_CHARACTERS = 6_000;
const QUERY_CHARACTERS = 400;

/** A web page or a scholarly work that a search gave. */
export interface Result {
  source: Pick<Source, "kind" | "title" | "byline" | "url">;
  text: string;
  work: Work;
}

/** A link that is safe to show. A service could hand us any scheme. */
export function webLink(address: string | undefined): string | null {
  const url = URL.parse(address ?? "");
  return url && /^https?:$/.test(url.protocol) ? url.href : null;
}

async function wordsToSend(turn: Turn, auto: boolean): Promise<string> {
  const { question } = turn.message;
  if (!auto) return question;

  const unsaid = bearingOf(question) === "leans" ? subjectSoFar(turn) : "";
  return (await rewordAsSearch(turn)) ?? `${unsaid} ${question}`.trim();
}

function asStorable(results: Result[]): Result[] {
  return JSON.parse(JSON.stringify(results), (_key, value: unknown) =>
    typeof value === "string" ? storable(value) : value,
  );
}

/** Searches outside the library, through the web or the scholarly service. */
export async function researchResults(
  turn: Turn,
  { auto }: { auto: boolean },
  search: (turn: Turn, query: string) => Promise<Result[]>,
): Promise<Findings> {
  const query = storable((await wordsToSend(turn, auto)).slice(0, QUERY_CHARACTERS));
  const results = asStorable((await search(turn, query)).slice(0, RESULTS_READ));
  const texts = results.map(({ text }) => storable(text.slice(0, RESULT_CHARACTERS)));

  const extracts: Extract[] = turn.model
    ? texts.map((text, source) => ({ source, text }))
    : (await quoteTexts(turn.context.db, query, texts)).map(({ source, start, end }) => ({
        source,
        text: texts[source].slice(start, end),
      }));

  const sources = results.map(({ source }) => ({ ...source, fileId: null, whole: false }));
  return {
    research: { ...emptyResearch(turn.chat.tool), query, sources },
    extracts: extracts.filter(({ text }) => text.trim()),
    works: results.map(({ work }) => work),
  };
}
