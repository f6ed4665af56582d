import { sectionAskedFor } from "./sections";
import { FRAMING_WORDS } from "./vocabulary";

const TASK_WORDS =
  /^(?:(?:summar|similarit|zusammen|vergleich|r[eé]sum)\p{L}*|overview|abstract|compar(?:e|a|ar|ison)|contrast|differ(?:ences?)?|(?:dis)?agree|brief(?:ly)?|short|concise|main|key|points?|two|three|connected|attached|write|generate|questions?|sentences?|words|tl|dr)$/u;

/** What is left of "Compare what these papers say about grazing" without the words that set the task. */
export function topicOf(request: string): string {
  return request
    .replace(sectionAskedFor(request)?.words ?? "", "")
    .replace(/\p{L}+/gu, (word) => {
      const lower = word.toLowerCase();
      return TASK_WORDS.test(lower) || FRAMING_WORDS.has(lower) ? "" : word;
    })
    .trim();
}
