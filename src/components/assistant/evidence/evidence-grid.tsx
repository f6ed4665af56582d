"use client";

import { Ellipsis, Pencil, Trash2 } from "lucide-react";
import type { ReactNode } from "react";
import { Button } from "@/components/ui/button";
import { Instalments } from "@/components/ui/instalments";
import { Menu, MenuItem } from "@/components/ui/menu";
import type { EvidenceQuestion, EvidenceTable } from "@/lib/assistant/evidence/table";
import { counted } from "@/lib/text/quantities";
import { GridRow, type GridHandlers } from "./grid-row";

const ROWS_AT_A_TIME = 20;
const FILE_COLUMN_PX = 200;
/** The tallest that the heading is. Nothing that has the focus may be left under it. */
const HEADING_PX = 84;
const MIN_QUESTION_COLUMN_PX = 228;

function QuestionHeading({
  question,
  onDialog,
}: Pick<GridHandlers, "onDialog"> & { question: EvidenceQuestion }): ReactNode {
  return (
    <th scope="col" className="font-semibold not-last:border-r">
      <div className="flex items-center justify-between gap-2">
        <span className="line-clamp-3 wrap-anywhere">{question.text}</span>
        <Menu
          trigger={
            <Button
              variant="ghost"
              size="icon"
              className="-mr-2 size-7"
              aria-label={`Options for “${question.text}”`}
            >
              <Ellipsis />
            </Button>
          }
        >
          <MenuItem onSelect={() => onDialog({ kind: "question", question })}>
            <Pencil />
            Reword
          </MenuItem>
          <MenuItem danger onSelect={() => onDialog({ kind: "removeQuestion", id: question.id })}>
            <Trash2 />
            Remove question
          </MenuItem>
        </Menu>
      </div>
    </th>
  );
}

export function EvidenceGrid({
  table,
  onDialog,
  onOpen,
}: GridHandlers & { table: EvidenceTable }): ReactNode {
  const { name, questions, rows } = table;

  return (
    <div className="flex h-full flex-col p-4">
      <div
        className="relative min-h-0 overflow-auto sheet"
        style={{ scrollPaddingLeft: FILE_COLUMN_PX, scrollPaddingTop: HEADING_PX }}
      >
        <Instalments items={rows} size={ROWS_AT_A_TIME}>
          {(shown) => (
            <table
              aria-label={name}
              className="h-px w-full table-fixed border-separate border-spacing-0 text-left text-compact"
              style={{ minWidth: FILE_COLUMN_PX + questions.length * MIN_QUESTION_COLUMN_PX }}
            >
              <thead className="sticky top-0 z-20">
                <tr className="*:border-b *:bg-sidebar *:px-4 *:py-2.5">
                  <th
                    scope="col"
                    className="sticky left-0 z-10 border-r rubric"
                    style={{ width: FILE_COLUMN_PX }}
                  >
                    {counted(rows.length, "file")}
                  </th>
                  {questions.map((question) => (
                    <QuestionHeading key={question.id} question={question} onDialog={onDialog} />
                  ))}
                </tr>
              </thead>
              <tbody>
                {shown.map((row) => (
                  <GridRow key={row.id} row={row} onDialog={onDialog} onOpen={onOpen} />
                ))}
              </tbody>
            </table>
          )}
        </Instalments>
        {rows.length === 0 && (
          <p className="p-8 text-center text-muted">Add files to fill this table.</p>
        )}
      </div>
    </div>
  );
}
