import { useRouter } from "next/navigation";
import type { DOMAttributes, SyntheticEvent } from "react";
import type { LibraryFile } from "@/lib/library/file";
import { useOpenLibrary } from "./use-open-library";
import { carryRows } from "./use-row-drop";
import type { FileSelection } from "./use-selection";

/** Hands an event on with the id of the row that it came from, and whether that was its checkbox. */
function onRow<Event extends SyntheticEvent>(
  handle: (id: string, event: Event, isCheckbox: boolean) => void,
): (event: Event) => void {
  return (event) => {
    const target = event.target as Element;
    const id = target.closest<HTMLElement>("[data-file]")?.dataset.file;

    if (id) handle(id, event, target.closest("[data-checkbox]") !== null);
  };
}

/**
 * Takes the next click if it makes a double click. It is heard on the window, since the first opens
 * the details, whose buttons may by then lie under the pointer.
 */
function onSecondClick(handle: () => void): void {
  function hear(event: MouseEvent): void {
    if (event.detail !== 2) return;

    event.preventDefault();
    event.stopPropagation();
    handle();
  }

  addEventListener("click", hear, { capture: true, once: true });
}

/** The mouse in the table. It is heard once for all rows, so a row draws again only when it changes. */
export function useRowGestures(
  files: LibraryFile[],
  selection: FileSelection,
): DOMAttributes<HTMLElement> {
  const { setView } = useOpenLibrary();
  const router = useRouter();

  return {
    onClick: onRow((id, { shiftKey, metaKey, ctrlKey }, isCheckbox) => {
      const gesture = shiftKey ? "range" : isCheckbox || metaKey || ctrlKey ? "toggle" : "only";

      selection.pick(id, gesture);
      if (gesture !== "only") return;

      const file = files.find((listed) => listed.id === id);
      const addressWritten = setView({ file: id });

      // The address is written a moment later, which would call off a move begun before then.
      if (file?.attachments.length && !file.trashedAt)
        onSecondClick(() => void addressWritten.then(() => router.push(`/file/${id}`)));
    }),

    onContextMenu: onRow((id) => selection.has(id) || selection.pick(id, "only")),
    onDragStart: onRow((id, event) => carryRows(event, selection.has(id) ? selection.ids : [id])),
  };
}
