import {
  DndContext,
  DragOverlay,
  PointerSensor,
  pointerWithin,
  useSensor,
  useSensors,
  type DragMoveEvent,
} from "@dnd-kit/core";
import { SortableContext } from "@dnd-kit/sortable";
import { Plus } from "lucide-react";
import { useEffect, useMemo, useState, type ReactNode } from "react";
import { IconButton } from "@/components/ui/icon-button";
import { useLatest } from "@/hooks/frame/use-latest";
import { useRemembered } from "@/hooks/frame/use-remembered";
import { useOpenLibrary } from "@/hooks/library/use-open-library";
import type { Folder } from "@/lib/library/folder";
import { outlineOf, placeAt, trailTo, type Side } from "@/lib/library/folder-outline";
import { FolderRow } from "./folder-row";
import { useFolderActions } from "./use-folder-actions";
import { useRowCommands } from "./use-row-commands";

const DRAG_STARTS = { activationConstraint: { distance: 5 } };

/** The share of a row's height, at its top and at its bottom, where a folder is put beside it and not inside. */
const EDGE = 0.28;

const NONE: string[] = [];

/** Rows hold still during a drag, so that one can be aimed at. A line shows where the folder will go. */
const holdStill = (): null => null;

interface Aim {
  side: Side;
  target: Folder;
}

export function FolderTree(): ReactNode {
  const { library, folders, view } = useOpenLibrary();
  const [opened, setOpened] = useRemembered(`open-folders:${library.id}`, NONE);
  const [dragged, setDragged] = useState<Folder>();
  const [aim, setAim] = useState<Aim>();
  const sensors = useSensors(useSensor(PointerSensor, DRAG_STARTS));

  const setOpen = (id: string, isOpen: boolean): void =>
    setOpened([...opened.filter((other) => other !== id), ...(isOpen ? [id] : [])]);
  const { create, move, actionsFor } = useFolderActions((id) => setOpen(id, true));
  const commands = useRowCommands({ setOpen, actionsFor });

  // A link or the Back button can lead to a folder that lies under closed ones.
  const reveal = useLatest(() => {
    const above = trailTo(folders, view.folder).slice(0, -1);
    if (above.length > 0) setOpened([...new Set([...opened, ...above.map(({ id }) => id)])]);
  });
  useEffect(() => reveal.current(), [view.folder, reveal]);

  const rows = useMemo(
    () => outlineOf(folders, ({ id }) => opened.includes(id)),
    [folders, opened],
  );
  const tabStop = rows.find(({ id }) => id === view.folder) ?? rows[0];

  function aimOf({ active, over, activatorEvent, delta }: DragMoveEvent): Aim | undefined {
    const target = rows.find(({ id }) => id === over?.id);
    const { initial, translated } = active.rect.current;
    if (!over || !target) return undefined;

    const pointerY =
      (activatorEvent as PointerEvent).clientY +
      (initial && translated ? translated.top - initial.top : delta.y);
    const share = (pointerY - over.rect.top) / over.rect.height;
    const side = share < EDGE ? "before" : share > 1 - EDGE ? "after" : "inside";

    return placeAt(folders, String(active.id), side, target) ? { side, target } : undefined;
  }

  function endDrag(landing?: Aim): void {
    if (dragged && landing) move(dragged.id, landing.side, landing.target);
    setDragged(undefined);
    setAim(undefined);
  }

  return (
    <section>
      <div className="flex h-7 items-center justify-between pr-1 pl-2">
        <h2 className="rubric">Folders</h2>
        <IconButton
          icon={Plus}
          label="New folder"
          className="size-6 rounded-md"
          onClick={() => create()}
        />
      </div>
      {rows.length === 0 && (
        <p className="px-2 py-1 text-xs text-muted">No folders yet. A file can sit in several.</p>
      )}

      <DndContext
        sensors={sensors}
        collisionDetection={pointerWithin}
        onDragStart={({ active }) => setDragged(rows.find(({ id }) => id === active.id))}
        onDragMove={(event) => setAim(aimOf(event))}
        onDragOver={(event) => setAim(aimOf(event))}
        onDragEnd={(event) => endDrag(aimOf(event))}
        onDragCancel={() => endDrag()}
      >
        <SortableContext items={rows} strategy={holdStill}>
          <div role="tree" aria-label="Folders" hidden={rows.length === 0}>
            {rows.map((row) => (
              <FolderRow
                key={row.id}
                folder={row}
                isOpen={opened.includes(row.id)}
                isCurrent={row.id === view.folder}
                isTabStop={row === tabStop}
                aimedAt={aim?.target.id === row.id ? aim.side : undefined}
                commands={commands}
              />
            ))}
          </div>
        </SortableContext>
        <DragOverlay dropAnimation={null}>
          {dragged && (
            <p className="floating mt-5 ml-16 w-fit max-w-full truncate px-2.5 py-1 text-compact">
              {dragged.name}
            </p>
          )}
        </DragOverlay>
      </DndContext>
    </section>
  );
}
