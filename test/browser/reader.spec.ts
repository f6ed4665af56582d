import { randomBytes } from "node:crypto";
import type { Page } from "@playwright/test";
import { PDFDocument, PDFString } from "pdf-lib";
import { MB } from "@/config/limits";
import { addReference, createLibrary, editFile } from "@/lib/library/endpoints";
import { findExcerpt, getReadingState } from "@/lib/reader/endpoints";
import { readerLink } from "@/lib/reader/links";
import { expect, expectAccessible, test } from "@test/support/browser";
import { caseFile } from "@test/support/files";
import { makePdf } from "@test/support/pdf";
import type { Person } from "@test/support/people";
import { dragOver, pointAt } from "@test/support/reader-page";
import { openToRead } from "@test/support/reading";

test.use({ permissions: ["clipboard-read", "clipboard-write"] });

const button = (page: Page, name: string) => page.getByRole("button", { name, exact: true });
const bar = (page: Page) => page.getByRole("dialog", { name: "Selected words" });
const cards = (page: Page) => page.getByRole("list", { name: "Annotations" }).getByRole("listitem");
const marks = (page: Page, mark: string) => page.locator(`[data-mark="${mark}"]`);
const pageField = (page: Page) => page.getByRole("textbox", { name: "Page", exact: true });
const clipboard = (page: Page) => page.evaluate(() => navigator.clipboard.readText());

async function openCase(page: Page, me: Person, name: string, input = "input.pdf") {
  const paper = await openToRead(me, `${name}.pdf`, caseFile(`reading/${name}/${input}`));
  const cslItem = {
    type: "book",
    title: "Tides",
    author: [{ family: "Abbotsmere" }],
    issued: { "date-parts": [[1994]] },
  };

  await me.call(editFile, { params: paper.file, body: { cslItem } });
  await page.goto(`/file/${paper.file.id}`);
  return paper;
}

async function copyWithCitation(page: Page) {
  await button(page, "More actions").click();
  await page.getByRole("menuitem", { name: "Copy with citation" }).click();
  await expect(page.getByText("Copied with its citation")).toBeVisible();
  return clipboard(page);
}

test("a selection follows reading order over columns and pages", async ({ page, me }) => {
  const herons = "The herons then returned to the open creek and stayed until autumn.";
  await dragOver(page, me, await openCase(page, me, "two-column-order"), herons);
  await expect(button(page, "Cite")).toBeEnabled();
  await page.keyboard.press("ControlOrMeta+c");
  await expect.poll(() => clipboard(page)).toBe(herons);

  const keeper = "The keeper wrote down the height of the water after every flood.";
  const paper = await openCase(page, me, "highlight-across-pages");
  await dragOver(page, me, paper, keeper);
  await bar(page).getByRole("button", { name: "Note" }).click();
  await expect(page.getByRole("textbox", { name: "Comment" })).toBeFocused();
  await page.keyboard.type("Ask the archive");
  await expectAccessible(page);
  await page.keyboard.press("Escape");
  await expect.poll(paper.annotations).toMatchObject([{ comment: "Ask the archive" }]);

  await page.reload();
  await cards(page).getByText(keeper).click();
  const [{ id }] = await paper.annotations();
  await expect(page.locator("[data-page]", { has: marks(page, id) })).toHaveCount(2);
  expect(await copyWithCitation(page)).toMatch(
    /^“The keeper .* flood\.?” \(Abbotsmere, 1994, pp\. 1–2\)/,
  );

  await button(page, "Delete").click();
  await expect.poll(paper.annotations).toEqual([]);
  await page.keyboard.press("ControlOrMeta+z");
  await expect.poll(paper.annotations).toMatchObject([{ id, comment: "Ask the archive" }]);

  await cards(page).getByText(keeper).click();
  await button(page, "Cite").click();
  const sending = page.waitForRequest(
    (request) => request.method() === "POST" && request.url().endsWith("/documents"),
  );
  await page.getByRole("option", { name: "New document" }).click();
  await expect(page.getByText(/^Added to/)).toBeVisible();
  expect((await sending).postData()).toMatch(/“The keeper .*"locator":"1[–-]2"/);
});

