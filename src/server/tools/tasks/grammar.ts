import { hash } from "node:crypto";
import { LRUCache } from "lru-cache";
import { withoutOverlaps, type GrammarIssue } from "@/lib/tools/grammar/issue";
import { notationSpans } from "@/lib/tools/grammar/notation";
import { ruleIssues } from "@/lib/tools/grammar/rules";
import { createSpeller } from "@/lib/tools/grammar/speller";
import { isTechnical, spellingIssues } from "@/lib/tools/grammar/spelling";
import { harperIssues } from "@/server/tools/grammar/harper";
import { readLexicon } from "@/server/tools/grammar/lexicon";
import { isForeign } from "@/server/tools/language";

const MAX_REPLACEMENTS = 3;
const REMEMBERED_PARAGRAPHS = 2_000;
/** A paragraph. Harper slows on an endless one, so that is cut, after a sentence if it has any. */
const PARAGRAPH =
  /\S(?:[^]{0,4000}?(?=\n\s*\n|$)|[^]{0,4000}[.!?](?=\s+\p{Lu})|[^]{0,4000}(?=\s)|[^]{0,4000})/gu;

const speller = createSpeller(readLexicon());

/** By a paragraph's hash. A text comes back after each fix, with all its other paragraphs as they were. */
const checked = new LRUCache<string, GrammarIssue[], string>({
  max: REMEMBERED_PARAGRAPHS,
  fetchMethod: (_hash, _stale, { context: paragraph }) => checkParagraph(paragraph),
});

/** A misspelt word that also needs a mark after it gets one fix for both. */
function combined(rules: GrammarIssue[], slips: GrammarIssue[], text: string): GrammarIssue[] {
  const merged = rules.map((rule) => {
    const slip = slips.find(({ start, end }) => start === rule.start && end === rule.end);
    const [fix] = rule.replacements;
    if (!slip || fix.slice(0, -1) !== text.slice(rule.start, rule.end)) return rule;

    return {
      ...slip,
      message: `${slip.message} ${rule.message}`,
      replacements: slip.replacements.map((word) => word + fix.at(-1)),
    };
  });

  return [...merged, ...slips];
}

async function checkParagraph(text: string): Promise<GrammarIssue[]> {
  const setting = isTechnical(text, speller) ? "technical" : "plain";
  const general = await harperIssues(text, setting);
  // "Whole heartedly" is one word split, and not a misspelling of its second half.
  const phrases = general.filter(({ start, end }) => /\w \w/.test(text.slice(start, end)));
  const found = [
    ...phrases,
    ...combined(ruleIssues(text), spellingIssues(text, speller, setting), text),
    ...general,
  ];
  const notation = notationSpans(text);
  const inProse = found.filter(
    (issue) => !notation.some(({ start, end }) => issue.start < end && start < issue.end),
  );

  return withoutOverlaps(inProse, text.length);
}

export async function run(text: string): Promise<{ issues: GrammarIssue[]; skipped: number }> {
  const paragraphs = [...text.matchAll(PARAGRAPH)];
  const english = paragraphs.filter(([paragraph]) => !isForeign(paragraph));
  const issues: GrammarIssue[] = [];

  for (const { 0: paragraph, index } of english) {
    const found = await checked.forceFetch(hash("sha256", paragraph), { context: paragraph });

    for (const { start, end, message, replacements } of found) {
      issues.push({
        start: index + start,
        end: index + end,
        message,
        replacements: [...new Set(replacements)].slice(0, MAX_REPLACEMENTS),
      });
    }
  }

  return { issues, skipped: paragraphs.length - english.length };
}
