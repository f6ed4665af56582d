import { memo, useMemo, type ReactNode } from "react";
import { useDesk } from "@/hooks/reader/use-desk";
import { useElapsed } from "@/hooks/frame/use-elapsed";
import { useFromSource } from "@/hooks/reader/use-from-source";
import type { WordsOfPage } from "@/lib/reader/endpoints";
import type { PageFrame } from "@/lib/reader/viewer/page-frame";
import { readingLines, runsOutside, type TextRun } from "@/lib/reader/viewer/text-runs";

/** A page that is only scrolled past need not be parsed a second time. */
const LOOSE_TEXT_AFTER_MS = 500;

interface PageTextProps {
  page: number;
  frame: PageFrame;
  words: WordsOfPage | undefined;
}

const TextRuns = memo(function TextRuns({ runs }: { runs: TextRun[] }): ReactNode {
  return runs.map(({ text, start, x, y, degrees, length, size }, index) => (
    <text
      key={index}
      data-start={start}
      transform={`translate(${x} ${y}) rotate(${degrees}) scale(1 -1)`}
      fontSize={size}
      textLength={length}
      lengthAdjust="spacingAndGlyphs"
      className="whitespace-pre"
    >
      {text}
    </text>
  ));
});

/** What is typed on the page but is no part of its text. It can be copied, though not cited. */
function LooseText({ page, words }: Omit<PageTextProps, "frame">): ReactNode {
  const { data: runs } = useFromSource(`runs ${page}`, (source) => source.runs?.(page));
  const loose = useMemo(() => runsOutside(runs ?? [], words), [runs, words]);

  return (
    <g data-loose-text>
      <TextRuns runs={loose} />
    </g>
  );
}

/** Unseen text over the drawing, for screen readers and for selecting by finger or caret. */
export function PageText({ page, frame, words }: PageTextProps): ReactNode {
  const isIndexed = page <= useDesk().pagination.pages.length;
  const hasStayed = useElapsed(LOOSE_TEXT_AFTER_MS);
  const lines = useMemo(() => (words ? readingLines(words) : []), [words]);

  return (
    <svg
      role="none"
      viewBox={`0 0 ${frame.width} ${frame.height}`}
      className="absolute inset-0 size-full fill-transparent"
    >
      <g transform={`matrix(${frame.matrix.join(" ")})`} className="cursor-text">
        <g className="selection:bg-transparent">
          <TextRuns runs={lines} />
        </g>
        {hasStayed && (words || !isIndexed) && <LooseText page={page} words={words} />}
      </g>
    </svg>
  );
}
