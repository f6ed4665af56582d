// Loaded ahead of a spawned server and of each of its pool's children. See `switches.ts`.
import { existsSync, rmSync } from "node:fs";
import { open } from "node:fs/promises";
import { syncBuiltinESMExports } from "node:module";
import os from "node:os";
import path from "node:path";
import process from "node:process";

const switchFile = (name) => path.join(process.env.DATA_DIR, name);

// The tests hold four jobs at once, which takes the workers of two cores.
os.availableParallelism = () => 2;
syncBuiltinESMExports();

const sample = await open(process.execPath);
const fileHandle = Object.getPrototypeOf(sample);
const { appendFile } = fileHandle;
await sample.close();

fileHandle.appendFile = async function (...given) {
  if (existsSync(switchFile("disk-full")))
    throw Object.assign(new Error("no space left on device, write"), { code: "ENOSPC" });

  return appendFile.apply(this, given);
};

// A child's messages are its tasks.
if (process.send) {
  process.on("message", () => {
    if (!existsSync(switchFile("child-dies"))) return;

    rmSync(switchFile("child-dies"));
    process.kill(process.pid, "SIGKILL");
  });
}
