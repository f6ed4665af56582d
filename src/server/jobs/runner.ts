import { EventEmitter } from "node:events";
import { Logger, parseCronItems, run, type Task, type WorkerEvents } from "graphile-worker";
import type { Context } from "@/server/context";
import { reportCrash } from "@/server/crashes";
import { CORES } from "@/server/pool/task";
import type { Running } from "@/server/shutdown";
import type { Job } from "./job";
import { CREWS } from "./job-list";
import { watchForOrphans, type Crew } from "./orphans";
import { outlastOutages } from "./outages";

const ATTEMPTS = 3;
/** More than the cores, as a job also waits on the database; fewer than its connections. */
const CONCURRENCY = Math.min(2 * CORES, 8);
/** The queue says that a job has ended before it has recorded so. */
const RECORDING_MS = 1_000;

function toTask(context: Context, job: Job): Task {
  return async (payload, { job: { attempts }, abortSignal }) => {
    const carryOut = (step: Job["run"]): Promise<void> =>
      outlastOutages(context.db, abortSignal, () =>
        step(context, payload).catch((error: unknown) => {
          reportCrash(context, error, `job ${job.kind.name}`);
          throw error;
        }),
      );

    if (attempts <= ATTEMPTS) {
      try {
        return await carryOut(job.run);
      } catch (error) {
        if (attempts < ATTEMPTS) throw error;
      }
    }

    if (job.giveUp) await carryOut(job.giveUp);
  };
}

/** Starts workers that take only these jobs. */
async function startCrew(context: Context, jobs: Job[]): Promise<Running & Crew> {
  const events: WorkerEvents = new EventEmitter();
  const poolId = new Promise<string>((resolve) =>
    events.once("pool:create", ({ workerPool }) => resolve(workerPool.id)),
  );

  let running = 0;
  events.on("job:start", () => (running += 1));
  events.on("job:complete", () => setTimeout(() => (running -= 1), RECORDING_MS).unref());

  const runner = await run({
    pgPool: context.connections,
    concurrency: CONCURRENCY,
    noHandleSignals: true,
    events,
    // Its own log quotes error messages, which can hold users' text.
    logger: new Logger(() => (_level, message) => context.log.trace(message)),
    taskList: Object.fromEntries(jobs.map((job) => [job.kind.name, toTask(context, job)])),
    parsedCronItems: parseCronItems(
      jobs.flatMap(({ kind, schedule }) =>
        schedule ? [{ task: kind.name, match: schedule }] : [],
      ),
    ),
  });
  runner.promise.catch((error: unknown) => reportCrash(context, error, "jobs"));

  return { id: await poolId, isBusy: () => running > 0, stop: () => runner.stop() };
}

export async function startJobs(context: Context): Promise<Running> {
  const crews: (Running & Crew)[] = [];
  for (const jobs of Object.values(CREWS)) crews.push(await startCrew(context, jobs));

  const watch = watchForOrphans(context.settings.databaseUrl, crews);

  return {
    async stop() {
      await Promise.all(crews.map((crew) => crew.stop()));
      await watch.stop();
    },
  };
}
