import type { Page } from "@playwright/test";
import { expect, test } from "@test/support/browser";
import { makePdf } from "@test/support/pdf";
import { dragOver } from "@test/support/reader-page";
import { openToRead } from "@test/support/reading";

const button = (page: Page, name: string) => page.getByRole("button", { name, exact: true });

test("the reader stands while its parts fail to load or save, and each can be tried again", async ({
  page,
  me,
}) => {
  const paper = await openToRead(me, "tides.pdf", await makePdf(["The tide turned at noon."]));
  const panel = page.getByRole("tabpanel", { name: "Assistant" });
  const notice = page.getByRole("listitem").filter({ hasText: "Your change was not saved" });

  await page.goto(`/file/${paper.file.id}`);
  await expect(page.locator("[data-page] canvas")).toBeVisible();
  await page.route(/_next\/static|annotations$/, (route) => route.abort());

  await page.getByRole("tab", { name: "Assistant" }).click();
  await expect(panel).toContainText("This could not be loaded");
  await button(page, "Citation").click();
  await expect(page.getByText("This could not be opened")).toBeVisible();
  await button(page, "Quick highlight").click();
  await dragOver(page, me, paper, "The tide turned");
  await expect(notice).toBeVisible();

  await page.unrouteAll();
  await notice.getByRole("button", { name: "Retry" }).click();
  await expect.poll(paper.annotations).toMatchObject([{ anchor: { quote: "The tide turned" } }]);
  await panel.getByRole("button", { name: "Retry" }).click();
  await expect(page.getByRole("region", { name: "Research assistant" })).toBeVisible();
  await button(page, "Citation").click();
  await expect(page.getByRole("dialog")).toBeVisible();
});
