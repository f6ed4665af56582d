import { spawn, type ChildProcess } from "node:child_process";
import { once } from "node:events";
import { createInterface } from "node:readline";

const ENTRIES = {
  /** The built app with every stand-in connected. */
  standIns: "test/support/stand-in-main.ts",
  /** What `npm start` runs. */
  production: "src/main.ts",
  /** What `npm run worker` runs. */
  worker: "src/worker.ts",
};

const running = new Set<ChildProcess>();

// A test that fails or is interrupted may never stop its server.
process.on("exit", () => running.forEach((child) => child.kill("SIGKILL")));

export type ServerProcess = Awaited<ReturnType<typeof spawnServer>>;

/** Runs the built app in a process of its own, and waits until it is ready. */
export async function spawnServer(
  environment: Record<string, string>,
  entry: keyof typeof ENTRIES = "standIns",
) {
  const child = spawn(process.execPath, ["--import", "tsx", ENTRIES[entry]], {
    env: {
      ...process.env,
      ...environment,
      NODE_ENV: "production",
      LOG_LEVEL: process.env.LOG_LEVEL ?? "info",
    },
    stdio: ["ignore", "pipe", "pipe"],
  });
  const exited = once(child, "exit");
  const log: string[] = [];
  const errors: string[] = [];

  createInterface(child.stderr).on("line", (line) => {
    errors.push(line);
    console.error(line);
  });

  running.add(child);
  void exited.then(() => running.delete(child));

  await new Promise((resolve, reject) => {
    void exited.then(() => reject(new Error("The server ended before it was ready.")));

    createInterface(child.stdout).on("line", (line) => {
      log.push(line);
      if (line.includes("is ready")) resolve(undefined);
      else if (process.env.LOG_LEVEL) console.log(line);
    });
  });

  return {
    pid: child.pid!,
    log,
    errors,
    /** Gives the exit code. */
    async stop(signal: NodeJS.Signals = "SIGTERM") {
      child.kill(signal);
      return (await exited)[0];
    },
  };
}
