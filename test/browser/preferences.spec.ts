import path from "node:path";
import spanish from "@tesseract.js-data/spa";
import { getAccount } from "@/lib/accounts/endpoints";
import { expect, expectAccessible, signInPage, test } from "@test/support/browser";

test("an admin adds an OCR language, which can then be chosen and is remembered", async ({
  site,
  page,
}) => {
  const me = await site.person({ isAdmin: true });
  await signInPage(page, site, me);
  await page.goto("/app/account/preferences");

  const picker = page.getByLabel("Languages of your scans");
  const galician = page.getByRole("option", { name: "Galician" });

  await picker.click();
  await expect(galician).toBeDisabled();
  await page.keyboard.press("Escape");

  await page.goto("/admin/ocr");
  await page.getByLabel("Add a language").click();
  await galician.click();
  await page.locator("main input[type=file]").setInputFiles({
    name: "glg.traineddata",
    mimeType: "application/octet-stream",
    buffer: Buffer.from("no model"),
  });
  await expect(page.getByText("This is not language data")).toBeVisible();

  await page
    .locator("main input[type=file]")
    .setInputFiles(path.join(spanish.langPath, "spa.traineddata.gz"));
  await expect(page.getByRole("button", { name: "Remove Galician" })).toBeVisible();

  await page.getByRole("button", { name: /^Account/ }).click();
  await page.getByRole("menuitem", { name: "Preferences" }).click();
  await page.getByRole("switch", { name: "Convert files to Markdown" }).click();
  await picker.click();
  await page.getByPlaceholder("Find a language").fill("gali");
  await page.keyboard.press("Enter");
  await expect
    .poll(async () => (await me.call(getAccount)).preferences)
    .toMatchObject({ ocrLang: "eng+glg", convertToMd: true });

  await page.reload();
  await expect(picker).toHaveText("English, Galician");
  await expect(page.getByRole("switch", { name: "Convert files to Markdown" })).toBeChecked();
  await expectAccessible(page);
});
