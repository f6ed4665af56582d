import { SHARING } from "@/lib/sharing/endpoints";
import { getDocument } from "@/lib/writer/endpoints";
import { expect, expectAccessible, test } from "@test/support/browser";
import { addMember, savedText, writeDocument } from "@test/support/documents";
import { reservePort } from "@test/support/ports";
import { openRelay } from "@test/support/relay";
import { spawnServer } from "@test/support/server-process";
import {
  expectSaved,
  openDocument,
  otherBrowser,
  saveStateOf,
  selectWords,
  sheetOf,
} from "@test/support/writer-page";

const button = (page, name) => page.getByRole("button", { name, exact: true });
const localCopies = (page) =>
  page.evaluate(
    async () =>
      (await indexedDB.databases()).filter(({ name }) => name.includes("document")).length,
  );

test("two people on two app processes lose no keystroke to a killed server, a dropped network or a closed tab", async ({
  page: ada,
  me,
  site,
  browser,
}) => {
  test.slow(true, "It starts two servers.");

  const port = await reservePort();
  const network = await openRelay(port);
  const [second, colleague, { id }] = await Promise.all([
    spawnServer({ ...site.environment, PORT: String(port), APP_URL: network.url }),
    site.person({ first: "Ben" }),
    writeDocument(me, "Ada: | Ben:"),
  ]);
  await addMember(site, id, colleague, "edit");
  const ben = await otherBrowser(browser, network, colleague);

  try {
    await Promise.all([openDocument(ada, id), openDocument(ben, id)]);
    await Promise.all([selectWords(ada, "Ada:", "end"), selectWords(ben, "Ben:", "end")]);

    const typed = ["Ada:", "Ben:"];
    const bothType = (...texts) =>
      Promise.all(
        [ada, ben].map((page, index) => {
          typed[index] += texts[index];
          return page.keyboard.type(texts[index], { delay: 10 });
        }),
      );

    await bothType(" the tide came in", " cores were taken");
    await expect(sheetOf(ada)).toHaveText(typed.join(" | "));
    await expect(ada.locator('.caret[data-name="Ben User"]')).toBeVisible();
    await expect(
      ben.getByRole("list", { name: "Also here" }).getByLabel("Test User"),
    ).toBeVisible();

    const [killed, cut] = [
      expect(sheetOf(ben)).toContainText("while"),
      expect(sheetOf(ben)).toContainText("weighed"),
    ];
    await Promise.all([
      bothType(
        " while the server went down and stayed down",
        " and dried and weighed as the line dropped",
      ),
      killed.then(() => site.server.stop("SIGKILL")),
      cut.then(network.cut),
    ]);
    const restarted = spawnServer(site.environment).then((server) => (site.server = server));
    await bothType(" and out again", " in May");
    for (const page of [ada, ben])
      await expect(saveStateOf(page)).toHaveText("Offline, kept on this device");

    await restarted;
    network.mend();
    await bothType(" by the evening", " of that year");

    for (const page of [ada, ben]) {
      await expect(sheetOf(page)).toHaveText(typed.join(" | "));
      await expectSaved(page);
    }
    expect(await savedText(me, id)).toBe(typed.join(" | "));

    // Two tabs write offline and are closed. Ben comes back to another page altogether.
    const otherTab = await ben.context().newPage();
    await openDocument(otherTab, id);
    network.cut();
    await ben.keyboard.type(" (one tab)");
    await selectWords(otherTab, "Ada:", "start");
    await otherTab.keyboard.type("(another) ");
    for (const tab of [ben, otherTab])
      await expect(saveStateOf(tab)).toHaveText("Offline, kept on this device");
    const later = await ben.context().newPage();
    await Promise.all([ben.close(), otherTab.close()]);

    network.mend();
    await later.goto("/app");
    await expect(sheetOf(ada)).toHaveText(`(another) ${typed.join(" | ")} (one tab)`);

    expect(await localCopies(later)).toBe(1);
    await later.getByRole("button", { name: /^Account/ }).click();
    await later.getByRole("menuitem", { name: "Sign out" }).click();
    await later.waitForURL("**/login");
    expect(await localCopies(later)).toBe(0);
  } finally {
    network.close();
    await second.stop("SIGKILL");
    await ben.context().close();
  }
});

