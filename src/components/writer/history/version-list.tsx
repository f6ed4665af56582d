import { format, isSameDay } from "date-fns";
import { useRef, type KeyboardEvent, type ReactNode } from "react";
import { VirtualList } from "@/components/ui/virtual-list";
import { formatDay } from "@/lib/text/dates";
import { counted } from "@/lib/text/quantities";
import type { Version } from "@/lib/writer/version";

interface VersionListProps {
  versions: Version[];
  chosenId: string;
  onChoose: (id: string) => void;
}

const STEPS: Record<string, number> = {
  ArrowUp: -1,
  ArrowDown: 1,
  PageUp: -10,
  PageDown: 10,
  Home: -Infinity,
  End: Infinity,
};

/** One stop for Tab, since there may be hundreds of versions. The arrow keys choose among them. */
export function VersionList({ versions, chosenId, onChoose }: VersionListProps): ReactNode {
  const steppedTo = useRef<string>(null);

  function step(event: KeyboardEvent): void {
    if (!(event.key in STEPS)) return;

    const place = versions.findIndex(({ id }) => id === chosenId) + STEPS[event.key];
    event.preventDefault();
    steppedTo.current = versions[Math.min(Math.max(place, 0), versions.length - 1)].id;
    onChoose(steppedTo.current);
  }

  function follow(button: HTMLElement | null): void {
    if (!button || steppedTo.current !== chosenId) return;

    steppedTo.current = null;
    button.focus({ preventScroll: true });
  }

  return (
    <VirtualList
      label="Versions"
      items={versions}
      usualPx={52}
      activeId={chosenId}
      className="w-72 shrink-0 border-r p-2"
    >
      {({ id, kind, name, createdAt, wordCount, editorNames }, index) => (
        <>
          {(index === 0 || !isSameDay(createdAt, versions[index - 1].createdAt)) && (
            <p className="px-3 pt-3 pb-1.5 rubric">{formatDay(createdAt)}</p>
          )}

          <button
            ref={id === chosenId ? follow : null}
            type="button"
            tabIndex={id === chosenId ? 0 : -1}
            onKeyDown={step}
            aria-current={id === chosenId || undefined}
            onClick={() => onChoose(id)}
            className="w-full rounded-control px-3 py-2 text-left -outline-offset-2 hover:bg-wash aria-[current]:bg-amber-wash"
          >
            <span className="flex items-baseline justify-between gap-2">
              <span className="truncate text-compact font-medium">
                {name ?? (kind === "before_restore" ? "Before a restore" : "Automatic version")}
              </span>
              <span className="shrink-0 text-xs text-muted">{format(createdAt, "p")}</span>
            </span>
            <span className="block truncate text-xs text-muted">
              {[counted(wordCount, "word"), ...editorNames].join(" · ")}
            </span>
          </button>
        </>
      )}
    </VirtualList>
  );
}
