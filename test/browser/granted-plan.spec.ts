import { downloadZip } from "client-zip";
import { MB } from "@/config/limits";
import { grantPlan } from "@/server/billing/grants";
import { quickPerson } from "@test/support/billing";
import { expect, signInPage, test } from "@test/support/browser";
import { makePdf } from "@test/support/pdf";

test("an import carries on, in its open dialog, once a plan is granted", async ({ page, site }) => {
  const press = (name) => page.getByRole("button", { name, exact: true }).click();
  const me = await quickPerson(site);
  const zip = downloadZip([
    { name: "tides.bib", input: "@book{tides, title={Tides}}" },
    { name: "loose.pdf", input: await makePdf(["The tide turned."]) },
  ]);
  const buffer = Buffer.from(await zip.arrayBuffer());

  await site.db
    .updateTable("libraries")
    .set({ size: 500 * MB })
    .where("ownerId", "=", me.id)
    .execute();
  await signInPage(page, site, me);
  await page.goto("/app/library");

  const chooser = page.waitForEvent("filechooser");
  await press("Upload files");
  await (await chooser).setFiles({ name: "tides.zip", mimeType: "application/zip", buffer });
  await press("Not now");

  const receipt = page.getByRole("dialog", { name: "Import references" });
  await expect(receipt.getByRole("button", { name: "Import the rest" })).toBeVisible();

  await site.db.transaction().execute((trx) => grantPlan(trx, me.id, { plan: "student_04_2025" }));
  await press("Carry on");
  await expect(receipt).toContainText("Rejected0Attachments1");
});
