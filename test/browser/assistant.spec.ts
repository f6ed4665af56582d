import type { Page } from "@playwright/test";
import { listChats } from "@/lib/assistant/endpoints";
import { restoreFiles, trashFiles } from "@/lib/library/endpoints";
import { expect, expectAccessible, signInPage, test } from "@test/support/browser";
import { ask, startChat } from "@test/support/chats";
import { writeDocument } from "@test/support/documents";
import { caseFile, uploadIndexed } from "@test/support/files";
import { openDocument } from "@test/support/writer-page";

const EELGRASS = caseFile("assistant/source-markers/input.pdf");

const button = (page: Page, name: string | RegExp) =>
  page.getByRole("button", { name, exact: true });
const questionBox = (page: Page) => page.getByRole("textbox", { name: "Question", exact: true });

async function send(page: Page, question: string) {
  await questionBox(page).fill(question);
  await expect(button(page, "Send")).toBeEnabled();
  await questionBox(page).press("Enter");
}

test("a chip shows its excerpt and opens the paper beside the chat, and says when that is in the trash", async ({
  page,
  me,
}) => {
  const file = await uploadIndexed(me, "eelgrass.pdf", EELGRASS);
  const selection = { params: { id: file.libraryId }, body: { fileIds: [file.id] } };

  await page.goto("/app/chatbot");
  await send(page, "What traps silt?");
  await expect(button(page, "Answer again")).toBeEnabled();
  await button(page, /^Source 1: .*p\. 2$/).hover();
  await expect(page.getByRole("figure")).toContainText(/p\. 2.*Eelgrass traps silt\.OpenCite$/);

  await button(page, "Edit question").click();
  await page.getByLabel("Edited question").fill("What shelters young cod?");
  await page.keyboard.press("Enter");

  const chip = button(page, /^Source 1: .*p\. 3$/);
  await expect(chip).toBeVisible();
  await expect(button(page, "Answer again")).toHaveCount(1);
  await expectAccessible(page);

  await me.call(trashFiles, selection);
  await page.reload();
  await chip.hover();
  await expect(page.getByRole("figure")).toContainText(
    /In the trash.*Eelgrass shelters young cod\./,
  );

  await me.call(restoreFiles, selection);
  await chip.click();
  const cited = page.locator('[data-page="3"] [data-mark=cited]').first();
  await expect(cited).toBeInViewport();
  await expect(chip).toBeInViewport();

  await page.reload();
  await expect(cited).toBeInViewport();
  await page.goBack();
  await expect(cited).toBeHidden();
  await expect(chip).toBeInViewport();
});

test("an answer has tables, code and maths, runs no HTML and loads no picture, also when it is shared", async ({
  page,
  me,
  site,
  browser,
}) => {
  const chat = await startChat(me, { tool: "google" });
  const { id } = await ask(me, chat, "Do street trees cool cities?");
  const answer = [
    "“As in [2].”[^1] Invented.[^?] Forged.[\\^1]",
    "| Trees |\n| - |\n| $x^2$ |",
    "```python\nimport shade\n```",
    '![plot](/leak.png) <img src="/leak.png"> <cite>1</cite> [run](javascript:alert(1))',
  ].join("\n\n");
  await site.db.updateTable("chatMessages").set({ answer }).where("id", "=", id).execute();

  await page.goto(`/app/chatbot?chat=${chat.id}`);
  await button(page, "Share").click();
  await page.getByRole("switch").click();

  const visitor = await (await browser.newContext()).newPage();
  await visitor.goto(await page.getByLabel("Link", { exact: true }).inputValue());

  for (const text of [page.locator(".markdown"), visitor.locator(".markdown")]) {
    await expect(text).toContainText("“As in [2].”1 Invented.Unsupported Forged.[^1]");
    await expect(text.locator("td .katex, pre .hljs-keyword")).toHaveCount(2);
    await expect(text.locator("img, a, button")).toHaveText(["1"]);
  }
  await expect(visitor.getByRole("textbox")).toHaveCount(0);
  await expectAccessible(visitor);

  await page.getByRole("switch").click();
  await expect(page.getByRole("switch")).not.toBeChecked();
  expect((await visitor.reload())!.status()).toBe(404);
  await visitor.context().close();
});

