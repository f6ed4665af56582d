import { hash } from "node:crypto";
import { beforeAll, describe, expect, onTestFinished, test } from "vitest";
import { formatCitations, getCurrentReferences } from "@/lib/citations/endpoints";
import { dismissDuplicates, listDuplicates, mergeFiles } from "@/lib/library/duplicates/endpoints";
import {
  createFolder,
  editFile,
  getAttachmentContent,
  getFile,
  listFolders,
  trashFiles,
} from "@/lib/library/endpoints";
import { exportSelection, getImport } from "@/lib/library/exchange/endpoints";
import { addByIdentifiers, addByUrl } from "@/lib/library/lookup/endpoints";
import { listAnnotations } from "@/lib/reader/endpoints";
import { zipBytes } from "@/server/archives/write-zip";
import { importJob } from "@/server/library/exchange/import-job";
import { serveApi } from "@test/support/api-server";
import { caseFile, uploadIndexed, whenIndexed } from "@test/support/files";
import { emptyLibrary } from "@test/support/imports";
import { makePdf } from "@test/support/pdf";
import type { Person } from "@test/support/people";
import { openToRead } from "@test/support/reading";
import { servePages } from "@test/support/web-pages";

const server = serveApi({ environment: { FETCH_NETWORKS: "127.0.0.1/32" } });
let me: Person;
beforeAll(async () => void (me = await server.person()));

const input = (path: string) => caseFile(`library/${path}`);
const expected = (name: string) => JSON.parse(String(input(`${name}/expected.json`)));
const itemsOf = async (library) => (await library.files()).map(({ cslItem }) => cslItem);
const bytesOf = async ({ id }) =>
  Buffer.from(await (await me.send(getAttachmentContent, { params: { id } })).arrayBuffer());

async function imported(name: string, body: Uint8Array | string = input(name)) {
  const library = await emptyLibrary(me);
  return { ...library, receipt: await library.import(name.split("/").at(-1)!, body) };
}

async function inApa(cslItems) {
  const items = cslItems.map((item, index) => ({ ...item, id: `item${index}` }));
  const { citations, bibliography } = await me.call(formatCitations, {
    body: {
      style: "apa",
      locale: "en-US",
      items,
      citations: items.map(({ id }) => ({ citationItems: [{ id }] })),
    },
  });

  return {
    citations: citations.map(({ text }) => text),
    bibliography: bibliography.map(({ text }) => text).join("\n"),
  };
}

function swapScholarlySearch(service) {
  const { services } = server.context;
  const before = services.scholarlySearch;

  services.scholarlySearch = service;
  onTestFinished(() => void (services.scholarlySearch = before));
}

