import { userInfo } from "node:os";
import { setTimeout as sleep } from "node:timers/promises";
import pg from "pg";

const CONNECT_TIMEOUT_MS = 5_000;
const CUT_CHECK_MS = 20;

function usualAddresses(): string[] {
  const role = encodeURIComponent(userInfo().username);

  return [
    `postgres://${role}@localhost/postgres?host=/var/run/postgresql`,
    `postgres://${role}@localhost/postgres?host=/tmp`,
    `postgres://${role}@localhost/postgres`,
    "postgres://postgres@localhost/postgres",
  ];
}

export async function query(
  address: string,
  text: string,
  values?: unknown[],
): Promise<pg.QueryResult> {
  const client = new pg.Client({
    connectionString: address,
    connectionTimeoutMillis: CONNECT_TIMEOUT_MS,
  });

  try {
    await client.connect();
    return await client.query(text, values);
  } finally {
    await client.end();
  }
}

/** The address of a PostgreSQL server: `DATABASE_URL`, or else the first usual local way in that works. */
export async function findPostgres(): Promise<string> {
  const given = process.env.DATABASE_URL;
  const reasons = new Set<string>();

  for (const address of given ? [given] : usualAddresses()) {
    try {
      await query(address, "select");
      return address;
    } catch (error) {
      const { message, code } = error as NodeJS.ErrnoException;
      reasons.add(message || String(code));
    }
  }

  throw new Error(
    [
      "No PostgreSQL server let us in:",
      ...[...reasons].map((reason) => `  ${reason}`),
      "Start it, and give yourself a role that may create databases:",
      `  sudo -u postgres createuser --createdb ${userInfo().username}`,
      "Or give its address:",
      "  export DATABASE_URL=postgres://user:password@localhost:5432/postgres",
    ].join("\n"),
  );
}

/** Makes the database unless it exists, and gives its address. A bare cluster's default is not UTF-8. */
export async function ensureDatabase(server: string, name: string): Promise<string> {
  const { rowCount } = await query(server, "select from pg_database where datname = $1", [name]);
  if (rowCount === 0)
    await query(
      server,
      `create database ${pg.escapeIdentifier(name)} encoding 'UTF8' template template0`,
    );

  const address = new URL(server);
  address.pathname = `/${name}`;
  return address.href;
}

export async function dropDatabase(server: string, name: string): Promise<void> {
  // `with (force)` would do, but for a role that may not end a passing autovacuum.
  await closeDatabase(server, name);
  await query(server, `drop database ${pg.escapeIdentifier(name)}`);
}

/** Lets nobody else into a database, ends our own connections, and waits until they are gone. */
export async function closeDatabase(server: string, name: string): Promise<void> {
  const cut =
    "select pg_terminate_backend(pid) from pg_stat_activity where datname = $1 and usename = current_user";

  await query(server, `alter database ${pg.escapeIdentifier(name)} allow_connections false`);
  while ((await query(server, cut, [name])).rowCount) await sleep(CUT_CHECK_MS);
}
