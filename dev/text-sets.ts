import { readFileSync } from "node:fs";
import path from "node:path";

function readRows<Row>(data: string, file: string): Row[] {
  return readFileSync(path.join(data, file), "utf8")
    .trim()
    .split("\n")
    .map((line) => JSON.parse(line));
}

/** Rules and weights are tuned on the even rows of a set, and measured on the odd ones. */
export function halfOf<Row>(rows: Row[], half: "development" | "test"): Row[] {
  return rows.filter((_, index) => index % 2 === Number(half === "test"));
}

/** JFLEG's sentences are stored as tokens. This gives them back as they were typed. */
function untokenise(sentence: string): string {
  return sentence
    .trim()
    .replace(/ (?=[.,;:!?%)]|n't\b|'(?:s|m|re|ve|ll|d)\b)|(?<=[($]) /g, "")
    .replace(/(?:``|") ?(.*?) ?(?:''|")/g, '"$1"');
}

/** Sentences by learners of English, each with four corrections. For measuring only: the licence is non-commercial. */
export function readJfleg(data: string): { source: string; corrections: string[] }[] {
  return readRows<{ src: string; refs: string[] }>(data, "text/jfleg.jsonl").map(
    ({ src, refs }) => ({ source: untokenise(src), corrections: refs.map(untokenise) }),
  );
}

export function readSciTldr(data: string): { sentences: string[]; tldrs: string[] }[] {
  return readRows(data, "text/scitldr.jsonl");
}

/** The papers or abstracts of a retrieval set, each as one text. */
export function readPapers(data: string, set: string): string[] {
  const papers = new Map<string, string>();

  for (const { id, text } of readRows<{ id: string; text: string }>(
    data,
    `retrieval/${set}/corpus.jsonl`,
  )) {
    const [paper] = id.split("#");
    papers.set(paper, papers.has(paper) ? `${papers.get(paper)}\n\n${text}` : text);
  }

  return [...papers.values()];
}

interface GhostbusterRow {
  /** Texts on one prompt share it. */
  pair: number;
  domain: "essay" | "story";
  source: "human" | "gpt" | "claude";
  text: string;
}

export function readGhostbuster(data: string): GhostbusterRow[] {
  return readRows(data, "text/ghostbuster.jsonl");
}

export const GHOSTBUSTER_CREDIT =
  "Ghostbuster data: Verma, Fleisig, Tomlin and Klein, arXiv:2305.15047, CC BY 3.0";
