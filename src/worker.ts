import { openContext } from "@/server/context";
import { reportCrash } from "@/server/crashes";
import { startJobs } from "@/server/jobs/runner";
import { loadServices } from "@/server/services/load";
import { readSettings } from "@/server/settings";
import { runUntilSignal } from "@/server/shutdown";

await runUntilSignal(async () => {
  const settings = readSettings(process.env);
  const context = await openContext(settings, await loadServices(settings));
  // The queue does not await its own writes, so one that failed would end the process.
  process.on("unhandledRejection", (error) => reportCrash(context, error, "promise"));

  const jobs = await startJobs(context);
  context.log.info("The worker is ready");

  return {
    async stop() {
      await jobs.stop();
      await context.stop();
    },
  };
});
