import type { CslItem } from "@/lib/citations/csl";
import type { FrontLine, FrontMatter } from "@/lib/indexing/front-matter";
import { bareReference, findArxivId } from "@/lib/library/identifiers";
import { oneLine, SELF_CITATION, squeeze } from "./lines";

/** In a narrow column, with a long title. */
const MAX_CITATION_LINES = 10;

const WORD = String.raw`\p{Ll}?\p{Lu}[\p{L}’'-]*\.?`;
const NAME = String.raw`${WORD}(?: (?:(?:of|the|in|on|and|for|de|&) )*${WORD})*`;
const YEAR = String.raw`(?:19|20)\d\d`;
const VOLUME = String.raw`(?<volume>\d{1,4})`;
const ISSUE = String.raw` ?\((?<issue>\d{1,3})\)`;
const PAGES = String.raw`(?<page>e?\d+(?:[–-]\d+)?)`;

/** The ways in which running heads cite their own journal. */
const IMPRINTS = [
  String.raw`\(?${YEAR}\)?[,;]? ?${VOLUME}(?:${ISSUE})?[,:] ?${PAGES}`,
  String.raw`${VOLUME} \(${YEAR}\),? ${PAGES}`,
  String.raw`${VOLUME}${ISSUE}[,:] ?${PAGES}`,
  String.raw`${VOLUME}, ${PAGES} \(${YEAR}\)`,
  String.raw`${VOLUME} ?: ?${PAGES}`,
  String.raw`(?:[Vv]ol(?:ume|\.)?|VOL(?:UME|\.)?|v\.) ?${VOLUME}(?:,? (?:[Nn][oO]?\.|Issue|Number) ?(?<issue>\d+))?`,
].map((rest) => new RegExp(String.raw`(?:^|[|\t/•·]) ?(?<name>${NAME})(?:, |\s| \| )${rest}`, "u"));

const NOT_A_JOURNAL =
  /^(?:january|february|march|april|may|june|july|august|september|october|november|december|published|received|accepted|available|downloaded|copyright|page|figure|table|doi|issn|article|editorial|open access)\b/i;

/** A margin's text without the paper's own title and authors, which running heads put beside the journal. */
function imprintOf({ text }: FrontLine, { title = "", author = [] }: CslItem): string {
  const surnames = author
    .slice(0, 3)
    .flatMap(({ family }) => (family && family.length > 2 ? family : []));
  const own = [title, ...surnames, ...surnames.map((name) => name.toUpperCase())].filter(Boolean);

  return own
    .reduce((rest, words) => rest.replaceAll(words, "\0"), text)
    .replace(/[^|\t/]*(?:\0|\bet al\b)[.,]?| I /g, "|");
}

function findJournal(imprints: string[], subject: string): Partial<CslItem> | undefined {
  const cited = IMPRINTS.flatMap((pattern) =>
    imprints.map((text) => pattern.exec(text)?.groups),
  ).filter((groups) => groups !== undefined);

  // The file's properties count where a margin agrees with them.
  const claimed = new RegExp(String.raw`^${NAME}(?=[\s,.(]*(?:\d|doi|Vol|$))`, "u").exec(
    subject,
  )?.[0];
  const agreed =
    claimed && imprints.some((text) => squeeze(text).includes(squeeze(claimed))) ? [claimed] : [];

  const besideLinks = imprints
    .filter((text) => /\b10\.\d{4}|\.(?:org|com)\b/.test(text))
    .flatMap(
      (text) =>
        new RegExp(String.raw`(?:^|\), )(${NAME})(?: \||\t|, DOI)`, "u").exec(text)?.[1] ?? [],
    );

  const named: Record<string, string>[] = [
    ...cited,
    ...[...agreed, ...besideLinks].map((name) => ({ name })),
  ];
  const { name, ...numbers } = named.find((one) => !NOT_A_JOURNAL.test(one.name)) ?? {};

  return name
    ? {
        "container-title": name.replace(/^\p{L}+\. (?=\p{Ll})/u, "").replace(/^([^.]*)\.$/, "$1"),
        ...numbers,
      }
    : undefined;
}

/** The volume, issue and pages that follow the journal's name where the paper says how to cite it. */
function citedNumbers(lines: FrontLine[], journal: string): Partial<CslItem> {
  const start = lines.findIndex(({ text }) => SELF_CITATION.test(text));
  if (start === -1) return {};

  const block = lines.slice(start, start + MAX_CITATION_LINES);
  // Its DOI ends it. What follows may cite a companion paper.
  const [citation] = oneLine(block.map(({ text }) => text).join(" ")).split(/\b10\.\d{4}/);
  const at = citation.toLowerCase().lastIndexOf(journal.toLowerCase());
  if (at === -1) return {};

  const cited = IMPRINTS.map((pattern) => pattern.exec(citation.slice(at))?.groups);
  const { name, ...numbers } =
    cited.find((one) => one && squeeze(one.name) === squeeze(journal)) ?? {};
  return numbers;
}

/** What kind of work it is and where it appeared, as far as its first pages say. */
export function findVenue(
  { properties }: FrontMatter,
  lines: FrontLine[],
  item: CslItem,
): Partial<CslItem> {
  const imprints = lines.filter(({ margin }) => margin).map((line) => imprintOf(line, item));
  const margins = imprints.join("\n");

  const proceedings =
    /Proceedings of .{5,}?(?=,\s(?:pages|pp\.))|^\p{Lu}{3,} ?[’']\d\d(?=, )/mu.exec(margins)?.[0];
  if (proceedings) return { type: "paper-conference", "container-title": proceedings };

  const journal = findJournal(imprints, properties.subject);
  if (journal) {
    const numbers = journal.volume ? {} : citedNumbers(lines, journal["container-title"]!);
    return { type: "article-journal", ...journal, ...numbers };
  }

  const arxiv = findArxivId(margins);
  if (arxiv) return { ...bareReference({ kind: "arxiv", value: arxiv }), publisher: "arXiv" };

  const server = /\b(\w+Rxiv) preprint\b/.exec(margins)?.[1];
  if (server) return { type: "article", publisher: server };

  const text = oneLine(lines.map((line) => line.text).join(" "));
  return /\b(?:thesis|dissertation)\b.{0,300}\bdegree of\b/i.test(text) ? { type: "thesis" } : {};
}
