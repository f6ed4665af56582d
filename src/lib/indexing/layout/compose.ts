import { splitRuns } from "@/lib/indexing/tally";
import type { Block, Raised, Reading, ReadingPage } from "@/lib/reader/reading";
import { joinFlows, type Flow } from "./flow";
import { collectVocabulary, judgeLineEnd } from "./line-ends";
import { isProse } from "./lines";
import type { Layout } from "./pages";
import { findParagraphs, makeParagraph } from "./paragraphs";
import { raisedNumbers } from "./raised-numbers";
import { markRoles } from "./roles";

/** A page's text and word boxes while they are written. */
interface Draft {
  text: string;
  spans: number[];
  rects: number[];
  raised: Raised[];
}

function findFlows(layout: Layout): Flow[] {
  const pages = findParagraphs(layout);
  markRoles(pages, layout.body);

  layout.pages.forEach(({ sideways }, page) => {
    const role = sideways.some((line) => line.cellStarts.length > 1) ? "table" : "caption";
    if (sideways.length > 0) pages[page].push(makeParagraph(sideways, page, role));
  });

  // A figure's many labels make one block.
  const isLabel = ([first]: Flow): boolean =>
    first.role === "caption" && !first.lines.some(isProse);
  return splitRuns(
    joinFlows(pages.flat()),
    (flow, [first]) => !isLabel(flow) || !isLabel(first) || flow[0].page !== first[0].page,
  ).map((run) => run.flat());
}

function write(flow: Flow, drafts: Draft[], vocabulary: Set<string>): void {
  const isTable = flow[0].role === "table";
  const lines = flow.flatMap((part) =>
    part.lines.map((line) => ({ line, draft: drafts[part.page] })),
  );

  lines.forEach(({ line, draft }, index) => {
    const { words, cellStarts } = line;
    const raised = raisedNumbers(line);
    const next = lines[index + 1]?.line.words[0];
    const last = words[words.length - 1];
    const end = next && !isTable ? judgeLineEnd(last.text, next.text, vocabulary) : "join";

    for (const word of words) {
      if (word !== words[0] && !word.glued)
        draft.text += isTable && cellStarts.includes(word) ? "\t" : " ";

      const start = draft.text.length;
      draft.text += word === last && end === "mend" ? word.text.slice(0, -1) : word.text;
      draft.spans.push(start, draft.text.length);
      draft.rects.push(word.rect[0], word.rect[1], word.rect[2], word.rect[3]);

      const number = raised.find((each) => each.word === word);
      if (number)
        draft.raised.push({ start, end: draft.text.length, mayBeWording: number.mayBeWording });
    }

    if (next && isTable) draft.text += "\n";
    else if (end === "space") draft.text += " ";
  });
}

/** The text of laid-out pages, with its blocks and the place of every word. */
export function composeReading(layout: Layout): Reading {
  const vocabulary = collectVocabulary(layout.pages.flatMap((page) => page.lines));
  const drafts = layout.pages.map((): Draft => ({ text: "", spans: [], rects: [], raised: [] }));

  const written = findFlows(layout).map((flow, index, flows) => {
    const [first, last] = [flow[0], flow[flow.length - 1]];
    const start = drafts[first.page].text.length;

    write(flow, drafts, vocabulary);
    const end = drafts[last.page].text.length;
    if (index < flows.length - 1) drafts[last.page].text += "\n\n";

    return { first, last, start, end };
  });

  let offset = 0;
  const pages = drafts.map(({ text, spans, rects }, index): ReadingPage => ({
    start: offset,
    end: (offset += text.length),
    label: layout.pages[index].label,
    wordSpans: new Uint32Array(spans),
    wordRects: new Float32Array(rects),
  }));

  const blocks = written.map(({ first, last, start, end }): Block => ({
    start: pages[first.page].start + start,
    end: pages[last.page].start + end,
    role: first.role,
    level: first.level,
  }));

  const raised = pages.flatMap((page, index) =>
    drafts[index].raised.map(({ start, end, mayBeWording }) => ({
      mayBeWording,
      start: page.start + start,
      end: page.start + end,
    })),
  );

  return { text: drafts.map((draft) => draft.text).join(""), blocks, pages, raised, drawn: true };
}
