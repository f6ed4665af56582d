import { once } from "node:events";
import { createServer } from "node:net";
import getPort from "get-port";

const HOST = "127.0.0.1";
/** Below the ports that a system hands out by itself. */
const FIRST_PORT = 21_000;

/**
 * A port that nothing takes before a server has started on it, or while it restarts. Listening on
 * the next one up, until this process ends, tells the other tests that it is spoken for.
 */
export async function reservePort() {
  for (let port = FIRST_PORT; ; port += 2) {
    const sign = createServer().listen(port + 1, HOST);
    const isOurs = await once(sign.unref(), "listening").catch(() => false);

    if (isOurs && (await getPort({ port, host: HOST })) === port) return port;
  }
}
