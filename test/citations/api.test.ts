import { beforeAll, describe, expect, test, vi } from "vitest";
import * as citations from "@/lib/citations/endpoints";
import { citationNode, citedItem } from "@/lib/citations/nodes";
import { quotationNodes } from "@/lib/citations/quotation";
import { LOCALES } from "@/lib/citations/styles/locales";
import { editFile } from "@/lib/library/endpoints";
import * as aids from "@/lib/writer/ai/endpoints";
import { paragraph } from "@/lib/writer/builders";
import { checkDocument } from "@/lib/writer/check/endpoints";
import { getContent, getDocument, updateDocument } from "@/lib/writer/endpoints";
import { bundledTerms } from "@/server/citations/bundle";
import { serveApi } from "@test/support/api-server";
import { addMember, writeDocument } from "@test/support/documents";
import { caseFile, uploadIndexed } from "@test/support/files";
import { makePdf } from "@test/support/pdf";
import { clientFor, type Person } from "@test/support/people";
import { book } from "./support";

const server = serveApi();
const dependent = String(caseFile("writer/dependent-journal-style/input.csl"));
const tolls = book("Edda Abbotsmere", 1994, "Tolls");
let me: Person;

beforeAll(async () => {
  me = await server.person();
});

describe("styles", () => {
  const titles = async (q: string) =>
    (await me.call(citations.listCitationStyles, { query: { q, limit: 1 } })).items.map(
      ({ title }) => title,
    );

  test("a visitor formats citations, with ibid. in a note style and in any bundled language", async () => {
    const cites = [
      { citationItems: [{ id: "Tolls", locator: 4 }] },
      { citationItems: [{ id: "Tolls", locator: 4 }] },
    ];
    const format = (style: string, locale: string) =>
      clientFor(server.url).call(citations.formatCitations, {
        body: { style, locale, items: [tolls], citations: cites },
      });

    expect((await format("apa", "en-US")).bibliography).toEqual([
      {
        text: "Abbotsmere, E. (1994). Tolls. Fenwater Press.",
        html: "Abbotsmere, E. (1994). <i>Tolls</i>. Fenwater Press.",
      },
    ]);
    expect((await format("chicago-fullnote-bibliography-with-ibid", "de")).citations[1].text).toBe(
      "Ebd.",
    );
    await expect(format("constructor", "en-US")).rejects.toMatchObject({ status: 422 });

    for (const locale of LOCALES)
      expect((await bundledTerms(server.context, locale)).attrs["xml:lang"]).toBe(locale);
  });

  test("works that share an author and a year can be listed with no citations", async () => {
    const { bibliography } = await me.call(citations.formatCitations, {
      body: { items: [tolls, { ...tolls, id: "twin", title: "Bridges" }] },
    });

    expect(bibliography.map(({ text }) => text)).toEqual([
      "Abbotsmere, E. (1994a). Bridges. Fenwater Press.",
      "Abbotsmere, E. (1994b). Tolls. Fenwater Press.",
    ]);
  });

  test("they are found by title and by initials", async () => {
    expect(await titles("MLA")).toEqual(["Modern Language Association 9th edition"]);
    expect(await titles("vancou")).toEqual(["Vancouver"]);
  });

  test("a dependent style takes its parent's rules in its own language, under its own name", async () => {
    const style = await me.call(citations.uploadCitationStyle, { body: dependent });
    const items = JSON.parse(String(caseFile("writer/dependent-journal-style/input.json")));
    const reply = await me.call(citations.formatCitations, {
      body: { style: style.id, items, citations: [{ citationItems: [{ id: "r", locator: "5" }] }] },
    });

    expect(
      [...reply.citations, ...reply.bibliography].map(({ text }) => text.replace(/\s/g, " ")),
    ).toEqual([
      "(Moorbrink, 2017, S. 5)",
      "Moorbrink, A. (2017). Deiche (2. Aufl.). Fenwater Press.",
    ]);
    expect(await titles("kustenbl")).toEqual(["Küstenblätter"]);
    expect(
      await me.call(citations.uploadCitationStyle, {
        body: Buffer.from(`\uFEFF${dependent}`, "utf16le"),
      }),
    ).toMatchObject({ title: "Küstenblätter" });
  });

  test.each([
    [dependent.replace("styles/apa", "styles/lost-parent"), "“lost-parent”"],
    [dependent.replace("</info>", ""), "broken at line"],
    ["<html><body/></html>", "not a CSL style"],
    [
      '<style class="in-text"><macro name="a"><text macro="a"/></macro><citation><layout><text macro="a"/></layout></citation></style>',
      "rules fail",
    ],
  ])("a style that cannot cite is refused with its cause (%#)", async (body, cause) => {
    await expect(me.call(citations.uploadCitationStyle, { body })).rejects.toMatchObject({
      code: "citation_style_incompatible",
      message: expect.stringContaining(cause),
    });
  });

  test("a document keeps its last style when a new one cannot be used", async () => {
    const params = { id: (await writeDocument(me, "Words.")).id };

    await expect(
      me.call(updateDocument, { params, body: { citationStyle: "no-such-style" } }),
    ).rejects.toMatchObject({ code: "citation_style_incompatible" });
    expect(await me.call(getDocument, { params })).toMatchObject({ citationStyle: "apa" });
  });
});

