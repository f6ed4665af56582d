import { beforeAll, describe, expect, test } from "vitest";
import { ENDPOINTS } from "@/lib/api/endpoint-list";
import { serveApi } from "@test/support/api-server";
import { ROUTE_FILES } from "@test/support/route-files";
import { callersIn, changesNothing, isWorthAsking, mayCall } from "./callers";
import { malformedCalls } from "./malformed";
import { EVERY_ENDPOINT, label } from "./rule-book";
import { setScene, type Scene } from "./scene";
import { tablesWrittenBy } from "./write-watch";

/** Counts of use, and caches. */
const BOOKKEEPING = ["bearer_tokens", "key_calls", "bib_feeds", "document_renderings"];
/** Reading a chat also marks the answers whose process has died. */
const isBookkeeping = (table, { path }) =>
  BOOKKEEPING.includes(table) ||
  (table === "chat_messages" && path.startsWith("/chats/:id/messages"));

const server = serveApi();
let scene: Scene;

beforeAll(async () => {
  scene = await setScene(server);
});

/** A rule of the business may still say no to someone who was let in; a malformed call proves nothing. */
async function outcomeOf(client, endpoint, input) {
  try {
    await (await client.send(endpoint, input)).body?.cancel();
    return "let in";
  } catch ({ status, code, message }) {
    if (status >= 500 || ["invalid_form", "rate_limit"].includes(code)) return message;
    return [401, 403, 404].includes(status) && !/^wrong_.*password$/.test(code)
      ? "refused"
      : "let in";
  }
}

test("the route files serve exactly the declared endpoints, each through the wrapper", async () => {
  const served = [];

  for (const { path, load } of ROUTE_FILES) {
    for (const [method, handler] of Object.entries(await load())) {
      expect(handler.endpoint, `${method} ${path}`).toMatchObject({ method, path });
      served.push(label(handler.endpoint));
    }
  }

  expect(served.sort()).toEqual(ENDPOINTS.map(label).sort());
});

describe("each endpoint lets in only those whom its rule names, by cookie, key or the extension's token", () => {
  test.for(EVERY_ENDPOINT)("%s", async ([, endpoint, rules]) => {
    expect(rules, "Give this endpoint a rule in test/access/rules").not.toEqual([]);
    const everyone = await callersIn(scene);

    for (const { least, input } of rules) {
      const callers = everyone.filter((caller) => isWorthAsking(caller, endpoint, least));
      const allowed = callers.filter((caller) => mayCall(caller, endpoint, least));
      const refused = callers.filter((caller) => !allowed.includes(caller));
      const untouched = await input(scene);

      const check = async ({ name, client }, outcome, call = untouched) =>
        expect.soft(await outcomeOf(client, endpoint, call), name).toBe(outcome);

      await Promise.all(refused.map((caller) => check(caller, "refused")));

      if (changesNothing(endpoint)) {
        const written = await tablesWrittenBy(server, () =>
          Promise.all(allowed.map((caller) => check(caller, "let in"))),
        );

        const changed = written.filter((table) => !isBookkeeping(table, endpoint));
        if (allowed.some(({ scope }) => scope === "read"))
          expect.soft(changed, "changed by a call that a read-only key may make").toEqual([]);
      } else {
        for (const [index, caller] of allowed.entries())
          await check(caller, "let in", index === 0 ? untouched : await input(scene));
      }
    }
  });
});

describe("each endpoint refuses a malformed id, query, cursor or body, and names the field", () => {
  const takingInput = EVERY_ENDPOINT.filter(
    ([, { path, query, body }, rules]) => rules.length > 0 && (path.includes(":") || query || body),
  );

  test.for(takingInput)("%s", async ([, endpoint, [{ least, input }]]) => {
    const { headers } = least === "operator" ? scene.people.operator : scene.owner;
    const calls = malformedCalls(endpoint, await input(scene));
    await server.db.deleteFrom("rateLimits").execute();

    await Promise.all(
      calls.map(async ({ what, field, path, body }) => {
        const response = await fetch(server.url + path, { method: endpoint.method, headers, body });
        const { error } = response.ok
          ? ((await response.body?.cancel()) ?? {})
          : await response.json();

        expect.soft(response.status, what).toBeLessThan(500);
        if (field)
          expect.soft([response.status, error?.field?.split(".")[0]], what).toEqual([422, field]);
      }),
    );
  });
});
