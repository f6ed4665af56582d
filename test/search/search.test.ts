import { PDFDocument } from "pdf-lib";
import { beforeAll, describe, expect, test } from "vitest";
import { QUOTES_ONLY } from "@/config/models";
import { updatePreferences } from "@/lib/accounts/endpoints";
import * as library from "@/lib/library/endpoints";
import { createAnnotation, deleteAnnotation } from "@/lib/reader/endpoints";
import { searchEverything, searchPassages, searchQuotes } from "@/lib/search/endpoints";
import { foldTerms } from "@/server/search/fold-terms";
import { searchPassages as searchDirectly } from "@/server/search/search-passages";
import { summariseFiles } from "@/server/search/summaries";
import { libraryCounts } from "@/server/search/term-counts";
import { serveApi } from "@test/support/api-server";
import { ask, startChat } from "@test/support/chats";
import { writeDocument } from "@test/support/documents";
import { caseFile, uploadIndexed } from "@test/support/files";
import { makePdf } from "@test/support/pdf";
import type { Person } from "@test/support/people";
import { openToRead } from "@test/support/reading";

const server = serveApi();

const TEXTS = {
  "virus.txt": "The WHO counted COVID-19 cases, and eﬃcient T cells cleared most of them.",
  "play.txt": "To be, or not to be, is what the prince asks. The wall by the sea held.",
  "wall.txt": "The sea wall is 4 metres high. It was built of granite from the old quarry.",
  "german.txt":
    "Die Häuser an der Küste wurden nach der großen Sturmflut auf höheren Hügeln wieder aufgebaut.",
  "portuguese.txt":
    "As informações sobre as bibliotecas públicas foram recolhidas durante três anos em São Paulo.",
  "russian.txt": "Морские травы замедляют волны и защищают берега от разрушения во время штормов.",
  "chinese.txt": "海草床可以减缓波浪，并为幼鱼提供庇护。",
};

let ada: Person;
let trials;
let files;

async function found(query: string, options = {}, person = ada) {
  const { items } = await person.call(searchPassages, { body: { query, ...options } });
  return items.map(({ fileName }) => fileName);
}

async function everything(query: string, options = {}, person = ada) {
  const { items } = await person.call(searchEverything, { body: { query, ...options } });

  return items.map(({ kind, title, snippet }) => {
    const { text, marks } = snippet ?? title;
    return `${kind}: ${marks.map(({ start, end }) => text.slice(start, end)).join()}`;
  });
}

async function quotes(query: string) {
  const { excerpts } = await ada.call(searchQuotes, { body: { query } });
  return excerpts.map(({ anchor }) => [anchor.page, anchor.quote]);
}

async function quotingChat(person: Person) {
  await person.call(updatePreferences, { body: { baseModel: QUOTES_ONLY } });
  return startChat(person, { libraryIds: [person.personalLibraryId] });
}

beforeAll(async () => {
  ada = await server.person();
  trials = await uploadIndexed(
    ada,
    "trials.pdf",
    caseFile("assistant/follow-up-then-off-topic/input.pdf"),
  );

  const uploaded = await Promise.all(
    Object.entries(TEXTS).map(([name, text]) => uploadIndexed(ada, name, text)),
  );
  files = Object.fromEntries(uploaded.map((file) => [file.name, file]));
});

test("a file says how many passages it has", async () => {
  const me = await server.person();
  const [notes, bare] = await Promise.all([
    uploadIndexed(me, "notes.md", "# Ebb\n\nIt falls.\n\n# Flood\n\nIt rises."),
    me.call(library.addReference, {
      params: { id: me.personalLibraryId },
      body: { cslItem: { type: "book", title: "On tides" } },
    }),
  ]);

  expect(await me.call(library.getFile, { params: notes })).toMatchObject({ passageCount: 2 });
  expect(await me.call(library.getFile, { params: bare })).toMatchObject({ passageCount: 0 });
});

