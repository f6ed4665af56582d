import { entryRuns } from "@/lib/citations/runs";
import { citedWorks, withExportKeys } from "@/lib/writer/formats/cited-works";
import {
  keepsWithNext,
  pictureName,
  rowCoverage,
  type Block,
  type BlockOf,
  type FairCopy,
  type Inline,
  type Target,
  type Words,
} from "@/lib/writer/formats/fair-copy";
import { cellWidth } from "@/lib/writer/formats/widths";
import { citeCommand } from "./latex-citation";
import { latexMath } from "./latex-math";

const SECTIONS = [
  "section",
  "subsection",
  "subsubsection",
  "paragraph",
  "subparagraph",
  "subparagraph",
];
const COUNTERS = { "1": "arabic", a: "alph", A: "Alph", i: "roman", I: "Roman" };
const LOOKS = { code: "texttt", smallCaps: "textsc", italic: "emph", bold: "textbf" } as const;
const LETTERS = 26;

const environment = (name: string, body: string, opening = ""): string =>
  `\\begin{${name}}${opening}\n${body}\n\\end{${name}}`;

/** What goes inside LaTeX's `document`. `text` turns the writer's words into LaTeX that prints them. */
export function latexBody(copy: FairCopy, text: (words: string) => string): string {
  const works = citedWorks(copy.citations);

  function words(part: Words): string {
    // Addresses have no spaces at which a line could break.
    let latex = text(part.text).replace(/\/(?=[\w.-]{4})/g, (slash) =>
      part.text.includes("://") ? `${slash}\\allowbreak ` : slash,
    );

    if (part.underline) latex = `\\uline{${latex}}`;
    if (part.strike) latex = `\\sout{${latex}}`;
    for (const [look, command] of Object.entries(LOOKS))
      if (part[look as keyof typeof LOOKS]) latex = `\\${command}{${latex}}`;
    if (part.script) latex = `\\text${part.script === "sup" ? "super" : "sub"}script{${latex}}`;

    return part.link
      ? `\\href{${part.link.replace(/[\\{}^~$ ]/g, (sign) => `%${sign.charCodeAt(0).toString(16)}`).replace(/[%#&]/g, "\\$&")}}{${latex}}`
      : latex;
  }

  function reference({ kind, name, label }: Target): string {
    return kind === "heading"
      ? `\\hyperref[${name}]{${text(label)}}`
      : `${label.split(" ")[0]}~\\ref{${name}}`;
  }

  function inline(part: Inline): string {
    switch (part.type) {
      case "text":
        return words(part);
      case "break":
        return "\\mbox{}\\newline\n";
      case "math": {
        const math = latexMath(part.latex, false);
        return math ? `\\({${math}}\\)` : words({ text: part.latex, code: true });
      }
      case "note":
        return `\\footnote{${inlines(part.content)}}`;
      case "citation":
        return `\\cited{${citeCommand(withExportKeys(part.citation, works), part.citation.narrative && !part.lead, text)}}{${part.runs.map(words).join("")}}`;
      case "crossReference":
        return reference(part.target);
      default:
        return "";
    }
  }

  const inlines = (content: Inline[]): string => content.map(inline).join("");

  /** A title's argument. Notes and citations cannot go into a table of contents, so that gets the words alone. */
  function title(content: Inline[]): string {
    const plain = content.filter((part) => part.type === "text");
    return `${plain.length < content.length || plain.some((part) => part.link || part.underline || part.strike) ? `[${text(plain.map((part) => part.text).join(""))}]` : ""}{${inlines(content)}}`;
  }

  function list({ marker, start, items }: BlockOf<"list">): string {
    const body = items.map((item) => `\\item ${blocks(item)}`).join("\n");
    if (marker === "bullet") return environment("itemize", body);

    const runsOut = /a/i.test(marker) && start + items.length - 1 > LETTERS;
    return environment(
      "enumerate",
      body,
      `[label=\\${COUNTERS[runsOut ? "1" : marker]}*.,start=${start}]`,
    );
  }

  function table(part: BlockOf<"table">, nested: boolean): string {
    const column = (share: number): string => `L{${(Math.floor(1000 * share) / 1000).toFixed(3)}}`;

    const rows = rowCoverage(part).map((row) => {
      const cells = row.map(({ cell, continued }) => {
        const body = continued
          ? ""
          : (cell.header ? "\\bfseries " : "") +
            blocks(cell.blocks, true).replaceAll("\n\n", "\\par ");
        return cell.colspan > 1
          ? `\\multicolumn{${cell.colspan}}{${column(cellWidth(part.widths, cell))}}{${body}}`
          : body;
      });

      return `${cells.join(" & ")} \\tabularnewline${row.every(({ cell }) => cell.header) ? "\n\\midrule" : "\\relax"}`;
    });

    const body = ["\\toprule", ...rows].join("\n").replace(/\\relax(?=\n[^*]|$)/g, "");
    return environment(
      nested ? "tabular" : "longtable",
      `${body}\n\\bottomrule`,
      `{${part.widths.map(column).join("")}}`,
    );
  }

  function equation({ latex, target }: BlockOf<"equation">): string {
    const math = latexMath(latex, true) ?? words({ text: latex, code: true });
    return target
      ? environment("equation", math, `\\label{${target.name}}`)
      : environment("equation*", math);
  }

  function block(part: Block, nested: boolean): string {
    switch (part.type) {
      case "paragraph":
        return inlines(part.content);
      case "heading":
        return `\\${SECTIONS[part.level - 1]}${title(part.content)}\\label{${part.target.name}}`;
      case "caption":
        return environment(
          "savenotes",
          `\\setcounter{${part.target.kind}}{${part.target.number - 1}}\\captionof{${part.target.kind}}${title(part.content)}\\label{${part.target.name}}`,
        );
      case "code":
        return environment(
          "alltt",
          part.text
            .split("\n")
            .map((line) => text(line.replaceAll("\t", "    ")))
            .join("\n"),
        );
      case "quote":
        return environment("quote", blocks(part.blocks, true) || "~");
      case "list":
        return list(part);
      case "table":
        return table(part, nested);
      case "image":
        return `{\\centering\\includegraphics[width=${part.width.toFixed(2)}\\linewidth,height=0.8\\textheight,keepaspectratio]{images/${pictureName(part.picture, copy.pictures[part.picture])}}\\par}`;
      case "equation":
        return equation(part);
      case "rule":
        return "\\noindent\\rule{\\linewidth}{0.4pt}";
      case "bibliography": {
        const entries = part.entries.map(
          (entry) => `\\work{${entryRuns(entry).map(words).join("")}}\n`,
        );
        return `\\ifbiblatex\n\\printbibliography[heading=none]\n\\else\n${entries.join("")}\\fi`;
      }
    }
  }

  function blocks(content: Block[], nested = false): string {
    return content
      .map(
        (part, index) =>
          block(part, nested) + (keepsWithNext(part, content[index + 1]) ? "\\nopagebreak" : ""),
      )
      .filter(Boolean)
      .join("\n\n");
  }

  return blocks(copy.blocks);
}
