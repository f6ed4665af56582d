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

export function asksWhichFiles(question: string): boolean {
  return /^(?:(?:what|which|how many) (?:papers|files|articles|documents|sources) (?:do (?:i|you) have|can you (?:see|read)|are (?:there|connected|in (?:my|this|the) \w+))|list (?:all )?(?:my |the )?(?:papers|files|articles|documents|sources))\W*$/i.test(
    question,
  );
}

/** The detail that a question asks for. A paper's text is no place to look: "wrote" finds who wrote its draft. */
export function detailAskedFor(question: string): Detail | undefined {
  return DETAILS.find(({ asked }) =>
    new RegExp(`^(?:${asked})(?: of ${IT})?\\W*$`, "i").test(question),
  );
}
