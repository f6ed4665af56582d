import { execFile } from "node:child_process";
import { promisify } from "node:util";
import { expect, test } from "@test/support/browser";

test("a server that cannot start says why", async ({ site }) => {
  const onTakenPort = promisify(execFile)(process.execPath, ["--import", "tsx", "src/main.ts"], {
    env: { ...process.env, ...site.environment, NODE_ENV: "production" },
  });

  await expect(onTakenPort).rejects.toMatchObject({
    code: 1,
    stderr: expect.stringMatching(/could not start.*EADDRINUSE/),
  });
});
