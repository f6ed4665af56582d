import { Validator } from "@seriousme/openapi-schema-validator";
import { describe, expect, test } from "vitest";
import { RATES } from "@/config/limits";
import { getAccount } from "@/lib/accounts/endpoints";
import { ENDPOINTS } from "@/lib/api/endpoint-list";
import { scopeReaches, SCOPES } from "@/lib/api/scopes";
import { followChanges, getOpenApi } from "@/lib/api/service-endpoints";
import { getUsage } from "@/lib/billing/endpoints";
import * as browsers from "@/lib/integrations/endpoints/browsers";
import * as clippings from "@/lib/integrations/endpoints/clippings";
import * as feeds from "@/lib/integrations/endpoints/feeds";
import * as keys from "@/lib/integrations/endpoints/keys";
import * as library from "@/lib/library/endpoints";
import { listAnnotations } from "@/lib/reader/endpoints";
import { serveApi } from "@test/support/api-server";
import { license, outcome, quickPerson } from "@test/support/billing";
import { runExamples } from "@test/support/examples";
import { uploadIndexed, whenIndexed } from "@test/support/files";
import { makePdf } from "@test/support/pdf";
import { clientFor } from "@test/support/people";
import { approvalOf, withExtension, withKey } from "@test/support/tokens";

const server = serveApi();
const subscriber = () => quickPerson(server, "unlimited_04_2025");
const request = (path: string, init?: RequestInit) => fetch(`${server.url}/api${path}`, init);

describe("the API as a whole", () => {
  test("its OpenAPI document is valid, and names every endpoint once", async () => {
    const document = await server.visitor().call(getOpenApi);
    const operations = Object.values(document.paths).flatMap(Object.values);
    const validator = new Validator();

    expect(await validator.validate(document)).toEqual({ valid: true });
    expect(validator.resolveRefs().paths["/files/{id}"].get.responses[200].content).toHaveProperty([
      "application/json",
      "schema",
      "properties",
      "cslItem",
      "properties",
      "title",
    ]);
    expect(new Set(operations.map(({ operationId }) => operationId)).size).toBe(ENDPOINTS.length);
    expect(document.paths["/citations/format"].post.security).toEqual([]);
    expect(document.paths["/api-keys"].post.security).toEqual([{ session: [] }]);
  });

  test("every list takes a limit and a cursor, the short ones too", async () => {
    const unpaged = ENDPOINTS.filter(
      ({ method, reply, query }) =>
        method === "GET" && reply?.entries?.nextCursor && !query?.entries.cursor,
    );
    expect(unpaged.map(({ path }) => path)).toEqual([]);

    const help = async (query: string) => (await request(`/v1/help-articles?${query}`)).json();
    const first = await help("limit=2");
    const rest = await help(`cursor=${first.nextCursor}`);

    expect(first.items).toHaveLength(2);
    expect([...first.items, ...rest.items]).toEqual((await help("")).items);
    expect((await help("cursor=zz")).error.field).toBe("cursor");
  });

  test("the JavaScript examples upload, ask and cite as they stand", async () => {
    const { key } = await withKey(server, await subscriber());
    const pdf = await makePdf([
      "Street trees cooled the pavement by four degrees in the afternoon.",
    ]);
    const printed = await runExamples(server, "javascript", key, pdf);

    expect(printed.upload).toContain("completed");
    expect(printed.ask).toContain("Page 1: Street trees cooled");
    expect(printed.cite).toMatch(/^\(.*n\.d\.\)\n.+/);
  });

  test.for([
    ["GET", "/v1/nothing", 404, "page_not_found"],
    ["GET", "/v2/me", 404, "page_not_found"],
    ["PUT", "/v1/libraries", 405, "wrong_method"],
    ["GET", "/v1/documents/imports", 405, "wrong_method"],
    ["GET", "/v1/files/%E0%A4", 422, "invalid_form"],
  ])("%s %s gets the error form", async ([method, path, status, code]) => {
    const response = await request(path, { method });

    expect([response.status, (await response.json()).error.code]).toEqual([status, code]);
    expect(response.headers.has("allow")).toBe(status === 405);
  });

  test("only an extension may read replies from another origin, and its cookies count for nothing", async () => {
    const { cookie } = await subscriber();
    const from = (origin: string) => request("/v1/libraries", { headers: { origin, cookie } });
    const [page, extension] = [
      await from("https://elsewhere.example"),
      await from("moz-extension://a1"),
    ];

    expect(page.headers.get("access-control-allow-origin")).toBeNull();
    expect(extension.headers.get("access-control-allow-origin")).toBe("moz-extension://a1");
    expect(extension.status).toBe(401);
  });

  test("an endpoint in a new area is closed to every token, whatever it declares", () => {
    for (const path of ["/payouts", "/me/passkeys"])
      for (const method of ["GET", "POST"])
        expect(SCOPES.filter((scope) => scopeReaches(scope, { method, path }))).toEqual([]);
  });
});

