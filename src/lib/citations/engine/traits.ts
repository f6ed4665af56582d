import { childOf, childrenOf, type CslElement } from "@/lib/citations/styles/style";

/** What the engine must know of a style, beyond what citeproc does with it. */
export interface Traits {
  usesNotes: boolean;
  /** Its citations name the authors within the sentence, and not in a note or by a number. */
  citesByName: boolean;
  /** Its citations print a work's number and locator, and depend on nothing else. */
  citesByNumberAlone: boolean;
  numbersEntries: boolean;
  /** Its bibliography is in order of first mention. */
  listsAsCited: boolean;
  /** An entry may have a dash in place of the authors of the entry above. */
  dashesAuthors: boolean;
  /** Its citations of similar works get letters, initials or more names. */
  tellsWorksApart: boolean;
  /** How many of a work's authors get initials when another work has an author of that name. */
  namesakesChecked: number;
  /** Its notes point back to earlier notes, and say more when that would be unclear. */
  pointsToNotes: boolean;
  /** What it prints may depend on the number of an earlier note, or on how far back that is. */
  countsNotes: boolean;
}

const ABOUT_THE_WORK = "about the work";

function readsWork({ attrs }: CslElement): boolean {
  const read = [
    attrs.variable,
    attrs["is-numeric"],
    attrs["is-uncertain-date"],
    attrs.type,
    attrs.position,
    attrs.disambiguate,
  ];
  return read.some((name) => name && name !== "citation-number" && name !== "locator");
}

/** The names of the elements and variables that a part of a style uses, through its macros too. */
function namesUsed(
  definition: CslElement,
  part: "citation" | "bibliography",
): Set<string | undefined> {
  const unvisited = new Map(
    childrenOf(definition, "macro").map((macro) => [macro.attrs.name, macro]),
  );
  const used = new Set<string | undefined>();

  function visit(node: CslElement | string | undefined): void {
    if (typeof node !== "object") return;

    const macro = unvisited.get(node.attrs.macro);
    unvisited.delete(node.attrs.macro);

    for (const name of [node.name, node.attrs.variable, ...Object.keys(node.attrs)]) used.add(name);
    if (readsWork(node)) used.add(ABOUT_THE_WORK);
    [macro, ...node.children].forEach(visit);
  }

  visit(childOf(childOf(definition, part), "layout"));
  return used;
}

export function traitsOf(definition: CslElement): Traits {
  const inCitation = namesUsed(definition, "citation");
  const options = childOf(definition, "citation")?.attrs ?? {};
  const adds = (what: string): boolean => options[`disambiguate-add-${what}`] === "true";
  const usesNotes = definition.attrs.class === "note";
  const sortKeys = childrenOf(childOf(childOf(definition, "bibliography"), "sort"), "key");
  const countsUp = sortKeys.every(({ attrs }) => attrs.sort !== "descending");
  const checksAllNames = options["givenname-disambiguation-rule"]?.startsWith("all-names");

  return {
    usesNotes,
    citesByName: !usesNotes && inCitation.has("names") && !inCitation.has("citation-number"),
    citesByNumberAlone:
      countsUp && inCitation.has("citation-number") && !inCitation.has(ABOUT_THE_WORK),
    numbersEntries: namesUsed(definition, "bibliography").has("citation-number"),
    listsAsCited: sortKeys.length === 0 || sortKeys[0].attrs.variable === "citation-number",
    dashesAuthors:
      childOf(definition, "bibliography")?.attrs["subsequent-author-substitute"] !== undefined,
    tellsWorksApart:
      ["names", "givenname", "year-suffix"].some(adds) || inCitation.has("disambiguate"),
    namesakesChecked: adds("givenname") ? (checksAllNames ? Infinity : 1) : 0,
    pointsToNotes: inCitation.has("first-reference-note-number") && inCitation.has("disambiguate"),
    countsNotes: /reference-note-number|(near|far)-note(?!-)/.test(JSON.stringify(definition)),
  };
}
