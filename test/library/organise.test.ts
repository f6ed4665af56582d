import { beforeAll, beforeEach, describe, expect, test } from "vitest";
import { citedItem } from "@/lib/citations/citation";
import * as api from "@/lib/library/endpoints";
import { DIRECTIONS, SORTS } from "@/lib/library/file-query";
import { outlineOf } from "@/lib/library/folder-outline";
import { applyGuesses } from "@/server/library/update-file";
import { serveApi } from "@test/support/api-server";
import { newLibrary } from "@test/support/library";

const server = serveApi();
let me, library;

beforeAll(async () => {
  me = await server.person();
});
beforeEach(async () => {
  library = await newLibrary(me);
});

const edit = (file, body) => me.call(api.editFile, { params: { id: file.id }, body });
const dated = (year) => ({ "date-parts": [[year]] });
const tags = async (query = {}) =>
  (await library.call(api.listTags, { query })).items.map((tag) => `${tag.name} ${tag.fileCount}`);
const outline = async () =>
  outlineOf((await library.call(api.listFolders)).items).map(
    (row) => `${"-".repeat(row.depth)}${row.name} ${row.fileCount}`,
  );

describe("the list", () => {
  beforeEach(async () => {
    await library.add(
      {
        type: "book",
        title: "Zostera beds",
        author: [{ family: "Ørsted" }],
        issued: dated("1998"),
      },
      { tags: ["to read"] },
    );
    await library.add({
      title: "“Écume” of <i>COVID-19</i>",
      author: [{ literal: "Dune Office" }],
      issued: { raw: "May 2021" },
      DOI: "10.5555/ab.12",
    });
    await library.add({ title: "apple Приливы 海洋潮汐", "container-title": "Coasts" });
  });

  const initials = async (query) =>
    (await library.names(query)).map((name) => name.match(/\p{L}/u)[0]).join("");

  test("sorts without regard to case, accents or quotation marks, with blanks last", async () => {
    expect(await initials({})).toBe("aÉZ");
    expect(await initials({ sort: "title", direction: "asc" })).toBe("aÉZ");
    expect(await initials({ sort: "authors", direction: "asc" })).toBe("ÉZa");
    expect(await initials({ sort: "year", direction: "desc" })).toBe("ÉZa");
  });

  test("finds the starts of words in any script, and takes operators as text", async () => {
    const searches = {
      ecu: "É",
      "orsted 199": "Z",
      "covid 19": "É",
      ПРИЛ: "a",
      潮汐: "a",
      "10.5555/AB.12": "É",
      read: "Z",
      coast: "a",
      "'zos':* & !(\\": "Z",
      "zostera dune": "",
      "%": "",
    };
    for (const [q, found] of Object.entries(searches)) expect(await initials({ q }), q).toBe(found);
  });

  test("filters by tag, type and year, and no range takes in the undated", async () => {
    expect(await initials({ tag: "to read" })).toBe("Z");
    expect(await initials({ type: ["book", "thesis"] })).toBe("Z");
    expect(await initials({ yearTo: 2000 })).toBe("Z");
    expect(await initials({ yearFrom: 2021, yearTo: 2021 })).toBe("É");
  });

  test("pages in every order, with no file missed or repeated", async () => {
    for (const query of SORTS.flatMap((sort) =>
      DIRECTIONS.map((direction) => ({ sort, direction })),
    )) {
      const first = await library.call(api.listFiles, { query: { ...query, limit: 2 } });
      const rest = await library.list({ ...query, cursor: first.nextCursor });

      expect([...first.items, ...rest]).toEqual(await library.list(query));
    }
  });

  test("refuses a cursor from another order", async () => {
    const { nextCursor } = await library.call(api.listFiles, {
      query: { sort: "title", limit: 1 },
    });
    await expect(library.list({ sort: "year", cursor: nextCursor })).rejects.toMatchObject({
      code: "invalid_form",
    });
  });

  test("finds a match that lies far down the order, here and across libraries, but not for a stranger", async () => {
    await Promise.all(Array.from({ length: 45 }, () => library.add({ title: "Filler" })));
    const query = { q: "zostera", limit: 1 };

    expect(await initials(query)).toBe("Z");
    expect((await me.call(api.findFiles, { query })).items[0].libraryId).toBe(library.id);
    expect((await (await server.person()).call(api.findFiles, { query })).items).toEqual([]);

    expect(new Set((await library.list()).map((file) => file.citationKey)).size).toBe(48);
    expect(await library.call(api.getLibrary)).toMatchObject({ fileCount: 48, unsortedCount: 48 });
  });
});

