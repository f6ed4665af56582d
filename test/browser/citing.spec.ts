import { readFileSync } from "node:fs";
import type { Page } from "@playwright/test";
import { citationNode, citedItem } from "@/lib/citations/nodes";
import { addReference, editFile } from "@/lib/library/endpoints";
import { node, paragraph } from "@/lib/writer/builders";
import { setDocumentLink, updateDocument } from "@/lib/writer/endpoints";
import { expect, expectAccessible, signInPage, test } from "@test/support/browser";
import { writeDocument } from "@test/support/documents";
import { caseFile, uploadIndexed } from "@test/support/files";
import { makePdf } from "@test/support/pdf";
import type { Person } from "@test/support/people";
import {
  expectSaved,
  openDocument,
  otherBrowser,
  selectWords,
  sheetOf,
} from "@test/support/writer-page";

const citationsOf = (page: Page) => sheetOf(page).locator(".citation");
const entriesOf = (page: Page) =>
  page.getByRole("list", { name: "Bibliography" }).getByRole("listitem");
const button = (page: Page, name: string) => page.getByRole("button", { name, exact: true });

function addWorks(person: Person, name: string) {
  const works = JSON.parse(String(caseFile(`writer/${name}/input.json`)));
  return Promise.all(
    works.map((cslItem) =>
      person.call(addReference, { params: { id: person.personalLibraryId }, body: { cslItem } }),
    ),
  );
}

async function cite(page: Page, typed: string, key = "Enter") {
  await page.keyboard.type(typed);
  await expect(page.getByRole("dialog", { name: "Cite from your libraries" })).toBeVisible();
  await page.keyboard.press(key);
  await expect(sheetOf(page)).not.toContainText("@");
}

async function addTolls(me: Person) {
  const pdf = await makePdf([
    "The keeper lived beside the bridge.",
    "A cart cost two pence, and a goose cost nothing. Tolls rose by 42% in a decade.",
  ]);
  const cslItem = {
    type: "report",
    title: "Tolls",
    author: [{ family: "Abbotsmere" }],
    issued: { "date-parts": [[1994]] },
  };

  return me.call(editFile, {
    params: await uploadIndexed(me, "tolls.pdf", pdf),
    body: { cslItem },
  });
}

test("on the Free plan, @ cites and the bibliography is inserted and refreshed by hand", async ({
  page,
  site,
}) => {
  const person = await site.person({ plan: "free" });
  const [wind] = await addWorks(person, "same-author-same-year");
  await signInPage(page, site, person);
  await (await openDocument(page, (await writeDocument(person)).id)).click();

  await cite(page, "Pumps @wind, p. 12");
  await expect(citationsOf(page)).toHaveText(["(Fernhollow, 2020, p. 12)"]);
  await button(page, "Insert bibliography").click();
  await expect(sheetOf(page)).toBeFocused();

  await cite(page, "@bank");
  await cite(page, " as in @ditch", "Shift+Enter");
  await expect(citationsOf(page)).toHaveText([
    "(A. Fernhollow, 2020b, p. 12, 2020a)",
    "J. Fernhollow (2018)",
  ]);
  await expect(entriesOf(page)).toHaveCount(1);
  await expectAccessible(page);
  await button(page, "Refresh bibliography").click();
  await expect(entriesOf(page)).toHaveText([/2020a\)\. Bank/, /2020b\)\. Wind/, /2018/]);

  await citationsOf(page).last().click();
  await button(page, "Edit citation").click();
  await expect(page.getByLabel("Preview")).toHaveText("Fernhollow (2018)");
  await expectAccessible(page);
  await button(page, "Manual override").click();
  await page.getByLabel("Citation text").fill("Jory <b>himself</b>");
  await button(page, "Save").click();
  await expect(citationsOf(page).last()).toHaveText("Jory <b>himself</b>");

  await citationsOf(page).last().click();
  await page.keyboard.press("Enter");
  await button(page, "Use the style again").click();
  await button(page, "Save").click();
  await expect(citationsOf(page).last()).toHaveText("J. Fernhollow (2018)");

  await person.call(editFile, {
    params: wind,
    body: { cslItem: { ...wind.cslItem, issued: { "date-parts": [[2021]] } } },
  });
  await button(page, "Review").click();
  await button(page, "Update").click();
  await expect(citationsOf(page).first()).toHaveText("(A. Fernhollow, 2020, 2021, p. 12)");
});

