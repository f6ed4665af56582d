import { expect, test } from "@test/support/browser";
import { makePdf } from "@test/support/pdf";
import { openToRead } from "@test/support/reading";

test("a comment typed offline outlasts a retry that fails too", async ({ page, me }) => {
  const paper = await openToRead(me, "tides.pdf", await makePdf(["The tide turned at noon."]));
  const field = page.getByRole("textbox", { name: "Comment" });
  const notice = page.getByRole("listitem").filter({ hasText: "Your comment was not saved" });
  const retry = notice.getByRole("button", { name: "Retry" });

  await paper.highlight("The tide turned");
  await page.goto(`/file/${paper.file.id}`);
  await page.getByRole("list", { name: "Annotations" }).getByText("The tide turned").click();

  await page.route("**/api/v1/annotations/*", (route) => route.abort());
  await field.fill("Check the tables");
  await field.blur();
  await expect(notice).toBeVisible();

  const failing = page.waitForEvent("requestfailed", (request) =>
    request.postData()?.includes("tables"),
  );
  await retry.click();
  await failing;
  await expect(notice).toHaveAttribute("data-removed", "false");
  await expect(page.getByText("Check the tables")).toBeVisible();

  await page.unrouteAll();
  await retry.click();
  await expect.poll(paper.annotations).toMatchObject([{ comment: "Check the tables" }]);
  await expect(notice).toBeHidden();
});
