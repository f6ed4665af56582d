import { expect, test as base, type BrowserContext } from "@playwright/test";

/** Fails any test in whose tabs the content security policy blocks something. */
export const test = base.extend<{ violations: string[] }>({
  async violations({ browser }, provide) {
    const violations: string[] = [];
    const watch = (context: BrowserContext) =>
      context.on("console", (message) => {
        if (/Content.Security.Policy/i.test(message.text()))
          violations.push(`${message.page()?.url()}: ${message.text()}`);
      });

    browser.contexts().forEach(watch);
    browser.on("context", watch);
    await provide(violations);
    browser.off("context", watch);
  },

  async context({ context, violations }, provide) {
    await provide(context);
    expect(violations).toEqual([]);
  },
});
