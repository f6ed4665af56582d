import { buffer } from "node:stream/consumers";
import { gzipSync } from "node:zlib";
import { afterAll, beforeEach, expect, test, vi } from "vitest";
import { isPublicAddress } from "@/server/fetching/addresses";
import { fetchPublic } from "@/server/fetching/fetch-public";
import { parseWebUrl, publicNetwork } from "@/server/fetching/network";
import { servePages } from "@test/support/web-pages";

const redirect = (location: () => string) => (response) =>
  response
    .writeHead(302, { location: location(), "set-cookie": ["a=0", "a=1%2F; Path=/", "b=2"] })
    .end();

const site = await servePages({
  "/paper": "Tides.",
  "/moved": redirect(() => `http://other.test:${site.port}/paper`),
  "/to-literal": redirect(() => `${site.url}/paper`),
  "/loop": redirect(() => "/loop"),
  "/cookies": (response) => response.end(response.req.headers.cookie ?? "none"),
  "/gate": redirect(() => "/cookies"),
  "/gate-away": redirect(() => `http://other.test:${site.port}/cookies`),
  "/packed": (response) =>
    response.writeHead(200, { "content-encoding": "gzip" }).end(gzipSync(Buffer.alloc(100_000))),
  "/slow": (response) => response.write("T"),
});
afterAll(() => site.close());
beforeEach(() => void site.visits.splice(0));

// Every name leads to the test's own server, so nothing else can be reached even if the guard fails.
const resolve = async () => ["127.0.0.1"];
const open = { resolve, allows: () => true };

const get = (network, path: string, host = "papers.test", timeoutMs = 10_000) =>
  fetchPublic(
    network,
    `http://${host}:${site.port}${path}`,
    { maxBytes: 1_000, timeoutMs },
    async ({ chunks }) => String(await buffer(chunks)),
  );

test("addresses are classed without any connection", () => {
  const closed =
    "127.0.0.1 0.0.0.0 10.1.2.3 172.16.0.1 192.168.1.1 169.254.1.1 100.64.0.1 224.0.0.1 240.0.0.1 :: ::1 fe80::1 fd00::1 ::ffff:10.0.0.1 ::a00:1 64:ff9b::a00:1 2002:a00:1:: nonsense";

  expect(closed.split(" ").filter(isPublicAddress)).toEqual([]);
  expect(["172.32.0.1", "2a00::1"].every(isPublicAddress)).toBe(true);
  expect(
    ["10.20.3.4", "10.21.3.4"].map(publicNetwork({ fetchNetworks: ["10.20.0.0/16"] }).allows),
  ).toEqual([true, false]);
});

test.each(["file:///notes.txt", "ftp://papers.test/", "http://me:secret@papers.test/", "http://"])(
  "%s is no web address",
  (url) => {
    expect(() => parseWebUrl(url)).toThrow("Invalid URL");
  },
);

test.each(["papers.test", "127.0.0.1", "2130706433", "0x7f.1"])(
  "loopback is refused by default as %s",
  async (host) => {
    await expect(
      get({ ...publicNetwork({ fetchNetworks: [] }), resolve }, "/paper", host),
    ).rejects.toThrow("private address");
    expect(site.visits).toEqual([]);
  },
);

test.each(["/moved", "/to-literal"])("the redirect %s is checked anew", async (path) => {
  const allows = vi.fn(() => false).mockReturnValueOnce(true);

  await expect(get({ resolve, allows }, path)).rejects.toThrow("private address");
  expect(site.visits).toEqual([path]);
  expect(await get(open, path)).toBe("Tides.");
});

test("a name is resolved once, so it cannot change between the check and the connection", async () => {
  const once = vi.fn(resolve);

  await get({ ...open, resolve: once }, "/paper");
  expect(once).toHaveBeenCalledTimes(1);
});

test("redirects, unpacked size and time are capped", async () => {
  await expect(get(open, "/loop")).rejects.toThrow("redirects without end");
  await expect(get(open, "/packed")).rejects.toMatchObject({ code: "file_too_large" });
  await expect(get(open, "/slow", undefined, 150)).rejects.toMatchObject({ status: 504 });
});

test("a redirect's cookies go back to its own site only, and only within one fetch", async () => {
  expect(await get(open, "/gate")).toBe("a=1%2F; b=2");
  expect(await get(open, "/gate-away")).toBe("none");
  expect(await get(open, "/cookies")).toBe("none");
});
