import { countWords } from "@/lib/text/word-count";
import { readGhostbuster, readJfleg, readPapers, readSciTldr } from "@dev/text-sets";

export interface Sample {
  text: string;
  kind: "essay" | "story" | "science" | "learner";
  group: string;
  byModel: boolean;
  /** Weights are fitted on `train` and the bars set on `development`. `test` is only measured. */
  part: "train" | "development" | "test";
}

/** Of every ten texts or prompts. */
const PARTS = [
  "train",
  "test",
  "train",
  "development",
  "train",
  "test",
  "train",
  "development",
  "train",
  "test",
] as const;
const LEARNER_WORDS = 150;
const SCIFACT_ABSTRACTS = 2_000;
const PAPER_CHARACTERS = 8_000;
const QASPER_MARKUP = /,? ?\b[A-Z]+(?:REF|FORM|UID)\d+/g;
const WRITERS = { human: "people", gpt: "ChatGPT", claude: "Claude" };

function joinedLearnerSentences(data: string): string[] {
  const texts = [""];

  for (const { source } of readJfleg(data)) {
    texts[texts.length - 1] += `${source} `;
    if (countWords(texts.at(-1)!) >= LEARNER_WORDS) texts.push("");
  }

  return texts.slice(0, -1);
}

export function readCorpus(data: string): Sample[] {
  const byPeople = (
    kind: Sample["kind"],
    group: string,
    texts: string[],
    part?: "test",
  ): Sample[] =>
    texts.map((text, index) => ({
      text,
      kind,
      group,
      byModel: false,
      part: part ?? PARTS[index % PARTS.length],
    }));

  // Texts on one prompt fall in the same part.
  const paired = readGhostbuster(data).map(({ pair, domain, source, text }) => ({
    text,
    kind: domain,
    group: `${domain === "essay" ? "Essays" : "Stories"} by ${WRITERS[source]}`,
    byModel: source !== "human",
    part: PARTS[pair % PARTS.length],
  }));

  return [
    ...paired,
    ...byPeople(
      "science",
      "Biology abstracts",
      readPapers(data, "scifact").slice(0, SCIFACT_ABSTRACTS),
    ),
    ...byPeople(
      "science",
      "Computing papers",
      readPapers(data, "qasper").map((text) =>
        text.slice(0, PAPER_CHARACTERS).replace(QASPER_MARKUP, ""),
      ),
    ),
    ...byPeople("science", "Medical abstracts", readPapers(data, "pubmedqa"), "test"),
    ...byPeople(
      "science",
      "Machine learning abstracts",
      readSciTldr(data).map(({ sentences }) => sentences.join(" ")),
      "test",
    ),
    ...byPeople("learner", "Learners of English", joinedLearnerSentences(data), "test"),
  ];
}
