import type { NextConfig } from "next";
import { PHASE_DEVELOPMENT_SERVER } from "next/constants";

const config = (phase: string): NextConfig => ({
  poweredByHeader: false,
  // Our own server compresses, at levels that Next does not offer.
  compress: false,
  devIndicators: false,
  // Titles and canonical links go in the head for every client, not only for crawlers.
  htmlLimitedBots: /.*/,
  agentRules: false,
  experimental: {
    agentUpgrade: false,
    // Loading every route ahead of its first request was a third of a restart.
    preloadEntriesOnStart: false,
    // No later build would read it.
    turbopackFileSystemCacheForBuild: !process.env.CI,
    // Nothing reads a build's source maps, and writing them slows it.
    turbopackSourceMaps: phase === PHASE_DEVELOPMENT_SERVER,
  },
  allowedDevOrigins: ["127.0.0.1"],
  // `npm run typecheck` checks the source; the build need not do it again.
  typescript: { tsconfigPath: "tsconfig.source.json", ignoreBuildErrors: true },
  // Route handlers and the custom server exchange these libraries' objects, so they share a copy.
  serverExternalPackages: [
    "yjs",
    "kysely",
    "graphile-worker",
    "rate-limiter-flexible",
    "workerpool",
    // This reads its list from its own folder.
    "email-providers",
  ],
});

export default config;
