import type { Page } from "@playwright/test";
import { MB } from "@/config/limits";
import { listCharges } from "@/lib/billing/endpoints";
import { planOf, quickPerson } from "@test/support/billing";
import { expect, expectAccessible, signInPage, test } from "@test/support/browser";
import { uploadIndexed } from "@test/support/files";
import { makePdf } from "@test/support/pdf";

const button = (page: Page, name: string) => page.getByRole("button", { name, exact: true });

async function dropFiles(page: Page, count: number) {
  const buffer = Buffer.from(await makePdf(["The tide turned.", "It turned again."]));
  const files = Array.from({ length: count }, (_, index) => ({
    name: `tide-${index}.pdf`,
    mimeType: "application/pdf",
    buffer,
  }));

  await page.goto("/app/library");

  const chooser = page.waitForEvent("filechooser");
  await page.getByRole("button", { name: "Upload files" }).click();
  await (await chooser).setFiles(files);
}

async function payInOtherTab(page: Page, cost: string) {
  const opened = page.waitForEvent("popup");
  await button(page, "Continue to checkout").click();

  const checkout = await opened;
  await expect(checkout.getByText(cost)).toBeVisible();
  await Promise.all([checkout.waitForEvent("close"), button(checkout, "Pay").click()]);
}

test("from Free, through a limit and checkout, to a team of two", async ({
  page,
  browser,
  site,
}) => {
  const [me, colleague] = [await quickPerson(site), await quickPerson(site)];
  await site.db
    .updateTable("libraries")
    .set({ size: 500 * MB })
    .where("ownerId", "=", me.id)
    .execute();
  await signInPage(page, site, me);

  await dropFiles(page, 1);
  await expect(page.getByRole("dialog", { name: "Storage limit reached" })).toContainText(
    "500 MB of 500 MB",
  );
  await expectAccessible(page);

  await page.getByRole("radio", { name: /^Monthly/ }).check();
  await Promise.all([
    payInOtherTab(page, "$16 a month"),
    expect(page.getByText("1 file added")).toBeVisible(),
  ]);

  await page.getByRole("link", { name: "Team dashboard" }).click();
  await button(page, "Create an organization").click();
  await page.getByLabel("Name").fill("Tide lab");
  await button(page, "Create").click();

  await button(page, "Invite people").click();
  await button(page, "Add seats").click();
  await expect(page.getByRole("dialog", { name: "Team seats" })).toContainText(
    "Team with 2 seats$32 a month",
  );
  await button(page, "Confirm change").click();

  await page.getByLabel("Invite by email").fill(colleague.email);
  await button(page, "Invite").click();
  await expect(page.getByText("1 invitation sent")).toBeVisible();
  await page.keyboard.press("Escape");

  const theirs = await browser.newPage();
  await signInPage(theirs, site, colleague);
  await theirs.goto(site.inbox.mails.findLast(({ to }) => to === colleague.email)!.link);
  await button(theirs, "Accept").click();
  await expect(theirs.getByRole("heading", { name: "Tide lab", exact: true })).toBeVisible();
  await expect(theirs).toHaveURL(/\/app\/organization/);
  await theirs.close();

  await expect(page.getByRole("row", { name: colleague.email })).toContainText("Team member");
  await expect(page.getByRole("region", { name: "Members" })).toContainText("2 of 2 seats");
  await expectAccessible(page);
  expect(await planOf(colleague)).toBe("team_member_04_2025");
});

test("a big upload shows its cost first, and the usage page then shows each charge", async ({
  page,
  site,
}) => {
  const me = await quickPerson(site);
  await signInPage(page, site, me);
  await dropFiles(page, 10);

  await expect(page.getByRole("dialog", { name: "Upload 10 files?" })).toContainText(
    "2 for 20 pages500 available",
  );
  await expect(page.getByRole("region", { name: "Uploads", includeHidden: true })).toHaveCount(0);
  await button(page, "Upload").click();
  await expect(page.getByText("10 files added")).toBeVisible();

  await expect
    .poll(async () => (await me.call(listCharges, { query: {} })).items)
    .toMatchObject(Array(10).fill({ amount: 0.2 }));
  await page.goto("/app/account/usage");
  await expect(page.getByRole("row", { name: "0.2 credits" })).toHaveCount(10);
  await expect(page.getByLabel("Credits by day")).toBeVisible();
  await expectAccessible(page);
});

test("a file that waits for credits offers them in its row", async ({ page, site }) => {
  const me = await quickPerson(site);
  await site.db
    .updateTable("users")
    .set({ monthlyTenthsUsed: 5_000 })
    .where("id", "=", me.id)
    .execute();
  await uploadIndexed(me, "tide.txt", "The tide turned.");

  await signInPage(page, site, me);
  await page.goto("/app/library");
  await page.locator("[data-file]").getByRole("button", { name: "Get credits" }).click();

  await expect(page.getByRole("dialog", { name: "Get more credits" })).toBeVisible();
});