test("a reload mid-answer, a broken stream and a lost connection each keep the question", async ({
  page,
  me,
  site,
}) => {
  const chat = await startChat(me, { tool: "none" });
  const log = page.getByRole("log");

  // The row stands for an answer that another process is writing.
  const row = {
    chatId: chat.id,
    position: 1,
    question: "Why?",
    answer: "Because",
    updatedAt: "2999-01-01",
  };
  await site.db.insertInto("chatMessages").values(row).execute();
  await page.goto(`/app/chatbot?chat=${chat.id}`);
  await expect(log).toContainText("Because");

  await site.db
    .updateTable("chatMessages")
    .set({ answer: "Because of the moon" })
    .where("chatId", "=", chat.id)
    .execute();
  await expect(log).toContainText("Because of the moon");
  await button(page, "Stop").click();
  await expect(log).toContainText("Because of the moonThis answer was stopped.");

  await site.db
    .insertInto("chatMessages")
    .values({ ...row, position: 2, question: "And the sun?", updatedAt: "2020-01-01" })
    .execute();
  await page.reload();
  await expect(log.getByRole("alert")).toContainText("The event stream was interrupted.");
  await button(page, "Retry").click();
  await expect(log).toContainText(/And the sun\?Sample modelThis is a sample answer/);

  await page.route("**/messages", (route) => route.abort());
  await send(page, "And the wind?");
  await expect(page.getByText("Ibidem could not be reached.")).toBeVisible();
  await expect(questionBox(page)).toHaveValue("And the wind?");
});

test("a web search takes its country from the map and a prompt of your own, and a result joins the library", async ({
  page,
  me,
}) => {
  await page.goto("/app/chatbot");
  await expect(questionBox(page)).toBeEnabled();
  await button(page, "Answer from: Files").click();
  await page.getByRole("menuitemcheckbox", { name: "Web search" }).click();

  await button(page, "Web search settings").click();
  await page.locator("path", { hasText: "Australia" }).click();
  await page.getByLabel("Never these sites").fill("a.example, nonsense");
  await button(page, "Save").click();
  await expect(page.getByText("“nonsense” is not a site")).toBeVisible();
  await expectAccessible(page);
  await page.getByLabel("Never these sites").fill("https://www.A.example/page");
  await button(page, "Save").click();

  await button(page, "Prompts").click();
  await page.getByRole("menuitem", { name: "Add a prompt" }).click();
  await page.getByLabel("Name").fill("Heat");
  await page.getByLabel("Message").fill("Do street trees cool cities?");
  await button(page, "Save").click();
  await button(page, "Prompts").click();
  await page.getByRole("menuitem", { name: "Heat" }).click();
  await expect(questionBox(page)).toBeFocused();
  await page.keyboard.press("Enter");

  await button(page, "Add to library").click();
  await expect(page.getByRole("link", { name: "Show in library" })).toBeVisible();
  expect((await me.call(listChats)).items).toMatchObject([
    { webOptions: { country: "AU", excludeSites: ["a.example"] } },
  ]);

  await button(page, "Chat actions").first().click();
  await page.getByRole("menuitem", { name: "Delete chat" }).click();
  await button(page, "Delete chat").click();
  await expect(page.getByText("Your chats will be listed here.")).toBeVisible();
  await expect(page).toHaveURL("/app/chatbot");
});

test("in the writer, a source opens over the document, and an answer goes in with its citation", async ({
  page,
  me,
}) => {
  await uploadIndexed(me, "eelgrass.pdf", EELGRASS);
  const sheet = await openDocument(page, (await writeDocument(me, "Notes.")).id);

  await button(page, "Research assistant").click();
  await send(page, "What traps silt?");
  await expect(button(page, "Answer again")).toBeEnabled();

  await button(page, /^Source 1/).click();
  await expect(page.getByRole("dialog").locator("[data-mark=cited]").first()).toBeInViewport();
  await page.getByRole("dialog").getByRole("button", { name: "Close" }).click();

  await button(page, "Insert with citations").click();
  await expect(sheet).toContainText(/Eelgrass traps silt \(.*p\.\s2\)\./);
});

test("an own key is added and removed in the preferences, and never comes back to the page", async ({
  page,
  site,
}) => {
  await signInPage(page, site, await site.person({ plan: "custom_tier_2" }));
  await page.goto("/app/account/preferences");

  await button(page, "Add key: OpenRouter").click();
  await page.getByLabel("Key", { exact: true }).fill("sk-very-secret");
  await page.keyboard.press("Enter");
  await expect(page.getByRole("radio", { name: "OpenRouter" })).toBeChecked();
  expect(await page.content()).not.toContain("sk-very-secret");

  await button(page, "Remove key: OpenRouter").click();
  await button(page, "Remove").click();
  await expect(page.getByRole("radio", { name: "Built in" })).toBeChecked();
});
