import type { FocusEvent } from "react";

/** For a trigger's `onFocus`: focus that a closing menu or dialog hands back raises nothing for a mouse user. */
export function onlyByKeyboard(event: FocusEvent): void {
  if (!event.target.matches(":focus-visible")) event.preventDefault();
}
