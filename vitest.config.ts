import { defineConfig } from "vitest/config";
import "./test/support/thrifty-environment.ts";

export default defineConfig({
  resolve: { tsconfigPaths: true },
  test: {
    include: ["test/**/*.test.ts"],
    setupFiles: ["test/support/seed-properties.ts"],
    // Each file has its own database and context, so files can share loaded modules.
    isolate: false,
    // A second worker would load them all again, and the browser tests run alongside.
    maxWorkers: 1,
    slowTestThreshold: 10_000,
    // Jobs run at a low priority, so on busy cores they can take many times as long.
    testTimeout: 120_000,
    hookTimeout: 120_000,
    expect: { poll: { timeout: 60_000 } },
  },
});
