import type { Node } from "@tiptap/pm/model";
import { isStruck } from "./nodes/suggestion";

export type LandmarkKind = "heading" | "figure" | "table" | "equation" | "footnote";

/** Something that is numbered, or listed in the outline. */
export interface Landmark {
  kind: LandmarkKind;
  node: Node;
  position: number;
  /** Counted from 1, among its kind. */
  number: number;
  /** What stands for it in the text: "Figure 2", a heading's words, a note's number. */
  label: string;
}

export interface Numbering {
  /** In reading order. */
  landmarks: Landmark[];
  /** By the id that cross-references name. Of two with one id, the first. */
  targets: Map<string, Landmark>;
}

/** Shown by a cross-reference whose target was deleted. */
export const MISSING_TARGET = "Missing reference";

const NAMES = { figure: "Figure", table: "Table", equation: "Equation" };

function landmarkKind({ type, attrs }: Node): LandmarkKind | null {
  if (type.name === "heading" || type.name === "footnote") return type.name;
  if (type.name === "caption") return attrs.kind === "table" ? "table" : "figure";
  return type.name === "blockMath" && attrs.numbered ? "equation" : null;
}

function labelOf(kind: LandmarkKind, node: Node, number: number): string {
  if (kind === "footnote") return String(number);
  if (kind !== "heading") return `${NAMES[kind]} ${number}`;

  return node.children
    .map((child) => (isStruck(child) ? "" : (child.text ?? child.attrs.latex ?? "")))
    .join("");
}

function numberDocument(doc: Node): Numbering {
  const counts = { heading: 0, figure: 0, table: 0, equation: 0, footnote: 0 };
  const numbering: Numbering = { landmarks: [], targets: new Map() };

  doc.descendants((node, position) => {
    const kind = landmarkKind(node);
    if (!kind) return;

    const number = ++counts[kind];
    const landmark = { kind, node, position, number, label: labelOf(kind, node, number) };

    numbering.landmarks.push(landmark);
    if (node.attrs.id && !numbering.targets.has(node.attrs.id))
      numbering.targets.set(node.attrs.id, landmark);
  });

  return numbering;
}

const numberings = new WeakMap<Node, Numbering>();

export function numberingOf(doc: Node): Numbering {
  if (!numberings.has(doc)) numberings.set(doc, numberDocument(doc));
  return numberings.get(doc)!;
}

/** What a cross-reference to that id reads. */
export function referenceLabel(doc: Node, target: string): string {
  return numberingOf(doc).targets.get(target)?.label || MISSING_TARGET;
}
