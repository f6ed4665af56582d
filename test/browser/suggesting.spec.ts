import { node, paragraph } from "@/lib/writer/builders";
import { expect, test } from "@test/support/browser";
import { writeDocument } from "@test/support/documents";
import { expectSaved, openDocument, selectWords } from "@test/support/writer-page";

const button = (page, name) => page.getByRole("button", { name, exact: true });

test("formats are suggested and rejected, commands are offered where they apply, and a panel recovers", async ({
  page,
  me,
}) => {
  const { id } = await writeDocument(
    me,
    "Methods",
    paragraph("Cores were dried.", node("footnote", {}, "Overnight.")),
    node("codeBlock", {}, "weigh(cores)"),
  );
  const sheet = await openDocument(page, id);
  const before = await sheet.innerHTML();

  await button(page, "Editing").click();
  await page.getByRole("menuitemcheckbox", { name: /Suggesting/ }).click();
  await expect(sheet).toBeFocused();
  await selectWords(page, "Methods", "start");
  await page.keyboard.type("## ");
  await selectWords(page, "dried");
  await page.keyboard.press("ControlOrMeta+b");
  await page.keyboard.press("ControlOrMeta+Shift+8");
  await expectSaved(page);

  await page.reload();
  await button(page, "Comments").click();
  await page.getByRole("tab", { name: /Suggestions/ }).click();
  await expect(page.getByRole("article")).toContainText([
    "Format: heading 2",
    "Format: bulleted list",
    "Format: bold",
  ]);
  await button(page, "Reject all").click();
  await expect.poll(() => sheet.innerHTML()).toBe(before);

  await selectWords(page, "weigh", "end");
  await expect(button(page, "Cite")).toBeDisabled();
  await button(page, "Insert").click();
  await expect(page.getByRole("menuitem", { name: "Inline equation" })).toBeDisabled();
  await page.keyboard.press("Escape");

  await sheet.locator(".note sup").click();
  await page.keyboard.type(" /");
  await expect(page.getByRole("option")).toHaveText([
    "Inline equation",
    "Cross-reference",
    "Link",
    "Citation",
    "Find support",
  ]);

  await page.route("**/_next/static/**", (route) => route.abort());
  await button(page, "Research assistant").click();
  await button(page, "Retry").waitFor();
  await page.unrouteAll();
  await button(page, "Retry").click();
  await expect(
    page.getByRole("region", { name: "Research assistant" }).getByRole("textbox"),
  ).toBeVisible();
});
