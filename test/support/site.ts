import { mkdir } from "node:fs/promises";
import { connect } from "@/server/db/connection";
import { randomToken } from "@/server/secrets";
import { openInbox } from "@dev/inbox";
import { closeDatabase, ensureDatabase, findPostgres, query } from "@dev/postgres";
import { folderOf, newSiteName, removeSite } from "./leftovers";
import { addPerson, clientFor, type PersonOptions } from "./people";
import { reservePort } from "./ports";

/** PostgreSQL allows 100 connections by default, and three sites with six servers can run at once. */
const OWN_CONNECTIONS = 5;
export const FEW_CONNECTIONS = { DATABASE_CONNECTIONS: "10" };

export type Site = Awaited<ReturnType<typeof prepareSite>>;

/** All that a server needs around it, thrown away afterwards: a database, a folder, an inbox and a port. */
export async function prepareSite(overrides: Record<string, string> = {}) {
  const postgres = await findPostgres();
  const name = newSiteName();
  const inbox = await openInbox();
  const databaseUrl = await ensureDatabase(postgres, name);
  const port = await reservePort();
  const url = `http://127.0.0.1:${port}`;
  const { db, connections } = connect(databaseUrl, OWN_CONNECTIONS);
  await mkdir(folderOf(name));

  const environment = {
    DATABASE_URL: databaseUrl,
    APP_URL: url,
    HOST: "127.0.0.1",
    PORT: String(port),
    APP_SECRET: randomToken(),
    TRUSTED_PROXIES: "1",
    DATA_DIR: folderOf(name),
    SMTP_URL: inbox.url,
    MAIL_FROM: "mail@ibidem.test",
    LOG_LEVEL: process.env.LOG_LEVEL ?? "error",
    ...overrides,
  };

  return {
    url,
    db,
    inbox,
    environment,
    visitor: () => clientFor(url),
    /** A new user, verified and signed in. */
    person: (options?: PersonOptions) => addPerson({ url, db }, options),

    async setDatabaseReachable(reachable: boolean) {
      if (reachable) await query(postgres, `alter database ${name} allow_connections true`);
      else await closeDatabase(postgres, name);
    },

    async discard() {
      await Promise.all([inbox.stop(), connections.end()]);
      await removeSite(postgres, name);
    },
  };
}