describe("details", () => {
  test("two people's changes to different fields are both kept, and the key stays", async () => {
    const file = await library.add({ title: "Tides", volume: "3", author: [{ family: "Lin" }] });
    await Promise.all([
      edit(file, { cslChanges: { title: "Neap tides" } }),
      edit(file, { cslChanges: { volume: null, page: "4" } }),
    ]);

    const [saved] = await library.list();
    expect(saved).toMatchObject({ name: "Neap tides", citationKey: "lintides" });
    expect(saved.cslItem).toEqual({
      type: "document",
      title: "Neap tides",
      page: "4",
      author: [{ family: "Lin" }],
    });
  });

  test("an edit never wipes out one that its author had not seen", async () => {
    const file = await library.add({ title: "Tides", note: "Read." });
    const before = { title: "Tides", note: "Read." };
    await edit(file, { cslChanges: { title: "Neap tides", note: "Read.\nSee table 2." }, before });

    await edit(file, { cslChanges: { note: "Read twice." }, before });
    await expect(edit(file, { cslChanges: { title: "Ebb" }, before })).rejects.toMatchObject({
      code: "edit_conflict",
    });

    expect((await library.list())[0].cslItem).toMatchObject({
      title: "Neap tides",
      note: "Read twice.\nSee table 2.",
    });
  });

  test("a taken key or name, or malformed details, are refused and change nothing", async () => {
    await library.add({ title: "First" }, { citationKey: "taken" });
    const file = await library.add({ title: "Second" });

    await expect(edit(file, { citationKey: "taken", tags: ["x"] })).rejects.toMatchObject({
      code: "duplicate_citation_key",
    });
    await expect(edit(file, { name: "First" })).rejects.toThrow(
      "File name already exists (First).",
    );
    await expect(edit(file, { citationKey: "a b" })).rejects.toMatchObject({
      code: "invalid_form",
    });
    await expect(edit(file, { cslChanges: { author: "Lin" } })).rejects.toMatchObject({
      code: "invalid_form",
    });
    expect(await library.list({ q: "second" })).toEqual([file]);
  });

  test("a film is sorted and found by its director", async () => {
    const paper = await library.add({ title: "Eels", author: [{ family: "Zane" }] });
    const director = [{ given: "Agnès", family: "Varda" }];
    const film = await library.add({ type: "motion_picture", title: "The gleaners", director });

    expect(await library.list({ q: "agnes" })).toEqual([film]);
    expect(await library.list({ sort: "authors", direction: "asc" })).toEqual([film, paper]);
  });

  test("a file is cited by its name only where nothing else says what it is", async () => {
    const letter = await library.add({ author: [{ family: "Darwin" }], issued: dated(1871) });
    const scan = { ...letter, name: "scan.pdf", cslItem: { type: "document", note: "To read" } };

    expect(citedItem(letter).reference).not.toHaveProperty("title");
    expect(citedItem(scan).reference.title).toBe("scan.pdf");
  });

  test("a DOI is found as a link or with its label", async () => {
    const file = await library.add({ title: "Eels", DOI: "10.5555/mw.7" });

    for (const q of [
      "https://doi.org/10.5555/MW.7",
      "www.doi.org/10.5555/mw.7",
      "DOI: 10.5555/mw.7",
    ])
      expect(await library.list({ q })).toEqual([file]);
  });

  test("guesses fill only empty fields, and are guesses until changed or confirmed", async () => {
    const file = await library.add({ title: "Typed" });
    await server.db.transaction().execute((trx) =>
      applyGuesses(trx, file.id, {
        title: "TYPED: and read",
        issued: dated(2020),
        DOI: "10.5555/x",
      }),
    );

    expect(await library.list({ condition: "guessed" })).toMatchObject([
      { cslItem: { title: "Typed" }, guessedFields: ["issued", "DOI"] },
    ]);
    expect((await edit(file, { cslChanges: { issued: dated(2019) } })).guessedFields).toEqual([
      "DOI",
    ]);
    expect((await edit(file, { confirmGuesses: true })).guessedFields).toEqual([]);

    await server.db.transaction().execute((trx) => applyGuesses(trx, file.id, { volume: "3" }));
    await library.on(api.organiseFiles, [file], { confirmGuesses: true });
    expect(await library.list()).toMatchObject([{ cslItem: { volume: "3" }, guessedFields: [] }]);
  });

  test.each([
    ["another title", { title: "The salt marsh year" }, []],
    ["another DOI", { title: "Counting eels", DOI: "10.5555/own" }, []],
    ["a translated title and the same DOI", { title: "Aale zählen", DOI: "10.5555/x" }, ["page"]],
  ])("a reference with %s takes guesses only from its own paper", async (_, own, guessedFields) => {
    const { id } = await library.add(own);
    const read = { title: "Counting eels", DOI: "10.5555/x", page: "41-58" };
    await server.db.transaction().execute((trx) => applyGuesses(trx, id, read));

    expect(await library.list()).toMatchObject([{ cslItem: own, guessedFields }]);
  });
});

