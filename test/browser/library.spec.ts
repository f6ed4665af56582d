import { mkdirSync, writeFileSync } from "node:fs";
import path from "node:path";
import { editFile } from "@/lib/library/endpoints";
import { SHARING } from "@/lib/sharing/endpoints";
import { insertFiles } from "@/server/library/insert-files";
import { expect, expectAccessible, test } from "@test/support/browser";
import { dropFromDisk } from "@test/support/drop";
import { newLibrary } from "@test/support/library";

const button = (scope, name) => scope.getByRole("button", { name, exact: true });
const textbox = (scope, name) => scope.getByRole("textbox", { name, exact: true });
const folder = (page, name) => page.getByRole("treeitem", { name });
const rows = (page) => page.locator("[data-file]");

async function choose(page, menu, item) {
  await button(page, menu).click();
  await page.getByRole("menuitem", { name: item }).click();
}

/** Drags one folder to a share of another's height. */
async function dragFolder(page, name, target, share) {
  const { x, y, height } = await folder(page, target).boundingBox();

  await folder(page, name).hover();
  await page.mouse.down();
  await page.mouse.move(x + 90, y + height * share, { steps: 6 });
  await page.mouse.up();
}

test("a dropped folder keeps its shape, bad files stop nothing, and all is arranged by dragging", async ({
  page,
  me,
}, { outputDir }) => {
  const contents = {
    "seals.txt": "41 seals.",
    "Maps/dunes.txt": "Dunes move.",
    "broken.pdf": "Not a PDF",
    "film.mp4": "x",
    ".hidden": "x",
  };
  mkdirSync(path.join(outputDir, "Field/Maps"), { recursive: true });
  for (const [name, text] of Object.entries(contents))
    writeFileSync(path.join(outputDir, "Field", name), text);

  await page.goto(`/app/library?library=${me.personalLibraryId}`);
  await expect(page.getByText("Add your first papers")).toBeVisible();
  await dropFromDisk(page, path.join(outputDir, "Field"));

  const tray = page.getByRole("region", { name: "Uploads" });
  await expect(tray).toContainText("3 added, 1 not added");
  await expect(tray).toContainText("Unsupported file type.");
  await expect(rows(page).filter({ hasText: "dunes" })).toContainText("Indexed");
  await expect(button(page, "Indexing failed. Retry")).toBeVisible();

  await folder(page, "Field").click();
  await expect(rows(page)).toHaveCount(2);
  await dropFromDisk(page, path.join(outputDir, "Field/seals.txt"));
  await expect(tray).toContainText("File name already exists (seals.txt).");
  await button(tray, "Keep both").click();
  await expect(rows(page).first()).toContainText("seals (2).txt");

  await button(page, "New folder").click();
  await textbox(page, "Name").fill("Thesis");
  await page.keyboard.press("Enter");
  await expect(page.getByRole("dialog")).toBeHidden();
  await rows(page).first().dragTo(folder(page, "Thesis"));
  await expect(page.getByText("1 file added to Thesis")).toBeVisible();

  await dragFolder(page, "Thesis", "Field", 0.1);
  await expect(page.getByRole("treeitem")).toHaveText(["Thesis1", "Field3"]);
  await dragFolder(page, "Thesis", "Field", 0.5);
  await expect(page.getByRole("treeitem")).toHaveText(["Field3", "Maps1", "Thesis1"]);
  await folder(page, "Thesis").press("Shift+ArrowLeft");
  await expect(folder(page, "Thesis")).toHaveAttribute("aria-level", "1");

  // The first click opens the details, which then cover the last cell.
  for (const cell of [1, -1]) {
    await page.goto(`/app/library?library=${me.personalLibraryId}`);
    await rows(page)
      .filter({ hasText: "dunes" })
      .getByRole("gridcell")
      .nth(cell)
      .dblclick({ delay: 30 });
    await expect(page.getByRole("link", { name: "Show in library" })).toBeVisible();
  }
});

