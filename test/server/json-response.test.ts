import { brotliDecompressSync, gunzipSync } from "node:zlib";
import { expect, test } from "vitest";
import { jsonResponse } from "@/server/http/json-response";

test.each([
  ["gzip, deflate, br", "br", brotliDecompressSync],
  ["gzip, br;q=0", "gzip", gunzipSync],
  ["", null, (bytes) => bytes],
])("a client that accepts %j gets a long reply in %s", async (accepted, encoding, unpack) => {
  const value = { note: "潮汐 ".repeat(500) };
  const request = new Request("http://ibidem.test", { headers: { "accept-encoding": accepted } });
  const response = await jsonResponse(request, value, new Headers());

  expect(response.headers.get("content-encoding")).toBe(encoding);
  expect(JSON.parse(String(unpack(Buffer.from(await response.arrayBuffer()))))).toEqual(value);
});
