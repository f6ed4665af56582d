import { setTimeout as sleep } from "node:timers/promises";
import { checkDatabase, type Db } from "@/server/db/connection";

const FIRST_PAUSE_MS = 250;
const LONGEST_PAUSE_MS = 30_000;
const RECONNECT_MS = 500;

/** A disk that is full or has gone read-only, as the system says it and as PostgreSQL does. */
const WRITE_REFUSALS = ["ENOSPC", "EDQUOT", "EROFS", "53100", "25006"];

function isWriteRefusal(error: unknown): boolean {
  const { code, cause } = Object(error);
  return WRITE_REFUSALS.includes(code) || (cause !== undefined && isWriteRefusal(cause));
}

function isAway(db: Db): Promise<boolean> {
  return checkDatabase(db).then(
    () => false,
    () => true,
  );
}

/**
 * Runs `work` again for as long as it fails because the database is away or a disk is full. That is
 * no fault of a job's, so it must use up no attempt; nor could the queue record a failure then.
 */
export async function outlastOutages(
  db: Db,
  signal: AbortSignal,
  work: () => Promise<void>,
): Promise<void> {
  for (let pauseMs = FIRST_PAUSE_MS; ; pauseMs = Math.min(2 * pauseMs, LONGEST_PAUSE_MS)) {
    try {
      return await work();
    } catch (error) {
      if (!isWriteRefusal(error) && !(await isAway(db))) throw error;
    }

    await sleep(pauseMs, undefined, { signal });
    while (await isAway(db)) await sleep(RECONNECT_MS, undefined, { signal });
  }
}
