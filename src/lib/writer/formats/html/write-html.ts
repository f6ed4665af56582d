import { escapeUTF8 as escape } from "entities";
import katex from "katex";
import { entryRuns, htmlOf } from "@/lib/citations/runs";
import {
  pictureUrl,
  type Block,
  type BlockOf,
  type FairCopy,
  type Inline,
  type InlineOf,
  type Words,
} from "@/lib/writer/formats/fair-copy";

const STYLES = `body{max-width:42rem;margin:3rem auto;padding:0 1.25rem;font:17px/1.65 Georgia,serif;color:#161b27}
h1,h2,h3,h4,h5,h6{line-height:1.25;margin:1.6em 0 .5em}
p{white-space:pre-wrap}
a{color:#8e4a06}
blockquote{margin:1em 0;padding-left:1.1em;border-left:3px solid #f6aa1e}
pre{padding:1em;overflow:auto;background:#f7f6f3}
table{width:100%;border-collapse:collapse}
th,td{padding:.35em .6em;border:1px solid #d0d4dd;text-align:left;vertical-align:top}
th p,td p,li p{margin:.2em 0}
img{display:block;margin:1.2em auto}
.caption,.notes{font-size:.9em}
.equation{display:flex;align-items:center;margin:1em 0}.equation>:first-child{flex:1}
.hanging p{padding-left:2em;text-indent:-2em}
.notes{margin-top:3em;border-top:1px solid #d0d4dd}`;

function wordsHtml(words: Words): string {
  let html = htmlOf([words]);
  if (words.code) html = `<code>${html}</code>`;
  if (words.strike) html = `<s>${html}</s>`;

  return words.link ? `<a href="${escape(words.link)}">${html}</a>` : html;
}

function mathHtml(latex: string, displayMode: boolean): string {
  return katex.renderToString(latex, {
    output: "mathml",
    displayMode,
    throwOnError: false,
    strict: false,
  });
}

function bibliographyHtml({ entries, hangingIndent }: BlockOf<"bibliography">): string {
  const lines = entries.map((entry) => `<p>${htmlOf(entryRuns(entry))}</p>`);
  return `<section role="doc-bibliography"${hangingIndent ? ' class="hanging"' : ""}>\n${lines.join("\n")}\n</section>`;
}

/** One page that needs no other file: pictures are inside it, and equations are MathML. */
export function writeHtml(copy: FairCopy): string {
  const notes: InlineOf<"note">[] = [];

  function inline(part: Inline): string {
    switch (part.type) {
      case "text":
        return wordsHtml(part);
      case "break":
        return "<br>";
      case "math":
        return mathHtml(part.latex, false);
      case "citation":
        return `<span class="citation">${htmlOf(part.runs)}</span>`;
      case "crossReference":
        return `<a href="#${part.target.name}">${escape(part.target.label)}</a>`;
      case "note":
        notes.push(part);
        return `<sup><a id="mark${part.number}" href="#note${part.number}" role="doc-noteref">${part.number}</a></sup>`;
      default:
        return "";
    }
  }

  const inlines = (content: Inline[]): string => content.map(inline).join("");
  const blocks = (content: Block[]): string => content.map(block).join("\n");

  function table({ rows, widths }: BlockOf<"table">): string {
    const columns = widths.map((share) => `<col style="width:${Math.round(100 * share)}%">`);
    const lines = rows.map((cells) =>
      cells.map((cell) => {
        const tag = cell.header ? "th" : "td";
        const spans = (["colspan", "rowspan"] as const).map((span) =>
          cell[span] > 1 ? ` ${span}="${cell[span]}"` : "",
        );
        return `<${tag}${spans.join("")}>${blocks(cell.blocks)}</${tag}>`;
      }),
    );

    return `<table>${columns.join("")}\n${lines.map((cells) => `<tr>${cells.join("")}</tr>\n`).join("")}</table>`;
  }

  function block(part: Block): string {
    switch (part.type) {
      case "paragraph":
        return `<p dir="auto">${inlines(part.content)}</p>`;
      case "heading":
        return `<h${part.level} id="${part.target.name}">${inlines(part.content)}</h${part.level}>`;
      case "caption":
        return `<p class="caption" id="${part.target.name}"><b>${part.target.label}.</b> ${inlines(part.content)}</p>`;
      case "code":
        return `<pre><code>${escape(part.text)}</code></pre>`;
      case "quote":
        return `<blockquote>${blocks(part.blocks)}</blockquote>`;
      case "list": {
        const items = part.items.map((item) => `<li>${blocks(item)}</li>\n`).join("");
        return part.marker === "bullet"
          ? `<ul>\n${items}</ul>`
          : `<ol type="${part.marker}" start="${part.start}">\n${items}</ol>`;
      }
      case "table":
        return table(part);
      case "image":
        return `<img src="${pictureUrl(copy.pictures[part.picture])}" alt="${escape(part.alt)}" style="width:${Math.round(100 * part.width)}%">`;
      case "equation":
        return part.target
          ? `<div class="equation" id="${part.target.name}">${mathHtml(part.latex, true)}<span>(${part.target.number})</span></div>`
          : `<div class="equation">${mathHtml(part.latex, true)}</div>`;
      case "rule":
        return "<hr>";
      case "bibliography":
        return bibliographyHtml(part);
    }
  }

  const body = blocks(copy.blocks);
  const noteItems = notes.map(
    ({ number, content }) =>
      `<li id="note${number}">${inlines(content)} <a href="#mark${number}" role="doc-backlink">↩</a></li>\n`,
  );

  return `<!doctype html>
<html lang="${escape(copy.locale)}">
<meta charset="utf-8">
<meta name="viewport" content="width=device-width, initial-scale=1">
<title>${escape(copy.name)}</title>
<style>${STYLES}</style>
${body}
${notes.length > 0 ? `<section class="notes" role="doc-endnotes"><ol>\n${noteItems.join("")}</ol></section>` : ""}
</html>
`;
}