test("highlights stay on their words under any rotation, crop and zoom", async ({ page, me }) => {
  const paper = await openCase(page, me, "rotated-cropped-pages");
  await button(page, "Quick highlight").click();

  for (const [sheet, { index }] of [...paper.text.matchAll(/barnacle/g)].entries()) {
    await page.keyboard.press("ControlOrMeta+f");
    await page.getByRole("searchbox", { name: "Find in this file" }).fill("barnacle");
    if (sheet > 0) await page.keyboard.press("Enter");
    await expect(
      page.locator(`[data-page="${sheet + 1}"] [data-mark="current match"]`),
    ).toBeInViewport();

    const { x, y } = await pointAt(page, me, paper, index);
    await page.mouse.dblclick(x, y);
    await expect(cards(page).getByText("barnacle", { exact: true })).toHaveCount(sheet + 1);
  }

  await page.getByRole("button", { name: /^Zoom,/ }).click();
  await page.getByRole("menuitemcheckbox", { name: "200%" }).click();
  await button(page, "View options").click();
  await page.getByRole("menuitem", { name: "Rotate" }).click();
  await expect.poll(() => me.call(getReadingState, paper)).toMatchObject({ zoom: 2, rotation: 90 });
  await page.reload();

  for (const [at, { id, type }] of (await paper.annotations()).entries()) {
    await cards(page).nth(at).getByText("barnacle").click();
    await expect(marks(page, id)).toBeInViewport({ ratio: 0.99 });
    await expect(page.locator(`[data-page="${at + 1}"] canvas`)).toBeVisible();

    // The ink under the mark, on the page as pdf.js drew it.
    const { length, inked } = await marks(page, id).evaluate((mark: HTMLElement) => {
      const { offsetLeft, offsetTop, offsetWidth: width, offsetHeight: height } = mark;
      const context = mark.parentElement.querySelector("canvas").getContext("2d");
      const { data } = context.getImageData(offsetLeft, offsetTop, width, height);

      return {
        length: Math.max(width, height),
        inked: data.filter((value) => value < 128).length / (3 * width * height),
      };
    });

    expect(type).toBe("quick");
    expect(Math.abs(length / (2 * (96 / 72)) - 46)).toBeLessThan(3);
    expect(inked).toBeGreaterThan(0.15);
  }
});

test("printed page numbers can be corrected, gone to and cited", async ({ page, me }) => {
  const paper = await openCase(page, me, "printed-page-numbers", "input-unlabelled.pdf");

  await button(page, "View options").click();
  await page.getByRole("menuitem", { name: "Correct page numbers" }).click();
  await page.getByLabel("Sheet").fill("2");
  await page.getByLabel("Printed number").fill("311");
  await button(page, "Renumber").click();
  await expect(page.getByRole("dialog")).toBeHidden();

  await pageField(page).fill("312");
  await page.keyboard.press("Enter");
  await expect(page.getByText("(3 of 4)")).toBeVisible();
  await dragOver(page, me, paper, "a goose cost nothing");
  expect(await copyWithCitation(page)).toContain("(Abbotsmere, 1994, p. 312)");

  await button(page, "More actions").click();
  await page.getByRole("menuitem", { name: "Explain simply" }).click();
  await expect(page.getByRole("tabpanel", { name: "Assistant" })).toContainText(
    "a goose cost nothing",
  );
});

