import { splitOutsideBraces } from "./braces";
import { fromTex } from "./from-tex";
import type { BibRecord } from "./scan";

/** Hands out a record's fields, and so knows at the end which were never asked for. */
export class Fields {
  readonly unread: Map<string, string>;

  constructor(record: BibRecord) {
    this.unread = new Map(record.fields);
  }

  /** The TeX of the first of these that is filled in. */
  raw(...names: string[]): string {
    const name = names.find((one) => this.unread.get(one)?.trim()) ?? "";
    const tex = this.unread.get(name) ?? "";

    this.unread.delete(name);
    return tex.trim();
  }

  text(...names: string[]): string {
    return fromTex(this.raw(...names));
  }

  /** Text whose line breaks count, but for those of indented, wrapped lines. */
  paragraphs(name: string): string {
    return fromTex(this.raw(name).replace(/(?<!\n)\n[ \t]+(?=\S)/g, " "));
  }

  title(prefix: string, ...otherNames: string[]): string {
    const main = this.text(`${prefix}title`, ...otherNames);
    const full = [main, this.text(`${prefix}subtitle`)]
      .filter(Boolean)
      .join(/[?!:]$/.test(main) ? " " : ": ");

    return [full, this.text(`${prefix}titleaddon`)]
      .filter(Boolean)
      .join(/[.?!]$/.test(full) ? " " : ". ");
  }

  list(name: string): string[] {
    const tex = this.raw(name);
    if (!tex) return [];

    const bySemicolon = splitOutsideBraces(tex, /;/);
    return (bySemicolon.length > 1 ? bySemicolon : splitOutsideBraces(tex, /,/)).map(fromTex);
  }
}
