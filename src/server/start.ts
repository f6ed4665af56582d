import next from "next";
import { openContext, type Context } from "./context";
import { reportPrintedErrors } from "./crashes";
import { listen } from "./http/listen";
import { withStaticFiles } from "./http/static-files";
import { startJobs } from "./jobs/runner";
import type { Services } from "./services/services";
import type { Settings } from "./settings";
import type { Running } from "./shutdown";

/** Migrates the database, then serves pages, the API and sockets, and runs the jobs. */
export async function startServer(
  services: Services,
  settings: Settings,
  { dev = false }: { dev?: boolean } = {},
): Promise<Running & { context: Context }> {
  process.env.NEXT_TELEMETRY_DISABLED = "1";

  const context = await openContext(settings, services);
  if (!dev) reportPrintedErrors(context);

  const app = next({ dev, hostname: settings.host, port: settings.port });
  await app.prepare();

  const handle = app.getRequestHandler();
  const http = await listen(context, dev ? handle : withStaticFiles(handle));
  const jobs = await startJobs(context);
  context.log.info(`Ibidem is ready at ${settings.appUrl}`);

  return {
    context,
    async stop() {
      await Promise.all([http.stop(), jobs.stop()]);
      await Promise.all([app.close(), context.stop()]);
    },
  };
}