test("a long PDF opens at cited words, holds few pages, and runs nothing", async ({
  page,
  me,
  site,
}) => {
  const pdf = await PDFDocument.load(
    await makePdf(
      Array.from(
        { length: 60 },
        (_, at) => `${"Gulls called. ".repeat(at + 1)}Tally ${at + 1} ends.`,
      ),
    ),
  );
  const link = { Subtype: "Link", Rect: [72, 400, 200, 420] };
  const { node } = pdf.getPage(39);
  node.addAnnot(
    pdf.context.register(pdf.context.obj({ ...link, Dest: [pdf.getPage(4).ref, "Fit"] })),
  );
  node.addAnnot(
    pdf.context.register(
      pdf.context.obj({
        ...link,
        Rect: [0, 0, 9, 9],
        A: { S: "URI", URI: PDFString.of("javascript:void 0") },
      }),
    ),
  );
  // Large enough to be fetched in parts.
  pdf.context.register(pdf.context.stream(randomBytes(9 * MB)));
  pdf.addJavaScript("opening", "app.alert('It ran')");

  const paper = await openToRead(me, "long.pdf", await pdf.save());
  const start = paper.text.indexOf("Tally 40");
  const body = { attachmentId: paper.params.id, start, end: start + "Tally 40".length };
  const complaints: string[] = [];
  page.on(
    "console",
    (message) =>
      message.type() === "error" && complaints.push(`${message.text()} ${message.location().url}`),
  );
  page.on("dialog", (dialog) => {
    if (dialog.type() === "alert") complaints.push(dialog.message());
    return dialog.accept();
  });
  page.on(
    "request",
    (request) => request.url().includes(site.url) || complaints.push(request.url()),
  );

  await page.goto(readerLink(await me.call(findExcerpt, { body })));
  await expect(page.locator('[data-page="40"] [data-mark="cited"]')).toBeInViewport();
  await expect(page.locator('[data-page="40"] canvas')).toBeVisible();
  expect(await page.locator("[data-page]").count()).toBeLessThan(6);

  await expect(button(page, "Link to p. 5")).toBeVisible();
  await expect(page.locator("[data-page] a")).toHaveCount(0);
  await button(page, "Link to p. 5").click();
  await expect(pageField(page)).toHaveValue("5");
  await button(page, "Back to p. 40").click();
  await expect(pageField(page)).toHaveValue("40");

  await button(page, "Mark an area").click();
  await page.mouse.move(500, 400);
  await page.mouse.down();
  await page.mouse.move(700, 500, { steps: 2 });
  await page.mouse.up();
  await expect.poll(paper.annotations).toMatchObject([{ type: "area", anchor: { page: 40 } }]);
  const [area] = await paper.annotations();
  expect(Object.values((await marks(page, area.id).boundingBox())!).map(Math.round)).toEqual([
    500, 400, 200, 100,
  ]);

  const corner = (await page.locator('[data-grip="resize"]').boundingBox())!;
  await page.mouse.move(corner.x + 5, corner.y + 5);
  await page.mouse.down();
  await page.mouse.move(corner.x + 105, corner.y + 5, { steps: 2 });
  await page.mouse.up();
  const widthOf = ({ anchor }) => anchor.regions[0].rects[0][2] - anchor.regions[0].rects[0][0];
  await expect
    .poll(async () => widthOf((await paper.annotations())[0]) / widthOf(area))
    .toBeCloseTo(1.5);

  await button(page, "Add a note").click();
  await page.mouse.click(450, 300);
  await expect(page.getByPlaceholder("Write your note")).toBeFocused();

  await button(page, "Mute annotations").click();
  await expect
    .poll(() => me.call(getReadingState, paper))
    .toMatchObject({ annotationsMuted: true });
  await page.goto(`/file/${paper.file.id}`);
  await expect(pageField(page)).toHaveValue("40");
  await expect(cards(page).locator("canvas")).toBeVisible();
  await expect(marks(page, area.id)).toHaveCount(0);
  expect(complaints).toEqual([]);
});

