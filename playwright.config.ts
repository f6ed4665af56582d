import { defineConfig } from "@playwright/test";
import { chromiumOptions } from "./dev/chromium";
import "./test/support/thrifty-environment";

const chromium = chromiumOptions();

/** A test's page lives for seconds, so optimising its code costs more than it saves. Nothing here uses WebGL. */
const THRIFT = [
  "--js-flags=--no-turbofan --no-maglev --single-threaded-gc",
  "--disable-software-rasterizer",
  "--disable-smooth-scrolling",
];

export default defineConfig({
  testDir: "test",
  testMatch: "*.spec.ts",
  workers: 2,
  timeout: 120_000,
  expect: { timeout: 30_000 },
  forbidOnly: Boolean(process.env.CI),
  globalSetup: "./test/support/leftovers.ts",
  reporter: "list",
  use: {
    viewport: { width: 1440, height: 900 },
    // Without a graphics card, each frame of a spinner is drawn by the cores that the app needs.
    reducedMotion: "reduce",
    actionTimeout: 30_000,
    screenshot: "only-on-failure",
    launchOptions: { ...chromium, args: [...(chromium.args ?? []), ...THRIFT] },
  },
});
