import { downloadZip } from "client-zip";
import { expect, test } from "vitest";
import { MB } from "@/config/limits";
import { papersToImport } from "@/lib/billing/import-papers";
import { estimatePages } from "@/lib/billing/upload-cost";

function chosen(path, content = "text") {
  const file = new File([content], path.split("/").at(-1));
  return { path, file, size: file.size };
}

const namesIn = async (...files) => (await papersToImport(files)).map(({ name }) => name);

test("an import's cost is for its papers, and not for its lists or for litter", async () => {
  const paths = ["refs.bib", "scopus.csv", "pdfs/a.pdf", "pdfs/notes.txt", "pdfs/._a.pdf"];

  expect((await namesIn(...paths.map((path) => chosen(path)))).sort()).toEqual([
    "a.pdf",
    "notes.txt",
  ]);
});

test("a zip's papers are counted and read as they are when unpacked", async () => {
  const names = ["Export/refs.rdf", "Export/files/1/a.pdf", "__MACOSX/Export/a.pdf"];
  const zip = await downloadZip(names.map((name) => ({ name, input: "12345" }))).blob();
  const papers = await papersToImport([chosen("export.zip", zip)]);

  expect(papers).toMatchObject([{ name: "Export/files/1/a.pdf", size: 5 }]);
  expect(new TextDecoder().decode(await papers[0].arrayBuffer())).toBe("12345");
  expect(await namesIn(chosen("damaged.zip"))).toEqual([]);
});

test("an upload's pages are exact when every file was counted, and estimated otherwise", () => {
  const [a, b, unopened] = ["a", "b", "c"].map((name) => ({ name: `${name}.pdf`, size: 9 * MB }));
  const counted = new Map([
    [a, 10],
    [b, 20],
  ]);
  const others = [unopened, { name: "notes.txt", size: 6_000 }, { name: "figure.PNG", size: MB }];

  expect(estimatePages([a, b], counted)).toEqual({ pages: 30, isExact: true });
  expect(estimatePages([a, b, ...others], counted)).toEqual({
    pages: 30 + 15 + 2 + 1,
    isExact: false,
  });
});
