import { emptyTrash, listFiles, listLibraries, trashFiles } from "@/lib/library/endpoints";
import { expect, test } from "@test/support/browser";
import { emptyLibrary } from "@test/support/imports";
import { newLibrary } from "@test/support/library";

const button = (scope, name) => scope.getByRole("button", { name, exact: true });
const rows = (page) => page.locator("[data-file]");

async function choose(page, menu, item) {
  await button(page, menu).click();
  await page.getByRole("menuitem", { name: item }).click();
}

async function select(page, label, option) {
  await page.getByRole("combobox", { name: label }).click();
  await page.getByRole("option", { name: option }).click();
}

test("files are merged and copied, and a library is handed over or deleted", async ({
  page,
  me,
  site,
}) => {
  const [lab, spare, heir] = await Promise.all([
    newLibrary(me),
    newLibrary(me, "Spare"),
    site.person({ first: "Heir" }),
  ]);
  const dialog = page.getByRole("dialog");
  await site.db
    .insertInto("libraryMembers")
    .values({ libraryId: lab.id, userId: heir.id, role: "edit" })
    .execute();
  await lab.add({ title: "Neap tides", note: "Mine." }, { tags: ["moon"] });
  await lab.add({ title: "Tides", volume: "4" }, { tags: ["sea"] });

  await page.goto(`/app/library?library=${lab.id}`);
  await expect(rows(page)).toHaveCount(2);
  await page.getByRole("checkbox", { name: "Select all" }).click();
  await choose(page, "All actions", "Copy to library");
  await select(page, "To library", "Spare");
  await button(dialog, "Copy").click();
  await expect(page.getByText("2 files copied")).toBeVisible();
  expect((await spare.names()).sort()).toEqual(["Neap tides", "Tides"]);

  await choose(page, "All actions", "Merge");
  await select(page, "keep those of", "Neap tides");
  await button(dialog, "Merge").click();
  await expect(rows(page)).toHaveText([/Neap tides/]);

  await choose(page, "Library actions", "Transfer ownership");
  await expect(button(dialog, "Transfer")).toBeDisabled();
  await select(page, "New owner", "Heir");
  await button(dialog, "Transfer").click();
  await expect(page.getByText("Ownership transferred")).toBeVisible();
  expect((await heir.call(listFiles, { params: { id: lab.id } })).items).toMatchObject([
    {
      role: "owner",
      tags: ["moon", "sea"],
      cslItem: { title: "Neap tides", note: "Mine.", volume: "4" },
    },
  ]);

  await page.goto(`/app/library?library=${spare.id}`);
  await choose(page, "Library actions", "Delete library");
  await expect(dialog).toContainText("with its 2 files");
  await button(dialog, "Delete library").click();
  await expect(page.getByText("Add your first papers")).toBeVisible();
  expect((await me.call(listLibraries)).items).toMatchObject([
    { type: "personal" },
    { id: lab.id, role: "admin" },
  ]);
});

test("columns keep the width they are given, and an imported date and column are put right", async ({
  page,
  me,
}) => {
  const library = await emptyLibrary(me);
  await library.import(
    "list.csv",
    "Title,Date,Verdict,Tags\nTides,04/05/2018,Unsure,neap;b;c;d;e;f;g",
  );
  const authors = page.getByRole("columnheader", { name: "Authors" });
  const handle = authors.getByRole("separator");
  const expectWidth = (pixels) => expect(authors).toHaveCSS("width", `${pixels}px`);

  await page.goto(`/app/library?library=${library.params.id}`);
  await expect(rows(page)).toBeVisible();
  const { x, y, width } = await authors.boundingBox();
  await page.mouse.move(x, y + 16);
  await page.mouse.down();
  await page.mouse.move(x - 60, y + 16, { steps: 3 });
  await page.mouse.up();
  await expectWidth(width + 60);
  await handle.press("ArrowRight");
  await expectWidth(width + 44);
  await page.reload();
  await expectWidth(width + 44);
  await handle.dblclick();
  await expectWidth(width);

  await rows(page).click();
  await button(page, "All 7 tags").click();
  await expect(page.getByRole("region", { name: "Reference info" })).toContainText("neap");
  await expect(page.getByRole("textbox", { name: "Date", exact: true })).toHaveValue("04/05/2018");
  await button(page, "4 May").click();
  await page.getByText("Other fields").click();
  await page.getByRole("textbox", { name: "Verdict" }).fill("Include");
  await page.keyboard.press("Enter");

  await expect
    .poll(async () => (await library.files())[0].cslItem)
    .toEqual({
      type: "document",
      title: "Tides",
      issued: { "date-parts": [[2018, 5, 4]] },
      custom: { fields: { Verdict: "Include" } },
    });
});

test("the details of a file that is deleted elsewhere offer no more actions", async ({
  page,
  me,
}) => {
  const library = await newLibrary(me);
  const file = await library.add({ title: "Tides" });
  await library.on(trashFiles, [file]);

  await page.goto(`/app/library?library=${library.id}&file=${file.id}`);
  await expect(button(page, "Restore")).toBeVisible();
  await library.call(emptyTrash);

  await expect(page.getByText("File not found")).toBeVisible();
  await expect(button(page, "Restore")).toBeHidden();
});
