import { sql } from "kysely";
import { EVIDENCE_LIMITS } from "@/lib/assistant/evidence/table";
import { AppError } from "@/lib/errors/app-error";
import type { Scope } from "@/lib/search/scope";
import type { Db, Trx } from "@/server/db/connection";
import { transact } from "@/server/db/transactions";
import { json } from "@/server/db/values";
import { describeFiles } from "@/server/library/files";
import { announce } from "@/server/live/publish";
import { requireScope } from "@/server/search/access";
import { filesInScope } from "@/server/search/scope";
import type { OwnTable } from "./access";
import { askAgain, startFilling } from "./cells";
import { toRowFile } from "./describe";

export async function addRows(trx: Trx, table: OwnTable, scope: Scope): Promise<void> {
  const user = { id: table.userId };
  await requireScope(trx, user, scope);

  const files = await filesInScope(trx, user, scope);
  if (files.length === 0)
    throw new AppError("invalid_form", { message: "Choose at least one file." });

  const rows = await trx
    .selectFrom("evidenceRows")
    .select("fileId")
    .where("tableId", "=", table.id)
    .execute();
  const added = files.map(({ id }) => id).filter((id) => !rows.some(({ fileId }) => fileId === id));
  if (added.length === 0) return;

  if (rows.length + added.length > EVIDENCE_LIMITS.rows) {
    const message = `A table holds at most ${EVIDENCE_LIMITS.rows} files, and this would make ${rows.length + added.length}.`;
    throw new AppError("invalid_form", { message });
  }

  const values = (await describeFiles(trx, user, added)).map((file) => ({
    tableId: table.id,
    fileId: file.id,
    fileCopy: json(toRowFile(file)),
  }));
  await trx.insertInto("evidenceRows").values(values).execute();
  await startFilling(trx, table);
}

export async function addQuestion(trx: Trx, table: OwnTable, text: string): Promise<void> {
  const others = await trx
    .selectFrom("evidenceQuestions")
    .select("id")
    .where("tableId", "=", table.id)
    .execute();
  if (others.length >= EVIDENCE_LIMITS.questions) {
    throw new AppError("invalid_form", {
      message: `A table holds at most ${EVIDENCE_LIMITS.questions} questions.`,
    });
  }

  await trx.insertInto("evidenceQuestions").values({ tableId: table.id, text }).execute();
  await startFilling(trx, table);
}

export async function rewordQuestion(
  trx: Trx,
  table: OwnTable,
  questionId: string,
  text: string,
): Promise<void> {
  const question = await trx
    .selectFrom("evidenceQuestions")
    .select("text")
    .where((where) => where.and({ id: questionId, tableId: table.id }))
    .executeTakeFirstOrThrow(() => new AppError("not_found"));
  if (question.text === text) return;

  await trx.updateTable("evidenceQuestions").set({ text }).where("id", "=", questionId).execute();
  await askAgain(trx, table, sql`question_id = ${questionId}`);
}

export async function removePart(
  trx: Trx,
  table: OwnTable,
  part: "evidenceRows" | "evidenceQuestions",
  id: string,
): Promise<void> {
  await trx
    .deleteFrom(part)
    .where((where) => where.and({ id, tableId: table.id }))
    .returning("id")
    .executeTakeFirstOrThrow(() => new AppError("not_found"));
}

export async function editTable(
  trx: Trx,
  table: OwnTable,
  changes: { name?: string; quotesOnly?: boolean },
): Promise<void> {
  const { name = table.name, quotesOnly = table.quotesOnly } = changes;
  await trx
    .updateTable("evidenceTables")
    .set({ name, quotesOnly })
    .where("id", "=", table.id)
    .execute();
}

export async function deleteTable(trx: Trx, table: OwnTable): Promise<void> {
  await trx.deleteFrom("evidenceTables").where("id", "=", table.id).execute();
}

export function createTable(
  db: Db,
  user: { id: string },
  {
    name,
    quotesOnly,
    questions,
    ...scope
  }: Scope & { name: string; quotesOnly: boolean; questions: string[] },
): Promise<OwnTable> {
  return transact(db, async (trx) => {
    const table = await trx
      .insertInto("evidenceTables")
      .values({ userId: user.id, name, quotesOnly })
      .returningAll()
      .executeTakeFirstOrThrow();

    await trx
      .insertInto("evidenceQuestions")
      .values([...new Set(questions)].map((text) => ({ tableId: table.id, text })))
      .execute();
    await addRows(trx, table, scope);
    await announce(trx, [user.id], ["/evidence-tables/"]);

    return table;
  });
}