describe("importing", () => {
  test.each([
    [
      "bib-crossref-parent/input.bib",
      ["(Quillfeather, 2016)"],
      /In I\. Brambleton \(Ed\.\), Marsh economies.*Fenwater Press/,
    ],
    ["fields-inside-note/input.json", ["(Larkhollow, 1911/2004)"], /^(?!.*Shelf)/s],
    [
      "in-press-and-date-ranges/input.bib",
      ["(Hollowmere, in press)", "(Ashgrieve, 1998–2003)", "(Nettlecombe, n.d.)"],
      /\(in press\)/,
    ],
    [
      "name-particles-suffixes/input.bib",
      ["(Thistlewaite, 2014)", "(Peñaroca Ibárruz, 2015)", "(van der Molenwiek, 2016)"],
      /Thistlewaite, C\., Jr\. \(2014\)/,
    ],
    [
      "organisation-authors/input.bib",
      ["(Office for Dunes and Harbours, 2019)", "(Vantongle & Kelpworks, Ltd., 2020)"],
      /Kelpworks, Ltd\./,
    ],
  ])("%s is read, cited, and survives both kinds of .bib", async (path, citations, entry) => {
    const library = await imported(path);
    const items = await itemsOf(library);

    expect(items).toMatchObject(expected(path.split("/")[0]));
    expect(await inApa(items.slice(0, citations.length))).toEqual({
      citations,
      bibliography: expect.stringMatching(entry),
    });
    for (const format of ["bibtex", "biblatex"] as const)
      expect(await itemsOf(await imported("again.bib", await library.export(format)))).toEqual(
        items,
      );
  });

  test.each([
    "ris-database-layout/input.ris",
    ...["", "-utf8", "-cp1252", "-utf16"].map((form) => `file-encodings/input${form}.ris`),
  ])("%s is read exactly", async (path) => {
    const items = await itemsOf(await imported(path));

    expect(items).toMatchObject(expected(path.split("/")[0]));
    expect(JSON.stringify(items)).not.toMatch(/Open this record|<2/);
  });

  test("a note keeps its owner's lines, and a missing parent is named", async () => {
    expect((await itemsOf(await imported("fields-inside-note/input.json")))[0].note).toBe(
      "Shelf: second from the window",
    );
    expect(
      (await imported("a.bib", "@inbook{a, title = {A}, crossref = {gone}}")).receipt.notices[0]
        .reason,
    ).toContain("“gone”");
  });

  test("text is escaped once on the way out, and identifiers never", async () => {
    const bib = String(
      await (await imported("bib-export-special-characters/input.json")).export("biblatex"),
    );

    for (const part of [
      "40\\%",
      "\\#3",
      "\\$5",
      "Mud \\& Water",
      "\\textit{",
      "{DNA}",
      "{10.5555/mw_2021_7}",
      "{https://example.org/~plots/a_b%20c?x=1&y=2}",
    ])
      expect(bib).toContain(part);
    expect(await itemsOf(await imported("again.bib", bib))).toMatchObject(
      expected("bib-export-special-characters"),
    );
  });

  test("a clash of keys drops nothing, and the same file again adds nothing", async () => {
    const library = await imported("bib-same-key/input.bib");

    expect(await itemsOf(library)).toMatchObject(expected("bib-same-key"));
    expect(library.receipt.notices).toMatchObject([
      { line: 5, reason: expect.stringContaining("Marrowby2018") },
    ]);
    expect(String(await library.export("bibtex")).match(/Marrowby2018\w*/g)).toEqual([
      "Marrowby2018",
      "Marrowby2018b",
      "Marrowby2018a",
    ]);

    for (const again of [
      input("bib-same-key/input.bib"),
      await library.export("ris"),
      await library.export("csv"),
    ])
      expect(await library.import("again", again)).toMatchObject({ imported: 0, duplicates: 3 });
  });

  test("the same file again adds nothing after its entries were edited and merged", async () => {
    const list = ["Eels", "Creeks", "Creeks, revised"]
      .map((title, index) => `@book{k${index}, title = {${title}}}`)
      .join("\n");
    const library = await imported("three.bib", list);
    const ids = Object.fromEntries(
      (await library.files()).map((file) => [file.citationKey, file.id]),
    );

    await me.call(editFile, {
      params: { id: ids.k0 },
      body: { cslChanges: { title: "Glass eels" } },
    });
    await me.call(mergeFiles, { params: library.params, body: { sets: [[ids.k1, ids.k2]] } });

    expect(await library.import("three.bib", list)).toMatchObject({ imported: 0, duplicates: 3 });
    expect((await itemsOf(library)).map(({ title }) => title).sort()).toEqual([
      "Creeks",
      "Glass eels",
    ]);
  });

  test("two imports of one long file at once add each entry once", async () => {
    const bib = Array.from(
      { length: 600 },
      (_, index) => `@book{k${index}, title = {Tide ${index}}}`,
    ).join("\n");
    const library = await emptyLibrary(me);
    const [a, b] = await Promise.all([library.import("a.bib", bib), library.import("b.bib", bib)]);

    expect([a.imported + b.imported, a.duplicates + b.duplicates]).toEqual([600, 600]);
  });

  test("an import whose worker died goes on where it stopped", async () => {
    const bib = "@book{a, title = {A}}\n@book{b, title = {B}}";
    const { receipt, params, files } = await imported("a.bib", bib);
    const halfway = {
      status: "running" as const,
      blobHash: hash("sha256", bib),
      stepsDone: 1,
      imported: 1,
    };

    await server.db
      .deleteFrom("files")
      .where("libraryId", "=", params.id)
      .where("name", "=", "B")
      .execute();
    await server.db.updateTable("imports").set(halfway).where("id", "=", receipt.id).execute();
    await importJob.run(server.context, { importId: receipt.id });

    expect(await me.call(getImport, { params: { id: receipt.id } })).toEqual(receipt);
    expect(await files()).toHaveLength(2);
  });

  test("an entry that is in the trash comes back with its key, and gains the tags that it brings", async () => {
    const library = await imported("a.bib", "@book{a, title = {Tides}}");
    await me.call(trashFiles, {
      params: library.params,
      body: { fileIds: [(await library.files())[0].id] },
    });

    expect(
      await library.import("a.bib", "@book{a, title = {Tides}, keywords = {sea}}"),
    ).toMatchObject({ imported: 1 });
    expect(await library.files()).toMatchObject([{ citationKey: "a", tags: ["sea"] }]);
  });

  test("entries past the plan's limit are rejected by line", async () => {
    const library = await emptyLibrary(await server.person({ plan: "free" }));
    await server.db
      .insertInto("fileTallies")
      .values({ libraryId: library.params.id, facet: "all", files: 9_999, size: 0 })
      .execute();

    expect(await library.import("a.bib", "@book{a, title={A}}\n@book{b, title={B}}")).toMatchObject(
      { imported: 1, rejected: [{ line: 2, reason: expect.stringContaining("limit") }] },
    );
  });

  test.each([
    ["a.bib", "Dear reader, this is a letter.", /No references/],
    ["a.ris", Buffer.from([0, 1, 2, 3, 0, 0, 200, 4, 5, 6, 0, 1, 7]), /encoding/],
    ["a.zip", Buffer.from("PK\x03\x04 cut short"), /damaged/],
    ["long.bib", "@book{a,}\n".repeat(100_001), /at most 100,000/],
  ])("%s that cannot be imported fails, and says why", async (name, body, reason) => {
    expect((await imported(name, body)).receipt).toMatchObject({
      status: "failed",
      message: expect.stringMatching(reason),
    });
  });

  test("attachments are matched by the ends of their paths, also when they come after their list", async () => {
    const paths = [
      "files/11/Full Text PDF.pdf",
      "files/12/tables, part 1.pdf",
      "files/13/Full Text PDF.pdf",
    ];
    const [mussel, supplement, cockle] = paths.map((path) => input(`bib-attachment-paths/${path}`));
    const zip = await zipBytes(
      ["input.bib", ...paths].map((path) => ({
        path: `export/${path}`,
        content: input(`bib-attachment-paths/${path}`),
      })),
    );

    const library = await imported("export.zip", zip);
    const contents = (await library.files()).map((file) =>
      Promise.all(file.attachments.map(bytesOf)),
    );

    expect(await itemsOf(library)).toMatchObject(expected("bib-attachment-paths"));
    expect(await Promise.all(contents)).toEqual([[mussel, supplement], [cockle], []]);
    expect(library.receipt).toMatchObject({
      rejected: [],
      missing: [{ reason: expect.stringContaining("files/14/Full Text PDF.pdf") }],
    });
    expect(await library.import("export.zip", zip)).toMatchObject({
      imported: 0,
      duplicates: 3,
      attached: 0,
    });
    expect(
      await (await imported("bib-attachment-paths/input.bib")).import("export.zip", zip),
    ).toMatchObject({ duplicates: 3, attached: 3 });
  });

  test("Zotero's loose papers of one name stay apart, and are read like uploads", async () => {
    const papers = ["Counting eels", "Moving sand"].map((title, index) => ({
      path: `files/${index}/fulltext.md`,
      content: `# ${title}\n\nSome words.`,
    }));
    const nodes = papers.map(
      ({
        path,
      }) => `<z:Attachment><z:itemType>attachment</z:itemType><z:path rdf:resource="${path}"/>
        <dc:title>fulltext.md</dc:title><link:type>text/markdown</link:type></z:Attachment>`,
    );
    const list = { path: "My Library.rdf", content: `<rdf:RDF>${nodes.join("")}</rdf:RDF>` };
    const zip = await zipBytes([list, ...papers]);

    const library = await imported("export.zip", zip);
    await Promise.all((await library.files()).map((file) => whenIndexed(me, file)));

    expect(await itemsOf(library)).toEqual([
      { type: "document", title: "Counting eels" },
      { type: "document", title: "Moving sand" },
    ]);
    expect(await library.import("export.zip", zip)).toMatchObject({ imported: 0, duplicates: 2 });
  });
});

