// Runs on its own thread, so it can end a child whose main thread never yields. It counts all
// memory, since V8's heap limit leaves out buffers and WebAssembly.
import process from "node:process";
import { clearInterval, setInterval } from "node:timers";
import { parentPort, workerData as maxBytes } from "node:worker_threads";

const CHECK_EVERY_MS = 100;
// Windows has no signals to choose from.
const PAST_THE_CAP = process.platform === "win32" ? "SIGKILL" : "SIGUSR2";
const parentId = process.ppid;

function check() {
  if (process.ppid !== parentId) process.kill(process.pid, "SIGKILL");
  if (process.memoryUsage.rss() > maxBytes) process.kill(process.pid, PAST_THE_CAP);
}

let timer;

// An idle child takes no more memory, and notices by itself that its parent has gone.
parentPort.on("message", (isAtWork) => {
  clearInterval(timer);
  if (isAtWork) timer = setInterval(check, CHECK_EVERY_MS);
});
