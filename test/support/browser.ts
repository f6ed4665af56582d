import { expect, type Page } from "@playwright/test";
import type { Person } from "./people";
import { test as base } from "./policy-watch";
import { spawnServer, type ServerProcess } from "./server-process";
import { prepareSite, type Site } from "./site";

export { expectAccessible } from "./accessibility";
export { expect };

export async function signInPage(page: Page, site: Pick<Site, "url">, person: Person) {
  const [name, value] = person.cookie.split("=");
  await page.context().addCookies([{ name, value, url: site.url }]);
}

/** `site` is the built app, one for each worker. Asking for `me` signs the page in as a new user. */
export const test = base.extend<{ me: Person }, { site: Site & { server: ServerProcess } }>({
  site: [
    // eslint-disable-next-line no-empty-pattern -- Playwright reads a fixture's needs from this pattern.
    async ({}, provide) => {
      const prepared = await prepareSite();
      const site = { ...prepared, server: await spawnServer(prepared.environment) };

      await provide(site);
      await site.server.stop("SIGKILL");
      await site.discard();
    },
    { scope: "worker" },
  ],

  baseURL: ({ site }, provide) => provide(site.url),

  async context({ context, browser }, provide) {
    await provide(context);

    // Other people's browsers would go on polling through the tests that follow.
    const others = browser.contexts().filter((other) => other !== context);
    await Promise.all(others.map((other) => other.close()));
  },

  async me({ site, page }, provide) {
    const person = await site.person();
    await signInPage(page, site, person);
    await provide(person);
  },
});
