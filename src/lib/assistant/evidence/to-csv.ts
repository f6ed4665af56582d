import { shortAuthors, yearOf } from "@/lib/citations/byline";
import { titleOf } from "@/lib/library/titles";
import { printedQuote } from "@/lib/reader/raised";
import { writeCsv } from "@/lib/text/csv";
import type { EvidenceCell, EvidenceTable } from "./table";

/** A cell's answer as it reads outside the table, where no badge can qualify it. */
export function statedAnswer({ status, answer }: EvidenceCell): string {
  if (status === "found") return answer;
  if (status === "unsupported") return `${answer} (unsupported)`;

  return status === "not_found" ? "Not found" : "Not filled in";
}

/** A row for each file, and three columns for each question: the answer, its quotation and its page. */
export function evidenceCsv({ questions, rows }: EvidenceTable): string {
  return writeCsv([
    [
      "Title",
      "Authors",
      "Year",
      "Citation key",
      ...questions.flatMap(({ text }) => [text, `${text} (quotation)`, `${text} (page)`]),
    ],
    ...rows.map(({ file, cells }) => [
      titleOf(file),
      shortAuthors(file.cslItem),
      yearOf(file.cslItem),
      file.citationKey,
      ...cells.flatMap((cell) => {
        const quote = cell.excerpt && printedQuote(cell.excerpt.anchor).replace(/\s+/g, " ");
        return [statedAnswer(cell) || quote, quote, cell.excerpt?.pageLabel];
      }),
    ]),
  ]);
}
