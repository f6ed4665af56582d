import { readFileSync } from "node:fs";
import { bulletList, doc, heading, marked, node, paragraph } from "@/lib/writer/builders";
import { getContent } from "@/lib/writer/endpoints";
import { parseContent } from "@/lib/writer/parse-content";
import { expect, expectAccessible, test } from "@test/support/browser";
import { makePng, writeDocument } from "@test/support/documents";
import { expectSaved, openDocument, paste, selectWords, sheetOf } from "@test/support/writer-page";

const button = (page, name) => page.getByRole("button", { name, exact: true });

async function expectBlocks(page, me, id, ...blocks) {
  await expectSaved(page);
  expect((await me.call(getContent, { params: { id } })).content).toEqual(
    JSON.parse(JSON.stringify(parseContent(doc(...blocks)))),
  );
}

test("pasting from Word keeps the structure and every character, and drops the styling", async ({
  page,
  me,
}) => {
  const { id } = await writeDocument(me);
  const item = (...blocks) => node("listItem", {}, ...blocks);
  await openDocument(page, id);

  await paste(page, {
    "text/html": readFileSync("test/cases/writer/paste-from-word/input.html", "utf8"),
  });
  await expectBlocks(
    page,
    me,
    id,
    paragraph(
      "We sampled CO",
      marked("subscript", "2"),
      " daily.",
      node("footnote", {}, "Measured at low tide."),
    ),
    node(
      "orderedList",
      {},
      item(
        paragraph("Rinse the jar"),
        node("orderedList", { type: "a" }, item(paragraph("2.5 litres is enough"))),
      ),
      item(paragraph("Seal the lid")),
    ),
  );

  await sheetOf(page).press("ControlOrMeta+a");
  await paste(page, {
    "text/html": `<p class=MsoTitle>Doses</p>
      <p class=MsoNormal style='color:red'>5 <span style='font-family:Symbol'>m</span>g *per* __day__ at <!--[if gte msEquation 12]><m:oMath><m:sSup><m:e><i><m:r>x</m:r></i></m:e><m:sup><m:r>2</m:r></m:sup></m:sSup></m:oMath><![endif]--><![if !msEquation]><span><img src="file:///clip.png"></span><![endif]></p>
      <p class=MsoListParagraph style='mso-list:l0 level1 lfo1'><span style='font-family:"Courier New"'><span style='mso-list:
      Ignore'>o<span>&nbsp;</span></span></span>1. is a number</p>
      <p class=MsoCaption>Table <span style='mso-no-proof:yes'>4</span>: Sites</p>`,
  });
  await expectBlocks(
    page,
    me,
    id,
    heading(1, "Doses"),
    paragraph("5 μg *per* __day__ at ", node("inlineMath", { latex: "x^{2}" })),
    bulletList(paragraph("1. is a number")),
    node("caption", { kind: "table" }, "Sites"),
  );
});

test("a chapter is written from the keyboard, and its numbers follow each edit", async ({
  page,
  me: _me,
}) => {
  const sheet = sheetOf(page);
  await page.goto("/app/writer");
  await button(page, "Start writing").click();
  await expect(sheet).toBeFocused();

  await page.keyboard.type(
    "# Results\nFor $5 or US$, **salt** (www.example.org) $x^2$ rose. /foot\nAt noon.\n",
  );
  await expect(sheet.getByRole("link")).toHaveAttribute("href", "https://www.example.org");
  await expect(sheet.locator("p")).toContainText(/^For \$5 or US\$, salt \(www.example.org\) \S/);
  await expect(sheet.locator("strong")).toHaveText("salt");
  await expect(sheet.locator(".katex")).toHaveCount(1);
  await expect(page.getByRole("region", { name: "Footnotes" })).toHaveText("1At noon.");

  await page.keyboard.press("End");
  const chooser = page.waitForEvent("filechooser");
  await page.keyboard.type("\n/pic\n");
  await (
    await chooser
  ).setFiles({ name: "map.png", mimeType: "image/png", buffer: await makePng(240, 80) });
  await sheet.locator(".picture img").click();
  await button(page, "Caption").click();
  await page.keyboard.type("The map\nSee /cross\n");
  await page.getByRole("option", { name: /Figure 1/ }).click();
  await expect(sheet.locator(".cross-reference")).toHaveText("Figure 1");

  await selectWords(page, "Results", "end");
  await page.keyboard.type("\n/cap\nFirst\n/table\nSite");
  await expect(sheet.locator(".cross-reference")).toHaveText("Figure 2");
  await button(page, "Table options").click();
  await page.getByRole("menuitem", { name: "Add a row below" }).click();
  await expectSaved(page);

  await page.reload();
  await expect(sheet.getByRole("row")).toHaveText(["Site", "", "", ""]);
  await expect(sheet.locator(".picture img")).toHaveJSProperty("naturalWidth", 240);

  await button(page, "Outline").click();
  await expect(page.getByRole("region", { name: "Your documents" })).toBeHidden();
  await expect(page.getByRole("navigation", { name: /Headings/ }).getByRole("button")).toHaveText([
    "Results",
    "Figure 1 First",
    "Figure 2 The map",
  ]);
  await expectAccessible(page);
});

