export interface Running {
  /** Lets work in progress finish, then frees everything. */
  stop(): Promise<void>;
}

/** Starts a program, and stops it in good order when the process is told to end. */
export async function runUntilSignal(start: () => Promise<Running>): Promise<void> {
  const running = await start().catch((error: Error & { code?: string }) => {
    // Not through the console, which by now may be keeping messages out of the log.
    process.stderr.write(`Ibidem could not start. ${error.message || error.code}\n`);
    process.exit(1);
  });

  await new Promise((resolve) => {
    process.on("SIGTERM", resolve);
    process.on("SIGINT", resolve);
  });

  await running.stop();
  process.exit(0);
}
