import type { PostgresPool, PostgresPoolClient } from "kysely";
import type pg from "pg";

const DEADLOCK_DETECTED = "40P01";
const ATTEMPTS = 5;

/**
 * Cascades, foreign keys and triggers lock rows in an order that we cannot always choose. PostgreSQL
 * then undoes one side, and lets the other finish, so the undone side only has to run again.
 */
export async function outlastDeadlocks<Result>(work: () => Promise<Result>): Promise<Result> {
  for (let attempt = 1; ; attempt += 1) {
    try {
      return await work();
    } catch (error) {
      if (Object(error).code !== DEADLOCK_DETECTED || attempt === ATTEMPTS) throw error;
    }
  }
}

/** A statement outside a transaction is one of its own, and is run again in the same way. */
export function repeatingLoneStatements(connections: pg.Pool): PostgresPool {
  return {
    end: () => connections.end(),

    async connect() {
      const client = await connections.connect();

      function query(text: string, values: unknown[]): Promise<pg.QueryResult> {
        const send = (): Promise<pg.QueryResult> => client.query(text, values);
        return client.getTransactionStatus() === "I" ? outlastDeadlocks(send) : send();
      }

      // Kysely's type also has a form of `query` for cursors, which we do not give it.
      return { query, release: client.release } as unknown as PostgresPoolClient;
    },
  };
}
