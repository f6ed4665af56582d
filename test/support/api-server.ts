import { getRequestListener } from "@hono/node-server";
import { afterAll, beforeAll, beforeEach } from "vitest";
import { openContext, type Context } from "@/server/context";
import { listen } from "@/server/http/listen";
import { startJobs } from "@/server/jobs/runner";
import type { Services } from "@/server/services/services";
import { readSettings } from "@/server/settings";
import type { Running } from "@/server/shutdown";
import { standIns } from "@dev/stand-ins";
import { avoidMidnight } from "./midnight";
import { dispatch } from "./route-files";
import { FEW_CONNECTIONS, prepareSite, type Site } from "./site";
import { warmPool } from "./warm-pool";

export type ApiServer = Site & { context: Context };

/**
 * For one test file, serves the real route files, sockets and jobs over HTTP in this process, with
 * no need of a build. A test may swap a service in `context.services`.
 */
export function serveApi(
  options: {
    environment?: Record<string, string>;
    services?: Partial<Services>;
    beforeStart?: (site: Site) => Promise<void>;
  } = {},
) {
  const server = {} as ApiServer;
  let running: Running[] = [];

  beforeAll(async () => {
    await avoidMidnight();
    const site = await prepareSite({ ...FEW_CONNECTIONS, ...options.environment });
    await options.beforeStart?.(site);

    const settings = readSettings(site.environment);
    const context = await openContext(settings, { ...standIns(settings), ...options.services });
    context.pool = warmPool;

    Object.assign(server, site, { context });
    running = [
      await listen(context, getRequestListener(dispatch, { overrideGlobalObjects: false })),
      await startJobs(context),
    ];
  });

  beforeEach(avoidMidnight);

  afterAll(async () => {
    await Promise.all(running.map((part) => part.stop()));
    await server.context.stop();
    await server.discard();
  });

  return server;
}
