import { Transform } from "@tiptap/pm/transform";
import { Document, Packer, Paragraph, TextRun } from "docx";
import { beforeAll, describe, expect, test } from "vitest";
import { citationNode, citationsIn } from "@/lib/citations/nodes";
import { getFileText } from "@/lib/indexing/endpoints";
import { bulletList, doc, marked, node, paragraph, table } from "@/lib/writer/builders";
import { element, field } from "@/lib/writer/formats/docx/out/elements";
import { exportDocument, importDocument } from "@/lib/writer/formats/endpoints";
import { MISSING_CHARACTERS_HEADER } from "@/lib/writer/formats/export-formats";
import { nodesOfType } from "@/lib/writer/formats/incoming";
import { parseContent } from "@/lib/writer/parse-content";
import { suggestedChanges } from "@/lib/writer/suggestions/list";
import { resolveSuggestions, withSuggestionsAccepted } from "@/lib/writer/suggestions/resolve";
import { withZip } from "@/server/archives/read-zip";
import { insertFiles } from "@/server/library/insert-files";
import { createDocument } from "@/server/writer/create";
import { readAnnotated } from "@/server/writer/threads";
import { serveApi } from "@test/support/api-server";
import { addMember, makePng } from "@test/support/documents";
import { caseFile, uploadIndexed } from "@test/support/files";
import { DYKES, HOSTILE, IMAGE_ID, PUMPS, SPECIMEN, THREAD } from "./specimen";

const server = serveApi();
let me, specimen, pumpsFile;

const write = async (settings = {}) =>
  createDocument(server.context, me, {
    name: "Cores",
    content: SPECIMEN,
    threads: [THREAD],
    images: new Map([[IMAGE_ID, await makePng()]]),
    ...settings,
  });
const send = ({ id }, format, person = me) =>
  person.send(exportDocument, { params: { id }, query: { format } });
const exported = async (...input) => Buffer.from(await (await send(...input)).arrayBuffer());
const unzipped = (bytes) =>
  withZip(bytes, async (entries) =>
    Object.fromEntries(
      await Promise.all(entries.map(async (entry) => [entry.path, String(await entry.bytes())])),
    ),
  );

async function imported(name, body) {
  const reply = await me.call(importDocument, {
    query: { name, libraryId: me.personalLibraryId },
    body,
  });
  return { ...reply, ...(await readAnnotated(server.db, reply.id)) };
}

/** A document without the ids that each copy makes anew. */
const shape = (content) =>
  JSON.parse(
    JSON.stringify(parseContent(content), (key, value) =>
      ["id", "target", "imageId"].includes(key) ? undefined : value,
    ),
  );

beforeAll(async () => {
  me = await server.person();
  specimen = await write();

  const entry = {
    name: "Pumps",
    citationKey: "pumps",
    cslItem: { ...PUMPS.reference, DOI: "10.5555/PUMP" },
  };
  [pumpsFile] = await server.db
    .transaction()
    .execute((trx) =>
      insertFiles(trx, { id: me.personalLibraryId, ownerId: me.id }, me.id, [entry]),
    );
});

