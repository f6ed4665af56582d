import { expect, type BrowserContext, type Page } from "@playwright/test";
import { waitForHydration } from "./hydration";
import type { Person } from "./people";
import { test as base } from "./policy-watch";
import { spawnServer, type ServerProcess } from "./server-process";
import { FEW_CONNECTIONS, prepareSite, type Site } from "./site";

export { expectAccessible } from "./accessibility";
export { expect };

export async function signInPage(page: Page, site: Pick<Site, "url">, person: Person) {
  const [name, value] = person.cookie.split("=");
  await page.context().addCookies([{ name, value, url: site.url }]);
}

interface Fixtures {
  /** Asking for this signs the page in as a new user. */
  me: Person;
  /** Off unless a test asks, since each server would spend seconds on loading the checker. */
  grammarHints: boolean;
}

function turnOffGrammarHints() {
  if (location.protocol === "http:") localStorage["ibidem:grammar-hints"] ??= "false";
}

/** `site` is the built app, one for each worker. */
export const test = base.extend<Fixtures, { site: Site & { server: ServerProcess } }>({
  grammarHints: [false, { option: true }],

  site: [
    // eslint-disable-next-line no-empty-pattern -- Playwright reads a fixture's needs from this pattern.
    async ({}, provide) => {
      const prepared = await prepareSite(FEW_CONNECTIONS);
      const site = { ...prepared, server: await spawnServer(prepared.environment) };

      await provide(site);
      await site.server.stop("SIGKILL");
      await site.discard();
    },
    { scope: "worker" },
  ],

  baseURL: ({ site }, provide) => provide(site.url),

  async context({ context, browser, grammarHints }, provide) {
    async function prepare(opened: BrowserContext) {
      opened.on("page", waitForHydration);
      if (!grammarHints) await opened.addInitScript(turnOffGrammarHints);
    }

    await prepare(context);
    browser.on("context", prepare);
    await provide(context);
    browser.off("context", prepare);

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
