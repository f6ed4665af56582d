import { paragraph } from "@/lib/writer/builders";
import { documentLink } from "@/lib/writer/document";
import { listThreads, saveVersion, startThread, updateThread } from "@/lib/writer/endpoints";
import { expect, test } from "@test/support/browser";
import { writeDocument } from "@test/support/documents";
import { sheetOf } from "@test/support/writer-page";

const COUNT = 30;
const numbers = Array.from({ length: COUNT }, (_, index) => index + 10);

const suggested = (number) => ({
  type: "text",
  text: ` Added ${number}.`,
  marks: [{ type: "insertion", attrs: { id: `change-${number}`, author: "Ben" } }],
});

test("the writer opens after a failed fetch, and its long lists can be worked through by keyboard", async ({
  page,
  me,
}) => {
  const params = await writeDocument(
    me,
    ...numbers.map((number) => paragraph(`Line ${number}.`, suggested(number))),
  );
  for (const number of numbers)
    await Promise.all([
      me.call(startThread, { params, body: { text: `Remark ${number}`, quote: `Line ${number}` } }),
      me.call(saveVersion, { params, body: { name: `Draft ${number}` } }),
    ]);

  const button = (name, within = page) => within.getByRole("button", { name, exact: true });
  const card = (words) =>
    page.getByRole("region", { name: "Comments" }).getByRole("article").filter({ hasText: words });
  const version = (number) => page.getByRole("button", { name: `Draft ${number}` });
  const press = (key) => page.keyboard.press(key);

  let isReachable = false;
  await page.route("**/_next/static/**/*.js", async (route) => {
    if (isReachable) return route.continue();

    const response = await route.fetch();
    const isEditor = (await response.text()).includes("Document text");
    return isEditor ? route.abort() : route.fulfill({ response });
  });
  await page.goto(documentLink(params.id));
  await button("Retry").waitFor();
  isReachable = true;
  await button("Retry").click();
  await sheetOf(page).waitFor();
  await page.unrouteAll({ behavior: "wait" });

  await button("Comments").press("Enter");
  await button("Resolve", card("Remark 10")).press("Enter");
  await expect(button("Resolve", card("Remark 11"))).toBeFocused();

  await press("Tab");
  await press("Enter");
  await page.getByRole("menuitem", { name: "Edit" }).press("Enter");
  await expect(page.getByRole("textbox", { name: "Edit comment" })).toBeFocused();
  await page.keyboard.type("!");
  await press("ControlOrMeta+Enter");
  await expect(button("Comment actions", card("Remark 11!"))).toBeFocused();

  // A thread that is resolved elsewhere does not take away a reply that is being typed.
  const reply = card("Remark 12").getByRole("textbox", { name: "Reply" });
  const { items } = await me.call(listThreads, { params });
  const threadId = items.find(({ quote }) => quote === "Line 12").id;
  await reply.fill("Half a thought");
  await me.call(updateThread, { params: { id: params.id, threadId }, body: { resolved: true } });
  await expect(button("Reopen", card("Remark 12"))).toBeVisible();
  await expect(reply).toBeFocused();

  await page.getByRole("tab", { name: "Suggestions" }).press("Enter");
  await button("Accept", card("Added 10")).press("Enter");
  await expect(button("Accept", card("Added 11"))).toBeFocused();

  await button("History").press("Enter");
  await version(39).press("ArrowDown");
  await expect(version(38)).toBeFocused();
  await press("End");
  await expect(version(10)).toBeFocused();
  await expect(version(10)).toBeInViewport();
  await press("Home");
  await expect(version(39)).toBeFocused();
  await press("Tab");
  await expect(page.getByRole("radio", { name: "Changes since" })).toBeFocused();
});