describe("passage search", () => {
  test("answers a question in everyday words with the whole passage and its page", async () => {
    const body = {
      query: "How many people took part in the Coldhithe trial?",
      libraryId: ada.personalLibraryId,
    };

    expect((await ada.call(searchPassages, { body })).items[0]).toMatchObject({
      fileId: trials.id,
      attachmentId: trials.attachments[0].id,
      page: 2,
      pageLabel: "2",
      text: "The Coldhithe trial enrolled 120 volunteers and ran for two years.",
    });
  });

  test.for([
    ["covid19", "virus.txt"],
    ["efficient", "virus.txt"],
    ["meters", "wall.txt"],
    ["who", "virus.txt"],
    ['"t cells"', "virus.txt"],
    ["Wo steht das Haus?", "german.txt"],
    ["kuste", "german.txt"],
    ["informação", "portuguese.txt"],
    ["informacoes", "portuguese.txt"],
    ['"bibliotecas publicas"', "portuguese.txt"],
    ['"Sao Paulo"', "portuguese.txt"],
    ["волна", "russian.txt"],
    ["海草", "chinese.txt"],
    ["“减缓波浪”", "chinese.txt"],
    ["“sea wall”", "wall.txt"],
    ['"wall by the sea" granite', "play.txt"],
    ['"to be or not to be"', "play.txt"],
    ['"not"', "play.txt"],
    ['"the WHO"', "virus.txt"],
    ['"them"', "virus.txt"],
    ['"wieder aufgebaut"', "german.txt"],
    ['"em sao"', "portuguese.txt"],
  ])("finds %s in %s alone", async ([query, name]) => expect(await found(query)).toEqual([name]));

  test.for([
    '"wall of the sea"',
    '"not to be or"',
    '"sea walls"',
    "saxophone",
    "of the",
    "' & | ! <-> :* \\",
    '"',
  ])("finds nothing for %s", async (query) => expect(await found(query)).toEqual([]));

  test("finds a phrase with a stop word among many passages that have its words apart", async () => {
    const person = await server.person();
    const usual =
      "# Ward\n\nThe patients and the other patients, all of whom were there.\n\n".repeat(470);
    await uploadIndexed(
      person,
      "wards.md",
      `${usual}# Visit\n\nThe patients whom we met were all up and about by then.`,
    );

    expect(await found('"patients whom"', {}, person)).toEqual(["wards.md"]);
  });

  test("refuses an empty query and an endless one", async () => {
    await expect(found(" ")).rejects.toMatchObject({ status: 422 });
    await expect(found("tide ".repeat(1_000))).rejects.toMatchObject({ status: 422 });
  });

  test("goes on from a cursor", async () => {
    const body = { query: "trial", limit: 1 };
    const first = await ada.call(searchPassages, { body });
    const second = await ada.call(searchPassages, { body, query: { cursor: first.nextCursor! } });

    expect([first.items[0].page, second.items[0].page, second.nextCursor]).toEqual([1, 2, null]);
  });

  test("widens its candidates until it has enough", async () => {
    const hits = await searchDirectly(server.context, ada, {
      query: "Redwharf trial",
      limit: 5,
      candidates: 0.5,
    });
    expect(hits).toHaveLength(2);
  });

  test("narrows by folder, tag, year and author", async () => {
    const params = { id: ada.personalLibraryId };
    const { id } = files["wall.txt"];
    const outer = await ada.call(library.createFolder, { params, body: { name: "Coast" } });
    const inner = await ada.call(library.createFolder, {
      params,
      body: { name: "Walls", parentId: outer.id },
    });
    const cslItem = {
      type: "report",
      author: [{ given: "Inés", family: "Müller" }],
      director: [{ given: "Agnès", family: "Varda" }],
      issued: { "date-parts": [[2018]] },
    };

    await ada.call(library.organiseFiles, {
      params,
      body: { fileIds: [id], addFolderIds: [inner.id] },
    });
    await ada.call(library.editFile, { params: { id }, body: { tags: ["stone"], cslItem } });

    for (const filters of [
      { folderIds: [outer.id] },
      { tags: ["stone"] },
      { yearTo: 2018 },
      { author: "muller, i." },
      { author: "Varda" },
    ]) {
      expect(await found("wall", { filters })).toEqual(["wall.txt"]);
    }
    for (const filters of [{ tags: ["stone", "wood"] }, { yearFrom: 2019 }, { author: "%" }]) {
      expect(await found("wall", { filters })).toEqual([]);
    }
    expect(await found("wall", { fileIds: [files["play.txt"].id] })).toEqual(["play.txt"]);
  });

  test("ranks a finding above the reference list", async () => {
    const person = await server.person();
    const pdf = await makePdf([
      "We measured many things in the bay over three summers, and saw that the eelgrass slowed the waves.",
      "References\n\n[1] Ternley, A. (2001). Eelgrass waves. Eelgrass and Waves, 3, 1-9.\n[2] Skerrow, B. (2003). Eelgrass waves again. Waves, 4, 2-8.",
    ]);
    await uploadIndexed(person, "bay.pdf", pdf);

    const { items } = await person.call(searchPassages, { body: { query: "eelgrass waves" } });
    expect(items.map(({ page }) => page)).toEqual([1, 2]);
  });

  test("drops a file at once when it is trashed or no longer shared", async () => {
    const [owner, member] = await Promise.all([server.person(), server.person()]);
    const { id } = await owner.call(library.createLibrary, { body: { name: "Lab" } });
    const file = await uploadIndexed(owner, "seals.txt", "We counted 41 seals.", id);
    const input = { params: { id }, body: { fileIds: [file.id] } };
    const seen = async () => (await everything("seals", {}, member)).length;

    expect(await seen()).toBe(0);
    await server.db
      .insertInto("libraryMembers")
      .values({ libraryId: id, userId: member.id, role: "view" })
      .execute();
    expect(await seen()).toBe(2);
    await owner.call(library.trashFiles, input);
    expect([await seen(), await found("seals", input.body, member)]).toEqual([0, []]);
    await owner.call(library.restoreFiles, input);
    expect(await seen()).toBe(2);
    await server.db.deleteFrom("libraryMembers").where("userId", "=", member.id).execute();
    expect(await seen()).toBe(0);
  });

  test("keeps its counts right when files are indexed at once, and when they are deleted", async () => {
    const person = await server.person();
    const id = person.personalLibraryId;
    const words = Array.from({ length: 150 }, (_, index) => `tide${index}`);
    const count = async () =>
      (await libraryCounts(server.db, [id], ["en/eelgrass"])).get("en/eelgrass");

    const uploaded = await Promise.all(
      [0, 1, 2, 3].map((index) =>
        uploadIndexed(
          person,
          `${index}.txt`,
          `These are all of the places where the eelgrass was found growing. ${words.reverse().join(" and the ")}.`,
        ),
      ),
    );
    expect(await count()).toBe(4);

    const input = { params: { id }, body: { fileIds: [uploaded[0].id] } };
    await person.call(library.trashFiles, input);
    await person.call(library.deleteFiles, input);
    await expect.poll(() => foldTerms(server.db).then(count)).toBe(3);
  });
});

