import CSL, { type Processor } from "citeproc";
import { bareDoi, type CslItem } from "@/lib/citations/csl";
import { childOf, element, type LoadedStyle } from "@/lib/citations/styles/style";
import { AUTHORS_IN_TEXT } from "./narrative";
import { OUTPUT_FORMAT } from "./output";
import { traitsOf } from "./traits";

// Its warnings are for those who write styles, and can quote a user's reference.
CSL.debug = () => undefined;

function isEmpty(value: unknown): boolean {
  return typeof value === "object" && value !== null
    ? Object.values(value).every(isEmpty)
    : value == null || value === "";
}

/** A reference as citeproc needs it: it fails on empty dates, and on numbers or lists in place of text. */
function prepare(id: string, work: CslItem): object {
  const fields = Object.entries(work)
    .filter(([, value]) => !isEmpty(value))
    .map(([field, value]) => {
      if (!Array.isArray(value)) return [field, typeof value === "object" ? value : String(value)];
      return [
        field,
        typeof value[0] === "object" ? value.filter((name) => !isEmpty(name)) : value.join(", "),
      ];
    });

  // Styles put their own "https://doi.org/" before a DOI.
  return { ...Object.fromEntries(fields), id, DOI: bareDoi(work) };
}

export function createProcessor(style: LoadedStyle, workOf: (id: string) => CslItem): Processor {
  // citeproc rewrites the style and the locales that it is given.
  const { locale, locales } = style;
  const definition = structuredClone(style.definition);
  const system = {
    retrieveLocale: (code: string) => structuredClone(locales[code] ?? locales[locale]),
    retrieveItem: (id: string) => prepare(id, workOf(id)),
  };

  if (!traitsOf(definition).citesByName) definition.children.push(structuredClone(AUTHORS_IN_TEXT));
  // Works that tie would stand in the order in which they were added, which an export cannot know.
  childOf(childOf(definition, "bibliography"), "sort")?.children.push(
    element("key", { variable: "title" }),
  );

  const processor = new CSL.Engine(system, definition, locale, true);
  processor.setOutputFormat(OUTPUT_FORMAT);
  return processor;
}
