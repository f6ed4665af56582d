import { beforeAll, expect, test } from "vitest";
import { addReference, createFolder, listFolders } from "@/lib/library/endpoints";
import { trailTo } from "@/lib/library/folder-outline";
import { serveApi } from "@test/support/api-server";
import { emptyLibrary } from "@test/support/imports";

const server = serveApi();
let me;
beforeAll(async () => void (me = await server.person()));

/** A line for each folder: its path, and the titles in it. */
async function outlineOf({ params, files }) {
  const { items: folders } = await me.call(listFolders, { params });
  const held = await files();

  const lines = folders.map(({ id }) => {
    const path = trailTo(folders, id).map(({ name }) => name);
    const members = held.filter(({ folderIds }) => folderIds.includes(id));
    return `${path.join("/")}: ${members
      .map(({ name }) => name)
      .sort()
      .join()}`;
  });
  return lines.sort();
}

const book = (title) =>
  `<bib:Book rdf:about="#${title}"><z:itemType>book</z:itemType><dc:title>${title}</dc:title></bib:Book>`;
const collection = (id, title, ...parts) =>
  `<z:Collection rdf:about="#${id}"><dc:title>${title}</dc:title>
    ${parts.map((part) => `<dcterms:hasPart rdf:resource="#${part}"/>`).join("")}</z:Collection>`;
const zotero = (...collections) =>
  `<rdf:RDF>${book("Eels")}${book("Sand")}${collections.join("")}</rdf:RDF>`;
const jabref = (entries, ...groups) =>
  `${entries}\n@comment{jabref-meta: grouping:\n0 AllEntriesGroup:;\n${groups.join("\n")}\n}`;

const TWO_DRAFTS = ["Drafts: Eels", "Drafts/Old: Sand", "Drafts (2): Sand", "Drafts (2)/Old: "];
const LONG = "x".repeat(255);

test.for([
  {
    kind: "Zotero collections of one name",
    name: "a.rdf",
    text: zotero(
      collection(1, "Drafts", "Eels", 2),
      collection(2, "Old", "Sand"),
      collection(3, "Drafts", "Sand", 4),
      collection(4, "Old"),
    ),
    outline: TWO_DRAFTS,
  },
  {
    kind: "subcollections of one name, beside one that is numbered already",
    name: "a.rdf",
    text: zotero(
      collection(1, "Code", 2, 3, 4),
      collection(2, "Node.js", "Eels"),
      collection(3, "Node.js", "Sand"),
      collection(4, "Node.js (2)"),
    ),
    outline: ["Code: ", "Code/Node.js: Eels", "Code/Node.js (3): Sand", "Code/Node.js (2): "],
  },
  {
    kind: "collections whose names differ only where they are cut",
    name: "a.rdf",
    text: zotero(collection(1, `${LONG}a`, "Eels"), collection(2, `${LONG}b`, "Sand")),
    outline: [`${LONG}: Eels`, `${LONG.slice(4)} (2): Sand`],
  },
  {
    kind: "JabRef groups of one name that list their entries",
    name: "a.bib",
    text: jabref(
      "@book{eels, title = {Eels}}\n@book{sand, title = {Sand}, groups = {Drafts}}",
      String.raw`1 ExplicitGroup:Drafts\;0\;eels\;;`,
      String.raw`2 ExplicitGroup:Old\;0\;sand\;;`,
      String.raw`1 ExplicitGroup:Drafts\;0\;sand\;;`,
      String.raw`2 ExplicitGroup:Old\;0\;;`,
    ),
    outline: TWO_DRAFTS,
  },
  {
    kind: "JabRef groups of one name that an entry names",
    name: "a.bib",
    text: jabref(
      "@book{eels, title = {Eels}, groups = {Drafts}}\n@book{sand, title = {Sand}, groups = {Old}}",
      String.raw`1 StaticGroup:Drafts\;0\;1\;\;\;\;;`,
      String.raw`1 StaticGroup:Drafts\;0\;1\;\;\;\;;`,
      String.raw`2 StaticGroup:Old\;0\;1\;\;\;\;;`,
    ),
    outline: ["Drafts: Eels", "Drafts (2): Eels", "Drafts (2)/Old: Sand"],
  },
])("$kind stay apart, however often they are imported", async ({ name, text, outline }) => {
  const library = await emptyLibrary(me);

  for (const imported of [2, 0]) {
    expect(await library.import(name, text)).toMatchObject({ imported });
    expect(await outlineOf(library)).toEqual(outline.toSorted());
  }
});

test("folders of one name stay apart in an export, which adds nothing to their own library", async () => {
  const library = await emptyLibrary(me);
  const call = (endpoint, body) => me.call(endpoint, { params: library.params, body });

  for (const title of ["Eels", "Sand"]) {
    const { id } = await call(createFolder, { name: "Drafts" });
    await call(addReference, { cslItem: { type: "book", title }, folderId: id });
  }

  for (const [format, name] of [
    ["zip", "a.zip"],
    ["bibtex", "a.bib"],
  ] as const) {
    const [exported, copy] = await Promise.all([library.export(format), emptyLibrary(me)]);
    await copy.import(name, exported);
    await library.import(name, exported);

    expect(await outlineOf(copy)).toEqual(["Drafts (2): Sand", "Drafts: Eels"]);
    expect(await outlineOf(library)).toEqual(["Drafts: Eels", "Drafts: Sand"]);
  }
});