describe("searching everything", () => {
  test("finds and marks details, annotations, chats and documents, for their owner alone", async () => {
    const params = { id: ada.personalLibraryId };
    await ada.call(library.addReference, {
      params,
      body: { cslItem: { type: "book", title: "Saltings", abstract: "Geese grazed here." } },
    });
    await ada.call(library.addReference, {
      params,
      body: { citationKey: "marsh", cslItem: { type: "book", title: "Grazing the marsh" } },
    });
    await writeDocument(ada, "An opening line12,13.", "Sheep GRAZE on the côte.");
    await ask(ada, await startChat(ada, { tool: "none" }), "What grazes in winter?");
    const note = await ada.call(createAnnotation, {
      params: { id: trials.attachments[0].id },
      body: { type: "text", start: 0, end: 18, comment: "Nothing on grazers" },
    });

    expect(await everything("grazing")).toEqual([
      "files: Grazing",
      "files: grazed",
      "annotations: grazers",
      "chats: grazes",
      "documents: GRAZE",
    ]);
    expect(await everything('"on the cote"')).toEqual(["documents: on the côte"]);
    expect(await everything('"opening line"')).toEqual(["documents: opening line"]);
    expect(await everything('"opening lin"')).toEqual([]);
    expect(await everything("grazing", {}, await server.person())).toEqual([]);

    await ada.call(deleteAnnotation, { params: { id: note.id } });
    expect(await everything("grazing", { kind: "annotations" })).toEqual([]);
  });

  test("ranks chats by the keywords that one message holds with the name, in any script", async () => {
    const person = await server.person();
    const chats = {
      All: ["Nothing yet.", "Limpets on the seawall at dusk."],
      Limpets: ["A sea-wall."],
      Scattered: ["Limpets.", "The sea wall.", "Dusk, 大海鸥."],
      "Dusk limpets": [],
    };

    for (const [day, [name, answers]] of Object.entries(chats).entries()) {
      const { id: chatId } = await startChat(person, { name });
      const accessedAt = `2020-01-0${day + 1}`;

      await server.db.updateTable("chats").set({ accessedAt }).where("id", "=", chatId).execute();
      for (const [position, answer] of answers.entries()) {
        const message = { chatId, position, answer, question: "And?", status: "done" as const };
        await server.db.insertInto("chatMessages").values(message).execute();
      }
    }

    const names = async (query) =>
      (await person.call(searchEverything, { body: { query, kind: "chats" } })).items.map(
        ({ title }) => title.text,
      );

    expect(await names("limpets sea-wall dusk")).toEqual(["All", "Dusk limpets", "Limpets"]);
    expect(await names('limpets "sea wall" dusk')).toEqual(["All", "Limpets"]);
    expect(await names("海鸥")).toEqual(["Scattered"]);
  });

  test("finds a document with more different words than the index holds", async () => {
    const person = await server.person();
    const words = Array.from({ length: 30_001 }, (_, index) => `w${index.toString(36)}`);
    await writeDocument(person, words.join(" "), "Whimbrels.");

    expect(await everything("whimbrel", {}, person)).toEqual(["documents: Whimbrels"]);
    expect(await everything("curlew", {}, person)).toEqual([]);
  });

  test("follows an abstract as it is edited, in any script", async () => {
    const file = await ada.call(library.addReference, {
      params: { id: ada.personalLibraryId },
      body: { cslItem: { type: "book", title: "Foreshore", abstract: "Of sanderlings." } },
    });
    const abstract = "Oystercatchers (ΚΥΜΑΤΑ) carry p53 and H5-N1; 海鸥很多.";
    await ada.call(library.editFile, { params: file, body: { cslChanges: { abstract } } });

    const count = async (query) => (await everything(query, { kind: "files" })).length;
    const held = ["foreshore oystercatcher", "κυματα", "p53", "h5-n1", "海鸥"];

    expect(await Promise.all(held.map(count))).toEqual([1, 1, 1, 1, 1]);
    expect(await Promise.all(["sanderlings", "oystercages"].map(count))).toEqual([0, 0]);
  });

  test("completes the last word as it is typed", async () => {
    expect(await everything("coldhi", { asYouType: true })).toEqual(["passages: Coldhithe"]);
  });
});

