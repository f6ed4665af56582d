import { chatLink } from "@/lib/assistant/chat";
import { node, paragraph } from "@/lib/writer/builders";
import { startThread } from "@/lib/writer/endpoints";
import { expect, expectAccessible, test } from "@test/support/browser";
import { startChat } from "@test/support/chats";
import { writeDocument } from "@test/support/documents";
import { openDocument } from "@test/support/writer-page";

const numbered = (word: string) => Array.from({ length: 30 }, (_, at) => `${word} ${at + 1}.`);

test("a long chat opens at its end, and draws the rest as it is scrolled to", async ({
  page,
  site,
  me,
}) => {
  const { id: chatId } = await startChat(me);
  const rows = numbered("Question").map((question, at) => ({
    chatId,
    question,
    position: at + 1,
    status: "done" as const,
    answer: "The tide turned.",
  }));
  await site.db.insertInto("chatMessages").values(rows).execute();

  await page.goto(chatLink(chatId));
  await expect(page.getByText("Question 30.")).toBeInViewport();
  await expect(page.getByRole("article")).toHaveCount(10);

  await page.getByText("Question 30.").hover();
  await page.mouse.wheel(0, -100_000);
  await expect(page.getByRole("article")).toHaveCount(20);
  await expect(page.getByText("Question 21.")).toBeInViewport();
});

test("a comment far down a long panel comes into view with its words", async ({ page, me }) => {
  const lines = numbered("Line");
  const params = await writeDocument(me, ...lines);
  await Promise.all(
    lines.map((quote) => me.call(startThread, { params, body: { quote, text: `On ${quote}` } })),
  );

  const sheet = await openDocument(page, params.id);
  await page.getByRole("button", { name: "Comments", exact: true }).click();
  await expect(page.getByText("On Line 1.")).toBeInViewport();
  await expect(page.getByText("On Line 30.")).toHaveCount(0);

  await sheet.getByText("Line 30.").click();
  await expect(page.getByText("On Line 30.")).toBeInViewport();
  await expectAccessible(page);
});

test("Tab reaches each row of a list that is drawn in parts", async ({ page, me }) => {
  const items = Array.from({ length: 33 }, (_, at) => ({
    citationKey: `work${at}`,
    reference: { type: "book", title: `Work ${at}` },
  }));
  const { id } = await writeDocument(me, paragraph(node("citation", { items })));
  const works = page.getByRole("region", { name: "Cited in this document" }).getByRole("listitem");

  await page.emulateMedia({ colorScheme: "dark" });
  await openDocument(page, id);
  await page.getByRole("button", { name: "Your references", exact: true }).click();
  await expect(works).toHaveCount(30);
  await expectAccessible(page);

  // As when the last row drawn ends just at the edge of the view.
  await works
    .last()
    .getByRole("button")
    .last()
    .evaluate((last) => last.focus({ preventScroll: true }));
  await page.keyboard.press("Tab");
  await expect(works).toHaveCount(33);
  await page.keyboard.press("Tab");
  await expect(works.nth(30).getByRole("button").first()).toBeFocused();
});
