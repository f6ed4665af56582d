import { setTimeout as sleep } from "node:timers/promises";
import { sql } from "kysely";
import type { Site } from "@test/support/site";
import { pay, settleIn } from "./accounts";
import { keepLibrary, readPaper } from "./papers";
import { askAbout } from "./questions";
import { writeAbout } from "./writing";

/**
 * Uses every feature that stores anything, on a site with the stand-ins. `addresses` are where the
 * keeper can read it all back.
 */
export async function workWithEveryFeature(site: Site) {
  const person = (first: string, isAdmin = false) =>
    site.person({ first, email: `${first.toLowerCase()}@lab.test`, plan: "free", isAdmin });
  const lab = {
    site,
    keeper: await person("Keeper", true),
    colleague: await person("Colleague"),
    newcomer: await person("Newcomer"),
    applicant: await person("Applicant"),
  };

  const billing = await pay(lab);
  const { paper, addresses: reading } = await readPaper(lab);
  const work = [await keepLibrary(lab), await askAbout(lab, paper), await writeAbout(lab, paper)];
  const { apiKey, addresses: account } = await settleIn(lab);

  while ((await sql`select from graphile_worker.jobs`.execute(site.db)).rows.length > 0)
    await sleep(100);

  return { ...lab, apiKey, addresses: [billing, reading, ...work, account].flat() };
}