describe("a key", () => {
  test("is shown once, stored hashed, counted when used, and dead once revoked", async () => {
    const person = await subscriber();
    const script = await withKey(server, person);
    const listed = async () => (await person.call(keys.listApiKeys)).items;
    expect(await listed()).toMatchObject([
      { scope: "full", lastUsedAt: null, ending: script.key.slice(-4) },
    ]);

    await script.call(getAccount);
    await script.call(library.createLibrary, { body: { name: "By key" } });

    const rows = await server.db.selectFrom("bearerTokens").selectAll().execute();
    expect(JSON.stringify([rows, await listed()])).not.toContain(script.key.slice(7, -4));
    expect(await listed()).toMatchObject([{ calls: 2, lastUsedAt: expect.any(String) }]);
    expect(
      (await person.call(keys.getKeyUsage)).days.reduce((sum, day) => sum + day.calls, 0),
    ).toBe(2);

    await person.call(keys.revokeApiKey, { params: { id: script.keyId } });
    expect(await outcome(script.call(getAccount))).toBe("auth_failed");
  });

  test("stops following changes once revoked", async () => {
    const person = await subscriber();
    const script = await withKey(server, person);
    const changes = script.events(followChanges);
    await changes.next();

    await person.call(keys.revokeApiKey, { params: { id: script.keyId } });
    await person.call(library.createLibrary, { body: { name: "Later" } });

    const heard = [];
    for await (const { data } of changes) heard.push(...data.paths);
    expect(heard.join()).not.toContain("/libraries");
  });

  test("gains nothing from a cookie sent with it", async () => {
    const person = await subscriber();
    const { headers } = await withKey(server, person, "read");
    const both = clientFor(server.url, { ...headers, ...person.headers });

    expect(await outcome(both.call(library.createLibrary, { body: { name: "No" } }))).toBe(
      "read_only_key",
    );
    expect(await outcome(both.call(keys.listApiKeys))).toBe("not_for_keys");
  });

  test("needs the plan to be made and to be used, but not to be revoked", async () => {
    const person = await subscriber();
    const script = await withKey(server, person);
    await server.db
      .updateTable("users")
      .set({ plan: "free" })
      .where("id", "=", person.id)
      .execute();

    expect(await outcome(withKey(server, person))).toBe("api_needs_professional");
    expect(await outcome(script.call(getAccount))).toBe("api_needs_professional");
    expect(await outcome(person.call(keys.revokeApiKey, { params: { id: script.keyId } }))).toBe(
      "ok",
    );
  });

  test("pays for its pages with API credits, which the screens do not spend", async () => {
    const person = await quickPerson(server);
    await license(server, person, "custom_tier_1");
    const script = await withKey(server, person);

    await uploadIndexed(script, "three.pdf", await makePdf(["One.", "Two.", "Three."]));
    await uploadIndexed(person, "one.txt", "One.");

    expect((await person.call(getUsage)).credits).toMatchObject({
      api: 999.7,
      monthly: { used: 0.1 },
    });
    expect((await script.call(getAccount)).credits).toBe(5_999.6);
    expect((await person.call(getAccount)).credits).toBe(4_999.9);
  });

  test("past its rate is told when to retry, while its owner's screens go on", async () => {
    const person = await subscriber();
    const script = await withKey(server, person);

    await server.db.deleteFrom("rateLimits").execute();
    await script.call(getAccount);
    await server.db.updateTable("rateLimits").set({ points: RATES.userRequests.count }).execute();

    const response = await request("/v1/me", { headers: script.headers });
    expect(response.status).toBe(429);
    expect(Number(response.headers.get("retry-after"))).toBeGreaterThan(0);
    expect(await outcome(person.call(getAccount))).toBe("ok");
  });
});

