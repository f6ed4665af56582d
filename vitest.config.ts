import { defineConfig } from "vitest/config";
import "./test/support/quick-commits.ts";

export default defineConfig({
  resolve: { tsconfigPaths: true },
  test: {
    include: ["test/**/*.test.ts"],
    setupFiles: ["test/support/seed-properties.ts"],
    // Each file has its own database and context, so files can share loaded modules.
    isolate: false,
    // A second worker would load them all again, and the browser tests run alongside.
    maxWorkers: 1,
    testTimeout: 60_000,
    hookTimeout: 120_000,
    expect: { poll: { timeout: 30_000 } },
  },
});