test("citations keep their details when pasted, and follow numbering, undo and style", async ({
  page,
  me,
  browser,
  site,
}) => {
  const [avocetti, curlewick, dabchurch] = (
    await addWorks(me, "paste-citations-between-documents")
  ).map((file) => citedItem(file));
  const note = node("footnote", {}, "Compare ", citationNode([dabchurch]));
  const first = await writeDocument(
    me,
    paragraph("Calls ", citationNode([{ ...curlewick, prefix: "see", locator: "12" }]), ".", note),
  );
  const second = await writeDocument(me, paragraph("Mud ", citationNode([avocetti]), " here"));
  await me.call(updateDocument, { params: second, body: { citationStyle: "vancouver" } });

  await (await openDocument(page, first.id)).press("ControlOrMeta+a");
  await page.keyboard.press("ControlOrMeta+c");
  await openDocument(page, second.id);
  await selectWords(page, "here", "end");
  await page.keyboard.press("Enter");
  await page.keyboard.press("ControlOrMeta+v");
  await expect(entriesOf(page)).toHaveText([/^1\. Avocetti/, /^2\. Curlewick/, /^3\. Dabchurch/]);
  await expectSaved(page);
  await page.reload();

  await selectWords(page, "Mud", "start");
  await cite(page, "@dabch");
  await expect(citationsOf(page)).toHaveText(["(1)", "(2)", "(see 3)", "(1)"]);
  await page.keyboard.press("ControlOrMeta+z");
  await expect(citationsOf(page)).toHaveText(["(1)", "(see 2)", "(3)"]);

  await button(page, "Settings").click();
  await page.getByLabel("Citation style").click();
  await page.getByRole("combobox", { name: "Search styles" }).fill("chicago 17th full note ibid");
  await expect(page.getByRole("region", { name: "Preview" })).toContainText(
    "Rachel Carson, Silent Spring",
  );
  await expectAccessible(page);
  await page.keyboard.press("Enter");
  await expect(page.getByRole("region", { name: "Footnotes" }).getByRole("button")).toHaveText([
    /^1Nora Avocetti/,
    /^2see Bram Curlewick/,
    /^3Compare Elin Dabchurch/,
  ]);

  await me.call(updateDocument, { params: second, body: { citationStyle: "apa" } });
  await me.call(setDocumentLink, { params: second, body: { role: "view" } });
  const visitor = await otherBrowser(browser, site);
  await visitor.goto(`/sharing/document/${second.id}`);
  await visitor.getByText("(see Curlewick, 2011, p. 12)").click();
  await expect(visitor.getByRole("dialog", { name: "Cited sources" })).toContainText("Curlewick");
});

test("the source check's fixes mend a draft, and a citation leads to its page", async ({
  page,
  me,
}) => {
  const file = await addTolls(me);
  const at = (locator: string) => citationNode([{ ...citedItem(file), locator }]);
  const { id } = await writeDocument(
    me,
    paragraph("Then “a cart cost six pence” ", at("1"), ". Tolls rose by 24% ", at("2"), "."),
    "And “the keeper lived beside the bridge”.",
  );
  const sheet = await openDocument(page, id);

  await button(page, "Check sources").click();
  await expect(page.getByText("3 to look at")).toBeVisible();
  await expectAccessible(page);
  for (const fix of ["Use its wording", "Change to p. 2", "Change to 42", "Add the citation"])
    await button(page, fix).click();

  await expect(page.getByText("2 quotations and 1 figure confirmed")).toBeVisible();
  await expect(sheet.locator("p")).toHaveText([
    "Then “a cart cost two pence” (Abbotsmere, 1994, p. 2). Tolls rose by 42% (Abbotsmere, 1994, p. 2).",
    "And “the keeper lived beside the bridge” (Abbotsmere, 1994, p. 1).",
  ]);

  await citationsOf(page).first().hover();
  await expect(page.getByRole("dialog", { name: "Cited sources" })).toContainText(
    "A cart cost two pence",
  );
  await citationsOf(page).first().click();
  await expect(page.locator("[data-page='2'] [data-mark=cited]").first()).toBeInViewport();
});

