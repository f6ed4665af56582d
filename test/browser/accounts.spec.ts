import { signOutElsewhere } from "@/lib/accounts/own-endpoints";
import { expect, expectAccessible, test } from "@test/support/browser";
import { signInAs } from "@test/support/people";

async function signIn(page, email, password) {
  await page.getByLabel("Email").fill(email);
  await page.getByLabel("Password").fill(password);
  await page.getByRole("button", { name: "Sign in" }).click();
}

test("a visitor signs in, lands where they were heading, and signs out", async ({ page, site }) => {
  const { email, password } = await site.person();
  await page.goto("/app/account/security");

  await signIn(page, email, "not this one");
  await expect(page.getByText("This combination of email and password is invalid.")).toBeVisible();
  await expectAccessible(page);

  await signIn(page, email, password);
  await expect(page.getByRole("button", { name: "Change password" })).toBeVisible();
  await expectAccessible(page);

  await page.getByRole("button", { name: /^Account/ }).click();
  await page.getByRole("menuitem", { name: "Sign out" }).click();
  await expect(page).toHaveURL("/login");
});

test("a forgotten password is reset through the mailed link", async ({ page, site }) => {
  const { email } = await site.person();
  await page.goto("/forgot_password");
  await page.getByLabel("Email").fill(email);
  await page.getByRole("button", { name: "Send reset link" }).click();
  await expect(page.getByText("Reset link sent.")).toBeVisible();

  await page.goto(site.inbox.mails.findLast(({ to }) => to === email).link);
  await page.getByLabel("New password").fill("a new password");
  await page.getByRole("button", { name: "Reset password" }).click();
  await signIn(page, email, "a new password");

  await expect(page).toHaveURL("/app");
});

test("a session that ends is renewed over the open screen, keeping what was typed", async ({
  page,
  site,
  me,
}) => {
  await page.goto("/app/account/security");
  await page.getByLabel("Current password").fill("half typed");
  await page.getByLabel("New password").fill("long enough");

  await site.db.deleteFrom("sessions").where("userId", "=", me.id).execute();
  await page.keyboard.press("Enter");

  const dialog = page.getByRole("dialog", { name: "Login Session expired" });
  await dialog.getByLabel("Password").fill(me.password);
  await dialog.getByRole("button", { name: "Sign in" }).click();
  await expect(dialog).toBeHidden();
  await expect(page.getByLabel("Current password")).toHaveValue("half typed");
});

test("a device that is signed out from another hides its screen and asks for the password", async ({
  page,
  site,
  me,
}) => {
  const other = await signInAs(site.url, me);
  await Promise.all([page.waitForResponse("**/api/v1/me"), page.goto("/app/account/security")]);

  await other.call(signOutElsewhere);
  const cover = page.getByRole("dialog", { name: "Login Session expired" }).locator("..");
  await expect(cover).toHaveCSS("background-color", /^rgb\(/);
});
