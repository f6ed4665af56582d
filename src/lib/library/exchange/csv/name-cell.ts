import { isOrganisation } from "@/lib/library/exchange/names";
import { splitCell } from "./list-cell";

export const ET_AL = /,? et al\.?$/i;
const INITIALS = /^(?:\p{Lu}\.?[ -]?){1,4}$|^[JS]r\.?$/u;

/** Names as databases and people list them: "Lin F, Xin HL", "Lin, F., & Xin, H." or "Feng Lin and Huolin Xin". */
export function splitNames(cell: string): string[] {
  const text = cell.replace(ET_AL, "").replace(/ \(\d+\)|\[No author.*]/gi, "");
  if (/[;\n]/.test(text) || (isOrganisation(text) && !text.includes(",")))
    return splitCell(text, ";");

  return text.split(/,? (?:and|&) /).flatMap((run) => {
    const parts = run.split(/ ?, ?/);
    const names: string[] = [];
    const isOneName =
      parts.length === 2 && !parts.every((part) => part.includes(" ") && !INITIALS.test(part));
    if (isOneName) return run;

    for (const part of parts) {
      const joinsLast = names.length > 0 && (INITIALS.test(part) || !names.at(-1)!.includes(" "));
      names.push(joinsLast ? `${names.pop()}, ${part}` : part);
    }
    return names;
  });
}
