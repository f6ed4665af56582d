import * as v from "valibot";
import { DEADLINES_MS } from "@/config/assistant";
import { detailAskedFor } from "@/lib/assistant/details";
import { asksForWholeFiles, threadOf } from "@/lib/assistant/intent";
import { setReplyTo } from "@/lib/assistant/set-replies";
import type { Excerpt } from "@/lib/reader/anchor";
import { topicOf } from "@/lib/search/topic";
import type { Turn } from "@/server/assistant/answering/turn";
import { findModel } from "@/server/assistant/model";
import { searchWordsPrompt } from "@/server/assistant/model-prompts";
import { callService } from "@/server/services/call";

const SELECTION_CHARACTERS = 400;

const Reworded = v.object({
  query: v.pipe(v.string(), v.trim(), v.regex(/^[^\p{Cc}\p{Cs}]{1,500}$/u)),
});

/** The start of a selection. Its quotation marks are its author's, and ask for no phrase. */
export function wordsToSearch({ anchor }: Excerpt): string {
  return anchor.quote
    .slice(0, SELECTION_CHARACTERS)
    .toWellFormed()
    .replace(/["“”„«»「」『』]/g, "");
}

/** The question that brought up the subject of the last few. Empty at the start of a chat. */
export function openingQuestion({ history }: Turn): string {
  return threadOf(history.map(({ question }) => question)).at(0) ?? "";
}

/** The words that a follow-up leaves unsaid. */
export function subjectSoFar(turn: Turn): string {
  const opening = openingQuestion(turn);
  if (detailAskedFor(opening) || setReplyTo(opening)) return "";

  return asksForWholeFiles(opening) ? topicOf(opening) : opening;
}

/**
 * The query model's search for a question. Null in Quotes only, and when that model fails: the
 * question's own words will still do.
 */
export async function rewordAsSearch(turn: Turn): Promise<string | null> {
  const { context, user, model, signal } = turn;
  if (!model) return null;

  try {
    return await callService(
      { signal, timeoutMs: DEADLINES_MS.queryRewrite, failure: "ai_provider_failed" },
      async (deadline) => {
        // A conversation that is held on the user's own server stays there.
        const chosen = model.id === "custom" ? model : await findModel(context, user, "queryModel");
        return (await (chosen ?? model).json(searchWordsPrompt(turn), Reworded, deadline)).query;
      },
    );
  } catch {
    signal.throwIfAborted();
    return null;
  }
}
