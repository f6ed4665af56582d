import type { GrammarIssue } from "@/lib/tools/grammar/issue";
import { AGREEMENT } from "./agreement";
import { PUNCTUATION } from "./punctuation";
import { VERB_FORMS } from "./verb-forms";
import { WORDING } from "./wording";

/** Common slips in one paragraph that Harper does not look for. */
export function ruleIssues(text: string): GrammarIssue[] {
  return [...WORDING, ...VERB_FORMS, ...AGREEMENT, ...PUNCTUATION].flatMap(
    ({ pattern, message, fix }) =>
      Array.from(text.matchAll(pattern), ({ 0: words, index }) => ({
        start: index,
        end: index + words.length,
        message,
        replacements: [fix(words)],
      })),
  );
}
