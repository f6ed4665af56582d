import { PLANS } from "@/config/plans";
import { NOT_FOUND, type Finding } from "@/lib/assistant/evidence/table";
import { AppError, isAppError } from "@/lib/errors/app-error";
import { findModel, loadModelUser, type Model, type ModelUser } from "@/server/assistant/model";
import { requireQuota } from "@/server/billing/quotas";
import type { Context } from "@/server/context";
import type { Db } from "@/server/db/connection";
import { json } from "@/server/db/values";
import { enqueue, type Job, type JobKind, type JobOptions } from "@/server/jobs/job";
import { announce } from "@/server/live/publish";
import { filesInScope } from "@/server/search/scope";
import type { OwnTable } from "./access";
import { askModel } from "./ask-model";
import { quoteFinding } from "./quote-finding";

const FILL_ROW: JobKind<{ rowId: string }> = { name: "fill-evidence-row" };

const INDEXING_WAIT_SECONDS = 3;

interface WaitingCell {
  id: string;
  round: number;
  question: string;
  tableId: string;
  userId: string;
  quotesOnly: boolean;
  fileId: string | null;
}

type Outcome = Finding & { message?: string; writtenBy?: string };

export function queueRow(db: Db, rowId: string, options: JobOptions): Promise<void> {
  return enqueue(db, FILL_ROW, { rowId }, { ...options, key: `evidence:${rowId}` });
}

function waitingCells(db: Db, rowId: string): Promise<WaitingCell[]> {
  return db
    .selectFrom("evidenceCells as cells")
    .innerJoin("evidenceQuestions as questions", "questions.id", "cells.questionId")
    .innerJoin("evidenceRows", "evidenceRows.id", "cells.rowId")
    .innerJoin("evidenceTables", "evidenceTables.id", "cells.tableId")
    .select([
      "cells.id",
      "round",
      "text as question",
      "cells.tableId",
      "userId",
      "quotesOnly",
      "fileId",
    ])
    .where("rowId", "=", rowId)
    .where("status", "=", "waiting")
    .orderBy("questions.position")
    .execute();
}

async function record(db: Db, cells: WaitingCell[], outcomes: Outcome[]): Promise<void> {
  for (const [index, { id, round }] of cells.entries()) {
    const { excerpt, message = null, writtenBy = null, ...finding } = outcomes[index];

    await db
      .updateTable("evidenceCells")
      .set({ ...finding, excerpt: excerpt && json(excerpt), message, writtenBy })
      .where((where) => where.and({ id, round, status: "waiting" }))
      .execute();
  }

  if (cells.length > 0)
    await announce(db, [cells[0].userId], [`/evidence-tables/${cells[0].tableId}`]);
}

function fail(db: Db, cells: WaitingCell[], message: string): Promise<void> {
  return record(
    db,
    cells,
    cells.map(() => ({ ...NOT_FOUND, status: "failed", message })),
  );
}

function modelFor(
  context: Context,
  user: ModelUser,
  { quotesOnly }: { quotesOnly: boolean },
): Promise<Model | null> | null {
  return quotesOnly ? null : findModel(context, user, "jsonModel");
}

/** Refuses to fill a table again when its plan would fail every cell. It keeps the answers that it has. */
export async function requireFillable(
  context: Context,
  user: ModelUser,
  table: OwnTable,
): Promise<void> {
  const model = await modelFor(context, user, table);
  if (!model || model.onOwnKey) return;

  await requireQuota(context.db, PLANS[user.plan], {
    userId: user.id,
    meter: "queries",
    amount: 1,
  });
}

async function answer(context: Context, cells: WaitingCell[], fileId: string): Promise<Outcome[]> {
  const user = await loadModelUser(context.db, cells[0].userId);
  const model = await modelFor(context, user, cells[0]);
  const questions = cells.map(({ question }) => question);

  if (model) {
    // The last cell is the last to be recorded, so it names the work however far a run got.
    const { id, round } = cells.at(-1)!;
    const chargeKey = `evidence:${id}:${round}`;

    const findings = await askModel(context, user, model, fileId, questions, chargeKey);
    return findings.map((finding) => ({ ...finding, writtenBy: model.name }));
  }

  const findings: Finding[] = [];
  for (const question of questions)
    findings.push(await quoteFinding(context, user, fileId, question));

  return findings;
}

export const fillEvidenceRowJob: Job<{ rowId: string }> = {
  kind: FILL_ROW,

  async run(context, { rowId }) {
    const { db } = context;
    const cells = await waitingCells(db, rowId);
    if (cells.length === 0) return;

    const [{ userId, fileId }] = cells;
    const file = (await filesInScope(db, { id: userId }, { fileIds: fileId ? [fileId] : [] })).at(
      0,
    );

    if (!file) return fail(db, cells, "This file is in the trash, deleted, or no longer shared.");
    if (file.indexingStatus === "indexing")
      return queueRow(db, rowId, { delaySeconds: INDEXING_WAIT_SECONDS });
    if (file.passageCount === 0) return fail(db, cells, "This file has no text to read.");

    try {
      await record(db, cells, await answer(context, cells, file.id));
    } catch (error) {
      // A refusal, such as a spent quota, is for the user to see and retry.
      if (!isAppError(error)) throw error;
      await fail(db, cells, error.message);
    }
  },

  async giveUp({ db }, { rowId }) {
    await fail(db, await waitingCells(db, rowId), new AppError("unexpected").message);
  },
};
