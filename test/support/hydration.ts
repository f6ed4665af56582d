import type { Page } from "@playwright/test";

const CHECK_EVERY_MS = 50;

/** React leaves its props on each element that it has taken over. An editor makes its own buttons. */
function isHydrated() {
  if (!document.querySelector('script[src^="/_next/"]')) return true;

  return [...document.querySelectorAll("button:not([contenteditable] *)")].every((button) =>
    Object.keys(button).some((key) => key.startsWith("__reactProps")),
  );
}

/**
 * Has `goto` and `reload` wait until the page's buttons work, unless they are told what to wait for.
 * A test can click sooner after a load than any person, and such a click would be lost.
 */
export function waitForHydration(page: Page) {
  for (const name of ["goto", "reload"] as const) {
    const load = page[name].bind(page);

    page[name] = async (...given) => {
      const response = await load(...given);
      if (!given.at(-1)?.waitUntil)
        await page.waitForFunction(isHydrated, undefined, { polling: CHECK_EVERY_MS });

      return response;
    };
  }
}
