import { readFileSync } from "node:fs";
import { expect, type Page } from "@playwright/test";

const AXE = readFileSync(new URL(import.meta.resolve("axe-core/axe.min.js")), "utf8");

/** Fails on any serious or critical accessibility fault in the page as it stands. */
export async function expectAccessible(page: Page) {
  // The pages' security policy would refuse a script tag.
  if (await page.evaluate(() => !window.axe)) await page.evaluate(AXE);

  const faults = await page.evaluate(async () => {
    const { violations } = await window.axe.run({ resultTypes: ["violations"], elementRef: true });

    // WCAG 2.5.8 exempts links in a line of text. axe cannot see that line when it is drawn on a canvas.
    const isExempt = (id, { element }) =>
      id === "target-size" && element.matches("[data-printed-link]");

    return violations
      .filter(({ impact }) => impact === "serious" || impact === "critical")
      .map(({ id, nodes }) => ({ id, nodes: nodes.filter((node) => !isExempt(id, node)) }))
      .filter(({ nodes }) => nodes.length > 0)
      .map(({ id, nodes }) => `${id}: ${nodes.map((node) => node.html).join(" | ")}`);
  });

  expect(faults).toEqual([]);
}
