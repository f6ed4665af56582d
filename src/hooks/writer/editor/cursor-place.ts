import type { Editor } from "@tiptap/core";

/** Blocks can be made or restyled anywhere else. */
export function isOutsideNote({ state: { selection } }: Editor): boolean {
  return !selection.$from.parent.isInline && !selection.$to.parent.isInline;
}

/** Whether the selection starts and ends in text that takes formatting, citations and equations, as code does not. */
export function isInProse({ state: { selection } }: Editor): boolean {
  return [selection.$from, selection.$to].every(
    ({ parent }) => parent.inlineContent && !parent.type.spec.code,
  );
}

export function isOutsideCode({ state: { selection } }: Editor): boolean {
  return !(selection.$from.parent.type.spec.code && selection.$from.sameParent(selection.$to));
}