test("clean text takes annotations, and a comment outlives a failed save", async ({ page, me }) => {
  const filler = Array.from(
    { length: 400 },
    (_, at) => `Entry ${at}. ${"Nothing stirred. ".repeat(12)}`,
  );
  const paper = await openToRead(
    me,
    "log.md",
    ["# Log", ...filler, "The sluice gave way.", ...filler].join("\n\n"),
  );
  const start = paper.text.indexOf("sluice");
  const body = { attachmentId: paper.params.id, start, end: start + "sluice".length };

  await page.goto(readerLink(await me.call(findExcerpt, { body })));
  await expect(marks(page, "cited")).toHaveText("sluice");
  await expect(marks(page, "cited")).toBeInViewport();
  await marks(page, "cited").dblclick();
  await bar(page).getByRole("button", { name: "Green" }).click();
  await expect
    .poll(paper.annotations)
    .toMatchObject([{ color: "green", anchor: { quote: "sluice" } }]);
  await expectAccessible(page);

  await page.route("**/api/v1/annotations/*", (route) => route.abort(), { times: 1 });
  await marks(page, "cited").click();
  await page.getByRole("textbox", { name: "Comment" }).fill("The turning point");
  await page.keyboard.press("Escape");
  await expect(page.getByText("Your comment was not saved")).toBeVisible();
  await button(page, "Retry").click();
  await expect.poll(paper.annotations).toMatchObject([{ comment: "The turning point" }]);
});

test("a viewer sees members' annotations arrive, filters them, and can only cite", async ({
  page,
  me,
  site,
}) => {
  const owner = await site.person({ first: "Olive" });
  const { id: libraryId } = await owner.call(createLibrary, { body: { name: "Lab" } });
  await site.db
    .insertInto("libraryMembers")
    .values({ libraryId, userId: me.id, role: "view" })
    .execute();
  const pdf = caseFile("reading/annotations-already-in-pdf/input.pdf");
  const paper = await openToRead(owner, "marked.pdf", pdf, libraryId);

  await page.goto(`/file/${paper.file.id}`);
  await expect(cards(page)).toHaveCount(2);
  await paper.highlight("fell by", { color: "blue", comment: "By how much?" });
  await expect(cards(page)).toHaveCount(3);

  await button(page, "All authors").click();
  await page.getByRole("menuitemcheckbox", { name: "Olive User" }).click();
  await expect(cards(page)).toHaveText([/By how much\?/]);
  await button(page, "Yellow").click();
  await expect(page.getByText("No annotations match")).toBeVisible();

  await dragOver(page, me, paper, "Salinity fell");
  await expect(bar(page).getByRole("button")).toHaveText(["Ask", "Cite", ""]);
  await expect(button(page, "Add a note")).toHaveCount(0);
});

test("a reference takes attachments, and a scan's words are marked by keyboard", async ({
  page,
  me,
}) => {
  const body = { cslItem: { type: "book", title: "Harbour logs" } };
  const { id } = await me.call(addReference, { params: { id: me.personalLibraryId }, body });
  await page.goto(`/file/${id}`);

  const choosing = page.waitForEvent("filechooser");
  await button(page, "Attach a file").click();
  await (
    await choosing
  ).setFiles([
    { name: "errata.txt", mimeType: "text/plain", buffer: Buffer.from("For gull read tern.") },
    {
      name: "scan.pdf",
      mimeType: "application/pdf",
      buffer: caseFile("reading/scan-with-text-stamp/input.pdf"),
    },
  ]);

  async function choose(name: string) {
    await page.getByRole("combobox", { name: "Attachment" }).click();
    await page.getByRole("option", { name }).click();
  }

  await choose("errata.txt");
  await expect(page.getByText("For gull read tern.")).toBeVisible();
  await choose("scan.pdf");
  await expect(page.locator('[data-page="1"] [data-start]').first()).toBeAttached({
    timeout: 90_000,
  });

  await button(page, "Find").click();
  await page.keyboard.type("windlass");
  await expect(page.locator('[data-page="3"] [data-mark="current match"]')).toBeInViewport();
  await page.keyboard.press("ControlOrMeta+Enter");
  await expect(bar(page)).toBeVisible();
  await page.keyboard.press("5");

  await expect(cards(page)).toHaveText([/p\. 3.*windlass/]);
  await expect(cards(page).getByRole("img", { name: "Blue highlight" })).toBeVisible();
});
