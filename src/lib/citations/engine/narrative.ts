import type { Processor } from "citeproc";
import { makersOf } from "@/lib/citations/byline";
import type { CslItem } from "@/lib/citations/csl";
import type { Run } from "@/lib/citations/runs";
import { childOf, childrenOf, element, type LoadedStyle } from "@/lib/citations/styles/style";
import { toRuns } from "./output";

/** How authors are named in a sentence, for styles whose own citations do not say. */
export const AUTHORS_IN_TEXT = element(
  "intext",
  {},
  element(
    "layout",
    {},
    element(
      "names",
      { variable: "author" },
      element("name", { form: "short", and: "text", "et-al-min": "3", "et-al-use-first": "1" }),
      element(
        "substitute",
        {},
        element("names", { variable: "editor" }),
        element("text", { variable: "title", form: "short", "font-style": "italic" }),
      ),
    ),
  ),
);

function wordForAnd({ locale, locales }: LoadedStyle): string {
  const terms = childrenOf(childOf(locales[locale], "terms"), "term");
  return String(terms.find(({ attrs }) => attrs.name === "and" && !attrs.form)?.children[0] ?? "&");
}

/** The authors as a sentence names them: "Lin and Xin", where brackets would have "Lin & Xin". */
export function narrativeAuthors(
  processor: Processor,
  style: LoadedStyle,
  id: string,
  work: CslItem,
): Run[] {
  const runs = toRuns(processor.makeCitationCluster([{ id, "author-only": true }]));
  const makers = makersOf(work);
  const hasOwnAmpersand = JSON.stringify(makers.length > 0 ? makers : [work.title]).includes("&");
  if (hasOwnAmpersand) return runs;

  return runs.map((run) => ({ ...run, text: run.text.replace("&", () => wordForAnd(style)) }));
}
