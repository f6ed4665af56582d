import path from "node:path";
import { chromium, expect, type Page } from "@playwright/test";
import { chromiumOptions } from "@dev/chromium";
import { signInPage } from "./browser";
import { waitForHydration } from "./hydration";
import type { Person } from "./people";

/** A Chromium with the built extension loaded, exactly as it ships. */
export async function browserWithExtension(options = {}) {
  const { args = [], ...launch } = chromiumOptions();
  const context = await chromium.launchPersistentContext("", {
    ...launch,
    ...options,
    // The protocol's commands for extensions need this switch.
    args: [...args, "--enable-unsafe-extension-debugging"],
    ignoreDefaultArgs: ["--disable-extensions"],
  });
  context.on("page", waitForHydration);

  const protocol = await context.browser()!.newBrowserCDPSession();
  const { id } = await protocol.send("Extensions.loadUnpacked", {
    path: path.resolve("extension/dist/chromium"),
  });

  /**
   * Clicks the toolbar button, which is what lets the extension read the tab. Playwright cannot
   * drive the bubble that opens, so the same page is given in a tab behind.
   */
  async function clickButton(tab: Page) {
    const popup = await context.newPage();
    await popup.setViewportSize({ width: 380, height: 600 });
    await tab.bringToFront();

    const { targetInfos } = await protocol.send("Target.getTargets", { filter: [{ type: "tab" }] });
    const { targetId } = targetInfos.find(({ url }) => url === tab.url())!;
    await protocol.send("Extensions.triggerAction", { id, targetId });

    await popup.goto(`chrome-extension://${id}/popup.html`);
    return popup;
  }

  async function connect(site: { url: string }, person: Person, tab: Page) {
    await signInPage(tab, site, person);
    const popup = await clickButton(tab);
    await popup.getByLabel("Ibidem address").fill(`${site.url}/app/extensions`);

    const opened = context.waitForEvent("page", (page) => page.url().startsWith(site.url));
    await popup.getByRole("button", { name: "Connect" }).click();
    const approval = await opened;

    await approval.getByRole("button", { name: "Approve" }).click();
    await expect(approval.getByRole("heading", { name: "You are connected" })).toBeVisible();
    await approval.reload();
    await expect(approval.getByRole("heading", { name: "You are connected" })).toBeVisible();
    await approval.close();
  }

  return { context, clickButton, connect };
}
