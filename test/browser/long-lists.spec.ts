import { chatLink } from "@/lib/assistant/chat";
import { createOrganization } from "@/lib/organizations/endpoints";
import { node, paragraph } from "@/lib/writer/builders";
import { startThread } from "@/lib/writer/endpoints";
import { expect, expectAccessible, signInPage, test } from "@test/support/browser";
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

test("a member of a large team is found by name, whatever the accents", async ({ page, site }) => {
  const owner = await site.person({ plan: "unlimited_04_2025" });
  const { id: organizationId } = await owner.call(createOrganization, { body: { name: "Lab" } });
  const members = await Promise.all(Array.from({ length: 9 }, () => site.person()));

  await site.db
    .insertInto("organizationMembers")
    .values(members.map(({ id }) => ({ organizationId, userId: id, role: "view" })))
    .execute();
  await site.db
    .updateTable("users")
    .set({ last: "Quiñones" })
    .where("id", "=", members[0].id)
    .execute();

  await signInPage(page, site, owner);
  await page.goto("/app/organization");
  await page.getByLabel("Find by name or email").fill("quinones");

  await expect(page.getByRole("row", { name: "@" })).toContainText([members[0].email]);
  await expect(page.getByRole("row", { name: "@" })).toHaveCount(1);
});