test("the table is searched, sorted, tagged and tidied by keyboard", async ({ page, me, site }) => {
  const entries = Array.from({ length: 300 }, (_, index) => ({
    cslItem: { type: "book", title: `Survey ${100 + index}` },
  }));
  await site.db
    .transaction()
    .execute((trx) =>
      insertFiles(trx, { id: me.personalLibraryId, ownerId: me.id }, me.id, entries),
    );
  const press = async (...keys) => {
    for (const key of keys) await page.keyboard.press(key);
  };

  await page.goto("/app/library");
  await button(page, "Title").press("Enter");
  await expect(rows(page).first()).toContainText("Survey 100");

  await press("/", "1", "2");
  await expect(rows(page)).toHaveCount(10);
  await press("ArrowDown", "ArrowDown", "Shift+ArrowDown", "t");
  await page.getByPlaceholder("Find or create a tag").fill("to read");
  await press("Enter", "Escape");
  await expect(page.getByRole("list", { name: "Tags" })).toHaveText("to read2");

  await expect(page.getByRole("grid")).toBeFocused();
  await press("Delete");
  // A notice stays for as long as the pointer is on it.
  await button(page, "Undo").hover();
  await expect(rows(page)).toHaveCount(8);
  await press("i");
  await expect(page.getByRole("heading", { name: "Survey 123" })).toBeVisible();
  await button(page, "Undo").click();
  await expect(rows(page)).toHaveCount(10);

  await page.reload();
  await expect(rows(page).first()).toContainText("Survey 120");
  await expect(page.getByRole("row", { selected: true })).toContainText("Survey 123");
  await expectAccessible(page);

  await page.getByRole("button", { name: "All files" }).click();
  await expect(rows(page).first()).toContainText("Survey 100");
  await page.getByRole("grid").press("End");
  await expect(page.getByText("Survey 135")).toBeAttached();
  await press("ControlOrMeta+a");
  await expect(page.getByText("300 selected")).toBeVisible();

  // The lists are held back, so the details open from a row that does not yet know it is in the trash.
  let sendLists;
  const mayList = new Promise((resolve) => (sendLists = resolve));
  await page.route(/\/libraries\/[^/]+\/files\?/, (route) => mayList.then(() => route.continue()));
  await press("Delete");

  await page.getByRole("button", { name: "Trash 300" }).click();
  await expect(page.getByRole("columnheader", { name: "Removed" })).toBeVisible();
  await rows(page).first().click();
  await expect(button(page, "Restore")).toBeVisible();
  sendLists();
  await button(page, "Restore").click();
  await expect(page.getByText("1 file restored")).toBeVisible();
  await button(page, "Empty trash").click();
  await expect(page.getByRole("dialog")).toContainText("299 files");
  await button(page.getByRole("dialog"), "Empty trash").click();
  await expect(page.getByText("The trash is empty")).toBeVisible();
});

test("a reference is entered by hand, edited in place and cited, and a failed save is kept", async ({
  page,
  me,
}) => {
  const library = await newLibrary(me);
  await page.goto(`/app/library?library=${library.id}`);

  await choose(page, "Add", "Enter by hand");
  await textbox(page, "Title").fill("Moving sand");
  await button(page, "Add a person").click();
  await page.keyboard.type("van der Molenwiek");
  await textbox(page, "Given names").fill("Ilse");
  await button(page, "Add an organization").click();
  await textbox(page, "Organization").fill("Kelpworks, Ltd.");
  await textbox(page, "Date").fill("in press");
  await button(page, "Add reference").click();

  const info = page.getByRole("region", { name: "Reference info" });
  await button(info, "Cite").click();
  await expect(page.getByRole("dialog")).toContainText(
    "(van der Molenwiek & Kelpworks, Ltd., in press)",
  );
  await page.keyboard.press("Escape");

  await choose(page, "Actions for author 2", "Change to editor");
  await expect(rows(page)).not.toContainText("Kelpworks");

  await page.route("**/api/v1/files/*", (route) =>
    route.request().method() === "PATCH" ? route.abort() : route.continue(),
  );
  await textbox(info, "Journal").fill("Coasts");
  await page.keyboard.press("Enter");
  await expect(page.getByText("Your change was not saved")).toBeVisible();
  await page.unrouteAll();
  await button(page, "Retry").click();
  await expect(page.getByText("Your change was not saved")).toBeHidden();

  await info.getByRole("tab", { name: "Notes" }).click();
  await textbox(info, "Notes").fill("Check table 2.");
  await page.goBack();

  await expect
    .poll(async () => (await library.list())[0].cslItem)
    .toEqual({
      type: "article-journal",
      title: "Moving sand",
      "container-title": "Coasts",
      author: [{ family: "Molenwiek", "non-dropping-particle": "van der", given: "Ilse" }],
      editor: [{ literal: "Kelpworks, Ltd." }],
      issued: { literal: "in press" },
      note: "Check table 2.",
    });
});

