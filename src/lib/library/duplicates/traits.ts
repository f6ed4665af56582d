import { familyName, makersOf, yearOf } from "@/lib/citations/byline";
import type { CslItem } from "@/lib/citations/csl";
import { identifiersOf, type WorkIdentifier } from "@/lib/library/identifiers";
import { withoutMarkup } from "@/lib/library/titles";

export interface Candidate {
  id: string;
  cslItem: CslItem;
  /** The hash of its primary attachment. */
  hash?: string | null;
  /** Files that share one of these were ruled not to be duplicates. */
  rulings?: string[];
}

/** A reference in the form in which it is compared. An empty trait is unknown. */
export interface Traits extends Omit<Candidate, "cslItem"> {
  type: string;
  identifiers: WorkIdentifier[];
  title: string[];
  /** The title before any subtitle. */
  mainTitle: string[];
  author: string;
  year: number | null;
  container: string[];
  volume: string;
  issue: string;
  firstPage: string;
  edition: string;
  number: string;
}

const ORDINALS = ["first", "second", "third", "fourth", "fifth", "sixth", "seventh", "eighth"];

function wordsOf(text: unknown = ""): string[] {
  const plain = withoutMarkup(String(text))
    .replaceAll("&", " and ")
    .normalize("NFKD")
    .toLowerCase();
  return plain.replace(/[\u0300-\u036f]/g, "").match(/[\p{L}\p{M}\p{N}+#]+/gu) ?? [];
}

export function traitsOf({ cslItem: item, ...file }: Candidate): Traits {
  const title = (item.title ?? "").replace(/^(?:the|an?) /i, "");
  const person = makersOf(item).at(0);
  const [edition = ""] = wordsOf(item.edition);
  const isWhole = ["book", "report", "thesis", "document"].includes(item.type);

  return {
    ...file,
    type: item.type === "document" ? "" : item.type,
    // Every chapter of a book has its ISBN.
    identifiers: identifiersOf(item).filter(({ kind }) => kind !== "isbn" || isWhole),
    title: wordsOf(title),
    mainTitle: wordsOf(title.split(/[:?] | [-–—] /)[0]),
    author: wordsOf(person && familyName(person)).at(-1) ?? "",
    year: yearOf(item),
    container: wordsOf(item["container-title"]).filter(
      (word) => !/^(?:the|of|and|on|in|for)$/.test(word),
    ),
    volume: wordsOf(item.volume).join(),
    issue: wordsOf(item.issue).at(0) ?? "",
    firstPage: wordsOf(item.page).at(0) ?? "",
    edition: String(Number.parseInt(edition) || ORDINALS.indexOf(edition) + 1 || edition),
    number: wordsOf(item.number).join(""),
  };
}
