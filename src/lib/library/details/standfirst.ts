import type { CslName } from "@/lib/citations/csl";
import type { FrontLine, FrontPage } from "@/lib/indexing/front-matter";
import { readByline } from "./byline";
import { blockFrom, oneLine } from "./lines";

const MAX_STANDFIRST_CHARACTERS = 400;

const WORD = String.raw`\p{Lu}(?:\.|[\p{L}’'-]*)`;
const NAME = String.raw`${WORD}(?: (?:(?:v[ao]n|d[aeiu]|de[lnr]) )*${WORD})+`;
const NAMES = String.raw`(?:(?:${NAME}, )*${NAME},? and )?${NAME}`;
const VERB = String.raw`(?:argue|ask|explain|report|say|write)s?`;
const CREDIT = new RegExp(String.raw`, ${VERB} (${NAMES})\.?$|(${NAMES}) ${VERB}\b`, "u");
const COPYRIGHT = /^(?:©|copyright)/i;

/**
 * Columns and comments name their writers in a sentence under the title: "…, argues Ada Lin". News
 * quotes people in the same words, so a margin or the copyright line must name the first one too.
 */
export function namesInStandfirst(under: FrontLine[], page: FrontPage): CslName[] {
  const block = under.length > 0 ? blockFrom(under[0], under) : [];
  const sentence = oneLine(block.map(({ text }) => text).join(" "));
  if (sentence.length > MAX_STANDFIRST_CHARACTERS) return [];

  const [, after, before] = CREDIT.exec(sentence) ?? [];
  const names = readByline(after ?? before ?? "") ?? [];
  const credited = page.lines
    .filter(({ margin, text }) => margin || COPYRIGHT.test(text))
    .flatMap(({ text }) => text.toLowerCase().split(/[\s.,;:|]+/));

  const surname = names.at(0)?.family?.toLowerCase();
  return surname && credited.includes(surname) ? names : [];
}