test("nothing is lost when someone else edits the field being typed in, or a save fails", async ({
  page,
  me,
}) => {
  const library = await newLibrary(me);
  const { id } = await library.add({ title: "Tides" });
  const elsewhere = (cslChanges) => me.call(editFile, { params: { id }, body: { cslChanges } });
  const expectSaved = (details) =>
    expect.poll(async () => (await library.list())[0].cslItem).toMatchObject(details);
  await page.goto(`/app/library?library=${library.id}&file=${id}`);

  await textbox(page, "Title").fill("Neap tides");
  await elsewhere({ title: "Spring tides" });
  await page.keyboard.press("Enter");
  await button(page, "Use mine").click();
  await expectSaved({ title: "Neap tides" });
  await expect(button(page, "Use mine")).toBeHidden();

  await page.getByRole("tab", { name: "Notes" }).click();
  await page.route(`**/files/${id}`, (route) => route.abort());
  await textbox(page, "Notes").fill("Mine.\nSee");
  await expect(button(page, "Retry")).toBeVisible();
  await page.unrouteAll();
  await elsewhere({ note: "Theirs." });
  await page.keyboard.type(" table");
  await expectSaved({ note: "Theirs.\nMine.\nSee table" });

  await page.keyboard.type(" 2.");
  await textbox(page, "Notes").blur();
  await expect(textbox(page, "Notes")).toHaveValue("Theirs.\nMine.\nSee table 2.");
});

test("someone with no account joins from the mail, is warned as a viewer, and is shut out when removed", async ({
  page,
  me,
  site,
  browser,
}) => {
  const library = await newLibrary(me, "Dune lab");
  await library.add({ title: "Moving sand" });
  const email = `new-${me.email}`;
  const lastLink = () => site.inbox.mails.findLast((mail) => mail.to === email).link;

  await page.goto(`/app/library?library=${library.id}`);
  await button(page, "Share").click();
  await textbox(page, "Invite by email").fill(`${email}, mistyped`);
  await button(page, "Invite").click();
  await expect(page.getByText("mistyped: This is not a valid email address.")).toBeVisible();

  const guest = await (await browser.newContext()).newPage();
  await guest.goto(lastLink());
  await expect(guest.getByText("invited you to the library “Dune lab”")).toBeVisible();
  await guest.getByRole("link", { name: "Create account" }).click();
  await expect(guest.getByLabel("Email")).toHaveValue(email);
  for (const [label, text] of Object.entries({
    "First name": "New",
    "Last name": "Member",
    Password: "long enough",
  })) {
    await guest.getByLabel(label).fill(text);
  }
  await button(guest, "Create account").click();
  await guest.waitForURL(/email_verification/);
  await guest.goto(lastLink());
  await guest.getByLabel("Email", { exact: true }).fill(email);
  await guest.getByLabel("Password").fill("long enough");
  await button(guest, "Sign in").click();
  await button(guest, "Accept").click();
  await expect(rows(guest)).toContainText("Moving sand");

  await page.getByRole("combobox", { name: "Role of New Member" }).click();
  await page.getByRole("option", { name: "Viewer" }).click();
  await expect(guest.getByText("View only")).toBeVisible();
  await choose(guest, "Add", "Upload files");
  await expect(guest.getByRole("dialog", { name: "You need edit permission" })).toContainText(
    me.email,
  );

  await button(page, "Remove New Member").click();
  await button(page, "Remove").click();
  await expect(guest.getByText("You need view permission")).toBeVisible();

  await library.call(SHARING.library.invite, { body: { email, role: "view" } });
  await button(guest, "1 invitation").click();
  await button(guest, "Accept").click();
  await choose(guest, "Library actions", "Leave library");
  await button(guest, "Leave").click();
  await expect(guest.getByText("Add your first papers")).toBeVisible();
  await guest.context().close();
});
