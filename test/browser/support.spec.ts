import { SHARING } from "@/lib/sharing/endpoints";
import { quickPerson } from "@test/support/billing";
import { expect, expectAccessible, signInPage, test } from "@test/support/browser";
import { newLibrary } from "@test/support/library";

const launcherOf = (page) => page.getByRole("button", { name: "Help and support" });
const panelOf = (page) => page.getByRole("dialog", { name: "Help" });

test("the launcher docks, takes 5 px as a click, and counts the admins' replies", async ({
  page,
  site,
  browser,
}) => {
  const [launcher, panel] = [launcherOf(page), panelOf(page)];

  async function dragBy(across, down) {
    await launcher.hover();
    const { x, y } = await launcher.boundingBox();
    await page.mouse.down();
    await page.mouse.move(x + 28 + across, y + 28 + down);
    await page.mouse.up();
  }

  await page.goto("/login");
  await launcher.hover();
  await expect(page.getByText("Drag me")).toBeVisible();
  const { y } = await launcher.boundingBox();

  await dragBy(0, -6);
  await dragBy(-800, -100);
  await page.reload();
  await expect
    .poll(() => launcher.boundingBox())
    .toEqual({ x: 20, y: y - 106, width: 56, height: 56 });

  await dragBy(3, 4);
  await expect(launcher).toBeHidden();
  await panel.getByRole("tab", { name: "Messages" }).click();
  await panel.getByLabel("Name").fill("A visitor");
  await panel.getByLabel("Email").fill("visitor@example.test");
  await panel.getByRole("textbox", { name: "Message" }).fill("Can I import from Zotero?");
  await panel.getByRole("button", { name: "Send message" }).click();
  await expect(panel.getByRole("log")).toContainText("Zotero");
  await page.keyboard.press("Escape");
  await expect(launcher).toBeFocused();

  const desk = await (await browser.newContext()).newPage();
  await signInPage(desk, site, await site.person({ isAdmin: true }));
  await desk.goto("/admin/inbox");
  await desk.getByRole("radio", { name: "Can I import from Zotero?" }).click();
  await desk.getByLabel("Your reply").fill("Yes, with the PDFs.");
  await desk.getByRole("button", { name: "Send" }).click();
  await expect(desk.getByRole("log")).toContainText("with the PDFs");
  await expectAccessible(desk);
  await desk.context().close();

  await page.reload();
  await expect(launcher).toHaveAccessibleName("Help and support, 1 unread");
  await launcher.click();
  await expect(panel.getByRole("log")).toContainText("with the PDFs");
  await expect(panel.getByRole("tab", { name: "Messages", exact: true })).toBeVisible();
});

test("in the workspace, help opens from a sidebar that fits a 720-high window", async ({
  page,
  site,
  me,
}) => {
  const lab = await newLibrary(await quickPerson(site));
  await lab.call(SHARING.library.invite, { body: { email: me.email, role: "view" } });
  await page.setViewportSize({ width: 1280, height: 720 });

  await page.goto("/nau");
  await expect(page.getByText("You are not an admin")).toBeVisible();
  await page.getByRole("link", { name: "Go to your workspace" }).click();
  await expect(page.getByRole("region", { name: "Waiting for your answer" })).toContainText("Lab");

  const sidebar = page.getByRole("navigation", { name: "Workspace" });
  expect(await sidebar.evaluate((nav) => nav.scrollHeight - nav.clientHeight)).toBe(0);
  await expect(launcherOf(page)).toHaveCount(0);

  await sidebar.getByRole("button", { name: "Help" }).click();
  await page.getByPlaceholder("Search the help").fill("password");
  await page.getByRole("button", { name: "Change your email or password" }).click();
  await panelOf(page).getByRole("link", { name: "Security" }).click();
  await expect(page.getByText("This device")).toBeVisible();
  await expectAccessible(page);
});
