import { once } from "node:events";
import { createServer, type RequestListener } from "node:http";
import type { Duplex } from "node:stream";
import type { Context } from "@/server/context";
import type { Running } from "@/server/shutdown";
import { createEditingSocket } from "@/server/writer/socket/editing-socket";
import { answerUnrouted } from "./api-gate";
import { ADDRESS_HEADER, clientAddress } from "./client-address";
import { compress } from "./compress";
import { beginWork, drain } from "./drain";
import { provideContext } from "./slot";

/** Long enough for the largest file on a slow line. */
const REQUEST_TIMEOUT_MS = 60 * 60_000;
/** Longer than the usual proxy's, so that it never sends on a connection that we are closing. */
const KEEP_ALIVE_MS = 75_000;

/** Serves HTTP through `handle`, which finds the context in its slot. */
export async function listen(context: Context, handle: RequestListener): Promise<Running> {
  const { host, port, trustedProxies, appUrl } = context.settings;
  provideContext(context);

  const server = createServer(
    { requestTimeout: REQUEST_TIMEOUT_MS, keepAliveTimeout: KEEP_ALIVE_MS },
    (request, response) => {
      request.headers[ADDRESS_HEADER] = clientAddress(request, trustedProxies);

      response.setHeader("x-content-type-options", "nosniff");
      response.setHeader("referrer-policy", "same-origin");
      if (appUrl.startsWith("https:"))
        response.setHeader("strict-transport-security", "max-age=31536000");
      // Otherwise a proxy would go on sending requests over the connections that it has.
      if (context.closing.signal.aborted) response.setHeader("connection", "close");

      response.on("close", beginWork(context));
      if (!answerUnrouted(request, response))
        compress(request, response, () => handle(request, response));
    },
  );

  const sockets = new Set<Duplex>();
  const offerToEditors = createEditingSocket(context);

  server.on("upgrade", (request, socket, head) => {
    sockets.add(socket);
    socket.on("error", () => socket.destroy()).on("close", () => sockets.delete(socket));
    offerToEditors(request, socket, head);
  });

  await once(server.listen(port, host), "listening");

  return {
    async stop() {
      const closed = once(server.close(), "close");
      context.closing.abort();
      for (const socket of sockets) socket.destroy();

      await drain(context);
      server.closeAllConnections();
      await closed;
    },
  };
}
