import { asksToExplain } from "@/lib/assistant/intent";
import { QUOTES_ONLY_NAME } from "@/lib/assistant/models";
import { setReplyTo } from "@/lib/assistant/set-replies";
import type { Excerpt } from "@/lib/reader/anchor";
import { printedQuote } from "@/lib/reader/raised";
import { findModel, requireModel, reserveUse, type Model } from "@/server/assistant/model";
import { researchFiles } from "@/server/assistant/research/files";
import { emptyResearch, type Findings } from "@/server/assistant/research/findings";
import { narrowToFilesMeant } from "@/server/assistant/research/narrowing";
import { researchResults } from "@/server/assistant/research/results";
import { searchScholarly } from "@/server/assistant/research/scholarly";
import { searchWeb } from "@/server/assistant/research/web";
import { detailsAnswer } from "./details-answer";
import type { Draft } from "./draft";
import { chargeKey } from "./ending";
import { readFocus } from "./focus";
import { loadHistory } from "./history";
import { writeWithModel } from "./model-answer";
import { notCovered } from "./not-covered";
import { quotedAnswer } from "./quoted-answer";
import type { Asked, Turn } from "./turn";

const NOTHING_TO_EXPLAIN =
  "Open a file and choose Explain on one of its annotations, or paste the words after this prompt.";

function chooseModel({ context, user, chat, message: { focus } }: Asked): Promise<Model | null> {
  if (focus) return findModel(context, user, "area" in focus ? "multiModalModel" : "baseModel");

  // With nothing to search, there is nothing to quote.
  return chat.tool === "none" ? requireModel(context, user) : findModel(context, user);
}

async function research(turn: Turn, selected: Excerpt | null): Promise<Findings> {
  const { tool, webOptions, scholarlyOptions } = turn.chat;

  if (selected || tool === "doc_retrieval") return researchFiles(turn, selected);
  if (tool === "google") return researchResults(turn, webOptions, searchWeb);
  if (tool === "semantic_scholar") return researchResults(turn, scholarlyOptions, searchScholarly);
  return { research: emptyResearch(tool), extracts: [] };
}

/**
 * Writes the answer to a question into a draft. What may be read is settled before the model sees
 * any text, and the model has no tools, so nothing in a paper or a page can widen it.
 */
export async function compose(asked: Asked, draft: Draft, signal: AbortSignal): Promise<void> {
  const { context, user, chat, message } = asked;
  if (asksToExplain(message.question) && !message.focus) return draft.append([NOTHING_TO_EXPLAIN]);

  const [model, history] = await Promise.all([chooseModel(asked), loadHistory(asked)]);
  const turn: Turn = { ...asked, model, history, signal };

  const readsFiles = chat.tool === "doc_retrieval" && !message.focus;
  const setReply = readsFiles && setReplyTo(message.question);
  if (setReply) return draft.append([setReply]);

  const narrowed = readsFiles ? await narrowToFilesMeant(turn) : turn;
  const details = readsFiles && (await detailsAnswer(narrowed));
  if (details) return draft.append([details]);

  if (model) {
    const use = { user, model, meter: "queries", label: "Chat answer" } as const;
    await reserveUse(context.db, use, chargeKey(message.id));
  }

  const { selected, images } = await readFocus(turn);
  const findings = await research(narrowed, selected);
  const covered =
    findings.extracts.length > 0 || findings.research.tool === "none" || Boolean(images);

  signal.throwIfAborted();
  draft.works = findings.works ?? [];
  draft.update({
    research: { ...findings.research, covered },
    // A model that was never asked wrote nothing, and is not charged for.
    writtenBy: model ? (covered ? model.name : null) : QUOTES_ONLY_NAME,
  });

  if (!covered) return draft.append([notCovered(narrowed, findings)]);
  if (!model) return draft.append(quotedAnswer(message, findings));

  const selectedWords = selected ? printedQuote(selected.anchor) : undefined;
  await writeWithModel(turn, model, { ...findings, selectedWords, images }, draft);
}