test("a colleague comments, then suggests, and when removed is cut off but keeps unsent words", async ({
  page,
  me,
  site,
  browser,
}) => {
  const [colleague, { id }] = await Promise.all([
    site.person({ first: "Ben" }),
    writeDocument(me, "The data prove it is rising. Costs are rising too."),
  ]);
  const membership = { id, userId: colleague.id };
  await addMember(site, id, colleague, "comment");
  const ben = await otherBrowser(browser, site, colleague);
  let isHeard = true;
  await ben.routeWebSocket(/socket/, (socket) => {
    const server = socket.connectToServer();
    socket.onMessage((message) => isHeard && server.send(message));
  });
  const [sheet] = await Promise.all([openDocument(page, id), openDocument(ben, id)]);

  await expect(ben.getByText("You can comment")).toBeVisible();
  await selectWords(ben, "rising");
  await ben.keyboard.type("x");
  await button(ben, "Comment").click();
  await ben.getByLabel("Write a comment").fill("By how much?");
  await button(ben, "Comment").click();
  await expect(sheet.locator(".commented")).toHaveText("rising");

  // Splitting the paragraph rewrites the commented word in Yjs, and its quote alone is ambiguous.
  await selectWords(page, "it is", "start");
  await page.keyboard.press("Enter");
  await expect(sheetOf(ben).locator("p + p .commented")).toHaveText("rising");

  await button(page, "Comments").click();
  await page.getByLabel("Reply").fill("3 mm a year.");
  await button(page, "Reply").click();
  await expect(ben.getByRole("article")).toContainText("3 mm a year.");
  await expectAccessible(page);
  await button(ben, "Resolve").click();
  await expect(sheet.locator(".commented")).toHaveCount(0);

  await me.call(SHARING.document.changeRole, { params: membership, body: { role: "edit" } });
  await button(ben, "Editing").click();
  await ben.getByRole("menuitemcheckbox", { name: /Suggesting/ }).click();
  await expect(sheetOf(ben)).toBeFocused();
  await selectWords(ben, "prove");
  await ben.keyboard.type("suggest");
  await selectWords(ben, "Costs", "start");
  await ben.keyboard.type("*Real* ");
  await expect(sheet.locator("ins em, em ins")).toHaveText("Real");
  await selectWords(ben, " too", "end");
  for (let count = 0; count < 4; count += 1) await ben.keyboard.press("Backspace");

  await page.getByRole("tab", { name: /Suggestions/ }).click();
  await expect(page.getByRole("article")).toContainText([
    "Replace prove with suggest",
    "Add Real",
    "Remove too",
  ]);
  await button(page, "Accept").first().click();
  await button(page, "Reject all").click();
  await expect(sheetOf(ben).locator("p")).toHaveText([
    "The data suggest",
    "it is rising. Costs are rising too.",
  ]);
  await expect(sheetOf(ben).locator("ins, del")).toHaveCount(0);

  isHeard = false;
  await selectWords(ben, "too.", "end");
  await ben.keyboard.type(" Unsent.");
  await me.call(SHARING.document.removeMember, { params: membership });
  await expect(ben.getByRole("heading", { name: "Document not found" })).toBeVisible();

  isHeard = true;
  await button(ben, "Keep as a new document").click();
  await expect(sheetOf(ben)).toContainText("rising too. Unsent.");
  expect(await savedText(me, id)).not.toContain("Unsent");
  await ben.context().close();
});

test("a visitor follows a document by its link until the link is turned off", async ({
  page,
  me,
  site,
  browser,
}) => {
  const { id } = await writeDocument(me, "Low tide");
  const visitor = await otherBrowser(browser, site);

  async function setLink(option) {
    await page.getByRole("combobox", { name: "Anyone with the link" }).click();
    await page.getByRole("option", { name: option }).click();
  }

  await openDocument(page, id);
  await button(page, "Share").click();
  await setLink("Can comment");
  await expect
    .poll(() => me.call(getDocument, { params: { id } }))
    .toMatchObject({ linkRole: "comment" });
  await visitor.goto(await page.getByRole("textbox", { name: "Link" }).inputValue());

  await expect(sheetOf(visitor)).toHaveText("Low tide");
  await expect(sheetOf(visitor)).toHaveAttribute("contenteditable", "false");
  await expect(visitor.getByRole("link", { name: "Sign in to comment" })).toBeVisible();

  await setLink("No access");
  await expect(visitor.getByRole("heading", { name: "Document not found" })).toBeVisible();
  await visitor.context().close();
});
