import { inReadingOrder, type Annotation } from "./annotation";
import type { AnnotationChange, NewAnnotation } from "./annotation-input";

/** One thing that a reader did. For a change, `annotation` is as it was before. */
export type Edit = { annotation: Annotation } & (
  | { kind: "add"; input: NewAnnotation }
  | { kind: "change"; change: AnnotationChange }
  | { kind: "delete" | "restore" }
);

function changed(annotation: Annotation, change: AnnotationChange): Annotation {
  const { anchor } = annotation;
  const { color = annotation.color, comment = annotation.comment, rect } = change;
  const regions = rect ? [{ page: anchor.page, rects: [rect] }] : anchor.regions;

  return { ...annotation, color, comment, anchor: { ...anchor, regions } };
}

/** The edit that takes this one back. */
export function inverse(edit: Edit): Edit {
  const { annotation } = edit;
  if (edit.kind !== "change")
    return { kind: edit.kind === "delete" ? "restore" : "delete", annotation };

  const { color, comment, rect } = edit.change;
  const change = {
    color: color && annotation.color,
    comment: comment === undefined ? undefined : annotation.comment,
    rect: rect && annotation.anchor.regions[0].rects[0],
  };
  return { kind: "change", annotation: changed(annotation, edit.change), change };
}

export function isTyping(edit: Edit): boolean {
  return edit.kind === "change" && edit.change.comment !== undefined;
}

/** Whether both are texts of the same comment. */
export function retypes(edit: Edit, earlier: Edit): boolean {
  return earlier.annotation.id === edit.annotation.id && isTyping(earlier) && isTyping(edit);
}

/** Adds an edit to a history. A comment is saved as it is typed, but undone in one step. */
export function recorded(history: Edit[], edit: Edit): Edit[] {
  const last = history.at(-1);

  return last && retypes(edit, last)
    ? [...history.slice(0, -1), { ...edit, annotation: last.annotation }]
    : [...history, edit];
}

/** The annotations after some edits. An edit that they already show changes nothing. */
export function withEdits(annotations: Annotation[], edits: Edit[]): Annotation[] {
  if (edits.length === 0) return annotations;
  const byId = new Map(annotations.map((annotation) => [annotation.id, annotation]));

  for (const edit of edits) {
    const { id } = edit.annotation;
    const standing = byId.get(id);

    if (edit.kind === "delete") byId.delete(id);
    else if (edit.kind !== "change") byId.set(id, standing ?? edit.annotation);
    else if (standing) byId.set(id, changed(standing, edit.change));
  }

  return [...byId.values()].sort(inReadingOrder);
}
