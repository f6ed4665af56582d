import { readdir } from "node:fs/promises";
import { expect } from "@playwright/test";
import { sql } from "kysely";
import { blobFolder, stagingFolder } from "@/server/storage/blobs";
import { sweepBlobs } from "@/server/storage/sweep";
import type { Stage } from "./stage";

const JOBS_DEADLINE_MS = 60_000;

// Jobs that wait for a delay or another attempt are brought forward. Locked ones are left alone.
const HURRY_JOBS = sql`
  select graphile_worker.reschedule_jobs(
    array(select id from graphile_worker.jobs where run_at > now()), run_at => now()
  )`;

export async function finishJobs({ db }: Pick<Stage, "db">) {
  async function jobsLeft() {
    await HURRY_JOBS.execute(db);
    return (await sql`select task_identifier, locked_by from graphile_worker.jobs`.execute(db))
      .rows;
  }

  await expect.poll(jobsLeft, { timeout: JOBS_DEADLINE_MS, intervals: [100] }).toEqual([]);
}

/** No job, reservation or bytes are left over, and nothing says that it is still at work. */
export async function expectNoLooseEnds(stage: Stage) {
  const { db, settings } = stage;
  await finishJobs(stage);

  const { rows: unfinished } = await sql`
    select 'indexing' as state from attachments where indexing_status <> 'completed'
    union all select 'importing' from imports where status <> 'done'
    union all select 'answering' from chat_messages where status = 'writing'
    union all select 'reserved for ' || label from charges where status = 'reserved'
  `.execute(db);
  expect(unfinished).toEqual([]);

  await sweepBlobs(stage, Infinity);
  const needed = await db.selectFrom("attachments").select("blobHash").execute();
  const stored = await readdir(blobFolder(settings), { recursive: true, withFileTypes: true });

  expect(await readdir(stagingFolder(settings))).toEqual([]);
  expect(new Set(stored.filter((entry) => entry.isFile()).map(({ name }) => name))).toEqual(
    new Set(needed.map(({ blobHash }) => blobHash)),
  );
}

/** The processes log JSON, errors included, and nothing that they print has a secret or users' text. */
export function expectDiscreetLogs({ processes, secrets }: Stage) {
  for (const { log, errors } of processes) {
    const printed = [...log, ...errors].join("\n").toLowerCase();
    const sinceReady = log.slice(log.findIndex((line) => line.includes("is ready")));

    expect(sinceReady.filter((line) => !JSON.parse(line).level)).toEqual([]);
    expect(errors.filter((line) => /error/i.test(line))).toEqual([]);
    expect(secrets.filter((secret) => printed.includes(secret.toLowerCase()))).toEqual([]);
  }
}