describe("Word", () => {
  test.for(["apa", "chicago-fullnote-bibliography"])(
    "a document in %s comes back with the same text, citations, notes, changes and comments",
    async (citationStyle) => {
      const back = await imported(
        "Cores.docx",
        await exported(await write({ citationStyle }), "docx"),
      );

      expect(shape(back.content)).toEqual(shape(SPECIMEN));
      expect(back).toMatchObject({ name: "Cores", citationStyle, threads: [THREAD], receipt: [] });
    },
  );

  test("suggested formats, rows and columns come back as suggestions", async () => {
    const signature = { id: "a", author: "Ada", authorId: null, date: null };
    const was = (format) => ({ ...signature, was: { type: "paragraph", ...format } });
    const nested = (...types) => ({
      nesting: { wrappers: types.map((type) => ({ type })), sharedAbove: 1, sharedBelow: 0 },
    });
    const grid = table(["a", ""], ["b", ""], ["", ""]);
    const [first, second, last] = grid.content;

    for (const cell of [first.content[1], second.content[1]])
      cell.attrs.suggestion = { ...signature, id: "b", kind: "deletion" };
    for (const part of [last, ...last.content])
      part.attrs.suggestion = { ...signature, kind: "insertion" };

    const words = marked("bold", "Marsh");
    words.marks.push({ type: "reformatting", attrs: was({ marks: [{ type: "italic" }] }) });
    const content = doc(
      node("heading", { level: 2, reformatting: was({}) }, words),
      bulletList(paragraph("one")),
      node("paragraph", { reformatting: was(nested("bulletList", "listItem")) }, "two"),
      node("blockquote", {}, node("paragraph", { reformatting: was(nested()) }, "said")),
      grid,
    );

    const back = await imported("Cores.docx", await exported(await write({ content }), "docx"));
    const rejected = new Transform(parseContent(back.content));
    expect(suggestedChanges(rejected.doc)).toHaveLength(6);
    resolveSuggestions(rejected, "reject");

    expect(shape(rejected.doc.toJSON())).toEqual(
      shape(
        doc(
          paragraph(marked("italic", "Marsh")),
          bulletList(paragraph("one"), paragraph("two")),
          paragraph("said"),
          table(["a", ""], ["b", ""]),
        ),
      ),
    );
  });

  test("citations are Zotero's fields, and a viewer's copy holds no comments", async () => {
    const viewer = await server.person();
    await addMember(server, specimen.id, viewer, "view");
    const files = await unzipped(await exported(specimen, "docx", viewer));

    expect(files["word/document.xml"].match(/ADDIN ZOTERO_(ITEM CSL_CITATION|BIBL)/g)).toHaveLength(
      4,
    );
    expect(files["docProps/custom.xml"]).toContain("zotero.org/styles/apa");
    expect(Object.values(files).join()).not.toContain("Which data?");
  });

  test("a supervisor's changes and move come in for review, with the comment on its word", async () => {
    const { content, threads } = await imported(
      "input.docx",
      caseFile("writer/supervisor-tracked-changes/input.docx"),
    );
    const pending = parseContent(content);

    expect(pending.firstChild.textContent).toBe("The data provesuggest that the marsh is rising.");
    expect(withSuggestionsAccepted(pending).children.map((block) => block.textContent)).toEqual([
      "The data suggest that the marsh is rising.",
      "Three sites were used.",
      "Cores were taken in May. Each was dried.",
    ]);
    expect(threads).toMatchObject([
      { comments: [{ authorName: "Supervisor", text: "By how much per year?" }] },
    ]);
    expect(pending.textBetween(threads[0].from, threads[0].to)).toBe("rising");
  });

  test("both of Mendeley's forms become live citations, and an EndNote field is named in the receipt", async () => {
    const stored = (itemData) =>
      JSON.stringify({ citationItems: [{ id: "ITEM-1", itemData, locator: "4" }] });
    const tag = element("w:tag", {
      "w:val": `MENDELEY_CITATION_v3_${btoa(stored(DYKES.reference))}`,
    });
    const children = [
      ...field(
        `ADDIN CSL_CITATION ${stored({ ...PUMPS.reference, DOI: "https://doi.org/10.5555/pump", note: "Private" })}`,
        [{ text: "(1)" }],
      ),
      element("w:sdt", {}, [
        element("w:sdtPr", {}, [tag]),
        element("w:sdtContent", {}, [new TextRun("(2)")]),
      ]),
      ...field("ADDIN EN.CITE <EndNote/>", [{ text: "(3)" }]),
    ];
    const { content, receipt } = await imported(
      "m.docx",
      await Packer.toBuffer(
        new Document({ sections: [{ children: [new Paragraph({ children })] }] }),
      ),
    );

    expect(citationsIn(content)).toMatchObject([
      { items: [{ fileId: pumpsFile.id, locator: "4" }] },
      { items: [{ fileId: null, reference: DYKES.reference }] },
    ]);
    expect(JSON.stringify(content)).not.toContain("Private");
    expect(parseContent(content).textContent).toBe("(3)");
    expect(receipt).toEqual(["A citation whose details could not be read was kept as plain text."]);
  });
});