test("a date given more fully fills in the held file, and other days are other files", async () => {
  const library = await imported("list.csv", "Title,Date\nTide notes,2018");
  const fuller = "Title,Date\nTide notes,04/05/2018\nTide notes,11/05/2018";
  expect(await library.import("list.csv", fuller)).toMatchObject({ imported: 1, duplicates: 1 });

  const [first, second] = await library.files();
  expect([first, second].map(({ cslItem }) => cslItem.issued.raw)).toEqual([
    "04/05/2018",
    "11/05/2018",
  ]);

  const issued = { "date-parts": [[2018, 5, 4]] };
  await me.call(editFile, { params: { id: first.id }, body: { cslChanges: { issued } } });
  expect(await library.import("list.csv", fuller)).toMatchObject({ imported: 0, duplicates: 2 });
  expect((await itemsOf(library))[0].issued).toEqual(issued);
});

test("a library's zip imports back whole, and only once", async () => {
  const library = await imported(
    "a.bib",
    "@book{Lin:14, title = {潮汐}, keywords = {sea}, groups = {Thesis/Methods}, note = {Volume: lost}}",
  );
  const paper = await openToRead(
    me,
    "a: b?.pdf",
    await makePdf(["The tide turned at noon."]),
    library.params.id,
  );
  await paper.highlight("tide turned", { comment: "When?", color: "blue" });

  async function contents({ files, params }) {
    const folders = (await me.call(listFolders, { params })).items;
    const described = (await files()).map(async (listed) => {
      const { name, citationKey, cslItem, guessedFields, tags, createdAt, folderIds, attachments } =
        await whenIndexed(me, listed);
      const marks = attachments.map(async (attachment) => [
        attachment.name,
        await bytesOf(attachment),
        (await me.call(listAnnotations, { params: { id: attachment.id } })).items.map(
          ({ anchor, color, comment, mayEdit }) => [
            anchor.quote,
            anchor.regions,
            color,
            comment,
            mayEdit,
          ],
        ),
      ]);
      const filedIn = folders
        .filter(({ id }) => folderIds.includes(id))
        .map((folder) => folder.name);

      return {
        name,
        citationKey,
        cslItem,
        guessedFields,
        tags,
        createdAt,
        filedIn,
        attachments: await Promise.all(marks),
      };
    });

    return { folders: folders.map(({ name }) => name).sort(), files: await Promise.all(described) };
  }

  const zip = await library.export("zip");
  const copy = await imported("library.zip", zip);

  expect(copy.receipt).toMatchObject({ imported: 2, attached: 1, notices: [], missing: [] });
  expect(await copy.import("library.zip", zip)).toMatchObject({ imported: 0, duplicates: 2 });
  expect(await contents(copy)).toEqual(await contents(library));
});

