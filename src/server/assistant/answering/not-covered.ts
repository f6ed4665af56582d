import { asksForMore } from "@/lib/assistant/intent";
import { escapeMarkdown } from "@/lib/assistant/marks";
import type { Findings } from "@/server/assistant/research/findings";
import type { Turn } from "./turn";

type Searched = Pick<Findings, "research" | "missingWords">;

const WORDS_NAMED = 3;

export function anyOfWords(words: string[]): string {
  const quoted = words.slice(0, WORDS_NAMED).map((word) => `“${escapeMarkdown(word)}”`);
  return new Intl.ListFormat("en", { type: "disjunction" }).format(quoted);
}

function notInFiles(
  { message, isNarrowed }: Turn,
  { research, missingWords = [] }: Searched,
): string {
  if (asksForMore(message.question))
    return "There is no more to quote. Ask about a particular point.";

  const those = research.fileCount === 1 ? "That file does" : "Those files do";
  const verdict = `${isNarrowed ? those : "The connected files do"} not cover this question.`;
  if (missingWords.length === 0) return verdict;

  return `${verdict} There is no mention of ${anyOfWords(missingWords)}. Quotes only goes by words, so try those that the authors would use.`;
}

/** What an answer says when there is nothing to answer from. */
export function notCovered(turn: Turn, findings: Searched): string {
  const { tool, fileCount, unreadCount, unattachedCount, sources } = findings.research;

  if (tool !== "doc_retrieval") {
    return sources.length > 0
      ? "The search results do not cover this question."
      : "The search found nothing. Try other words, or wider settings.";
  }
  if (fileCount > 0) return notInFiles(turn, findings);
  if (unreadCount > 0)
    return "None of the connected files could be read, so they do not cover this question.";

  return unattachedCount
    ? "The connected references have no attachments to read. Attach their papers, and ask again."
    : "This chat has no files to read. Connect a file, a folder or a library that holds some.";
}
