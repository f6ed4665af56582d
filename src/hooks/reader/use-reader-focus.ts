import { useRef, type RefObject } from "react";

const FIELDS = "input, textarea, [contenteditable=true], [role=combobox]";

/** Whether the focus is in the reader or its popovers just now, and there in a field that takes the keys. */
export type ReaderFocus = () => "reader" | "field" | "elsewhere";

/** The ref is for the reader's outermost element. */
export function useReaderFocus(
  fullScreen: boolean,
): [RefObject<HTMLDivElement | null>, ReaderFocus] {
  const root = useRef<HTMLDivElement>(null);

  const focus: ReaderFocus = () => {
    const focused = document.activeElement ?? document.body;
    const isInside =
      focused === document.body
        ? fullScreen
        : root.current?.contains(focused) || focused.closest("[data-beside-mark]");
    if (!isInside) return "elsewhere";

    return focused.closest(FIELDS) ? "field" : "reader";
  };

  return [root, focus];
}
