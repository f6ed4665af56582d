import { Keyboard } from "lucide-react";
import { Fragment, type ReactNode } from "react";
import { Button } from "@/components/ui/button";
import { Kbd } from "@/components/ui/kbd";
import { Popover } from "@/components/ui/popover";
import type { FileList } from "@/hooks/library/use-file-list";
import { isFiltered } from "@/hooks/library/use-library-view";
import { useOpenLibrary } from "@/hooks/library/use-open-library";
import { shelfTotals } from "@/lib/library/library";
import { counted, formatSize } from "@/lib/text/quantities";

const KEYS = {
  Search: "/",
  "Move through the files": "↑ ↓",
  "Select a range": "Shift ↑ ↓",
  "Select or deselect": "Space",
  "Select all": "Ctrl or ⌘ A",
  Open: "Enter",
  "Show or hide details": "I",
  "Ask the assistant": "A",
  Cite: "C",
  "Copy the citation key": "K",
  Folders: "F",
  Tags: "T",
  Export: "E",
  "Move to trash": "Del",
};

export function TableFooter({ list }: { list: FileList }): ReactNode {
  const { library, folder, view } = useOpenLibrary();
  const { fileCount, size } = folder ?? shelfTotals(library, view.shelf);

  // Matches are not counted beyond those fetched, since that would read the whole library.
  const totals =
    isFiltered(view) || (folder && view.subfolders)
      ? list.data && `${list.hasNextPage ? "More than " : ""}${counted(list.data.length, "file")}`
      : `${counted(fileCount, "file")}${size > 0 ? ` · ${formatSize(size)}` : ""}`;

  return (
    <div className="flex h-9 shrink-0 items-center justify-between border-t pr-2 pl-4 text-xs text-muted">
      <p role="status" className="truncate">
        {totals}
        {view.shelf === "trash" && " · The trash never empties itself"}
      </p>
      <Popover
        label="Keyboard shortcuts"
        align="end"
        className="w-72 p-4"
        trigger={
          <Button variant="ghost" size="sm" className="h-7 text-xs font-normal">
            <Keyboard />
            Shortcuts
          </Button>
        }
      >
        <dl className="grid grid-cols-[1fr_auto] gap-y-1.5 text-compact">
          {Object.entries(KEYS).map(([action, key]) => (
            <Fragment key={action}>
              <dt>{action}</dt>
              <dd className="text-right">
                <Kbd>{key}</Kbd>
              </dd>
            </Fragment>
          ))}
        </dl>
      </Popover>
    </div>
  );
}
