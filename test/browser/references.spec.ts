import { readFile } from "node:fs/promises";
import { expect, expectAccessible, test } from "@test/support/browser";
import { caseFile } from "@test/support/files";

test("a list is imported with a receipt, its duplicates are settled, and it is exported", async ({
  page,
  me: _me,
}) => {
  const dialog = page.getByRole("dialog");
  async function choose(menu: string, item: string) {
    await page.getByRole("button", { name: menu, exact: true }).click();
    await page.getByRole("menuitem", { name: item }).click();
  }

  await page.goto("/app/library");
  await choose("Add", "Import references");
  await expectAccessible(page);

  // The wait for the receipt outlasts a cut connection, and a proxy's answer during a restart.
  const outages = [(route) => route.abort(), (route) => route.fulfill({ status: 502 })];
  await page.route("**/api/v1/imports/*", (route) => outages.shift()?.(route) ?? route.continue());

  const choosing = page.waitForEvent("filechooser");
  await dialog.getByRole("button", { name: "Choose files" }).click();
  await (
    await choosing
  ).setFiles([
    {
      name: "thesis.bib",
      mimeType: "text/plain",
      buffer: Buffer.from(
        `${caseFile("library/same-identifier-written-differently/input.bib")}@book{e, title = {Samphire}, file = {a/samphire.pdf;b/lost.pdf}}\n@book{f, title = {Cut`,
      ),
    },
    {
      name: "samphire.pdf",
      mimeType: "application/pdf",
      buffer: caseFile("library/pdf-junk-properties/input.pdf"),
    },
  ]);

  await expect(dialog.getByRole("definition")).toHaveText(["5", "0", "1", "1"]);
  await expect(dialog).toContainText("thesis.bib, line 6");
  expect(outages).toEqual([]);
  await expectAccessible(page);
  await dialog.getByRole("button", { name: "Done" }).click();

  await choose("Library actions", "Find duplicates");
  await dialog.getByRole("radio", { name: /four centuries/ }).check();
  await expectAccessible(page);
  await dialog.getByRole("button", { name: "Merge", exact: true }).first().click();
  await expect(dialog).toContainText("1 set found");
  await dialog.getByRole("button", { name: "Not duplicates" }).click();
  await expect(dialog).toContainText("No duplicates");
  await dialog.getByRole("button", { name: "Close" }).click();

  await choose("Add", "By DOI");
  await dialog.getByRole("textbox").fill("10.5555/sample.1\n10.5555/unknown\nthat eel paper");
  await dialog.getByRole("button", { name: "Add", exact: true }).click();
  await expect(dialog.getByRole("listitem")).toContainText([
    "Salt marsh recovery",
    "to fill in",
    "Not added",
  ]);
  await expect(dialog.getByRole("textbox")).toHaveValue("that eel paper");
  await expectAccessible(page);
  await dialog.getByRole("button", { name: "Done" }).click();

  await choose("Add", "From a URL");
  await dialog.getByLabel("Address", { exact: true }).fill("not an address");
  await dialog.getByRole("button", { name: "Add", exact: true }).click();
  await expect(dialog.getByRole("alert")).toContainText("Invalid URL");
  await dialog.getByRole("button", { name: "Cancel" }).click();

  await choose("Library actions", "Export library");
  await dialog.getByRole("radio", { name: /^RIS/ }).check();
  await expectAccessible(page);

  const saving = page.waitForEvent("download");
  await dialog.getByRole("link", { name: "Export" }).click();
  const ris = await readFile(await (await saving).path(), "utf8");

  expect(ris.match(/(?<=^ID {2}- )\w+/gm)).toEqual([
    "b",
    "c",
    "d",
    "e",
    "sampleworksgroup2021salt",
    expect.stringMatching(/^doi/),
  ]);
});
