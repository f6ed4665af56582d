import type { CslItem } from "@/lib/citations/csl";

export const IDENTIFIER_LABELS = { doi: "DOI", arxiv: "arXiv", pmid: "PMID", isbn: "ISBN" };

export interface WorkIdentifier {
  kind: keyof typeof IDENTIFIER_LABELS;
  /** Bare: a DOI without its link, an arXiv id without its version, an ISBN as 13 digits. */
  value: string;
}

const DOI = /(?<![\d.])10\.\d{4,9}(?:\.\d+)*\/[^\s"“”«»，。；、（）]+/g;
const ARXIV_ID = String.raw`(\d{2}(?:0[1-9]|1[0-2])\.\d{4,5}|[a-z-]{2,10}(?:\.[a-z]{2})?/\d{7})(?:v\d+)?(?!\d)`;
const NAMED_ARXIV = new RegExp(
  String.raw`arxiv(?:\.org/(?:abs|pdf|html)/|[:.\s]\s?)${ARXIV_ID}`,
  "i",
);
const BARE_ARXIV = new RegExp(`^${ARXIV_ID}$`, "i");
const ISBN = /(?<![\d-])(?:97[89][ ‐-―-]?)?(?:\d[ ‐-―-]?){9}[\dX](?![\dX])/gi;
const OPENERS: Record<string, string> = { ")": "(", "]": "[", "}": "{", ">": "<" };
const MAX_DOI_CHARACTERS = 300;

/** Undoes percent-encoding, and leaves alone what is not valid as such. */
export function decodePercents(text: string): string {
  return text.replace(/(?:%[\da-f]{2})+/gi, (run) => {
    try {
      return decodeURIComponent(run);
    } catch {
      return run;
    }
  });
}

/** Drops the punctuation of the sentence around a DOI. A bracket that the DOI opened is its own. */
function trimDoi(doi: string): string {
  const last = doi.at(-1)!;
  const isStray =
    last in OPENERS
      ? doi.split(last).length > doi.split(OPENERS[last]).length
      : /[.,;:!?'’*]/.test(last);

  return isStray ? trimDoi(doi.slice(0, -1)) : doi;
}

/** The DOIs in some text, whether bare, labelled or inside a link. */
export function findDois(text: string): string[] {
  const unlinked = text
    .replace(/]\(|[,;](?=10\.\d{4,9}\/|https?:|doi:)/gi, " ")
    .replace(/(?:https?:\/\/|doi\.org\/)\S+/gi, (link) =>
      decodePercents(link.replace(/(?<=10\.\d{4,9}(?:\/|%2f)[^?#&]{1,300})[?#&].+/i, "")).replace(
        /(?:\/(?:full|abstract|pdf|epdf|html|meta)|(?:v\d+)?\.(?:full|abstract)(?:\.pdf)?|\.pdf|\/)$/,
        "",
      ),
    );

  return (unlinked.match(DOI) ?? [])
    .filter((doi) => doi.length <= MAX_DOI_CHARACTERS)
    .map(trimDoi)
    .filter((doi) => !doi.endsWith("/"));
}

export function doiUrl(doi: string): string {
  return `https://doi.org/${encodeURI(doi).replace(/[#?]/g, encodeURIComponent)}`;
}

export function findArxivId(text: string): string | undefined {
  return NAMED_ARXIV.exec(text)?.[1];
}

function weightedSum(digits: string, weightAt: (index: number) => number): number {
  return [...digits].reduce(
    (sum, digit, index) => sum + (digit === "X" ? 10 : Number(digit)) * weightAt(index),
    0,
  );
}

function toIsbn13(written: string): string | undefined {
  const digits = written.toUpperCase().replace(/[^\dX]/g, "");
  const stem = (digits.length === 10 ? `978${digits}` : digits).slice(0, 12);
  const isbn = stem + ((10 - (weightedSum(stem, (index) => (index % 2 ? 3 : 1)) % 10)) % 10);
  const isValid =
    digits.length === 10 ? weightedSum(digits, (index) => 10 - index) % 11 === 0 : isbn === digits;

  return isValid ? isbn : undefined;
}

/** The ISBNs in some text whose check digit is right, each as 13 digits. */
function findIsbns(text: string): string[] {
  return (text.match(ISBN) ?? []).flatMap((written) => toIsbn13(written) ?? []);
}

function readWord(word: string): WorkIdentifier | undefined {
  const bare = word.replace(/^[[(<"]+|[\])>".]{1,5}$/g, "");
  const arxiv = findArxivId(bare) ?? BARE_ARXIV.exec(bare)?.[1];
  const pmid = /(?:^pmid:|pubmed(?:\.ncbi\.nlm\.nih\.gov)?\/)([1-9]\d{0,8})(?!\d)/i.exec(bare)?.[1];

  if (arxiv) return { kind: "arxiv", value: arxiv };
  return pmid ? { kind: "pmid", value: pmid } : undefined;
}

/** The identifiers in one pasted line. A bare number is a PMID only where no words stand beside it. */
export function readIdentifiers(line: string): WorkIdentifier[] {
  const dois = findDois(line).map((value) => ({ kind: "doi" as const, value }));
  const rest = line
    .replace(/\bpmid\s?:?\s*/gi, "pmid:")
    .split(/\s+/)
    .filter((word) => findDois(word).length === 0)
    .join(" ");

  const isbns = findIsbns(rest).map((value) => ({ kind: "isbn" as const, value }));
  const words = rest.replace(ISBN, (isbn) => (toIsbn13(isbn) ? "" : isbn)).match(/[^\s,;]+/g) ?? [];
  const isList = words.every((word) => /^[1-9]\d{3,8}$/.test(word) || readWord(word));
  const others = words.flatMap(
    (word) => readWord(word) ?? (isList ? { kind: "pmid" as const, value: word } : []),
  );

  return [...dois, ...isbns, ...others];
}

/** A reference's identifiers, in the form in which they are compared. */
export function identifiersOf(item: CslItem): WorkIdentifier[] {
  const doi = findDois(item.DOI ?? (item.URL?.includes("doi.org/") ? item.URL : "")).at(0);
  const values = {
    // arXiv's own DOIs only repeat its ids.
    doi: doi && !findArxivId(doi) ? [doi.toLowerCase()] : [],
    arxiv: [findArxivId(`${doi} ${item.URL} ${item.number}`)?.toLowerCase()],
    pmid: [/\d+/.exec(item.PMID ?? "")?.[0]],
    isbn: findIsbns(item.ISBN ?? ""),
  };

  return Object.entries(values).flatMap(([kind, found]) =>
    found.flatMap((value) => (value ? ({ kind, value } as WorkIdentifier) : [])),
  );
}

/** A reference that holds an identifier and nothing made up, to be filled in by hand. */
export function bareReference({ kind, value }: WorkIdentifier): CslItem {
  return {
    doi: { type: "document", DOI: value },
    arxiv: { type: "article", number: `arXiv:${value}`, URL: `https://arxiv.org/abs/${value}` },
    pmid: { type: "article-journal", PMID: value },
    isbn: { type: "book", ISBN: value },
  }[kind];
}
