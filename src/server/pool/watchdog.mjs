// Runs on its own thread, so it can end a child whose main thread never yields. It counts all
// memory, since V8's heap limit leaves out buffers and WebAssembly.
import process from "node:process";
import { setInterval } from "node:timers";
import { workerData as maxBytes } from "node:worker_threads";

const CHECK_EVERY_MS = 100;
// Windows has no signals to choose from.
const PAST_THE_CAP = process.platform === "win32" ? "SIGKILL" : "SIGUSR2";
const parentId = process.ppid;

setInterval(() => {
  if (process.ppid !== parentId) process.kill(process.pid, "SIGKILL");
  if (process.memoryUsage.rss() > maxBytes) process.kill(process.pid, PAST_THE_CAP);
}, CHECK_EVERY_MS);
