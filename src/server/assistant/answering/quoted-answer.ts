import { escapeMarkdown } from "@/lib/assistant/marks";
import type { Message } from "@/lib/assistant/message";
import { BUILT_IN } from "@/lib/assistant/prompts";
import { HOW_TO_NAME_A_FILE } from "@/lib/assistant/set-replies";
import { asPrinted } from "@/lib/reader/raised";
import { isAskedOfAnyPaper } from "@/lib/search/stock-questions";
import type { Findings } from "@/server/assistant/research/findings";
import type { Part } from "./draft";
import { anyOfWords } from "./not-covered";

/** Said first for the built-in prompts that ask for more than quoting can do. */
const CAVEATS = new Map([
  [
    BUILT_IN.explain_annotation.message,
    "Explaining needs a model. These sentences bear on what you selected.",
  ],
  [
    BUILT_IN.determine_implications.message,
    "Drawing implications needs a model. These are the main points.",
  ],
  [
    BUILT_IN.generate_questions.message,
    "Writing questions needs a model. These are the main points.",
  ],
]);

/** Owns up to a mended slip, and keeps sentences on cancer from passing for an answer on coffee. */
function remarksOn({ slip, missingWords = [], research }: Findings): string {
  const files = research.sources.length > 1 ? "The files quoted do" : "The file quoted does";

  return [
    slip && `“${slip.typed}” was read as “${slip.meant}”.`,
    missingWords.length > 0 &&
      `${files} not mention ${anyOfWords(missingWords)}. These sentences come closest.`,
  ]
    .filter(Boolean)
    .join("\n\n");
}

/** Quotes only: the sentences found, as they stand. Those of several sources go under their titles. */
export function quotedAnswer({ question }: Message, findings: Findings): Part[] {
  const { research, extracts } = findings;
  const quotedSources = new Set(extracts.map(({ source }) => source));
  const leavesFilesOut = isAskedOfAnyPaper(question) && quotedSources.size < research.fileCount;
  const caveat = CAVEATS.get(question) ?? remarksOn(findings);
  const blocks: Part[][] = caveat ? [[caveat]] : [];

  for (const source of quotedSources) {
    if (quotedSources.size > 1 || leavesFilesOut)
      blocks.push([`### ${escapeMarkdown(research.sources[source].title)}`]);

    for (const extract of extracts.filter((each) => each.source === source)) {
      const span = { start: 0, end: extract.text.length };
      const { text } = asPrinted(extract.text, extract.raised);
      blocks.push([`> “${escapeMarkdown(text)}”`, { extract, span, quoted: true }]);
    }
  }

  if (leavesFilesOut) {
    blocks.push([
      `This is from ${quotedSources.size} of ${research.fileCount} files. ${HOW_TO_NAME_A_FILE}`,
    ]);
  }

  return blocks.flatMap((block, index) => (index > 0 ? ["\n\n", ...block] : block));
}
