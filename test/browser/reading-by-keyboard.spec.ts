import { PDFDocument } from "pdf-lib";
import { chatLink } from "@/lib/assistant/chat";
import { BUILT_IN } from "@/lib/assistant/prompts";
import { expect, expectAccessible, test } from "@test/support/browser";
import { startChat } from "@test/support/chats";
import { uploadIndexed } from "@test/support/files";
import { makePdf } from "@test/support/pdf";

/** Its first line starts with two small links side by side, and a third stands alone below. All lead to page 12. */
async function linkedPdf() {
  const later = Array.from({ length: 11 }, (_, at) => "Gulls called. ".repeat(at + 1));
  const pdf = await PDFDocument.load(await makePdf(["Eelgrass traps silt in the bay.", ...later]));

  for (const [left, bottom] of [
    [72, 658],
    [80, 658],
    [72, 560],
  ]) {
    const Rect = [left, bottom, left + 7, bottom + 11];
    const link = pdf.context.obj({ Subtype: "Link", Rect, Dest: [pdf.getPage(11).ref, "Fit"] });
    pdf.getPage(0).node.addAnnot(pdf.context.register(link));
  }

  return pdf.save();
}

test("the focus keeps its place in a chat, and outlasts the page of a link that it followed", async ({
  page,
  me,
}) => {
  const button = (name: string | RegExp) => page.getByRole("button", { name, exact: true });
  const file = await uploadIndexed(me, "linked.pdf", await linkedPdf());
  await page.goto(chatLink((await startChat(me, { fileIds: [file.id] })).id));

  await button(BUILT_IN.summarize_document.name).press("Enter");
  await expect(page.getByRole("textbox", { name: "Question", exact: true })).toBeFocused();
  await expect(button("Answer again")).toBeEnabled();

  await button("Edit question").press("Enter");
  await page.getByLabel("Edited question").press("Escape");
  await expect(button("Edit question")).toBeFocused();

  await page.keyboard.press("Enter");
  await page.getByLabel("Edited question").fill("What traps silt?");
  await page.keyboard.press("Enter");
  await expect(page.getByRole("article")).toContainText(/What traps silt\?.*Searched 1 file/);
  await expect(page.getByRole("article")).toBeFocused();

  await button(/^Source 1: .*p\. 1$/).press("Enter");
  const links = button(/link to p\. 12$/i);
  await expect(links.first()).toHaveAccessibleDescription("Eelgrass traps silt in the bay.");
  expect(await links.last().boundingBox()).toMatchObject({ width: 24, height: 24 });
  await expectAccessible(page);

  await links.first().press("Enter");
  await expect(links).toHaveCount(0);
  await expect(page.getByRole("document", { name: "linked.pdf" })).toBeFocused();
  await page.keyboard.press("Alt+ArrowLeft");
  await expect(links).toHaveCount(3);
});
