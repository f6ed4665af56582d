"use client";

import { Plus, Table2 } from "lucide-react";
import { parseAsNativeArrayOf, parseAsString, useQueryState } from "nuqs";
import { useState, type ReactNode } from "react";
import { ScreenBody, ScreenHeader } from "@/components/frame/screen";
import { Button } from "@/components/ui/button";
import { EmptyState } from "@/components/ui/empty-state";
import { Link } from "@/components/ui/link";
import { Loaded } from "@/components/ui/loaded";
import { useApiList } from "@/hooks/api/use-api-list";
import { listEvidenceTables } from "@/lib/assistant/evidence/endpoints";
import { evidenceLink, type EvidenceSummary } from "@/lib/assistant/evidence/table";
import { formatDay } from "@/lib/text/dates";
import { counted } from "@/lib/text/quantities";
import { NewTableDialog } from "./new-table-dialog";

function TableCard({ table }: { table: EvidenceSummary }): ReactNode {
  return (
    <Link
      href={evidenceLink(table.id)}
      className="flex h-full flex-col gap-1 sheet rounded-card p-5 transition-colors hover:border-edge"
    >
      <span className="rubric">
        {counted(table.rowCount, "file")} · {counted(table.questions.length, "question")}
      </span>
      <span className="truncate text-lg font-semibold tracking-tight">{table.name}</span>
      <span className="line-clamp-2 text-compact text-muted">{table.questions.join(" · ")}</span>
      <span className="mt-auto pt-3 text-xs text-muted">{formatDay(table.createdAt)}</span>
    </Link>
  );
}

export function TableList(): ReactNode {
  const tables = useApiList(listEvidenceTables, {}, { whole: true });
  const [linkedFileIds, setLinkedFileIds] = useQueryState(
    "file",
    parseAsNativeArrayOf(parseAsString),
  );
  const [creating, setCreating] = useState(false);

  const newButton = (
    <Button size="sm" onClick={() => setCreating(true)}>
      <Plus />
      New table
    </Button>
  );

  function closeDialog(): void {
    setCreating(false);
    void setLinkedFileIds(null);
  }

  return (
    <>
      <ScreenHeader rubric="Research" title="Evidence tables">
        {tables.data?.length !== 0 && newButton}
      </ScreenHeader>

      <ScreenBody>
        <Loaded query={tables}>
          {(items) =>
            items.length > 0 ? (
              <ul className="grid grid-cols-2 gap-4 xl:grid-cols-3">
                {items.map((table) => (
                  <li key={table.id}>
                    <TableCard table={table} />
                  </li>
                ))}
              </ul>
            ) : (
              <EmptyState
                icon={Table2}
                title="Ask many papers the same questions"
                description="Papers go down the side and questions across the top. Each cell shows the words that answer, and the page they are on."
                className="mt-24"
              >
                {newButton}
              </EmptyState>
            )
          }
        </Loaded>
      </ScreenBody>

      {(creating || linkedFileIds.length > 0) && (
        <NewTableDialog fileIds={linkedFileIds} onClose={closeDialog} />
      )}
    </>
  );
}