test("a PDF's hidden properties are not believed, and what is read from it is a guess", async () => {
  const file = await uploadIndexed(me, "draft.pdf", input("pdf-junk-properties/input.pdf"));

  expect(file.cslItem).toMatchObject({
    title: "Samphire harvests on reclaimed land",
    author: [{ family: "Wickerly" }],
  });
  expect(file.guessedFields).toEqual(expect.arrayContaining(["title", "author"]));
  expect(JSON.stringify(file.cslItem)).not.toMatch(/office-pc|2023|draft7/);
});

describe("duplicates", () => {
  test("identifiers are compared in a normal form, and a ruling holds", async () => {
    const library = await imported("same-identifier-written-differently/input.bib");
    const { params } = library;
    const items = await itemsOf(library);
    const { items: sets } = await me.call(listDuplicates, { params });

    expect(items).toMatchObject(expected("same-identifier-written-differently"));
    expect((await inApa(items.slice(2))).bibliography.toLowerCase().match(/https\S+/g)).toEqual(
      Array(2).fill("https://doi.org/10.5555/sl_44"),
    );
    expect(
      sets.map(({ likeness, files }) => [likeness, ...files.map((file) => file.citationKey)]),
    ).toEqual([
      ["isbn", "a", "b"],
      ["doi", "c", "d"],
    ]);

    await me.call(dismissDuplicates, {
      params,
      body: { fileIds: sets[0].files.map(({ id }) => id) },
    });
    expect(await me.call(listDuplicates, { params })).toMatchObject({
      items: [{ likeness: "doi" }],
    });
  });

  test("merging loses no attachment, annotation, folder, tag or citation", async () => {
    const library = await imported(
      "a.bib",
      "@book{a, title={Tides}, groups={One}}\n@book{b, title={Tides}, year=2001, groups={One, Two}}",
    );
    const [a, b] = await library.files();
    const paper = await openToRead(me, "tides.txt", "The tide turned at noon.", library.params.id);
    await paper.highlight("noon");
    await me.call(editFile, { params: { id: paper.file.id }, body: { tags: ["read"] } });

    await me.call(mergeFiles, {
      params: library.params,
      body: {
        sets: [
          [b.id, paper.file.id],
          [a.id, b.id],
        ],
      },
    });

    expect(await library.files()).toMatchObject([
      {
        id: a.id,
        citationKey: "a",
        tags: ["read"],
        folderIds: b.folderIds,
        cslItem: b.cslItem,
        attachments: [{ ...paper.params, isPrimary: true }],
      },
    ]);
    expect(await paper.annotations()).toMatchObject([{ fileId: a.id }]);
    expect((await me.call(getFile, { params: { id: paper.file.id } })).id).toBe(a.id);
    expect(
      (await me.call(getCurrentReferences, { body: { fileIds: [paper.file.id] } })).references,
    ).toMatchObject([{ citationKey: "a" }]);
  });

  test("files of another library can be neither merged, ruled on nor exported", async () => {
    const [mine, other] = await Promise.all([
      imported("a.bib", "@book{a, title={A}}"),
      imported("b.bib", "@book{b, title={B}}"),
    ]);
    const fileIds = [(await mine.files())[0].id, (await other.files())[0].id];

    for (const endpoint of [mergeFiles, dismissDuplicates, exportSelection])
      await expect(
        me.send(endpoint, {
          params: mine.params,
          body: { fileIds, sets: [fileIds], format: "ris" },
        }),
      ).rejects.toMatchObject({ status: 404 });
  });
});

