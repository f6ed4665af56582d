import { defineConfig } from "@playwright/test";
import which from "which";
import { chromiumOptions } from "./dev/chromium";
import "./test/support/environment";

/** Chromium without its own windows and toolbars, which Playwright prefers and which takes less CPU. */
const headlessShell =
  !process.env.CHROMIUM_PATH && which.sync("chromium-headless-shell", { nothrow: true });

const chromium = chromiumOptions();

/** A test's page lives for seconds, so optimising its code costs more than it saves. */
const SHORT_LIVED_PAGES = "--js-flags=--no-turbofan --no-maglev --single-threaded-gc";

/** Much of it is waiting, so it goes first, while other tests can use the cores. */
const RECOVERY = "recovery.spec.ts";

export default defineConfig({
  testDir: "test",
  projects: [
    { name: "recovery", testMatch: RECOVERY },
    { name: "app", testMatch: "*.spec.ts", testIgnore: RECOVERY },
  ],
  workers: 2,
  timeout: 180_000,
  expect: { timeout: 60_000 },
  forbidOnly: Boolean(process.env.CI),
  globalSetup: "./test/support/leftovers.ts",
  reporter: [["list"], ["./test/support/unopened-pages.ts"]],
  use: {
    viewport: { width: 1440, height: 900 },
    // Without a graphics card, each frame of a spinner is drawn by the cores that the app needs.
    reducedMotion: "reduce",
    actionTimeout: 60_000,
    screenshot: "only-on-failure",
    launchOptions: {
      ...chromium,
      args: [...(chromium.args ?? []), SHORT_LIVED_PAGES],
      ...(headlessShell && { executablePath: headlessShell }),
    },
  },
});