describe("Quotes only", () => {
  test("gives the sentence that answers, not its passage", async () => {
    expect(await quotes("How high is the sea wall?")).toContainEqual([
      1,
      "The sea wall is 4 metres high.",
    ]);
    expect((await quotes("Which quarry did the granite come from?"))[0]).toEqual([
      1,
      "It was built of granite from the old quarry.",
    ]);
  });

  test("leaves out what a file says of another trial", async () => {
    expect(await quotes("How long did the Redwharf trial last?")).toEqual([
      [1, "The Redwharf trial enrolled 64 volunteers and ran for nine weeks."],
    ]);
  });

  test.for([
    "Who invented the saxophone?",
    "Does high cholesterol predict dementia?",
    "Are there volunteers in Peru?",
    "How high is the sea wall in Peru?",
  ])("does not cover “%s” for a shared word", async (question) =>
    expect(await quotes(question)).toEqual([]),
  );

  test("keeps to the file that has all of a question, and to what a follow-up asks", async () => {
    const person = await server.person();
    const [limpets] = await Promise.all([
      uploadIndexed(
        person,
        "a.md",
        [
          "# Introduction",
          "Warmer winters affect how fast these grazers grow on the open shore.",
          "Limpets cling to the rock through warmer winters and colder ones alike.",
          "# Discussion",
          "Gulls prise many of the smallest ones from the rock at low tide.",
        ].join("\n\n"),
      ),
      uploadIndexed(person, "b.txt", "Warmer winters affect what hotels earn from their guests."),
    ]);
    const chat = await quotingChat(person);
    const said = async (question) => (await ask(person, chat, question)).citations;

    const first = await said("How do warmer winters affect limpets?");
    expect(new Set(first.map(({ fileId }) => fileId))).toEqual(new Set([limpets.id]));

    const gulls = [{ quote: expect.stringMatching(/^Gulls/) }];
    expect(await said("Do gulls eat them?")).toMatchObject(gulls);
    expect(await said("Tell me more")).toEqual([]);
    expect(await said("Summarize the discussion")).toMatchObject(gulls);
  });

  test("quotes the file that is about a paraphrase, not one that has more of its words in passing", async () => {
    const person = await server.person();
    const sections = (...texts: string[]) => texts.map((text) => `# Part\n\n${text}`).join("\n\n");
    const [cells] = await Promise.all([
      uploadIndexed(
        person,
        "cells.md",
        sections(
          "The capacity of these batteries fades as their salts break down.",
          "They lose a little of it in each winter.",
          ...Array(12).fill("We opened the batteries, and measured their capacity in the winter."),
        ),
      ),
      uploadIndexed(
        person,
        "grid.md",
        sections(
          "In winter the planners lose money on batteries and on spare capacity.",
          ...Array(30).fill("The planners drew up a timetable for each of the power stations."),
        ),
      ),
    ]);

    const query = "Why do batteries quickly lose capacity in winter?";
    const { excerpts } = await person.call(searchQuotes, { body: { query } });
    expect(new Set(excerpts.map(({ fileId }) => fileId))).toEqual(new Set([cells.id]));
  });

  test("shows raised numbers as printed, as do search results and annotations", async () => {
    const person = await server.person();
    const pdf = await PDFDocument.load(await makePdf(["Eelgrass slows waves, as shown before"]));
    pdf.getPage(0).drawText("12,13", { x: 265, y: 664, size: 7 });

    const paper = await openToRead(person, "raised.pdf", await pdf.save());
    await paper.highlight(paper.text.trim());
    const { text, citations } = await ask(person, await quotingChat(person), "What slows waves?");
    const { items } = await person.call(searchEverything, { body: { query: "eelgrass" } });

    expect(text).toContain("before¹²,¹³");
    expect(citations[0].anchor.quote).toBe(paper.text.trim());
    expect(
      items.filter(({ snippet }) => snippet?.text.includes("before¹²,¹³")).map(({ kind }) => kind),
    ).toEqual(["passages", "annotations", "chats"]);
  });

  test("reads past a slip of the keys, but not from one real word to another", async () => {
    const chat = await quotingChat(ada);

    expect((await ask(ada, chat, "grantie quarry")).text).toMatch(
      /read as “granite”[^]*old quarry/,
    );
    expect((await ask(ada, chat, "price")).citations).toEqual([]);
    expect(await everything("grantie", { kind: "passages" })).toEqual(["passages: granite"]);
  });

  test("compares files by a few sentences of each, however long one is", async () => {
    const person = await server.person();
    const uploaded = await Promise.all(
      ["a", "b", "c"].map((name) =>
        uploadIndexed(
          person,
          `${name}.pdf`,
          caseFile(`assistant/compare-every-file/input-${name}.pdf`),
        ),
      ),
    );
    const request = {
      scope: { fileIds: uploaded.map(({ id }) => id) },
      query: "Compare what these papers say about grazing",
    };

    const said = (await summariseFiles(server.context, person, request)).map(({ excerpts }) =>
      excerpts.map(({ anchor }) => anchor.quote),
    );
    expect(said).toEqual([
      [expect.stringMatching(/^Grazing raised plant variety/)],
      [expect.stringContaining("Plant variety fell by a third under grazing.")],
      [expect.stringContaining("Sheep feeding on the marsh made no difference")],
    ]);
  });
});
