import { LRUCache } from "lru-cache";
import pLimit from "p-limit";
import { CORES } from "@/server/pool/task";

/** A person counts as at work for this long after a request or an edit. */
const AT_WORK_MS = 10_000;
const CROWD = 10;

/** The share of the cores that long work may take while so many people are at work. */
function shareBeside(people: number): number {
  if (people <= 1) return 1;
  return people < CROWD ? 1 / 2 : 1 / 4;
}

/**
 * Shares this process's cores between people and long work. A low priority is not enough: on a busy
 * core each of a request's many queries waits for the scheduler, and PostgreSQL's part has none.
 */
export interface SpareCores {
  noteAtWork(userId: string): void;
  /** Runs `work` in its turn. The more people are at work, the fewer turns run at once. */
  inTurn<Result>(work: () => Promise<Result>): Promise<Result>;
  /** Runs `work` now. It takes a turn if one is free, so that no more is started than can run. */
  atOnce<Result>(work: () => Promise<Result>): Promise<Result>;
}

export function createSpareCores(cores = CORES): SpareCores {
  const people = new LRUCache<string, true>({ max: CROWD, ttl: AT_WORK_MS });
  const turns = pLimit(cores);

  function inTurn<Result>(work: () => Promise<Result>): Promise<Result> {
    people.purgeStale();
    turns.concurrency = Math.ceil(cores * shareBeside(people.size));

    return turns(work);
  }

  return {
    noteAtWork: (userId) => void people.set(userId, true),
    inTurn,
    atOnce: (work) =>
      turns.activeCount + turns.pendingCount < turns.concurrency ? turns(work) : work(),
  };
}