test("a draft comes in with a receipt, and a suggested change to a citation goes to Word and back", async ({
  page,
  me,
}) => {
  const [wind] = await addWorks(me, "same-author-same-year");
  const [original, suggested] = ["(Fernhollow, 2020, p. 3)", "(Fernhollow, 2020, p. 4)"];

  async function bringIn(name: string, buffer: Buffer) {
    await page.goto("/app/writer");
    await button(page, "Import").click();
    await page
      .getByLabel("Word or Markdown file")
      .setInputFiles({ name, mimeType: "application/octet-stream", buffer });
  }

  await bringIn("Pumps.md", Buffer.from(`Pumps [@${wind.citationKey}, p. 3] and [@lost].`));
  await expect(page.getByRole("dialog").getByRole("listitem")).toHaveText([/^@lost names no/]);
  await button(page, "Open the document").click();
  await expect(citationsOf(page)).toHaveText([original, "[@lost]"]);

  await button(page, "Editing").click();
  await page.getByRole("menuitemcheckbox", { name: /Suggesting/ }).click();
  await expect(sheetOf(page)).toBeFocused();
  await citationsOf(page).first().click();
  await button(page, "Edit citation").click();
  await page.getByRole("textbox", { name: "Page", exact: true }).fill("4");
  await button(page, "Save").click();
  await expect(citationsOf(page)).toHaveText([original, suggested, "[@lost]"]);
  await expectSaved(page);

  const saving = page.waitForEvent("download");
  await button(page, "Export").click();
  await page.getByRole("menuitem", { name: /^Word/ }).click();
  const saved = await saving;
  expect(saved.suggestedFilename()).toBe("Pumps.docx");

  await bringIn("Back.docx", readFileSync(await saved.path()));
  await button(page, "Open the document").click();
  await expect(sheetOf(page).locator("[data-suggested=deletion]")).toHaveText(original);
  await expect(sheetOf(page).locator("[data-suggested=insertion]")).toHaveText(suggested);
});

test("writing aids find support, rewrite around a citation, suggest and outline", async ({
  page,
  me,
}) => {
  await addTolls(me);
  const sheet = await openDocument(
    page,
    (await writeDocument(me, "Over a decade, tolls really rose.")).id,
  );

  async function choose(name: string | RegExp, role: "menuitem" | "menuitemcheckbox" = "menuitem") {
    await button(page, "AI").click();
    await page.getByRole(role, { name }).click();
  }

  await selectWords(page, "decade", "end");
  await choose("Find support");
  await page.getByRole("dialog").getByRole("button", { name: "Cite" }).click();
  await expect(sheet).toHaveText("Over a decade, tolls really rose (Abbotsmere, 1994, p. 2).");

  await choose("Shorten");
  await expect(page.getByRole("deletion")).toHaveText("really");
  await expectAccessible(page);
  await button(page, "Accept").click();
  await expect(sheet).toHaveText("Over a decade, tolls rose (Abbotsmere, 1994, p. 2).");

  await choose(/Autosuggest/, "menuitemcheckbox");
  await expect(sheet).toBeFocused();
  await page.keyboard.press("End");
  await page.keyboard.type(" Carters paid,");
  await expect(page.getByText("Press Tab to accept it.")).toBeAttached();
  await page.keyboard.type(" wh");
  await page.keyboard.press("Tab");
  await expect(sheet).toContainText("Carters paid, which bears on the question of carters.");

  await choose("Generate outline");
  await button(page, "Generate").click();
  await page.getByRole("dialog").getByRole("button", { name: "Insert" }).click();
  await expect(sheet.getByRole("heading", { name: "Introduction" })).toBeVisible();
});

test("Cite adds a quotation to a document, which takes an uploaded style", async ({ page, me }) => {
  await addTolls(me);
  await writeDocument(me, "Opening words.");

  await page.goto("/app/search?q=goose");
  await button(page, "Cite").click();
  await expect(page.getByRole("option", { name: /^Draft/, selected: true })).toBeVisible();
  await page.keyboard.press("Enter");
  await button(page, "Open").click();
  await expect(sheetOf(page)).toContainText("a goose cost nothing.” (Abbotsmere, 1994, p. 2)");
  await expect(entriesOf(page)).toHaveText(["Abbotsmere. (1994). Tolls."]);

  await button(page, "Settings").click();
  await page.getByLabel("Citation style").click();
  await page
    .getByLabel("Style file")
    .setInputFiles("test/cases/writer/dependent-journal-style/input.csl");
  await expect(citationsOf(page)).toHaveText(["(Abbotsmere, 1994, S. 2)"]);
  await expect(page.getByLabel("Citation style")).toHaveText("Küstenblätter");
});
