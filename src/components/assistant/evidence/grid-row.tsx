import { X } from "lucide-react";
import { memo, type ReactNode } from "react";
import { Badge } from "@/components/ui/badge";
import { Button } from "@/components/ui/button";
import { Link } from "@/components/ui/link";
import type { EvidenceRow } from "@/lib/assistant/evidence/table";
import { byline } from "@/lib/citations/byline";
import { titleOf } from "@/lib/library/titles";
import type { Excerpt } from "@/lib/reader/anchor";
import { GridCell } from "./grid-cell";
import type { TableDialog } from "./table-dialogs";

export interface GridHandlers {
  onDialog: (dialog: TableDialog) => void;
  onOpen: (excerpt: Excerpt) => void;
}

/** Memoised, as the whole table is fetched again for each row that fills. */
export const GridRow = memo(function GridRow({
  row,
  onDialog,
  onOpen,
}: GridHandlers & { row: EvidenceRow }): ReactNode {
  const { id, file, standing, cells } = row;
  const title = titleOf(file);

  return (
    <tr className="align-top *:h-full *:px-4 *:pt-3 *:pb-2 not-last:*:border-b">
      <th scope="row" className="sticky left-0 z-10 border-r bg-card font-normal">
        <div className="flex h-full flex-col gap-0.5">
          <p className="line-clamp-4 font-medium wrap-anywhere">
            {standing === "out_of_reach" ? (
              title
            ) : (
              <Link href={`/file/${file.id}`} className="hover:underline">
                {title}
              </Link>
            )}
          </p>
          <p className="text-xs text-muted">{byline(file.cslItem)}</p>
          <div className="mt-auto flex items-center">
            {standing !== "present" && (
              <Badge tone="amber">
                {standing === "trashed" ? "In the trash" : "Deleted or not shared"}
              </Badge>
            )}
            <Button
              variant="ghost"
              size="icon"
              aria-label={`Remove “${title}” from the table`}
              className="-mr-2 ml-auto size-7 [&_svg]:size-3.5"
              onClick={() => onDialog({ kind: "removeRow", id })}
            >
              <X />
            </Button>
          </div>
        </div>
      </th>

      {cells.map((cell) => (
        <GridCell
          key={cell.id}
          cell={cell}
          canOpen={standing !== "out_of_reach"}
          onOpen={onOpen}
          onCorrect={() => onDialog({ kind: "correct", row, cell })}
        />
      ))}
    </tr>
  );
});
