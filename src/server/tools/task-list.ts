import type { Task, TaskFunction } from "@/server/pool/task";
import type { run as detect } from "./tasks/detect";
import type { run as grammar } from "./tasks/grammar";
import type { run as readFile } from "./tasks/read-file";
import type { run as readList } from "./tasks/read-list";
import type { run as summary } from "./tasks/summary";
import type { run as titleCase } from "./tasks/title-case";
import type { run as wordCount } from "./tasks/word-count";

const TIMEOUT_MS = 60_000;

function task<Run extends TaskFunction>(name: string): Task<Run> {
  return { module: `tools/tasks/${name}`, lane: "request", timeoutMs: TIMEOUT_MS };
}

// Anyone may call the tools, so even the light ones keep off the server's own thread.
export const COUNT = task<typeof wordCount>("word-count");
export const CONVERT_CASE = task<typeof titleCase>("title-case");
export const CHECK_GRAMMAR: Task<typeof grammar> = {
  ...task<typeof grammar>("grammar"),
  lane: "grammar",
};
export const SUMMARISE = task<typeof summary>("summary");
export const DETECT = task<typeof detect>("detect");
export const READ_FILE = task<typeof readFile>("read-file");
export const READ_LIST = task<typeof readList>("read-list");
