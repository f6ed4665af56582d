import { setMaxListeners } from "node:events";
import type pg from "pg";
import { pino, type Logger } from "pino";
import { connect, type Db } from "./db/connection";
import { migrate } from "./db/migrate";
import { createRateLimits, type RateLimits } from "./http/rate-limits";
import { createSpareCores, type SpareCores } from "./jobs/spare-cores";
import { openListener, type Listener } from "./live/listener";
import { createProcessPool, type ProcessPool } from "./pool/process-pool";
import type { Services } from "./services/services";
import type { Settings } from "./settings";
import type { Running } from "./shutdown";

/** Everything that a process shares. Code takes it as an argument. */
export interface Context extends Running {
  settings: Settings;
  services: Services;
  db: Db;
  /** The pool under `db`, for libraries that take one. */
  connections: pg.Pool;
  live: Listener;
  pool: ProcessPool;
  cores: SpareCores;
  rates: RateLimits;
  log: Logger;
  /** Aborted when the process starts to shut down, so that endless streams can end. */
  closing: AbortController;
  /** The process's one value of that name. Module state would exist twice: Next bundles its own copy. */
  shared<Value>(name: string, create: () => Value): Value;
}

export async function openContext(settings: Settings, services: Services): Promise<Context> {
  const { db, connections } = connect(settings.databaseUrl, settings.databaseConnections);
  await migrate(db, connections);

  const live = await openListener(settings.databaseUrl);
  const pool = createProcessPool();
  const values = new Map<string, unknown>();
  const closing = new AbortController();
  setMaxListeners(0, closing.signal);

  return {
    settings,
    services,
    db,
    connections,
    live,
    pool,
    cores: createSpareCores(),
    rates: createRateLimits(connections),
    log: pino({ level: settings.logLevel, base: undefined }),
    closing,

    shared<Value>(name: string, create: () => Value): Value {
      if (!values.has(name)) values.set(name, create());
      return values.get(name) as Value;
    },

    async stop() {
      await Promise.all([pool.stop(), live.stop()]);
      await connections.end();
    },
  };
}
