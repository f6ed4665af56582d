import { listInbox, listInboxMessages, reviewTestimonial } from "@/lib/admin/endpoints/inbox";
import { getTestimonial } from "@/lib/support/endpoints";
import { expect, expectAccessible, signInPage, test } from "@test/support/browser";
import { writeDocument } from "@test/support/documents";

test("a citation in the hero brings its page into view with the line marked, on a phone too", async ({
  page,
}) => {
  const markOn = (paper: string) => page.locator(`[data-mark=${paper}]`).first();

  await page.emulateMedia({ colorScheme: "dark", reducedMotion: "reduce" });
  await page.goto("/");
  await expect(markOn("street-trees")).toBeInViewport({ ratio: 0.99 });
  await expectAccessible(page);

  await page.getByRole("button", { name: /^Source 2, p\. 103/ }).press("Enter");
  await expect(page.getByRole("figure")).toContainText(/Hot nights.*p\. 103.*14 minutes/);
  await expect(markOn("hot-nights")).toBeInViewport({ ratio: 0.99 });
  await expect(markOn("street-trees")).not.toBeInViewport();

  await page.setViewportSize({ width: 390, height: 844 });
  await page.getByRole("button", { name: /^Source 3, p\. 45/ }).click();
  await expect(markOn("white-roofs")).toBeInViewport({ ratio: 0.99 });

  const menu = page.getByRole("navigation", { name: "Site" });
  await menu.getByRole("button", { name: "Menu" }).click();
  await menu.getByRole("link", { name: "Pricing" }).click();
  await expect(page.getByRole("row", { name: "billed monthly" })).toContainText("$8$16");
  await expect(page.getByRole("row", { name: "billed yearly" })).toContainText("$4$8");
  await expect(menu.getByRole("link")).toHaveCount(0);
});

test("an affiliate's application reaches the admins, and a testimonial shows once they approve it", async ({
  page,
  site,
}) => {
  const admin = await site.person({ isAdmin: true });

  await page.goto("/affiliate");
  await page.getByLabel("Name").fill("Test Librarian");
  await page.getByLabel("Email").fill("librarian@example.test");
  await page.getByLabel("Website").fill("example.test/guides");
  await page.getByLabel("Whom do you reach").fill("First-year students.");
  await page.getByRole("button", { name: "Send application" }).click();
  await expect(page.getByText("We will answer by email.")).toBeVisible();

  const [{ id }] = (await admin.call(listInbox, { query: {} })).items;
  expect((await admin.call(listInboxMessages, { params: { id }, query: {} })).items).toMatchObject([
    {
      kind: "affiliate",
      text: expect.stringMatching(/First-year students.*example\.test\/guides/s),
    },
  ]);

  const words = "It found <b>two</b> wrong pages.";
  const quotation = page.getByRole("figure").filter({ hasText: words });
  await signInPage(page, site, admin);
  await page.goto("/testimonials");
  await page.getByLabel("Your words").fill(words);
  await page.getByRole("button", { name: "Send for approval" }).click();
  await expect(page.getByRole("button", { name: "Withdraw" })).toBeVisible();
  await page.reload();
  await expect(quotation).toHaveCount(0);

  const { testimonial } = await admin.call(getTestimonial, {});
  await admin.call(reviewTestimonial, {
    params: { id: testimonial!.id },
    body: { status: "approved" },
  });
  await page.context().clearCookies();
  await page.reload();
  await expect(quotation).toContainText("Test User");
});

test("shared and private pages are kept from search engines, and an unknown article is not found", async ({
  page,
  me,
}) => {
  const draft = await writeDocument(me, "Unpublished");
  const robots = await (await page.request.get("/robots.txt")).text();
  const barred = [...robots.matchAll(/^Disallow: (.+)$/gm)].map(([, start]) => start);

  for (const path of ["/app", `/file/${draft.id}`, `/sharing/document/${draft.id}`]) {
    expect(
      barred.some((start) => path.startsWith(start)),
      path,
    ).toBe(true);
    expect(await (await page.request.get(path)).text()).toContain('name="robots" content="noindex');
  }

  for (const path of ["/blog/unwritten", "/comparisons/..%2Fpages%2Fterms"])
    expect((await page.request.get(path)).status(), path).toBe(404);
});