describe("adding", () => {
  const add = async ({ params }, text: string) =>
    (await me.call(addByIdentifiers, { params, body: { text } })).results;

  test("with no scholarly search, a DOI is saved with its own punctuation and nothing made up", async () => {
    swapScholarlySearch(undefined);
    const results = await add(await emptyLibrary(me), String(input("doi-punctuation/input.txt")));

    expect(
      results.map(({ file }) => ({ ...file!.cslItem, DOI: file!.cslItem.DOI!.toLowerCase() })),
    ).toEqual(expected("doi-punctuation").map((item) => ({ type: "document", ...item })));
  });

  test("each kind of identifier is looked up, and each line is answered", async () => {
    const results = await add(
      await emptyLibrary(me),
      "10.5555/sample.1\narXiv:2401.99999v3\n99999901\n1-9999904-4-7\n10.5555/SAMPLE.2\n10.5555/unknown\nthat eel paper",
    );

    expect(results.map(({ outcome }) => outcome)).toEqual([
      "added",
      "added",
      "added",
      "added",
      "held",
      "bare",
      "unrecognised",
    ]);
    expect(results[3].file!.cslItem.title).toBe("A short history of the footnote");
  });

  test("a held work gains the folder it is added to, and the columns of a list that repeats it", async () => {
    const { params, ...library } = await imported("a.csv", "Title,DOI\nEels,10.5555/eel-1");
    const { id: folderId } = await me.call(createFolder, { params, body: { name: "Thesis" } });

    await me.call(addByIdentifiers, { params, body: { text: "10.5555/EEL-1", folderId } });
    await library.import(
      "b.csv",
      "Title,DOI,Verdict\nEels,10.5555/eel-1,Yes\nEels,10.5555/eel-1,No",
    );

    expect(await library.files()).toMatchObject([
      { folderIds: [folderId], cslItem: { custom: { fields: { Verdict: "Yes\nNo" } } } },
    ]);
  });

  test("a look-up that fails adds nothing, and one with an open copy attaches it", async () => {
    const site = await servePages({ "/copy": await makePdf(["Open."]) });
    const library = await emptyLibrary(me);
    swapScholarlySearch({
      lookUp: async ({ value }) =>
        value.endsWith("1")
          ? Promise.reject(new Error("Down"))
          : { cslItem: { type: "book", title: "Open" }, pdfUrl: `${site.url}/copy` },
    });

    expect(await add(library, "10.5555/x.1 10.5555/x.2")).toMatchObject([
      { outcome: "failed", file: null },
      { outcome: "added" },
    ]);
    await expect.poll(library.files).toMatchObject([{ attachments: [{ format: "pdf" }] }]);
  });

  test("a page gives its citation tags and its PDF, or itself when that is closed", async () => {
    const page = (
      pdf: string,
    ) => `<html><head><meta name="citation_title" content="Eels &amp; lanterns"><meta name="citation_author" content="Odile Quillfeather">
      <meta name="citation_journal_title" content="Mud"><meta name="citation_date" content="2016/03/04"><meta name="citation_doi" content="doi:10.5555/mw.7">
      <meta name="citation_pdf_url" content="${pdf}"></head><body>Eels.</body></html>`;
    const site = await servePages({
      "/open": page("/get"),
      "/closed": page("/gone"),
      "/get": await makePdf(["Eels."]),
    });
    const { params } = await emptyLibrary(me);
    const addUrl = (path: string) => me.call(addByUrl, { params, body: { url: site.url + path } });
    const cslItem = {
      type: "article-journal",
      title: "Eels & lanterns",
      author: [{ family: "Quillfeather" }],
      issued: { "date-parts": [[2016, 3, 4]] },
      DOI: "10.5555/mw.7",
    };

    expect(await addUrl("/open")).toMatchObject({
      cslItem,
      guessedFields: [],
      attachments: [{ format: "pdf" }],
    });
    expect(await addUrl("/closed")).toMatchObject({ cslItem, attachments: [{ format: "html" }] });
    expect(await addUrl("/get")).toMatchObject({
      name: "get.pdf",
      cslItem: { URL: `${site.url}/get` },
    });
    await expect(addUrl("/gone")).rejects.toThrow("error 404");
  });
});

test("an upload with no title is not added again by the library's own export", async () => {
  const library = await emptyLibrary(me);
  const file = await uploadIndexed(me, "field_notes.txt", "Bees dance.", library.params.id);
  expect(file.cslItem.title).toBeUndefined();

  const endings = { bibtex: "bib", biblatex: "bib", ris: "ris", "csl-json": "json", csv: "csv" };
  for (const [format, ending] of Object.entries(endings)) {
    const receipt = await library.import(`own.${ending}`, await library.export(format));
    expect(receipt, format).toMatchObject({ imported: 0, duplicates: 1 });
  }
});
