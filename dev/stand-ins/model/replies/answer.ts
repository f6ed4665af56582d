import { NOT_COVERED_MARKER } from "@/lib/assistant/checking/markers";
import { stemsOf } from "@/lib/assistant/checking/matching";
import { escapeMarkdown } from "@/lib/assistant/marks";
import type { AnswerInput } from "@/lib/assistant/model-input";
import { endsAsStatement } from "@/lib/search/quotability";
import { statementsOf } from "@/lib/search/statements";
import { summarise } from "@/lib/search/summary";
import { topicOf } from "@/lib/search/topic";
import { byLikeness } from "@dev/stand-ins/likeness";
import type { SampleReply } from "@dev/stand-ins/model/sample-model";
import { withoutAskingWords } from "@dev/stand-ins/model/wording";

const CLAIMS = 3;
const SUMMARY = { maxWords: 120, maxQuotes: 4 };
const TABLE_CELL = { maxWords: 60, maxQuotes: 1 };
/** A sentence answers if it has this share of the question's words, and of the best sentence's. */
const SHARE_OF_QUESTION = 0.25;
const SHARE_OF_BEST = 0.75;

const WITHOUT_SOURCES =
  "This is a sample answer. The sample model only repeats the passages that it is handed, and it was handed none. Set `MODEL_URL` to have a real model answer.";

type Source = AnswerInput["sources"][number];

/** A sentence as if the model had written it, with the marker that a real one is asked for. */
function claim(id: string, sentence: string): string {
  const words = sentence.replace(/\s+/g, " ");
  return `${escapeMarkdown(words.replace(/["“”«»]/g, ""))} [cite:${id} "${words}"]`;
}

function summaryOf({ passages }: Source, limits: typeof SUMMARY): string[] {
  return summarise(passages, limits).map(({ source, start, end }) =>
    claim(passages[source].id, passages[source].text.slice(start, end)),
  );
}

function overview(sources: Source[]): string {
  if (sources.length === 1) {
    const points = summaryOf(sources[0], SUMMARY).map((point) => `- ${point}`);
    return `These are the main points of *${escapeMarkdown(sources[0].title)}*.\n\n${points.join("\n")}`;
  }

  const rows = sources.map(
    (source) =>
      `| ${escapeMarkdown(source.byline || source.title)} | ${summaryOf(source, TABLE_CELL).join(" ")} |`,
  );
  return ["| Source | What it says |", "| --- | --- |", ...rows].join("\n");
}

function answer(sources: Source[], searchedFor: string): string {
  const query = withoutAskingWords(topicOf(searchedFor));
  const statements = sources
    .flatMap(({ passages }) => passages)
    .flatMap(({ id, text }) =>
      statementsOf([{ text }])
        .filter((each) => each.isProse && endsAsStatement(each.text))
        .map((each) => ({ id, sentence: each.text })),
    );
  const sentences = byLikeness(statements, query, ({ sentence }) => sentence);

  const least = Math.max(
    SHARE_OF_QUESTION * stemsOf(query).size,
    SHARE_OF_BEST * (sentences[0]?.shared ?? 0),
  );
  const answering = sentences.filter(({ shared }) => shared >= least);
  const claims = new Map(answering.map(({ id, sentence }) => [sentence, claim(id, sentence)]));

  return [...claims.values()].slice(0, CLAIMS).join("\n\n") || NOT_COVERED_MARKER;
}

export const reply: SampleReply = ({ messages }) => {
  const { sources, searchedFor }: AnswerInput = JSON.parse(messages.at(-1)!.text);

  if (sources.length === 0) return WITHOUT_SOURCES;
  return searchedFor === undefined ? overview(sources) : answer(sources, searchedFor);
};
