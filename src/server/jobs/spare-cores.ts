import { LRUCache } from "lru-cache";
import pLimit from "p-limit";
import { CORES } from "@/server/pool/task";

/** A person counts as at work for this long after a request or an edit. */
const AT_WORK_MS = 10_000;

/**
 * Shares this process's cores between people and long work. A low priority is not enough: on a busy
 * core each of a request's many queries waits for the scheduler, and PostgreSQL's part has none.
 */
export interface SpareCores {
  noteAtWork(userId: string): void;
  /** Runs `work` in its turn: on any core while one person is at work, and on half of them for more. */
  inTurn<Result>(work: () => Promise<Result>): Promise<Result>;
  /** Runs `work` now. It takes a turn if one is free, so that no more is started than can run. */
  atOnce<Result>(work: () => Promise<Result>): Promise<Result>;
}

export function createSpareCores(cores = CORES): SpareCores {
  const people = new LRUCache<string, true>({ max: 2, ttl: AT_WORK_MS });
  const turns = pLimit(cores);

  function inTurn<Result>(work: () => Promise<Result>): Promise<Result> {
    people.purgeStale();
    turns.concurrency = people.size > 1 ? Math.ceil(cores / 2) : cores;

    return turns(work);
  }

  return {
    noteAtWork: (userId) => void people.set(userId, true),
    inTurn,
    atOnce: (work) =>
      turns.activeCount + turns.pendingCount < turns.concurrency ? turns(work) : work(),
  };
}
