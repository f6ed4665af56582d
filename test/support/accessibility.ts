import { readFileSync } from "node:fs";
import { expect, type Page } from "@playwright/test";

const AXE = readFileSync(new URL(import.meta.resolve("axe-core/axe.min.js")), "utf8");

const MAX_AUDITS = 5;

async function audit() {
  let hasChanged = false;
  const observer = new MutationObserver(() => (hasChanged = true));
  observer.observe(document, { subtree: true, childList: true, attributes: true });

  const { violations } = await window.axe.run({
    resultTypes: ["violations"],
    // These take time, and bear on no serious fault of ours.
    selectors: false,
    preload: false,
    rules: { region: { enabled: false } },
  });
  observer.disconnect();

  const faults = violations
    .filter(({ impact }) => impact === "serious" || impact === "critical")
    .map(({ id, nodes }) => `${id}: ${nodes.map((node) => node.html).join(" | ")}`);

  return { faults, hasChanged };
}

/** Fails on any serious or critical accessibility fault in the page as it stands. */
export async function expectAccessible(page: Page) {
  // The pages' security policy would refuse a script tag.
  if (await page.evaluate(() => !window.axe)) await page.evaluate(AXE);

  // axe reads a page in many steps, so one that changes meanwhile can show faults that it never had.
  let result;
  for (let audits = 0; audits < MAX_AUDITS; audits += 1) {
    result = await page.evaluate(audit);
    if (!result.hasChanged || result.faults.length === 0) break;
  }

  expect(result.faults).toEqual([]);
}
