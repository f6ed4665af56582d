import { sql } from "kysely";
import { expect, test } from "@test/support/browser";

test("a page is served with its canonical link and its policy", async ({ request, site }) => {
  const response = await request.get("/login?next=/app");

  expect(await response.text()).toContain(`<link rel="canonical" href="${site.url}/login"/>`);
  expect(response.headers()["content-security-policy"]).toMatch(
    /script-src 'self' 'nonce-[^']+' 'wasm-unsafe-eval';/,
  );
});

test("a script comes compressed as its client allows, and may be kept for good", async ({
  request,
}) => {
  const [script] = (await (await request.get("/login")).text()).match(/\/_next\/static\/[^"]+\.js/);
  const get = (accepted) => request.get(script, { headers: { "accept-encoding": accepted } });
  const plain = await (await get("identity")).text();

  for (const [accepted, encoding] of [
    ["gzip, deflate, br", "br"],
    ["gzip, br;q=0", "gzip"],
  ]) {
    const response = await get(accepted);

    expect(await response.text()).toBe(plain);
    expect(response.headers()).toMatchObject({
      "content-encoding": encoding,
      "cache-control": expect.stringContaining("immutable"),
      "x-content-type-options": "nosniff",
    });
  }
});

test("an unknown address is not found", async ({ page }) => {
  expect((await page.goto("/no-such-page")).status()).toBe(404);
  await expect(page).toHaveTitle("Page Not Found");
});

test("the palette opens by keyboard and changes the theme", async ({ page, me: _me }) => {
  await page.goto("/app/account/security");
  await expect(page.getByLabel("Current password")).toBeEnabled();
  await page.keyboard.press("Control+k");
  await page.getByRole("combobox").fill("dark theme");
  await page.getByRole("option", { name: "Dark theme", exact: true }).click();

  await expect(page.locator("html")).toHaveClass(/dark/);
});

test("a narrow screen gets the notice, and goes back once it is wide", async ({
  page,
  me: _me,
}) => {
  await page.setViewportSize({ width: 390, height: 800 });
  await page.goto("/app/account/security");
  await expect(page).toHaveURL(/\/redirect/);
  await expect(
    page.getByRole("heading", { name: "Please use Ibidem on a bigger screen." }),
  ).toBeVisible();

  await page.setViewportSize({ width: 1200, height: 800 });
  await expect(page).toHaveURL("/app/account/security");
});

test("a slow database shows the loading screen, then the slow-load message", async ({
  page,
  site,
  me: _me,
}) => {
  await site.db.transaction().execute(async (trx) => {
    await sql`lock table sessions`.execute(trx);
    await page.goto("/app", { waitUntil: "commit" });

    await expect(page.getByRole("progressbar")).toBeVisible();
    await expect(page).toHaveTitle("Loading...");
    await expect(
      page.getByText("This is taking a while, try checking your internet connection."),
    ).toBeVisible();
  });

  await expect(page).toHaveTitle("Home · Ibidem");
});

test("with the database down the page offers Retry, which works once it is back", async ({
  page,
  site,
  me: _me,
}) => {
  await site.setDatabaseReachable(false);
  try {
    await page.goto("/app");
    await expect(page.getByText("Unexpected Application Error!")).toBeVisible();
  } finally {
    await site.setDatabaseReachable(true);
  }

  await page.getByRole("button", { name: "Retry" }).click();
  await expect(page.getByRole("navigation", { name: "Workspace" })).toBeVisible();
});

test("a script that fails to load is named", async ({ page, me: _me }) => {
  await page.route(/\/app\/account\/security\?_rsc/, async (route) => {
    if (route.request().headers()["next-router-prefetch"]) return route.continue();

    await page.route("**/_next/static/**/*.js", (script) => script.abort());
    await route.continue();
  });
  await page.goto("/app");
  await page.getByRole("button", { name: /^Account/ }).click();
  await page.getByRole("menuitem", { name: "Security" }).click();

  await expect(page.getByText(/^Loading chunk \S+ failed\.$/)).toBeVisible();
});
