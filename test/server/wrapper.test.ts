import { expect, test, vi } from "vitest";
import { getAccount } from "@/lib/accounts/endpoints";
import { followChanges, getHealth, sendTelemetry } from "@/lib/api/service-endpoints";
import { addReference, createLibrary, getFile, listLibraries } from "@/lib/library/endpoints";
import { crashEvent } from "@/lib/telemetry/crash";
import { announce } from "@/server/live/publish";
import { serveApi } from "@test/support/api-server";
import { clientFor } from "@test/support/people";

const server = serveApi({ environment: { LOG_LEVEL: "silent" } });

test("authentication comes before validation", async () => {
  await expect(server.visitor().call(createLibrary, { body: { name: 7 } })).rejects.toMatchObject({
    status: 401,
    message: "User not signed in",
  });
});

test("a write by cookie from another origin is refused", async () => {
  const { cookie } = await server.person();
  const elsewhere = clientFor(server.url, { cookie, origin: "https://elsewhere.example" });

  await expect(elsewhere.call(createLibrary, { body: { name: "Forged" } })).rejects.toMatchObject({
    status: 403,
  });
});

test("a long reply is compressed in a way that its client accepts", async () => {
  const { cookie, personalLibraryId: id } = await server.person();
  const client = clientFor(server.url, { cookie, "accept-encoding": "br" });
  const cslItem = { title: "Tides", note: "潮汐".repeat(500) };
  const response = await client.send(addReference, { params: { id }, body: { cslItem } });

  expect(response.headers.get("content-encoding")).toBe("br");
  expect(await response.json()).toMatchObject({ cslItem });
});

test("a malformed body, id, limit or cursor is refused by name", async () => {
  const person = await server.person();
  const fieldOf = (call) => call.catch((error) => [error.status, error.body.field]);

  expect(await fieldOf(person.call(createLibrary, { body: {} }))).toEqual([422, "name"]);
  expect(
    await fieldOf(person.call({ ...createLibrary, body: "bytes" }, { body: "{not json" })),
  ).toEqual([422, "body"]);
  expect(await fieldOf(person.call(getFile, { params: { id: "1 or 1" } }))).toEqual([422, "id"]);
  expect(await fieldOf(person.call(listLibraries, { query: { limit: 501 } }))).toEqual([
    422,
    "limit",
  ]);
  expect(await fieldOf(person.call(listLibraries, { query: { cursor: "nonsense" } }))).toEqual([
    422,
    "cursor",
  ]);
});

test("text that PostgreSQL cannot hold is saved without those characters", async () => {
  const person = await server.person();

  expect((await person.call(createLibrary, { body: { name: "a\0b\ud800" } })).name).toBe(
    "a\uFFFDb\uFFFD",
  );
});

test("with the database down callers get the 500 message, and all recovers by itself", async () => {
  const person = await server.person();
  const changes = person.events(followChanges);
  await changes.next();

  await server.setDatabaseReachable(false);
  await expect(person.call(getAccount)).rejects.toMatchObject({ status: 500 });
  await expect(server.visitor().call(getHealth)).rejects.toMatchObject({ status: 500 });
  await server.setDatabaseReachable(true);

  expect((await person.call(getAccount)).id).toBe(person.id);
  expect((await changes.next()).value.data).toEqual({ paths: ["/*"] });
  await announce(server.db, [person.id], ["/me"]);
  expect((await changes.next()).value.data).toEqual({ paths: ["/me"] });
  await changes.return();
});

test("telemetry that hangs holds nothing up", async () => {
  const record = vi
    .spyOn(server.context.services.telemetry, "record")
    .mockReturnValue(new Promise(() => undefined));
  await server
    .visitor()
    .call(sendTelemetry, { body: { kind: "page_view", place: "/app", secret: "left out" } });

  expect(record.mock.lastCall[0]).toEqual({ kind: "page_view", place: "/app" });
});

test("a crash report holds none of the error's message", () => {
  const event = crashEvent(new TypeError("My unpublished finding\n at private.ts:1:2"), "/app");

  expect(JSON.stringify(event)).not.toMatch(/unpublished|private/);
  expect(event).toMatchObject({
    errorName: "TypeError",
    frames: expect.arrayContaining([expect.stringMatching(/^wrapper\.test\.ts:/)]),
  });
});
