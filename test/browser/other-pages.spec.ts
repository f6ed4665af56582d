import type { Page } from "@playwright/test";
import { issueLicenses } from "@/lib/admin/endpoints";
import { expect, signInPage, test } from "@test/support/browser";

// The pages that no feature's own test opens. `unopened-pages.ts` names any that are missing here.

const button = (page: Page, name: string | RegExp) =>
  page.getByRole("button", { name, exact: true });

async function openTab(page: Page, name: string, card: string) {
  await page
    .getByRole("navigation", { name: / pages$/ })
    .getByRole("link", { name })
    .click();
  await expect(page.getByRole("heading", { name: card })).toBeVisible();
}

test("an admin walks a long list by keyboard, and opens each tab", async ({ page, site }) => {
  const admin = await site.person({ isAdmin: true });
  await admin.call(issueLicenses, { body: { plan: "custom_tier_1", count: 5 } });
  await signInPage(page, site, admin);

  // Pages of two stand for a long list.
  await page.route("**/api/v1/admin/licenses*", (route) => {
    const url = new URL(route.request().url());
    url.searchParams.set("limit", "2");
    return route.continue({ url: url.href });
  });

  await page.goto(`/admin?q=${admin.email}`);
  await expect(page.getByRole("table", { name: "Users" })).toContainText(admin.email);

  await openTab(page, "Plans and licences", "Upgrade requests");
  await button(page, "Show more").press("Enter");
  await expect(button(page, /^Copy /)).toHaveCount(4);
  await page.keyboard.press("Tab");
  await expect(button(page, /^Copy /).nth(2)).toBeFocused();

  await openTab(page, "Codes", "Promo codes");
  await openTab(page, "Testimonials", "Sent in by users");
  await openTab(page, "Jobs", "Queue");
  await openTab(page, "Record", "What admins have done");
  await openTab(page, "New and active", "Survey answers");
  await expect(page.getByLabel("New users by day")).toBeVisible();
});

test("an email is changed, while code that is cut off can be fetched again and lost styles are named", async ({
  page,
  site,
  me,
}) => {
  const help = page.getByRole("dialog", { name: "Help" });
  const email = `new.${me.email}`;

  await page.goto("/app/account");
  await expect(page.getByLabel("First name")).toBeEnabled();
  await button(page, "Change email").click();
  await page.getByLabel("New email").fill(email);
  await page.getByLabel("Your password").fill(me.password);
  await button(page, "Send the link").click();
  await expect(page.getByText(`Verification sent to ${email}`)).toBeVisible();
  await openTab(page, "Plan and billing", "Redeem a code");

  await page.route("**/_next/static/**", (route) => route.abort());
  await button(page, "See plans").click();
  await expect(page.getByText("This could not be opened")).toBeVisible();
  await button(page, "Help").click();
  await expect(help).toContainText("This could not be loaded");

  await page.unrouteAll();
  await help.getByRole("button", { name: "Retry" }).click();
  await expect(help.getByRole("list", { name: "Articles" })).toBeVisible();
  await button(page, "See plans").click();
  await expect(page.getByRole("dialog")).toContainText("Student");
  await page.keyboard.press("Escape");
  await help.getByRole("button", { name: "Close" }).click();

  await page.route("**/*.css", (route) => route.abort());
  await page.getByRole("link", { name: "API", exact: true }).click();
  await page.getByRole("link", { name: "Reference", exact: true }).click();
  await expect(page.getByText(/^Loading CSS chunk \S+ failed\.$/)).toBeVisible();

  await page.goto(site.inbox.mails.findLast(({ to }) => to === email).link);
  await button(page, "Use this address").click();
  await expect(page.getByRole("heading", { name: "Email changed" })).toBeVisible();
});
