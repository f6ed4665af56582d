import { fileURLToPath } from "node:url";
import { readSettings } from "@/server/settings";
import { spawnServer, type ServerProcess } from "@test/support/server-process";
import { prepareSite } from "@test/support/site";
import { fitGates } from "./gates";
import { switchesIn } from "./switches";

/** In all that users write in these tests, so that a log can be searched for it. */
export const PRIVATE_WORD = "Zuiderzee";

export type Stage = Awaited<ReturnType<typeof setStage>>;

/** A site of its own, served by what `npm start` runs, with the means to make it fail. */
export async function setStage() {
  const site = await prepareSite({
    SERVICES_MODULE: fileURLToPath(new URL("./services.ts", import.meta.url)),
    NODE_OPTIONS: `--import ${new URL("./faulty-machine.mjs", import.meta.url)}`,
  });
  const processes: ServerProcess[] = [];
  const secrets = [PRIVATE_WORD, site.environment.APP_SECRET];

  async function spawn(entry: "production" | "worker" = "production") {
    processes.push(await spawnServer(site.environment, entry));
  }

  await spawn();

  return {
    ...site,
    settings: readSettings(site.environment),
    gates: await fitGates(site),
    switches: switchesIn(site.environment.DATA_DIR),
    processes,
    secrets,
    spawn,
    /** The process spawned last. */
    running: () => processes.at(-1)!,

    /** On the free plan, where everything is metered. */
    async person() {
      const person = await site.person({ plan: "free", first: PRIVATE_WORD });

      secrets.push(person.email, person.password, person.cookie.split("=")[1]);
      return person;
    },

    async discard() {
      await Promise.all(processes.map((spawned) => spawned.stop("SIGKILL")));
      await site.discard();
    },
  };
}
