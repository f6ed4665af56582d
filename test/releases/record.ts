// Records what this version stores. After `npm run build`: npx tsx test/releases/record.ts
import assert from "node:assert/strict";
import { readFile, writeFile } from "node:fs/promises";
import { brotliCompressSync } from "node:zlib";
import { spawnServer } from "@test/support/server-process";
import { prepareSite } from "@test/support/site";
import { readReplies } from "./replies";
import { takeSnapshot, uncoveredTables } from "./snapshot";
import { workWithEveryFeature } from "./work/every-feature";
import { leaveUnfinished } from "./work/unfinished";

const site = await prepareSite();
const server = await spawnServer(site.environment);

try {
  const lab = await workWithEveryFeature(site);
  const { email, password, cookie } = lab.keeper;
  const replies = await readReplies(lab.keeper, lab.addresses);

  await leaveUnfinished(lab);
  await server.stop("SIGKILL");

  const snapshot = await takeSnapshot(site);
  assert.deepEqual(
    uncoveredTables(snapshot),
    [],
    "Give these tables a row, in test/releases/work.",
  );

  const recording = {
    ...snapshot,
    replies,
    secret: site.environment.APP_SECRET,
    keeper: { email, password, cookie, apiKey: lab.apiKey },
    colleague: { id: lab.colleague.id },
    newcomer: { cookie: lab.newcomer.cookie },
  };
  const { version } = JSON.parse(await readFile("package.json", "utf8"));

  await writeFile(
    new URL(`./${version}.json.br`, import.meta.url),
    brotliCompressSync(JSON.stringify(recording)),
  );
} finally {
  await server.stop("SIGKILL");
  await site.discard();
}
