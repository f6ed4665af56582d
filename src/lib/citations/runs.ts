import { escapeText } from "entities/escape";
import * as v from "valibot";

const Flag = v.optional(v.boolean());

/** Formatted text as data, so that no reference or style can put markup on a page or in an export. */
export const Run = v.object({
  text: v.string(),
  italic: Flag,
  bold: Flag,
  smallCaps: Flag,
  underline: Flag,
  script: v.optional(v.picklist(["sup", "sub"])),
});
export type Run = v.InferOutput<typeof Run>;

export const Entry = v.object({
  /** The work's id. */
  id: v.string(),
  /** What the style sets in the margin, such as "[3]". */
  label: v.array(Run),
  runs: v.array(Run),
});
export type Entry = v.InferOutput<typeof Entry>;

export const Formatted = v.object({ text: v.string(), html: v.string() });
export type Formatted = v.InferOutput<typeof Formatted>;

/** An entry on one line, its label first. */
export function entryRuns({ label, runs }: Entry): Run[] {
  return label.length > 0 ? [...label, { text: " " }, ...runs] : runs;
}

export function textOf(runs: Run[]): string {
  return runs.map((run) => run.text).join("");
}

/** Safe to put on a page: the text is escaped, and the tags are only those written here. */
export function htmlOf(runs: Run[]): string {
  return runs
    .map(({ text, italic, bold, smallCaps, underline, script }) => {
      let html = escapeText(text).replaceAll("&nbsp;", "\u00A0").replaceAll("\n", "<br>");

      if (italic) html = `<i>${html}</i>`;
      if (bold) html = `<b>${html}</b>`;
      if (underline) html = `<u>${html}</u>`;
      if (smallCaps) html = `<span style="font-variant:small-caps">${html}</span>`;
      if (script) html = script === "sup" ? `<sup>${html}</sup>` : `<sub>${html}</sub>`;
      return html;
    })
    .join("");
}

export function formatted(runs: Run[]): Formatted {
  return { text: textOf(runs), html: htmlOf(runs) };
}

export interface RenderedCitation {
  /** What stands in the text. */
  inline: Run[];
  /** Where a note style gives the citation a footnote of its own: its text. The mark follows `inline`. */
  note: Run[] | null;
}
