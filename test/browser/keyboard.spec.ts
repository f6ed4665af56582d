import { newLibrary } from "@test/support/library";
import { expect, test } from "@test/support/browser";

test("F6 goes round the panels, and the focus outlasts a menu, a dialog and a busy button", async ({
  page,
  me,
}) => {
  const button = (name: string | RegExp) => page.getByRole("button", { name, exact: true });
  const { id } = await newLibrary(me);
  await page.goto(`/app/library?library=${id}`);
  await button("Upload files").waitFor();

  for (const [keys, stop] of [
    ["F6", page.getByRole("link", { name: "Ibidem home" })],
    ["F6", button("Library actions")],
    ["F6", button(/^Switch library/)],
    ["Shift+F6", button("Library actions")],
  ] as const) {
    await page.keyboard.press(keys);
    await expect(stop).toBeFocused();
  }

  const held = [];
  await page.route(`**/api/v1/libraries/${id}`, (route) =>
    route.request().method() === "PATCH" ? held.push(route) : route.continue(),
  );

  await page.keyboard.press("Enter");
  await page.getByRole("menuitem", { name: "Rename" }).press("Enter");
  await page.getByRole("textbox", { name: "Name" }).fill("Field work");
  await button("Rename").press("Enter");
  await expect(button("Rename")).toBeDisabled();
  await expect(button("Rename")).toBeFocused();
  await page.keyboard.press("Enter");

  await expect.poll(() => held.length).toBe(1);
  await held[0].continue();
  await expect(button("Library actions")).toBeFocused();
  expect(held).toHaveLength(1);
});
