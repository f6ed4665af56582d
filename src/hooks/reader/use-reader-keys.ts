import { COLORS } from "@/lib/reader/annotation";
import { resizedByWord } from "@/lib/reader/viewer/word-selection";
import { nextScale } from "@/lib/reader/viewer/zoom";
import type { Desk } from "./use-desk";
import { useListener } from "./use-listener";
import type { Tool } from "./use-marking";
import type { ReaderFocus } from "./use-reader-focus";

type Action = (() => void) | false | undefined;

function chordOf({ key, ctrlKey, metaKey, shiftKey, altKey }: KeyboardEvent): string {
  // Some keyboards need Shift for digits and signs.
  const isShifted = shiftKey && /^[a-z]/i.test(key);
  const parts = [(ctrlKey || metaKey) && "mod", altKey && "alt", isShifted && "shift", key];

  return parts.filter(Boolean).join(" ").toLowerCase();
}

/** What each chord would do now. One that would do nothing is left to the browser. */
function actionsOf(desk: Desk): Record<string, Action> {
  const { annotations, marking, travel, scale, adjust } = desk;
  const mayAnnotate = desk.mayAnnotate && desk.view !== "markdown";
  const { active, selection, tool } = marking;
  const anchor = marking.selected.data?.anchor;

  const zoom = (direction: 1 | -1) => () => adjust({ zoom: nextScale(scale, direction) });
  const take = (next: Tool): Action =>
    mayAnnotate && (() => marking.setTool(tool === next ? null : next));
  const remove = active?.mayDelete && (() => annotations.remove(active));

  const colors = COLORS.map((color, index): [number, Action] => [
    index + 1,
    active?.mayEdit
      ? () => annotations.change(active, { color })
      : mayAnnotate && (() => (selection ? marking.highlight(color) : marking.setColor(color))),
  ]);

  return {
    ...Object.fromEntries(colors),
    "mod f": desk.view !== "markdown" && desk.find.open,
    "mod z": annotations.undo,
    "mod shift z": annotations.redo,
    "mod y": annotations.redo,
    "mod +": zoom(1),
    "mod =": zoom(1),
    "mod -": zoom(-1),
    "mod 0": () => adjust({ zoom: "auto" }),
    "alt arrowleft": travel.cameFrom !== undefined && travel.goBack,
    "shift arrowright": anchor && (() => marking.select(resizedByWord(anchor, 1))),
    "shift arrowleft": anchor && (() => marking.select(resizedByWord(anchor, -1))),
    h: take("quick"),
    a: desk.view === "pages" && take("area"),
    n: selection && mayAnnotate ? () => marking.highlight(marking.color, "typing") : take("note"),
    delete: remove,
    backspace: remove,
    escape: selection || active ? marking.clear : tool !== null && take(null),
  };
}

/** The reader's shortcuts. They are on the document, to come before those of the screen around. */
export function useReaderKeys(desk: Desk, focus: ReaderFocus): void {
  useListener(document, "keydown", (event) => {
    if (event.defaultPrevented || focus() === "elsewhere") return;

    const chord = chordOf(event);
    const isCaretMove = chord.startsWith("shift arrow") && !getSelection()?.isCollapsed;
    if (isCaretMove || (focus() === "field" && chord !== "mod f")) return;

    const action = actionsOf(desk)[chord];
    if (!action) return;

    event.preventDefault();
    action();
  });
}
