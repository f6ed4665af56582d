import { expect, test as base, type BrowserContext } from "@playwright/test";
import { OPENED } from "./unopened-pages";

interface Fixtures {
  violations: string[];
  /** For a test that launches a browser of its own. All other tabs are watched unasked. */
  watchTabs: (context: BrowserContext) => void;
}

/** Fails any test in whose tabs the content security policy blocks something, and notes the pages so watched. */
export const test = base.extend<Fixtures>({
  // eslint-disable-next-line no-empty-pattern -- Playwright reads a fixture's needs from this pattern.
  async violations({}, provide) {
    const violations: string[] = [];

    await provide(violations);
    expect(violations).toEqual([]);
  },

  async watchTabs({ browser, violations }, provide, { annotations }) {
    function watch(context: BrowserContext) {
      context.on("framenavigated", (frame) =>
        annotations.push({ type: OPENED, description: frame.url() }),
      );
      context.on("console", (message) => {
        if (/Content.Security.Policy/i.test(message.text()))
          violations.push(`${message.page()?.url()}: ${message.text()}`);
      });
    }

    browser.contexts().forEach(watch);
    browser.on("context", watch);
    await provide(watch);
    browser.off("context", watch);
  },

  context: ({ context, watchTabs: _watchTabs }, provide) => provide(context),
});