describe("a .bib address", () => {
  const read = async ({ url }) => {
    const response = await fetch(url);
    return response.ok
      ? [...(await response.text()).matchAll(/^@\w+{(.+),/gm)].map(([, key]) => key)
      : response.status;
  };

  test("follows its folder and those under it on the free plan, until it is revoked", async () => {
    const person = await quickPerson(server);
    const params = { id: person.personalLibraryId };
    const addFolder = (parentId?) =>
      person.call(library.createFolder, { params, body: { name: "Thesis", parentId } });
    const add = (citationKey, folderId?) =>
      person.call(library.addReference, {
        params,
        body: { cslItem: { title: "Tides" }, citationKey, folderId },
      });

    const folder = await addFolder();
    const feed = await person.call(feeds.createBibFeed, {
      body: { libraryId: params.id, folderId: folder.id },
    });
    const first = await add("first", folder.id);
    await add("outside");
    expect(await read(feed)).toEqual(["first"]);

    await add("nested", (await addFolder(folder.id)).id);
    await person.call(library.trashFiles, { params, body: { fileIds: [first.id] } });
    expect(await read(feed)).toEqual(["nested"]);

    await person.call(feeds.revokeBibFeed, { params: feed });
    expect(await read(feed)).toBe(404);
  });

  test("ends when its folder is deleted, or its maker leaves the library", async () => {
    const [owner, member] = [await subscriber(), await subscriber()];
    const params = await owner.call(library.createLibrary, { body: { name: "Lab" } });
    const folder = await owner.call(library.createFolder, { params, body: { name: "Thesis" } });
    await server.db
      .insertInto("libraryMembers")
      .values({ libraryId: params.id, userId: member.id, role: "view" })
      .execute();

    const ofFolder = await owner.call(feeds.createBibFeed, {
      body: { libraryId: params.id, folderId: folder.id },
    });
    const ofMember = await member.call(feeds.createBibFeed, { body: { libraryId: params.id } });
    expect([await read(ofFolder), await read(ofMember)]).toEqual([[], []]);

    await owner.call(library.deleteFolder, { params: folder });
    await server.db.deleteFrom("libraryMembers").where("userId", "=", member.id).execute();
    expect([await read(ofFolder), await read(ofMember)]).toEqual([404, 404]);
  });
});

describe("the extension's calls", () => {
  const article = {
    url: "https://journal.example/a/1",
    cslItem: { type: "article-journal", title: "Shade and heat", DOI: "10.5555/shade" },
  };
  const page =
    "<html><body><article><h1>Shade and heat</h1><p>Lawns were cooler at dawn. Roofs were cooler at dusk.</p></article></body></html>";

  async function clipper() {
    const person = await quickPerson(server);
    const extension = await withExtension(server, person);
    const params = { id: person.personalLibraryId };

    return {
      person,
      extension,
      save: (more = {}) =>
        extension.call(clippings.saveClipping, { params, body: { ...article, ...more } }),
      attach: (file, name, body) =>
        extension.call(clippings.attachClippedCopy, { params: file, query: { name }, body }),
    };
  }

  test("an approval works once, in time, and only with the extension's secret", async () => {
    const person = await quickPerson(server);
    const redeem = (body) => outcome(server.visitor().call(browsers.openConnection, { body }));
    const [approval, late] = [await approvalOf(person), await approvalOf(person)];

    expect(await redeem({ ...approval, verifier: late.verifier })).toBe("approval_expired");
    expect([await redeem(approval), await redeem(approval)]).toEqual(["ok", "approval_expired"]);

    await server.db.updateTable("browserApprovals").set({ expiresAt: "2020-01-01" }).execute();
    expect(await redeem(late)).toBe("approval_expired");
  });

  test("saves that repeat or race make one file with one PDF, which takes over from the page", async () => {
    const { person, save, attach } = await clipper();
    const saves = await Promise.all([save({ tags: ["heat"] }), save({ tags: ["trees"] }), save()]);
    const [{ file }] = saves;

    await attach(file, "page.html", page);
    // Publishers stamp each download, so the bytes differ.
    await Promise.all(
      ["Monday", "Tuesday"].map(async (day) => attach(file, "shade.pdf", await makePdf([day]))),
    );

    const { items } = await person.call(library.listFiles, { params: { id: file.libraryId } });
    expect(saves.filter(({ wasHeld }) => !wasHeld)).toHaveLength(1);
    expect(items).toMatchObject([
      { attachments: [{ format: "pdf", isPrimary: true }, { format: "html" }] },
    ]);
    expect(items[0].tags.sort()).toEqual(["heat", "trees"]);
  });

  test("a selection is highlighted once, where its context stands, and kept as a note if it stands nowhere", async () => {
    const { person, extension, save, attach } = await clipper();
    const { file } = await save();
    const highlight = (body) => extension.call(clippings.highlightWords, { params: file, body });

    await attach(file, "page.html", page);
    const [attachment] = (await whenIndexed(person, file)).attachments;

    const selection = { quote: "were\ncooler", before: "dawn. Roofs ", after: " at dusk." };
    expect(await highlight(selection)).toEqual(await highlight(selection));
    expect(await outcome(highlight({ quote: "Subscribe today" }))).toBe("words_not_found");
    await highlight({ quote: "Subscribe today", orNote: true });

    expect((await person.call(listAnnotations, { params: attachment })).items).toMatchObject([
      { type: "note", comment: "“Subscribe today”" },
      { type: "text", anchor: { quote: "were cooler", after: expect.stringContaining("dusk") } },
    ]);
  });
});
