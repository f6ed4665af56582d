import type { Stage } from "@test/faults/stage";

/** Starts something that users do, and resolves once it is held at the worst moment for a fault. */
export type Activity = (stage: Stage) => Promise<{
  /** How the user's call ends: "ok" or an error's code. Work that a job does was acknowledged before. */
  reply?(): Promise<string>;
  /** Looks, once all is well again, at what became of it. */
  check(reply: string): Promise<void>;
}>;
