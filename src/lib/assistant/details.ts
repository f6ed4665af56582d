import { familyName, yearOf } from "@/lib/citations/byline";
import type { CslItem } from "@/lib/citations/csl";

const IT = String.raw`(?:it|this|(?:the|this) (?:paper|article|study|book|file))`;
const WHAT_IS_ITS = "(?:what(?:['’]?s| is) (?:the|its) )?";

interface Detail {
  label: string;
  asked: string;
  read: (item: CslItem) => string | number | null | undefined;
}

const DETAILS: Detail[] = [
  {
    label: "Authors",
    asked: `who (?:(?:wrote|authored) ${IT}|(?:is|are|was|were) (?:the|its) authors?)|authors?`,
    read: ({ author }) =>
      author
        ?.map((name) => [name.family && name.given, familyName(name)].filter(Boolean).join(" "))
        .join(", "),
  },
  {
    label: "Year",
    asked: `(?:when|(?:in )?(?:what|which) year) (?:was|is|did) ${IT} (?:published|written|from|come out)|(?:publication )?year`,
    read: yearOf,
  },
  {
    label: "Published in",
    asked: `where was ${IT} published|(?:in )?(?:what|which) journal(?: (?:was|is) ${IT}(?: published)?(?: in| from)?)?|journal`,
    read: (item) => item["container-title"] ?? item.publisher,
  },
  { label: "Title", asked: `${WHAT_IS_ITS}title`, read: ({ title }) => title },
  { label: "DOI", asked: `${WHAT_IS_ITS}doi`, read: ({ DOI }) => DOI },
];

const FILES = "(?:papers|files|articles|documents|sources)";
const ASKS_FOR_LIST = new RegExp(
  [
    String.raw`^(?:(?:what|which|how many|list|show(?: me)?) )?(?:all )?(?:(?:of )?my |the )?${FILES}`,
    String.raw`(?: do (?:i|you) have| can you (?:see|read)| are (?:there|connected|in (?:my|this|the) (?:library|folder|chat)))?`,
    String.raw`(?:(?: are| were)? (?:from|published in) (\d{4}))?\W*$`,
  ].join(""),
  "i",
);

/** What "What papers do I have?" and "Which papers are from 2018?" ask for. */
export function listAskedFor(question: string): { year?: number } | undefined {
  const found = ASKS_FOR_LIST.exec(question);
  return found ? { year: Number(found[1]) || undefined } : undefined;
}

/** The detail that a question asks for. A paper's text is no place to look: "wrote" finds who wrote its draft. */
export function detailAskedFor(question: string): Detail | undefined {
  return DETAILS.find(({ asked }) =>
    new RegExp(`^(?:${asked})(?: of ${IT})?\\W*$`, "i").test(question),
  );
}
