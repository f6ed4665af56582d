import { CamelCasePlugin, Kysely, PostgresDialect, sql, type Transaction } from "kysely";
import pg from "pg";
import { repeatingLoneStatements } from "./deadlocks";
import type { Tables } from "./tables";

export type Db = Kysely<Tables>;

/** Asked for by code whose locks or writes must be part of the caller's transaction. */
export type Trx = Transaction<Tables>;

const CONNECT_TIMEOUT_MS = 20_000;

const { INT8, NUMERIC, TIMESTAMPTZ, DATE } = pg.types.builtins;
const parseTimestamp: (text: string) => Date = pg.types.getTypeParser(TIMESTAMPTZ);

/** Rows come in the form that the API gives: numbers as numbers, moments and days as ISO text. */
function apiTypes(): pg.CustomTypesConfig {
  const types = new pg.TypeOverrides();

  types.setTypeParser(INT8, Number);
  types.setTypeParser(NUMERIC, Number);
  types.setTypeParser(DATE, String);
  types.setTypeParser(TIMESTAMPTZ, (text: string) => parseTimestamp(text).toISOString());
  return types as pg.CustomTypesConfig;
}

export function connect(
  databaseUrl: string,
  maxConnections?: number,
): { db: Db; connections: pg.Pool } {
  const connections = new pg.Pool({
    connectionString: databaseUrl,
    max: maxConnections,
    connectionTimeoutMillis: CONNECT_TIMEOUT_MS,
    types: apiTypes(),
  });

  // A lost connection fails its own query and leaves the pool. Unheard, it would end the process.
  connections.on("error", () => undefined);
  connections.on("connect", (client) => client.on("error", () => undefined));

  const db = new Kysely<Tables>({
    dialect: new PostgresDialect({ pool: repeatingLoneStatements(connections) }),
    plugins: [new CamelCasePlugin({ maintainNestedObjectKeys: true })],
  });

  return { db, connections };
}

/** Throws unless the database answers. */
export async function checkDatabase(db: Db): Promise<void> {
  await sql`select`.execute(db);
}
