import { getRequestListener } from "@hono/node-server";
import { afterAll, beforeAll } from "vitest";
import { API_BASE } from "@/config/site";
import { openContext, type Context } from "@/server/context";
import { ADDRESS_HEADER } from "@/server/http/client-address";
import { listen } from "@/server/http/listen";
import type { RouteHandler } from "@/server/http/route";
import { startJobs } from "@/server/jobs/runner";
import type { Services } from "@/server/services/services";
import { readSettings } from "@/server/settings";
import type { Running } from "@/server/shutdown";
import { standIns } from "@dev/stand-ins";
import { prepareSite, type Site } from "./site";
import { warmPool } from "./warm-pool";

/** Each route file by its path, a fixed segment before a variable one, as Next orders them. */
export const ROUTE_FILES = Object.entries(
  import.meta.glob<Record<string, RouteHandler>>("/src/app/api/**/route.ts"),
)
  .map(([file, load]) => ({
    path: file.slice(`/src/app${API_BASE}`.length, -"/route.ts".length).replace(/\[(\w+)]/g, ":$1"),
    load,
  }))
  .sort((a, b) => (a.path.replaceAll(":", "~") < b.path.replaceAll(":", "~") ? -1 : 1));

async function dispatch(request: Request, { incoming }) {
  request.headers.set(ADDRESS_HEADER, incoming.headers[ADDRESS_HEADER]);

  for (const { path, load } of ROUTE_FILES) {
    const match = new URL(request.url).pathname.match(
      `^${API_BASE}${path.replace(/:(\w+)/g, "(?<$1>[^/]+)")}$`,
    );
    if (!match) continue;

    const params = Object.fromEntries(
      Object.entries(match.groups ?? {}).map(([name, value]) => [name, decodeURIComponent(value)]),
    );
    return (await load())[request.method](request, { params: Promise.resolve(params) });
  }

  return new Response(null, { status: 404 });
}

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
    const site = await prepareSite(options.environment);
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

  afterAll(async () => {
    await Promise.all(running.map((part) => part.stop()));
    await server.context.stop();
    await server.discard();
  });

  return server;
}