describe("a draft that cites a paper", () => {
  let file;

  beforeAll(async () => {
    const pdf = await makePdf([
      "The keeper lived beside the bridge.",
      "A cart cost two pence, and a goose cost nothing. Tolls rose by 42% in a decade.",
    ]);
    file = await me.call(editFile, {
      params: await uploadIndexed(me, "tolls.pdf", pdf),
      body: { cslItem: tolls },
    });
  });

  test("is checked against it, but only for a reader who may see the file", async () => {
    const at = (locator: string) => citationNode([{ ...citedItem(file), locator }]);
    const { id } = await writeDocument(
      me,
      paragraph(
        "First, “a goose cost nothing” ",
        at("2"),
        ". Second, “a cart cost six pence” ",
        at("2"),
        ".",
      ),
      paragraph("Third, “a goose cost nothing” ", at("1"), ". Tolls rose by 24% ", at("2"), "."),
      "Last, “the keeper lived beside the bridge”.",
    );

    expect(await me.call(checkDocument, { params: { id } })).toMatchObject({
      confirmed: { quotations: 1, figures: 0 },
      findings: [
        {
          kind: "quote_not_found",
          text: "Second, “a cart cost six pence”.",
          nearest: "A cart cost two pence",
        },
        { kind: "wrong_page", evidence: { pageLabel: "2" } },
        {
          kind: "number_not_found",
          words: "24",
          evidence: { anchor: { quote: "Tolls rose by 42% in a decade." } },
        },
        { kind: "uncited_quote", fix: { item: { fileId: file.id, locator: "1" } } },
      ],
    });

    const coauthor = await server.person();
    await addMember(server, id, coauthor, "edit");
    const theirs = await coauthor.call(checkDocument, { params: { id } });

    expect(theirs.findings.map(({ kind }) => kind)).toEqual([
      ...Array(4).fill("unchecked"),
      "uncited_quote",
    ]);
    expect(JSON.stringify(theirs)).not.toMatch(/two pence|42%/);
    expect(
      await coauthor.call(citations.getCurrentReferences, { body: { fileIds: [file.id] } }),
    ).toEqual({ references: [] });
  });

  test("finds support with no model, and its citation leads back to the passage without holding it", async () => {
    const support = (sentence: string) => me.call(aids.findSupport, { body: { sentence } });
    const [excerpt] = (await support("Over one decade, the “bridge tolls” rose sharply.")).items;
    const item = citedItem(file, excerpt);
    const cited = await writeDocument(me, paragraph("Tolls went up ", citationNode([item])));
    const quoted = await writeDocument(me, ...quotationNodes(file, excerpt));

    expect(excerpt.anchor.quote).toBe("Tolls rose by 42% in a decade.");
    expect((await support("Herons nest near a bridge.")).items).toEqual([]);
    expect(JSON.stringify(await me.call(getContent, { params: cited }))).not.toContain("decade");
    expect(
      await me.call(citations.getCitedPassage, { params: file, body: { anchor: item.anchor } }),
    ).toEqual({ excerpt });
    expect(
      await me.call(citations.getCitedPassage, { params: file, body: { pages: "2" } }),
    ).toMatchObject({ excerpt: { anchor: { page: 2 } } });
    expect(await me.call(checkDocument, { params: quoted })).toMatchObject({
      findings: [],
      confirmed: { quotations: 1 },
    });
  });
});

describe("writing aids", () => {
  test("suggestions count against the day's quota, unless the model fails", async () => {
    const person = await server.person({ plan: "free" });
    const input = {
      params: await writeDocument(person, "Tides."),
      body: { before: "The tide turned" },
    };
    const write = vi
      .spyOn(server.context.services.model!, "write")
      .mockImplementation(async function* () {
        yield "at noon.\nAnd more.";
      });

    write.mockImplementationOnce(() => {
      throw new Error("Down");
    });
    await expect(person.call(aids.suggestText, input)).rejects.toMatchObject({
      code: "ai_provider_failed",
    });
    for (let count = 0; count < 20; count += 1)
      expect(await person.call(aids.suggestText, input)).toMatchObject({ text: " at noon." });
    write.mockRestore();

    expect((await person.call(aids.getSuggestionQuota)).quota).toMatchObject({
      limit: 20,
      used: 20,
      remaining: 0,
    });
    await expect(person.call(aids.suggestText, input)).rejects.toMatchObject({
      body: { upgrade: "ai_autosuggest" },
    });
  });

  test("a rewrite is asked for in the document's language, and its citations survive the model", async () => {
    const params = await writeDocument(me, "Tides.");
    await me.call(updateDocument, { params, body: { aiLanguage: "de" } });
    const write = vi
      .spyOn(server.context.services.model!, "write")
      .mockImplementation(async function* () {
        yield JSON.stringify({ paragraphs: ["Die Flut kam."] });
      });

    const reply = await me.call(aids.rewriteText, {
      params,
      body: { mode: "translate", paragraphs: ["The tide came ⟦1⟧. "] },
    });
    const [system] = write.mock.calls[0][0].messages;
    write.mockRestore();

    expect(reply.paragraphs).toEqual(["Die Flut kam ⟦1⟧. "]);
    expect(system.text).toContain("Write in German.");
    expect(system.text).not.toContain("tide");
  });
});
