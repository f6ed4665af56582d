import type { IncomingMessage } from "node:http";
import ipaddr from "ipaddr.js";
import proxyAddress from "proxy-addr";

/** Set by the server on every request, over whatever the client sent. */
export const ADDRESS_HEADER = "x-ibidem-address";

/** Some proxies add the client's port, which is another for each connection. */
const WITH_PORT = /^([\d.]+):\d+$|^\[(.+)\](?::\d+)?$/;

/** The address that rate limits count by. One IPv6 customer has a whole /64, so that counts as one. */
export function clientAddress(request: IncomingMessage, trustedProxies: number): string {
  const forwarded = proxyAddress(request, (_address, hop) => hop < trustedProxies) ?? "";
  const claimed = forwarded.replace(WITH_PORT, "$1$2");
  if (!ipaddr.isValid(claimed)) return claimed;

  const address = ipaddr.process(claimed);
  return String(
    address.kind() === "ipv6" ? ipaddr.IPv6.networkAddressFromCIDR(`${address}/64`) : address,
  );
}
