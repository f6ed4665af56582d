import { caseFile, uploadIndexed } from "@test/support/files";
import { emptyLibrary } from "@test/support/imports";
import { callerFor, partsOf, share } from "./caller";

const REFERENCES = `
@book{dykes, title={Dykes}, author={van Dijk, Anna}, year=1999, keywords={coast}}
@book{dykes2, title={Dykes, revised}, author={van Dijk, Anna}, year=2004}
@book{sluices, title={Sluices}, author={{Delta Board}}, year=2001, abstract={How gates hold the sea.}}
@book{weirs, title={Weirs}, author={Ødegård, Per}, year=2002}
@book{groynes, title={Groynes}, year=2003}
@book{broken, title={No end`;

/** A paper that has been read and marked. */
export async function readPaper({ keeper }) {
  const call = callerFor(keeper);
  const pdf = caseFile("reading/annotations-already-in-pdf/input.pdf");
  const paper = await uploadIndexed(keeper, "salinity.pdf", pdf);
  const attachment = `/attachments/${paper.attachments[0].id}`;

  await call(`POST ${attachment}/annotations`, { type: "text", start: 0, end: 8, comment: "Ebb" });
  await call(`PUT ${attachment}/page-labels`, { page: 1, label: "7" });
  await call(`PATCH ${attachment}/reading-state`, { depth: 0.5, rotation: 90 });

  return {
    paper,
    addresses: [
      ...partsOf(`/files/${paper.id}`, "text"),
      ...["annotations", "pages", "pages/1/words", "reading-state", "text"].map(
        (part) => `${attachment}/${part}`,
      ),
    ],
  };
}

/** A shared library that has been imported, filed, merged and weeded. */
export async function keepLibrary({ keeper, colleague }) {
  const call = callerFor(keeper);
  const shelf = await emptyLibrary(keeper);
  const library = `/libraries/${shelf.params.id}`;

  const receipt = await shelf.import("coast.bib", REFERENCES);
  const [dykes, revised, sluices, weirs, groynes] = (await shelf.files()).map(({ id }) => id);
  const outer = await call(`POST ${library}/folders`, { name: "Works" });
  const inner = await call(`POST ${library}/folders`, { name: "Gates", parentId: outer.id });

  await call(`PATCH ${library}/files`, {
    fileIds: [sluices],
    addTags: ["to read"],
    addFolderIds: [inner.id],
  });
  await call(`POST ${library}/duplicates/merge`, { sets: [[dykes, revised]] });
  await call(`POST ${library}/duplicates/dismiss`, { fileIds: [sluices, weirs] });
  await call(`POST ${library}/trash`, { fileIds: [groynes] });

  await share(library, keeper, colleague, "edit");
  await call(`POST ${library}/invitations`, { email: "invited@lab.test", role: "view" });
  await call("POST /bib-feeds", { libraryId: shelf.params.id, folderId: inner.id });

  return [
    ...partsOf(library, "files", "files?shelf=trash", "folders", "tags", "members", "invitations"),
    `/imports/${receipt.id}`,
    "/libraries",
    "/bib-feeds",
  ];
}
