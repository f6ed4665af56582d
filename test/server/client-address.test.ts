import { expect, test } from "vitest";
import { clientAddress } from "@/server/http/client-address";

const PEER = "192.0.2.1";

test.for([
  ["with no proxy, the header is not believed", 0, "203.0.113.7", PEER],
  ["a proxy names the client", 1, "203.0.113.7", "203.0.113.7"],
  [
    "what the client wrote before it is not believed",
    1,
    "198.51.100.1, 203.0.113.7",
    "203.0.113.7",
  ],
  ["two proxies", 2, "198.51.100.1, 203.0.113.7, 192.0.2.2", "203.0.113.7"],
  ["a request that passed no proxy", 1, undefined, PEER],
  ["a proxy that adds the port", 1, "203.0.113.7:51234", "203.0.113.7"],
  ["IPv4 written as IPv6", 1, "::ffff:203.0.113.7", "203.0.113.7"],
  ["IPv6 counts by its network", 1, "2001:DB8:1:2:3:4:5:6", "2001:db8:1:2::"],
  ["IPv6 with a port", 1, "[2001:db8:1:2::9]:51234", "2001:db8:1:2::"],
])("the client's address: %s", ([, trustedProxies, forwardedFor, address]) => {
  const request = { socket: { remoteAddress: PEER }, headers: { "x-forwarded-for": forwardedFor } };

  expect(clientAddress(request, trustedProxies)).toBe(address);
});
