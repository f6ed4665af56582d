import { format, isSameDay } from "date-fns";
import type { ReactNode } from "react";
import { VirtualList } from "@/components/ui/virtual-list";
import { formatDay } from "@/lib/text/dates";
import { counted } from "@/lib/text/quantities";
import type { Version } from "@/lib/writer/version";

interface VersionListProps {
  versions: Version[];
  chosenId: string;
  onChoose: (id: string) => void;
}

export function VersionList({ versions, chosenId, onChoose }: VersionListProps): ReactNode {
  return (
    <VirtualList
      label="Versions"
      items={versions}
      usualPx={52}
      className="w-72 shrink-0 border-r p-2"
    >
      {({ id, kind, name, createdAt, wordCount, editorNames }, index) => (
        <>
          {(index === 0 || !isSameDay(createdAt, versions[index - 1].createdAt)) && (
            <p className="px-3 pt-3 pb-1.5 rubric">{formatDay(createdAt)}</p>
          )}

          <button
            type="button"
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
