import { readFileSync } from "node:fs";
import { expect, type Page } from "@playwright/test";

const AXE = readFileSync(new URL(import.meta.resolve("axe-core/axe.min.js")), "utf8");

/** Fails on any serious or critical accessibility fault in the page as it stands. */
export async function expectAccessible(page: Page) {
  // The pages' security policy would refuse a script tag.
  if (await page.evaluate(() => !window.axe)) await page.evaluate(AXE);

  const faults = await page.evaluate(async () => {
    const { violations } = await window.axe.run({ resultTypes: ["violations"] });

    return violations
      .filter(({ impact }) => impact === "serious" || impact === "critical")
      .map(({ id, nodes }) => `${id}: ${nodes.map((node) => node.html).join(" | ")}`);
  });

  expect(faults).toEqual([]);
}