describe("folders and tags", () => {
  test("folders are ordered and nested, but never inside themselves", async () => {
    const [a, b, c] = [
      await library.folder("A"),
      await library.folder("B"),
      await library.folder("C"),
    ];
    const move = (id, body) => me.call(api.editFolder, { params: { id }, body });

    await move(c, { position: 0 });
    await move(b, { parentId: c, name: "Bee" });
    expect(await outline()).toEqual(["C 0", "-Bee 0", "A 0"]);

    const crossed = await Promise.allSettled([move(a, { parentId: b }), move(c, { parentId: a })]);
    expect(crossed.map(({ reason }) => reason?.code).sort()).toEqual([
      "folder_inside_itself",
      undefined,
    ]);
  });

  test("a file sits in several folders, and outlives them", async () => {
    const [a, b] = [await library.folder("A"), await library.folder("B")];
    const file = await library.add(
      { title: "Tides" },
      { folderId: await library.folder("Inner", a) },
    );
    await library.on(api.organiseFiles, [file, file], { addFolderIds: [b] });

    expect(await outline()).toEqual(["A 0", "-Inner 1", "B 1"]);
    expect(await library.names({ folderId: a })).toEqual([]);
    expect(await library.names({ folderId: a, subfolders: true })).toEqual(["Tides"]);

    await me.call(api.deleteFolder, { params: { id: b } });
    expect(await library.names({ shelf: "unsorted" })).toEqual([]);
    await me.call(api.deleteFolder, { params: { id: a } });
    expect(await library.names({ shelf: "unsorted" })).toEqual(["Tides"]);
    expect(await library.call(api.getLibrary)).toMatchObject({ unsortedCount: 1 });
  });

  test("tags are added in bulk, found, merged by renaming, and deleted", async () => {
    const files = [
      await library.add({}, { tags: [" Zeta ", "Zeta", 'a,"b"'] }),
      await library.add({}),
    ];

    await library.on(api.organiseFiles, files, { addTags: ["étude"] });
    expect(await tags()).toEqual(['a,"b" 1', "étude 2", "Zeta 1"]);
    expect(await tags({ q: "ETU" })).toEqual(["étude 2"]);

    await library.call(api.renameTag, { body: { tag: "étude", name: "Zeta" } });
    await library.call(api.deleteTag, { query: { tag: 'a,"b"' } });
    expect(await tags()).toEqual(["Zeta 2"]);
  });

  test("ids from another library are not found, wherever they are named", async () => {
    const other = await newLibrary(me);
    const [theirFile, folderId] = [await other.add({}), await other.folder("Theirs")];
    const [file, folder] = [await library.add({}), await library.folder("Ours")];

    const attempts = await Promise.allSettled([
      library.add({}, { folderId }),
      library.upload("a.txt", "Words.", { folderId }),
      library.list({ folderId }),
      library.folder("Child", folderId),
      me.call(api.editFolder, { params: { id: folder }, body: { parentId: folderId } }),
      library.on(api.organiseFiles, [file], { addFolderIds: [folderId] }),
      library.on(api.copyFiles, [theirFile], { fromLibraryId: library.id }),
      ...[api.organiseFiles, api.trashFiles, api.restoreFiles, api.deleteFiles].map((endpoint) =>
        library.on(endpoint, [file, theirFile]),
      ),
    ]);
    expect(attempts.map(({ reason }) => reason?.status)).toEqual(attempts.map(() => 404));
  });
});

test("the trash gives a file back as it was, and only what is in it can be deleted", async () => {
  const file = await library.add(
    { title: "Tides" },
    { tags: ["sea"], folderId: await library.folder("A") },
  );
  const kept = await library.add({ title: "Kept" });

  await library.on(api.trashFiles, [file]);
  expect(await library.list({ shelf: "trash" })).toMatchObject([
    { id: file.id, trashedAt: expect.any(String) },
  ]);
  expect([await library.names(), await outline(), await tags()]).toEqual([["Kept"], ["A 0"], []]);

  await library.on(api.restoreFiles, [file]);
  expect(await library.list({ tag: "sea" })).toEqual([file]);

  await library.on(api.trashFiles, [file]);
  await library.on(api.deleteFiles, [file, kept]);
  expect(await library.call(api.getLibrary)).toMatchObject({ fileCount: 1, trashCount: 0 });
});
