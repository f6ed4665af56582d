import { readFileSync } from "node:fs";
import type { Page } from "@playwright/test";
import { CITING_PAGES, TOOLS } from "@/config/tools";
import { documentLink } from "@/lib/writer/document";
import { listDocuments } from "@/lib/writer/endpoints";
import { expect, expectAccessible, signInPage, test } from "@test/support/browser";
import { caseFile } from "@test/support/files";
import { makePdf } from "@test/support/pdf";
import { ABSTRACT, AIM, CITED, STOCK_ESSAY } from "@test/tools/texts";

const box = (page: Page) => page.getByRole("textbox", { name: "Your text" });
const pane = (page: Page, name: string) => page.getByRole("region", { name, exact: true });
const press = (page: Page, name: string) => page.getByRole("button", { name, exact: true }).click();
const choose = (page: Page, name: string) => page.getByRole("radio", { name, exact: true }).click();

async function upload(page: Page, pages: string[]) {
  const chooser = page.waitForEvent("filechooser");
  await press(page, "Choose a file");
  await (
    await chooser
  ).setFiles({
    name: "marsh.pdf",
    mimeType: "application/pdf",
    buffer: Buffer.from(await makePdf(pages)),
  });
}

test.describe("on a phone", () => {
  test.use({ viewport: { width: 375, height: 740 } });
  test.afterEach(async ({ page }) =>
    expect(await page.evaluate(() => document.documentElement.scrollWidth)).toBe(375),
  );

  test("the word counter counts as you type, and keeps a text that is too long", async ({
    page,
  }) => {
    await page.goto(TOOLS.wordCount.path);
    await box(page).fill(String(caseFile("tools/word-count-scripts/input.txt")));
    await expect(pane(page, "Counts")).toContainText(/Words7.*Without spaces15/);

    const long = "tide ".repeat(20_001);
    await box(page).fill(long);
    await expect(page.getByText("Use at most 100,000 characters.")).toBeVisible();
    await expect(box(page)).toHaveValue(long);
  });

  test("title case follows the chosen style", async ({ page }) => {
    await page.goto(TOOLS.titleCase.path);
    await box(page).fill("mRNA from the eels");
    await expect(pane(page, "Result")).toContainText("mRNA From the Eels");

    await choose(page, "Chicago");
    await expect(pane(page, "Result")).toContainText("mRNA from the Eels");
  });

  test("a result can be saved, and is there line for line on a larger screen", async ({
    page,
    me,
  }) => {
    const titles = [
      "What the Oldest Dikes of the Eastern Marshes Are Made Of",
      "How the Farmers of the Eastern Marshes Kept Them Whole",
    ];

    await page.goto(TOOLS.titleCase.path);
    await box(page).fill(titles.join("\n").toLowerCase());
    await press(page, "Open in the writer");
    await press(page, "Create document");
    await expect(page.getByRole("heading", { name: "Saved to your account" })).toBeVisible();

    const [{ id }] = (await me.call(listDocuments, { query: {} })).items;
    const desktop = await page.context().newPage();
    await desktop.setViewportSize({ width: 1280, height: 720 });
    await desktop.goto(documentLink(id));
    await expect(desktop.locator(".ProseMirror p")).toHaveText(titles);
  });

  test("the grammar checker gives a reason and a fix that can be undone", async ({ page }) => {
    await page.goto(TOOLS.grammar.path);
    await box(page).fill("We recieved an sample of the rhizosphere.");
    await expect(page.getByText("“recieved” looks like a misspelling.")).toBeVisible();
    await expectAccessible(page);

    await press(page, "received");
    await page.keyboard.press("Enter");
    await expect(box(page)).toHaveValue("We received a sample of the rhizosphere.");
    await expect(page.getByText("Nothing to fix")).toBeVisible();

    await press(page, "Undo");
    await expect(box(page)).toHaveValue("We received an sample of the rhizosphere.");
  });

  test("a summary says why it was refused, keeps the text, and then comes in the chosen length", async ({
    page,
  }) => {
    await page.goto(TOOLS.summary.path);
    await expect(box(page)).toBeEditable();
    await press(page, "Summarize");
    await expect(page.getByText("Enter some text first.")).toBeVisible();

    const error = { code: "rate_limit", message: "Too many requests." };
    await page.route(
      "**/tools/summary",
      (route) => route.fulfill({ status: 429, json: { error } }),
      { times: 1 },
    );
    await box(page).fill(ABSTRACT);
    await press(page, "Summarize");
    await expect(page.getByText(error.message)).toBeVisible();

    await press(page, "Summarize");
    await expect(pane(page, "Summary").getByRole("listitem")).toHaveCount(3);
    await choose(page, "1");
    await expect(pane(page, "Summary").getByRole("listitem")).toHaveText([AIM]);
  });

  test("a PDF's summary has page numbers", async ({ page }) => {
    await page.goto(TOOLS.fileSummary.path);
    await upload(page, [ABSTRACT.split(AIM)[0], AIM]);
    await expect(pane(page, "Summary")).toContainText(`${AIM} p. 2`);
  });

  test("the paraphraser, humanizer and conclusion generator work on one text, and a rewrite shows its changes", async ({
    page,
  }) => {
    const goTo = (name: string) =>
      page.getByRole("navigation", { name: "another tool" }).getByRole("link", { name }).click();

    await page.goto(TOOLS.paraphrase.path);
    await box(page).fill(CITED);
    await choose(page, "Formal");
    await press(page, "Paraphrase");
    await expect(page.getByRole("deletion")).toHaveText(["found", "because"]);
    await expect(page.getByRole("insertion")).toHaveText(["As reported,", "observed", "since"]);

    await goTo(TOOLS.humanize.name);
    await press(page, "Humanize");
    await choose(page, "Clean");
    await expect(pane(page, "Rewrite")).toContainText(
      "Put plainly, Lee and Park (2019) observed that “the marsh is important”",
    );

    await goTo(TOOLS.conclusion.name);
    await press(page, "Write a conclusion");
    await expect(pane(page, "Conclusion")).toContainText(
      /In conclusion, .*Written by Sample model/,
    );
  });

  test("the detector withholds a verdict on a short text, and shows its reasons and error rates", async ({
    page,
  }) => {
    await page.goto(TOOLS.detector.path);
    await box(page).fill(AIM);
    await press(page, "Check text");
    await expect(pane(page, "Verdict")).toContainText("Unclear: too short");

    await box(page).fill(STOCK_ESSAY);
    await press(page, "Check text");
    await expect(pane(page, "Verdict")).toContainText("Reads like a model’s writing");
    await expect(pane(page, "Verdict").getByRole("listitem")).toHaveCount(5);
    await expect(page.getByRole("row", { name: "Learners of English" })).toContainText("%");
    await expectAccessible(page);
  });
});

