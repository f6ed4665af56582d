import { sql } from "kysely";
import type { Context } from "@/server/context";
import type { Db } from "@/server/db/connection";

/** Names a job and types its payload. It stands apart from the handler, so any feature can enqueue it. */
export interface JobKind<Payload> {
  name: string;
  readonly payload?: Payload;
}

export interface Job<Payload = unknown> {
  kind: JobKind<Payload>;
  /** Must be safe to run twice: a worker can die between the work and the record of it. */
  run(context: Context, payload: Payload): Promise<void>;
  /** Called once `run` has thrown or died three times, to leave its rows in a final state. */
  giveUp?(context: Context, payload: Payload): Promise<void>;
  /** A crontab schedule, for a job that runs by itself. */
  schedule?: string;
}

export interface JobOptions {
  /** A waiting job with the same key is replaced, and keeps its place. */
  key?: string;
  /** Lower numbers run first; 0 unless given. */
  priority?: number;
  delaySeconds?: number;
  /** Jobs of one queue run one at a time. Keep the names few. */
  queue?: string;
}

/** Adds a job. Given the transaction of the row that it serves, both commit or neither does. */
export async function enqueue<Payload>(
  db: Db,
  kind: JobKind<Payload>,
  payload: Payload,
  options: JobOptions = {},
): Promise<void> {
  const add = sql<{ id: number | null }>`
    select id from graphile_worker.add_job(
      ${kind.name}, ${JSON.stringify(payload)}::json,
      run_at => now() + make_interval(secs => ${options.delaySeconds ?? 0}),
      job_key => ${options.key ?? null}, job_key_mode => 'preserve_run_at',
      queue_name => ${options.queue ?? null}, priority => ${options.priority ?? 0}
    )
  `;

  // The queue adds nothing if a worker takes the job with this key at that very moment. That
  // worker cannot see what our transaction has written, so the job is added again.
  let added = false;
  while (!added) added = (await add.execute(db)).rows[0].id !== null;
}
