import { child, childrenNamed, valueAt, type Element } from "@/lib/writer/formats/xml";
import type { Content } from "@/lib/writer/schema";

const MAX_INHERITANCE = 20;
const TOGGLES = { b: "bold", i: "italic", u: "underline", strike: "strike", dstrike: "strike" };

const ROLES = [
  ["caption", /caption/],
  ["quote", /quot|block text/],
  ["code", /source code|preformatted|^code/],
  ["listContinuation", /^list continue/],
  ["tableHeading", /^table heading/],
] as const;

export type ParagraphRole = (typeof ROLES)[number][0];

export function isOn(setting: Element | undefined): boolean {
  return (
    setting !== undefined && !["0", "false", "off", "none"].includes(setting.attributes.val ?? "")
  );
}

/** A document's styles. Ids are in the author's language, so styles are known by their names, which are not. */
export class WordStyles {
  private readonly styles: Map<string | undefined, Element>;

  constructor(root: Element | undefined) {
    this.styles = new Map(
      childrenNamed(root, "style").map((style) => [style.attributes.styleId, style]),
    );
  }

  /** A style and those that it is based on, the nearest first. */
  private lineage(id: string | undefined): Element[] {
    const found: Element[] = [];

    for (
      let style = this.styles.get(id);
      style && found.length < MAX_INHERITANCE;
      style = this.styles.get(valueAt(style, "basedOn"))
    )
      found.push(style);
    return found;
  }

  private names(id: string | undefined): string[] {
    return [...this.lineage(id).map((style) => valueAt(style, "name")), id].map(
      (name) => name?.toLowerCase() ?? "",
    );
  }

  /** A paragraph's setting: its own, or else its style's. */
  setting(paragraph: Element, ...path: string[]): string | undefined {
    const holders = [paragraph, ...this.lineage(valueAt(paragraph, "pPr", "pStyle"))];
    return holders
      .map((holder) => valueAt(holder, "pPr", ...path))
      .find((value) => value !== undefined);
  }

  /** The ids of a paragraph's list, and of its level in that. */
  listing(paragraph: Element): [list?: string, level?: string] {
    return [this.setting(paragraph, "numPr", "numId"), this.setting(paragraph, "numPr", "ilvl")];
  }

  headingLevel(paragraph: Element): number | undefined {
    const [name] = this.names(valueAt(paragraph, "pPr", "pStyle"));
    const level =
      name === "title"
        ? 1
        : Number(
            /^heading ?(\d)$/.exec(name)?.[1] ??
              Number(this.setting(paragraph, "outlineLvl") ?? NaN) + 1,
          );

    return level >= 1 && level <= 9 ? Math.min(level, 6) : undefined;
  }

  role(paragraph: Element): ParagraphRole | undefined {
    const names = this.names(valueAt(paragraph, "pPr", "pStyle"));
    return ROLES.find(([, pattern]) => names.some((name) => pattern.test(name)))?.[0];
  }

  look(run: Element): { marks: NonNullable<Content["marks"]>; hidden: boolean } {
    const id = valueAt(run, "rPr", "rStyle");
    const holders = [run, ...this.lineage(id)];
    const setting = (name: string): Element | undefined =>
      holders.map((holder) => child(holder, "rPr", name)).find(Boolean);

    const types = Object.entries(TOGGLES).flatMap(([name, type]) =>
      isOn(setting(name)) ? type : [],
    );
    const position = setting("vertAlign")?.attributes.val;
    const names = this.names(id).join();

    if (position === "subscript" || position === "superscript") types.push(position);
    if (/verbatim|html code|source text/.test(names)) types.push("code");

    const own =
      names.includes("hyperlink") && !isOn(child(run, "rPr", "u"))
        ? types.filter((type) => type !== "underline")
        : types;
    return { marks: own.map((type) => ({ type })), hidden: isOn(setting("vanish")) };
  }
}