test("references from a DOI, a search, BibTeX, a PDF and the form make one list, which can be copied, downloaded and saved", async ({
  page,
  context,
  me,
}) => {
  const entries = page.getByRole("list", { name: "Bibliography" }).getByRole("listitem");
  await context.grantPermissions(["clipboard-read", "clipboard-write"]);
  await page.goto(TOOLS.citation.path);

  await page.getByLabel("Link, DOI or title").fill("10.5555/sample.1");
  await press(page, "Cite");
  await expect(entries).toHaveText([/Sample Works Group\. \(2021\)\. Salt marsh recovery/]);

  await page.getByLabel("Link, DOI or title").fill("salt marsh recovery");
  await press(page, "Cite");
  await page.getByRole("button", { name: "Salt marsh recovery" }).click();
  await expect(page.getByText("That is already in your list.")).toBeVisible();

  await page.getByRole("tab", { name: "BibTeX" }).click();
  await page
    .getByLabel("BibTeX entries")
    .fill("@book{lin, author={Lin, Mei}, title={Tides}, year=2014}");
  await press(page, "Cite");
  await expect(entries).toHaveCount(2);
  await page.getByRole("tab", { name: "PDF" }).click();
  await upload(page, [ABSTRACT]);
  await expect(entries).toHaveCount(3);
  await expectAccessible(page);

  await page.getByRole("link", { name: "Cite manually" }).first().click();
  await page.getByLabel("Title", { exact: true }).fill("Eel ladders");
  await press(page, "Add to my list");
  await page.waitForURL(CITING_PAGES.list.path);
  await page.reload();
  await expect(entries).toHaveCount(4);

  await press(page, "Copy bibliography");
  await expect(page.getByText("Copied", { exact: true })).toBeVisible();
  expect(
    await page.evaluate(async () =>
      (await (await navigator.clipboard.read())[0].getType("text/html")).text(),
    ),
  ).toContain("<i>Tides</i>");

  const download = page.waitForEvent("download");
  await press(page, "Download");
  await page.getByRole("menuitem", { name: "BibTeX" }).click();
  expect(readFileSync(await (await download).path(), "utf8")).toContain("@book{lin,");

  await press(page, "Save to a library");
  await press(page, "Save to library");
  await page.waitForURL(`/app/library?library=${me.personalLibraryId}`);
  await expect(page.getByText("Eel ladders")).toBeVisible();
});

test("a visitor's result waits in the browser until they have an account, then opens in the writer", async ({
  page,
  site,
}) => {
  await page.goto(TOOLS.titleCase.path);
  await box(page).fill("what the dikes are made of");
  await press(page, "Open in the writer");
  await page.waitForURL(/\/signup/);

  await signInPage(page, site, await site.person());
  await page.reload();
  await press(page, "Create document");
  await expect(page.locator(".ProseMirror")).toHaveText("What the Dikes Are Made Of");
});
