import type { INumberingOptions, IParagraphOptions } from "docx";
import type { ListMarker } from "@/lib/writer/formats/fair-copy";
import { INDENT_TWIPS } from "./styles";

const LIST_LEVELS = 9;
const NUMBER_FORMATS = {
  bullet: "bullet",
  "1": "decimal",
  a: "lowerLetter",
  A: "upperLetter",
  i: "lowerRoman",
  I: "upperRoman",
} as const;

/** Where a block stands. Word nests nothing but tables, so the rest is said on each paragraph. */
export interface Setting {
  style?: string;
  listDepth: number;
  /** The list whose number the next paragraph takes. */
  list?: string;
}

export function placedIn({
  style,
  listDepth,
  list,
}: Setting): Pick<IParagraphOptions, "style" | "numbering" | "indent"> {
  if (list)
    return { style, numbering: { reference: list, level: Math.min(listDepth, LIST_LEVELS) - 1 } };

  return listDepth > 0
    ? { style: style ?? "ListContinue", indent: { left: listDepth * INDENT_TWIPS } }
    : { style };
}

/** The numbering of a document's lists. */
export class Lists {
  readonly config: INumberingOptions["config"][number][] = [];
  private readonly latest = new Map<string, string>();

  /** Gives the name by which paragraphs take its numbers. */
  add(marker: ListMarker, start: number, depth: number): string {
    const reference = `list-${this.config.length}`;
    const levels = Array.from({ length: Math.min(depth, LIST_LEVELS) }, (_, level) => ({
      level,
      start,
      format: NUMBER_FORMATS[marker],
      text: marker === "bullet" ? "•" : `%${level + 1}.`,
      style: { paragraph: { indent: { left: (level + 1) * INDENT_TWIPS, hanging: 360 } } },
    }));

    this.config.push({ reference, levels });
    this.latest.set(`${marker} ${depth}`, reference);
    return reference;
  }

  /** For an item that was taken out of its list: the last such list if it followed on there, or a new one. */
  resume(marker: ListMarker, depth: number, followsOn: boolean): string {
    return (followsOn && this.latest.get(`${marker} ${depth}`)) || this.add(marker, 1, depth);
  }
}