describe("Markdown", () => {
  test("keys name files in the library, and an unknown one stays and is listed", async () => {
    const { content, unknownKeys } = await imported(
      "draft.md",
      "From $5 to $10, $x_1$ [see @Pumps, pp. 3-5; @lost]. @pumps [chap. 2] says so, not me@pumps.org or `[@pumps]`.",
    );

    expect(citationsIn(content)).toMatchObject([
      {
        items: [
          { fileId: pumpsFile.id, prefix: "see", locator: "3-5" },
          { citationKey: "lost", reference: null },
        ],
      },
      { narrative: true, items: [{ fileId: pumpsFile.id, label: "chapter", locator: "2" }] },
    ]);
    expect(unknownKeys).toEqual(["lost"]);
    expect(nodesOfType(content, "inlineMath")).toMatchObject([{ attrs: { latex: "x_1" } }]);
  });

  test("Pandoc's inline notes and dates are read, and a listed work is not swapped for the library's of that key", async () => {
    const { content, receipt } = await imported(
      "draft.md",
      "---\nreferences:\n- id: pumps\n  issued: 2019-03\n---\nIt rose.^[At *noon* [@pumps, p. 2].] Not x\\^[2].",
    );
    const [note, ...others] = nodesOfType(content, "footnote");

    expect(citationsIn(note)).toMatchObject([
      {
        items: [
          { fileId: null, locator: "2", reference: { issued: { "date-parts": [[2019, 3]] } } },
        ],
      },
    ]);
    expect(parseContent(content).textContent).toBe("It rose.At noon . Not x^[2].");
    expect([...others, ...receipt]).toEqual([]);
  });

  test("citations and the bibliography are written out", async () => {
    const text = String(await exported(specimen, "markdown")).replaceAll("\u00A0", " ");

    expect(text).toContain(
      "The data suggest that it is rising (see Fernhollow, 2020, p. 12; Moorbrink, 2017).",
    );
    expect(text).toContain("Moorbrink, A. (2017). *Deiche*. Fenwater Press.");
    expect(text).toContain(String.raw` \\input\{x}`);
    expect(text).toContain("[^1]: At low tide (Fernhollow, 2020).");
  });

  test("with keys it comes back with its citations, and text stays text", async () => {
    const { content, receipt } = await imported(
      "Cores.md",
      await exported(specimen, "markdown-keys"),
    );

    expect(citationsIn(content).map(({ items }) => items)).toEqual(
      citationsIn(SPECIMEN).map(({ items }) => items),
    );
    expect(content.content[3].content).toEqual([{ type: "text", text: HOSTILE }]);
    expect(content.content.map(({ type }) => type)).toEqual(
      SPECIMEN.content.map(({ type }) => type),
    );
    expect(receipt).toEqual([]);
  });
});

