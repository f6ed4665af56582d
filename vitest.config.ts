import { defineConfig } from "vitest/config";
import "./test/support/environment.ts";

export default defineConfig({
  resolve: { tsconfigPaths: true },
  test: {
    include: ["test/**/*.test.ts"],
    setupFiles: ["test/support/seed-properties.ts"],
    // Each file has its own database and context, so files can share loaded modules.
    isolate: false,
    // A second worker would load them all again, and the browser tests run alongside.
    maxWorkers: 1,
    restoreMocks: true,
    reporters: process.env.CI ? "minimal" : "default",
    slowTestThreshold: 10_000,
    // On busy cores a test can take many times as long as it does alone.
    testTimeout: 120_000,
    hookTimeout: 120_000,
    expect: { poll: { timeout: 60_000 } },
  },
});
