import { PassThrough } from "node:stream";
import type { EventOf } from "@/lib/api/endpoint";
import type { followChanges } from "@/lib/api/service-endpoints";
import type { Context } from "@/server/context";
import type { Caller } from "@/server/http/caller";
import { endOf } from "./publish";

/** What is announced to a user, until they hang up, their session or key ends, or the server closes. */
export async function* changesFor(
  context: Context,
  { id, sessionId, tokenId }: Caller,
  hangUp: AbortSignal,
): AsyncGenerator<EventOf<typeof followChanges>> {
  const queue = new PassThrough({ objectMode: true });
  const subscriptions = [
    context.live.subscribe<string[]>(
      `user:${id}`,
      (paths) => queue.write(paths),
      () => queue.write(["/*"]),
    ),
    context.live.subscribe(endOf(sessionId ?? tokenId!), end, () => undefined),
  ];
  const signals = [hangUp, context.closing.signal];

  function end(): void {
    for (const unsubscribe of subscriptions) unsubscribe();
    queue.end();
    for (const signal of signals) signal.removeEventListener("abort", end);
  }

  for (const signal of signals) signal.addEventListener("abort", end);
  if (signals.some((signal) => signal.aborted)) end();

  try {
    yield { event: "ready", data: {} };
    for await (const paths of queue) yield { event: "changed", data: { paths } };
  } finally {
    end();
  }
}
