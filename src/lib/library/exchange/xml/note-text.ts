import { Parser } from "htmlparser2";

const BLOCK = /^(?:p|div|br|li|tr|h\d|blockquote|pre)$/;
const PARAGRAPH = /^(?:p|h\d|blockquote|pre)$/;
const CELL = /^t[dh]$/;
const FIGURES = "0123456789+-−–";
const SCRIPTS = {
  sup: { figures: "⁰¹²³⁴⁵⁶⁷⁸⁹⁺⁻⁻⁻", sign: "^" },
  sub: { figures: "₀₁₂₃₄₅₆₇₈₉₊₋₋₋", sign: "_" },
};

/** Raised or lowered words in plain text. Run together with the rest, 10³ would read as 103. */
function scripted(words: string, { figures, sign }: typeof SCRIPTS.sup): string {
  const set = [...words].map((character) => figures[FIGURES.indexOf(character)]);

  if (set.every(Boolean)) return set.join("");
  if (/^\s*(?:st|nd|rd|th|[®™©])?\s*$/.test(words)) return words;
  return words.length === 1 ? sign + words : `${sign}(${words})`;
}

export function isHtmlNote(note: string): boolean {
  return /^\s*<(?:div|p|h\d|ul|ol|blockquote|table|pre)[ >]/.test(note);
}

/** A note as plain lines, with a blank one between paragraphs. Zotero's are HTML, and any other is left as it is. */
export function noteText(note: string): string {
  if (!isHtmlNote(note)) return note;

  let text = "";
  /** A list item's bullet or number waits for its words, which may be in a paragraph of their own. */
  let marker = "";
  /** So do line breaks: blocks that end and begin together make one gap. */
  let breaks = 0;
  let script: typeof SCRIPTS.sup | undefined;
  let openCells = 0;
  let isVerbatim = false;
  /** For each open list, its next number, or nothing if it has bullets. */
  const lists: { next?: number }[] = [];
  /** For each open element, what its end still has to write. */
  const open: { link?: string; isStruck: boolean }[] = [];

  function write(words: string): void {
    if (!marker && breaks === 0) text += words;
    else if (words.trim()) {
      text += "\n".repeat(breaks) + marker + words.trimStart();
      [marker, breaks] = ["", 0];
    }
  }

  function breakAt(name: string): void {
    if (!BLOCK.test(name)) return;

    if (openCells > 0) write(" ");
    else breaks = Math.max(breaks, PARAGRAPH.test(name) && lists.length === 0 ? 2 : 1);
  }

  new Parser({
    onopentag(name, { href = "", style = "", start }) {
      const isStruck = /^(?:s|del|strike)$/.test(name) || style.includes("line-through");
      const list = lists.at(-1);
      open.push({ isStruck, link: /^https?:/.test(href) ? href : undefined });

      if (name === "br" && openCells === 0) breaks += 1;
      breakAt(name);
      if (name === "ul") lists.push({});
      if (name === "ol") lists.push({ next: Number(start) || 1 });
      if (name === "li") marker = list?.next ? `${list.next++}. ` : "• ";
      if (name === "sup" || name === "sub") script = SCRIPTS[name];
      if (name === "pre") isVerbatim = true;
      if (name === "img") write("[picture not imported]");
      if (CELL.test(name)) openCells += 1;
      if (isStruck) write("~~");
    },
    ontext(written) {
      const words = isVerbatim ? written : written.replace(/\s+/g, " ");
      write(script ? scripted(words, script) : words);
    },
    onclosetag(name) {
      const { link, isStruck } = open.pop() ?? {};

      if (isStruck) write("~~");
      if (link && !text.endsWith(link)) write(` (${link})`);
      if (name === "ul" || name === "ol") lists.pop();
      if (name === "li") marker = "";
      if (name === "sup" || name === "sub") script = undefined;
      if (name === "pre") isVerbatim = false;
      if (CELL.test(name)) [text, openCells] = [`${text}\t`, openCells - 1];
      breakAt(name);
    },
  }).end(note);

  return text
    .split("\n")
    .map((line) => line.replace(/ {0,4}\t {0,4}/g, "\t").trim())
    .filter((line) => !/^;+$/.test(line))
    .join("\n")
    .replace(/\n{3,}/g, "\n\n")
    .trim();
}
