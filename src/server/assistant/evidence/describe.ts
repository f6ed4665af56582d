import { sql } from "kysely";
import * as v from "valibot";
import { Id, Timestamp, type List } from "@/lib/api/fields";
import type {
  EvidenceCell,
  EvidenceRow,
  EvidenceSummary,
  EvidenceTable,
} from "@/lib/assistant/evidence/table";
import { citableFields } from "@/lib/citations/citation";
import type { Db } from "@/server/db/connection";
import { readCursor, toList, type Paging } from "@/server/db/paging";
import { inSnapshot } from "@/server/db/transactions";
import { describeFiles } from "@/server/library/files";
import { withCurrentLabels } from "@/server/reader/page-labels";
import type { OwnTable } from "./access";

export function toRowFile({
  id,
  name,
  citationKey,
  cslItem,
}: EvidenceRow["file"]): EvidenceRow["file"] {
  return { id, name, citationKey, cslItem: citableFields(cslItem) };
}

/** Each cell as it reads, by its row's and its question's ids. */
async function loadCells(db: Db, tableId: string): Promise<Map<string, EvidenceCell>> {
  const stored = await db
    .selectFrom("evidenceCells")
    .select([
      "id",
      "rowId",
      "questionId",
      "status",
      "answer",
      "excerpt",
      "message",
      "writtenBy",
      "correction",
    ])
    .where("tableId", "=", tableId)
    .execute();

  const cells = stored.map(({ correction, ...cell }) => ({
    ...cell,
    ...(correction && { ...correction, message: null, writtenBy: null }),
    corrected: correction !== null,
  }));

  const quoting = cells.filter(({ excerpt }) => excerpt);
  const excerpts = await withCurrentLabels(
    db,
    quoting.map(({ excerpt }) => excerpt!),
  );
  quoting.forEach((cell, index) => (cell.excerpt = excerpts[index]));

  return new Map(cells.map(({ rowId, ...cell }) => [rowId + cell.questionId, cell]));
}

async function readTable(db: Db, { userId, ...table }: OwnTable): Promise<EvidenceTable> {
  const questions = await db
    .selectFrom("evidenceQuestions")
    .select(["id", "text"])
    .where("tableId", "=", table.id)
    .orderBy("position")
    .execute();
  const stored = await db
    .selectFrom("evidenceRows")
    .select(["id", "fileId", "fileCopy"])
    .where("tableId", "=", table.id)
    .orderBy("position")
    .execute();
  const files = await describeFiles(
    db,
    { id: userId },
    stored.flatMap(({ fileId }) => fileId ?? []),
  );
  const cells = await loadCells(db, table.id);

  const rows = stored.map(({ id, fileId, fileCopy }): EvidenceRow => {
    const seen = files.find((file) => file.id === fileId);
    const file = seen ? toRowFile(seen) : fileCopy;

    return {
      id,
      file,
      standing: seen ? (seen.trashedAt ? "trashed" : "present") : "out_of_reach",
      cells: questions.map((question) => {
        const cell = cells.get(id + question.id)!;
        // The file may since have been merged into another.
        return { ...cell, excerpt: cell.excerpt && { ...cell.excerpt, fileId: file.id } };
      }),
    };
  });

  return { ...table, questions, rows };
}

export function describeTable(db: Db, table: OwnTable): Promise<EvidenceTable> {
  return inSnapshot(db, (trx) => readTable(trx, table));
}

export async function listTables(
  db: Db,
  user: { id: string },
  { limit, cursor }: Paging,
): Promise<List<EvidenceSummary>> {
  const after = readCursor(cursor, v.tuple([Timestamp, Id]));

  const rows = await db
    .selectFrom("evidenceTables as own")
    .select([
      "id",
      "name",
      "createdAt",
      sql<number>`(select count(*) from evidence_rows where table_id = own.id)`.as("rowCount"),
      sql<
        string[]
      >`array(select text from evidence_questions where table_id = own.id order by position)`.as(
        "questions",
      ),
    ])
    .where("userId", "=", user.id)
    .where(after ? sql<boolean>`(created_at, id) < (${sql.join(after)})` : sql<boolean>`true`)
    .orderBy("createdAt", "desc")
    .orderBy("id", "desc")
    .limit(limit + 1)
    .execute();

  return toList(rows, limit, ({ createdAt, id }) => [createdAt, id]);
}
