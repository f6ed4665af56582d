import type pg from "pg";
import { RateLimiterMemory, RateLimiterPostgres, type RateLimiterRes } from "rate-limiter-flexible";
import { RATES } from "@/config/limits";
import { AppError } from "@/lib/errors/app-error";
import type { ErrorCode } from "@/lib/errors/catalogue";
import { hashToken } from "@/server/secrets";

export type Rate = keyof typeof RATES;

/** Counts live in PostgreSQL, so that all processes share them. */
export interface RateLimits {
  /** Counts one use by `who`, and throws `code` past the limit. Call it outside any transaction. */
  spend(rate: Rate, who: string, code?: ErrorCode): Promise<void>;
  /** Takes one use back. */
  refund(rate: Rate, who: string): Promise<void>;
}

export function createRateLimits(connections: pg.Pool): RateLimits {
  const limiters = Object.fromEntries(
    Object.entries(RATES).map(([name, { count, seconds }]) => [
      name,
      new RateLimiterPostgres({
        storeClient: connections,
        storeType: "pool",
        tableName: "rate_limits",
        tableCreated: true,
        keyPrefix: name,
        points: count,
        duration: seconds,
        // While the database refuses writes, each process counts for itself, and people can still read.
        insuranceLimiter: new RateLimiterMemory({ points: count, duration: seconds }),
      }),
    ]),
  );

  return {
    async spend(rate, who, code = "rate_limit") {
      await limiters[rate].consume(hashToken(who)).catch((refusal: RateLimiterRes | Error) => {
        if (!("msBeforeNext" in refusal)) throw refusal;
        throw new AppError(code, { retryAfterSeconds: Math.ceil(refusal.msBeforeNext / 1000) });
      });
    },

    async refund(rate, who) {
      await limiters[rate].reward(hashToken(who));
    },
  };
}
