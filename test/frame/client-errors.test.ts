import { afterEach, expect, test, vi } from "vitest";
import { getAccount } from "@/lib/accounts/endpoints";
import { createClient } from "@/lib/api/client";

const PAGE = "<html><h1>A proxy's page</h1></html>";

afterEach(() => vi.unstubAllGlobals());

async function refusalOf(body: BodyInit, status: number) {
  const onUnauthenticated = vi.fn();
  vi.stubGlobal("fetch", async () => new Response(body, { status }));

  const { code, message } = await createClient("", {}, onUnauthenticated)
    .call(getAccount)
    .catch((error) => error);
  return { code, message, signsOut: onUnauthenticated.mock.calls.length > 0 };
}

test.each([
  [413, PAGE, "body_too_large", /larger than this site lets through/],
  [429, PAGE, "rate_limit", /Too many requests/],
  [401, PAGE, "unreachable", /proxy stopped this request/],
  [404, PAGE, "unreachable", /proxy stopped this request/],
  [502, '{"error":"Bad gateway"}', "unreachable", /not answering/],
  [504, PAGE, "unreachable", /not answering/],
  [200, PAGE, "unreachable", /internet connection/],
  [200, '{"cut":', "unreachable", /internet connection/],
])("a proxy's %i with %s is told as %s", async (status, body, code, words) => {
  expect(await refusalOf(body, status)).toEqual({
    code,
    message: expect.stringMatching(words),
    signsOut: false,
  });
});

test("only our own 401 puts the sign-in in doubt", async () => {
  const error = { code: "token_expired", message: "Login Session expired" };
  expect(await refusalOf(JSON.stringify({ error }), 401)).toEqual({ ...error, signsOut: true });
});
