import { useSortable } from "@dnd-kit/sortable";
import { ChevronRight, Folder, FolderOpen } from "lucide-react";
import { memo, type KeyboardEvent, type ReactNode, type RefObject } from "react";
import { applicable, ContextMenu, type ActionGroups } from "@/components/ui/action-menu";
import { useRowDrop } from "@/hooks/library/use-row-drop";
import { cn } from "@/lib/class-names";
import type { OutlineRow, Side } from "@/lib/library/folder-outline";
import { shortcutOf } from "@/lib/library/shortcuts";
import { PlaceLabel, PlaceMenu, placeStyles } from "./place-row";
import type { RowCommands } from "./use-row-commands";

const INDENT_PX = 14;
const DEEPEST_INDENT = 7;

interface FolderRowProps {
  folder: OutlineRow;
  isOpen: boolean;
  isCurrent: boolean;
  isTabStop: boolean;
  /** Where the folder being dragged would go, seen from this one. */
  aimedAt?: Side;
  commands: RefObject<RowCommands>;
}

const focusOn = (row: Element | null | undefined) => (): void =>
  (row as HTMLElement | null)?.focus();

export const FolderRow = memo(function FolderRow({
  folder,
  isOpen,
  isCurrent,
  isTabStop,
  aimedAt,
  commands,
}: FolderRowProps): ReactNode {
  const { id, name, depth, hasChildren } = folder;
  const { setNodeRef, listeners, isDragging } = useSortable({ id });

  const isExpanded = hasChildren && isOpen;
  const indent = Math.min(depth, DEEPEST_INDENT) * INDENT_PX;

  const enter = (): void => commands.current.enter(id);
  const setOpen = (opens: boolean): void => commands.current.setOpen(id, opens);
  const actions = (): ActionGroups => commands.current.actionsFor(folder);
  const drop = useRowDrop((...dropped) => commands.current.takeFiles(folder, ...dropped));

  function onKeyDown(event: KeyboardEvent): void {
    const row = event.currentTarget;
    if (event.target !== row || event.altKey || event.metaKey || event.ctrlKey) return;

    const keys: Record<string, () => void> = {
      Enter: enter,
      " ": enter,
      "↓": focusOn(row.nextElementSibling),
      "↑": focusOn(row.previousElementSibling),
      "→": isExpanded ? focusOn(row.nextElementSibling) : () => setOpen(true),
      "←": isExpanded
        ? () => setOpen(false)
        : focusOn(document.getElementById(`folder-${folder.parentId}`)),
      HOME: focusOn(row.parentElement?.firstElementChild),
      END: focusOn(row.parentElement?.lastElementChild),
    };

    const pressed = shortcutOf(event);
    const command =
      keys[pressed] ??
      applicable(actions)
        .flat()
        .find(({ shortcut }) => shortcut === pressed)?.run;
    if (!command) return;

    event.preventDefault();
    command();
  }

  return (
    <ContextMenu actions={actions}>
      <div
        ref={setNodeRef}
        id={`folder-${id}`}
        role="treeitem"
        aria-label={name}
        aria-level={depth + 1}
        aria-selected={isCurrent}
        aria-expanded={hasChildren ? isOpen : undefined}
        tabIndex={isTabStop ? 0 : -1}
        data-drop-folder={id}
        onKeyDown={onKeyDown}
        className={cn(
          "group/place relative rounded-lg -outline-offset-2!",
          isDragging && "opacity-40",
        )}
      >
        <div
          {...listeners}
          {...drop}
          {...(aimedAt === "inside" && { "data-over": true })}
          onClick={enter}
          onDoubleClick={() => setOpen(!isOpen)}
          className={placeStyles(isCurrent)}
          style={{ paddingLeft: indent + 22 }}
        >
          <PlaceLabel icon={isCurrent ? FolderOpen : Folder} name={name} count={folder.fileCount} />
        </div>

        {hasChildren && (
          <span
            aria-hidden
            onClick={() => setOpen(!isOpen)}
            className="absolute top-0 grid h-8 w-5.5 cursor-pointer place-items-center text-muted hover:text-ink"
            style={{ left: indent }}
          >
            <ChevronRight className={cn("size-3.5 transition-transform", isOpen && "rotate-90")} />
          </span>
        )}
        <PlaceMenu name={name} actions={actions} isTabStop={isCurrent} />

        {aimedAt && aimedAt !== "inside" && (
          <span
            className={cn(
              "absolute right-0 h-0.5 rounded-full bg-amber",
              aimedAt === "before" ? "-top-px" : "-bottom-px",
            )}
            style={{ left: indent + 8 }}
          />
        )}
      </div>
    </ContextMenu>
  );
});