test.describe(() => {
  test.use({ grammarHints: true });

  test("a draft is corrected, compared with a version, restored, and the restore undone", async ({
    page,
    me,
  }) => {
    const { id } = await writeDocument(me, "We took an sample of the marsh. The marsh rose.");
    const sheet = await openDocument(page, id);
    await expect(page.getByText("10 words", { exact: true })).toBeVisible();

    await button(page, "History").click();
    await button(page, "Save a named version").click();
    await page.getByRole("textbox", { name: "Name", exact: true }).fill("Sent to Ben");
    await button(page, "Save").click();
    await expect(button(page, "No changes in the text")).toBeVisible();
    await button(page, "Close").click();

    await sheet.press("ControlOrMeta+f");
    await page.getByRole("textbox", { name: "Find", exact: true }).fill("MARSH");
    await expect(page.getByRole("search").getByRole("status")).toHaveText("1 of 2");
    await page.getByLabel("Replace with").fill("fen");
    await button(page, "Replace all").click();

    await button(page, "Settings").click();
    await expect(sheet.locator(".grammar-hint")).toHaveText("an");
    await page.getByRole("switch", { name: "Grammar hints" }).click();
    await expect(sheet.locator(".grammar-hint")).toHaveCount(0);
    await page.getByRole("switch", { name: "Grammar hints" }).click();
    await sheet.locator(".grammar-hint").click();
    await button(page, "a").click();

    await button(page, "History").click();
    await expect(page.getByRole("dialog").locator("del")).toHaveText(["an", "marsh", "marsh"]);
    await expect(page.getByRole("dialog").locator("ins")).toHaveText(["a", "fen", "fen"]);
    await expectAccessible(page);

    await button(page, "Restore this version").click();
    await expect(sheet).toHaveText("We took an sample of the marsh. The marsh rose.");
    await page.locator("[data-sonner-toast]").getByRole("button", { name: "Undo" }).click();
    await expect(sheet).toHaveText("We took a sample of the fen. The fen rose.");

    await button(page, "Actions for Draft").click();
    await page.getByRole("menuitem", { name: "Move to trash" }).click();
    await page.getByRole("radio", { name: "Trash" }).click();
    await page.getByRole("link", { name: "Draft" }).click();
    await button(page, "Restore").click();
    await expectSaved(page);
  });
});

test("offline, the outline opens and a panel that cannot load leaves the text to write in", async ({
  page,
  me,
}) => {
  const { id } = await writeDocument(me, heading(1, "Tides"), "On the train");
  const sheet = await openDocument(page, id);
  await page.context().setOffline(true);

  await button(page, "Outline").click();
  await expect(page.getByRole("navigation", { name: /Headings/ })).toHaveText("Tides");
  await button(page, "Research assistant").click();
  await expect(
    page.getByRole("region", { name: "Research assistant" }).getByRole("alert"),
  ).toBeVisible();

  await selectWords(page, "train", "end");
  await page.keyboard.type(" home");
  await expect(sheet).toContainText("On the train home");
});
