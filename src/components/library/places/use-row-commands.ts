import type { RefObject } from "react";
import type { ActionGroups } from "@/components/ui/action-menu";
import { useLatest } from "@/hooks/frame/use-latest";
import { useFiling } from "@/hooks/library/use-filing";
import { useOpenLibrary } from "@/hooks/library/use-open-library";
import type { Folder } from "@/lib/library/folder";

export interface RowCommands {
  enter(folderId: string): void;
  setOpen(folderId: string, isOpen: boolean): void;
  /** With Shift, the dropped files also leave the folder in view. */
  takeFiles(folder: Folder, fileIds: string[], withShift: boolean): void;
  actionsFor(folder: Folder): ActionGroups;
}

/** Behind a ref, so that a click or a key in the library does not draw every folder again. */
export function useRowCommands(
  ofTree: Pick<RowCommands, "setOpen" | "actionsFor">,
): RefObject<RowCommands> {
  const { view, goTo } = useOpenLibrary();
  const { organise } = useFiling();

  return useLatest<RowCommands>({
    ...ofTree,
    enter: (folder) => goTo({ folder }),
    takeFiles({ id, name }, fileIds, withShift) {
      const removeFolderIds = withShift && view.folder && view.folder !== id ? [view.folder] : [];
      const outcome = `${removeFolderIds.length > 0 ? "moved" : "added"} to ${name}`;

      organise(fileIds, { addFolderIds: [id], removeFolderIds }, outcome);
    },
  });
}
