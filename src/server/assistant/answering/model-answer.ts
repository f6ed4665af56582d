import { setImmediate as nextTurn } from "node:timers/promises";
import { replyChecker, type Piece } from "@/lib/assistant/checking/check-reply";
import { newPassageId } from "@/lib/assistant/checking/markers";
import { mark, UNSUPPORTED } from "@/lib/assistant/marks";
import type { AnswerInput } from "@/lib/assistant/model-input";
import { asPrinted } from "@/lib/reader/raised";
import type { Model } from "@/server/assistant/model";
import { answerPrompt } from "@/server/assistant/model-prompts";
import type { Findings } from "@/server/assistant/research/findings";
import type { Draft, Part } from "./draft";
import { notCovered } from "./not-covered";
import type { Turn } from "./turn";

/** A reply that comes in one lump is checked a little at a time, so that other requests go on. */
const SLICE = /[^]{1,1000}/gu;

interface Material extends Findings {
  selectedWords?: string;
  images?: Uint8Array[];
}

/** Has a model answer, and adds to the draft only what has been checked against the passages. */
export async function writeWithModel(
  turn: Turn,
  model: Model,
  { research, extracts, selectedWords, images }: Material,
  draft: Draft,
): Promise<void> {
  const { question } = turn.message;
  const passages = extracts.map((extract, index) => ({ ...extract, id: newPassageId(index) }));
  const check = replyChecker({
    passages,
    question,
    titles: research.sources.map(({ title }) => title),
  });
  let saidNotCovered = false;

  const input: AnswerInput = {
    sources: research.sources.map(({ title, byline }, index) => ({
      title,
      byline,
      passages: passages
        .filter(({ source }) => source === index)
        .map(({ id, text, raised }) => ({ id, text: asPrinted(text, raised).text })),
    })),
    searchedFor: research.query ?? undefined,
    selectedWords,
    question,
  };

  function toPart(piece: Piece): Part {
    switch (piece.kind) {
      case "text":
        return piece.text;
      case "support":
        return { ...piece, extract: passages.find(({ id }) => id === piece.passageId)! };
      case "unsupported":
        return mark(UNSUPPORTED);
      case "not_covered":
        saidNotCovered = true;
        return notCovered(turn, { research });
    }
  }

  for await (const words of model.stream(answerPrompt(turn, input, images), turn.signal)) {
    for (const [slice] of words.matchAll(SLICE)) {
      await draft.append(check(slice).map(toPart));
      await nextTurn();
    }
  }
  await draft.append(check("", true).map(toPart));

  if (saidNotCovered && draft.message.citations.length === 0)
    draft.update({ research: { ...research, covered: false } });
}