describe("for the reader", () => {
  async function printed(document) {
    const file = await uploadIndexed(me, "printed.pdf", await exported(document, "pdf"));
    return (await me.call(getFileText, { params: file })).pages
      .map(({ text }) => text)
      .join(" ")
      .replace(/\s+/g, " ");
  }

  test("the PDF prints every script, and text as text", async () => {
    const text = await printed(specimen);

    for (const words of [
      HOSTILE,
      "Москва",
      "盐沼湿地",
      "갯벌",
      "At low tide",
      "See Figure 1, Table 1, Equation 1 and Methods",
      "Moorbrink, A. (2017)",
    ])
      expect(text).toContain(words);
  });

  test("tabs and the widths of columns are kept, and Markdown escapes nothing needlessly", async () => {
    const grid = table(["Site", "Count"]);
    grid.content[0].content[0].attrs.colwidth = [160];
    const work = { ...PUMPS, reference: { ...PUMPS.reference, DOI: "10.5555/pump" } };
    const content = doc(paragraph("North\t12\t55 "), grid, paragraph(citationNode([work])));
    const document = await write({ content, threads: [] });
    const markdown = String(await exported(document, "markdown"));

    expect(await printed(document)).toMatch(/North\s12\s55/);
    expect((await unzipped(await exported(document, "latex")))["main.tex"]).toContain(
      "{L{0.250}L{0.750}}",
    );
    expect(markdown).toContain("55\n");
    expect(markdown).toContain("<https://doi.org/10.5555/pump>");
  });

  test("a character that no font covers is reported, and its code printed", async () => {
    const document = await write({ content: doc(paragraph("The sign 𓀀 is a man.")), threads: [] });

    for (const format of ["pdf", "latex"])
      expect(
        decodeURIComponent((await send(document, format)).headers.get(MISSING_CHARACTERS_HEADER)),
      ).toBe("𓀀");
    expect(await printed(document)).toContain("The sign [U+13000] is a man.");
  });

  test("HTML keeps text as text", async () => {
    const html = String(await exported(specimen, "html"));

    expect(html).toContain("&lt;b&gt;no&lt;/b&gt;");
    expect(html).toContain('<td rowspan="2">');
    expect(html).toContain("<i>Deiche</i>");
  });

  test("LaTeX comes with its references and pictures, and neither text nor equation can run a command", async () => {
    const sneaky = [
      "\\input{x}",
      "\\def\\a{\\input{x}}",
      "a % \\input{x}",
      "\\TextOrMath{\\input{x}}{}",
    ].map((latex) => node("blockMath", { latex }));
    const files = await unzipped(
      await exported(await write({ content: doc(...SPECIMEN.content, ...sneaky) }), "latex"),
    );

    expect(files["main.tex"]).not.toContain("\\input");
    expect(files["main.tex"].match(/\\end\{alltt\}/g)).toHaveLength(1);
    expect(files["main.tex"]).toContain("\\autocites[see][12]{fernhollow2020}{moorbrink2017}");
    expect(files["references.bib"]).toContain("@book{moorbrink2017");
    expect(files).toHaveProperty(["images/image-1.png"]);
  });

  test("LaTeX gets its own names for the editor's commands, and a biblatex style of the same kind", async () => {
    const equation = node("blockMath", { latex: String.raw`x\lt\infin\\R\Rightarrow y` });
    const content = doc(...SPECIMEN.content.slice(0, 2), equation);
    const files = await unzipped(
      await exported(await write({ content, citationStyle: "vancouver" }), "latex"),
    );

    expect(files["main.tex"]).toContain(String.raw`{gathered}{}x< \infty \\R\Rightarrow y\end`);
    expect(files["main.tex"]).toContain("style=numeric-comp");
  });
});

test("Free exports Markdown and HTML, and is offered the rest", async () => {
  const free = await server.person({ plan: "free" });
  await addMember(server, specimen.id, free, "view");

  for (const format of ["markdown", "html"])
    expect((await send(specimen, format, free)).status).toBe(200);
  for (const format of ["docx", "pdf", "latex"])
    await expect(send(specimen, format, free)).rejects.toMatchObject({
      body: { upgrade: "export_files" },
    });
});

test.for([
  ["a.docx", "not a zip", "damaged_file"],
  ["a.docx", Buffer.from("d0cf11e0a1b11ae1", "hex"), "locked_file"],
  ["a.md", "", "empty_file"],
  ["a.pages", "words", "unsupported_file_type"],
])("a bad %s is refused with its cause (%#)", async ([name, body, code]) => {
  await expect(imported(name, body)).rejects.toMatchObject({ status: 422, code });
});
