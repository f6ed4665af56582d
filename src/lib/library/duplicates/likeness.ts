import type { DuplicateSet } from "./duplicate-set";
import type { Traits } from "./traits";

export type Likeness = DuplicateSet["likeness"];

/** "Editorial" and "Book reviews" say too little by themselves. */
const TELLING_TITLE_CHARACTERS = 20;
const NUMERAL = /^(?:\d+|[ivx]{1,4})$/;
const NOTICE =
  /^(?:erratum|corrigendum|correction|retraction|reply|response|comment|supplement\w*)$/;

const clash = (a: unknown, b: unknown): boolean => Boolean(a && b && a !== b);
const match = (a: unknown, b: unknown): boolean => Boolean(a && a === b);

/** The share of the shorter title's words that the other has. A differing numeral or notice makes it none. */
function overlap(a: string[], b: string[]): number {
  const [shorter, longer] = a.length < b.length ? [a, b] : [b, a];
  const unshared = shorter.filter((word) => !longer.includes(word));
  const isNotice = (title: string[]): boolean =>
    title.slice(0, 2).some((word) => NOTICE.test(word));

  if (a.join("") === b.join("")) return 1;
  if (isNotice(a) !== isNotice(b) || unshared.some((word) => NUMERAL.test(word))) return 0;
  return 1 - unshared.length / Math.max(shorter.length, 1);
}

const titlesAgree = (a: Traits, b: Traits): boolean => overlap(a.title, b.title) >= 0.6;

function sharedIdentifier(a: Traits, b: Traits): Traits["identifiers"][number] | undefined {
  return a.identifiers.find((one) =>
    b.identifiers.some(({ kind, value }) => kind === one.kind && value === one.value),
  );
}

/** Whether one name could be the other cut short, as "J Tidal Res" or "JTR". */
function sameVenue(a: string[], b: string[]): boolean {
  const [short, long] = a.join("").length < b.join("").length ? [a, b] : [b, a];
  const found = short.filter((word) => long.some((whole) => whole.startsWith(word.slice(0, 3))));

  return (
    found.length >= 0.7 * short.length ||
    long
      .map((word) => word[0])
      .join("")
      .includes(short.join(""))
  );
}

function areRuledApart(a: Traits, b: Traits): boolean {
  return a.rulings?.some((ruling) => b.rulings?.includes(ruling)) ?? false;
}

/** What shows two references to be different works, however alike they look. */
export function areDistinct(a: Traits, b: Traits): boolean {
  const idOf = ({ identifiers }: Traits, kind: string): string | undefined =>
    identifiers.find((one) => one.kind === kind)?.value;

  return (
    areRuledApart(a, b) ||
    ["doi", "pmid", "arxiv"].some((kind) => clash(idOf(a, kind), idOf(b, kind))) ||
    clash(a.edition, b.edition) ||
    (a.type === "book" && clash(a.volume, b.volume))
  );
}

/** Whether their identifiers or, failing those, their titles show them to be different works. */
export function areOtherWorks(a: Traits, b: Traits): boolean {
  return areDistinct(a, b) || (!sharedIdentifier(a, b) && !titlesAgree(a, b));
}

/** Whether their details place them apart: another year, venue or page. */
export function appearedApart(a: Traits, b: Traits): boolean {
  // A paper can be online one year and in print the next. A book of another year is another edition.
  const slack = a.type === "article-journal" && b.type === a.type ? 1 : 0;

  return (
    (["type", "volume", "issue", "firstPage", "number"] as const).some((trait) =>
      clash(a[trait], b[trait]),
    ) ||
    Boolean(a.year && b.year && Math.abs(a.year - b.year) > slack) ||
    !sameVenue(a.container, b.container)
  );
}

function haveSameDetails(a: Traits, b: Traits): boolean {
  if (
    a.title.length === 0 ||
    b.title.length === 0 ||
    clash(a.author, b.author) ||
    appearedApart(a, b)
  )
    return false;

  const samePlace =
    match(a.author, b.author) && match(a.volume, b.volume) && match(a.firstPage, b.firstPage);
  const [title, other] = [a.title.join(""), b.title.join("")];
  const sameTitle =
    title === other || title === b.mainTitle.join("") || other === a.mainTitle.join("");

  // Abstracts in a supplement share a page, so there the titles must agree in full.
  if (!sameTitle) return samePlace && /^\d+$/.test(a.firstPage) && overlap(a.title, b.title) >= 0.9;
  if (title !== other && [...a.title, ...b.title].includes("part")) return samePlace;

  const agreements = [match(a.author, b.author), match(a.year, b.year)].filter(Boolean).length;
  return agreements >= (Math.min(title.length, other.length) < TELLING_TITLE_CHARACTERS ? 2 : 1);
}

function arePartsOfOneBook(a: Traits, b: Traits): boolean {
  const types = [a.type, b.type];
  const hasPart = types.includes("chapter") || types.includes("paper-conference");

  return (
    hasPart &&
    (types.includes("book") ||
      (clash(a.firstPage, b.firstPage) && a.title.join() !== b.title.join()))
  );
}

/** Why two references are the same work, if they are. */
export function likenessOf(a: Traits, b: Traits): Likeness | undefined {
  if (areDistinct(a, b)) return undefined;

  // Chapters can share their book's DOI or PDF, so the titles must not disagree.
  if (titlesAgree(a, b) && !arePartsOfOneBook(a, b)) {
    const shared = sharedIdentifier(a, b);
    if (shared) return shared.kind;
    if (match(a.hash, b.hash)) return "attachment";
  }

  return haveSameDetails(a, b) ? "details" : undefined;
}
