import { readdirSync } from "node:fs";
import path from "node:path";
import type { FullConfig, FullResult, Reporter, Suite } from "@playwright/test/reporter";
import { PAGE_FILES } from "./page-files";

/** The type of the annotation that holds an address which a test opened. */
export const OPENED = "opened";

function ranEverySpec(suite: Suite) {
  const ran = new Set(
    suite
      .allTests()
      .filter(({ results }) => results.length > 0)
      .map(({ location }) => location.file),
  );

  return readdirSync("test/browser")
    .filter((name) => name.endsWith(".spec.ts"))
    .every((name) => ran.has(path.resolve("test/browser", name)));
}

function unopenedRoutes(suite: Suite) {
  const opened = suite
    .allTests()
    .flatMap(({ annotations }) => annotations.filter(({ type }) => type === OPENED))
    .map(({ description }) => URL.parse(description)?.pathname ?? "");

  return PAGE_FILES.map(({ route }) => route).filter((route) => {
    const pattern = new RegExp(`^${route.replace(/\[\w+]/g, "[^/]+")}$`);
    return !opened.some((address) => pattern.test(address));
  });
}

/** A violation of the policy shows only on a page that is opened, so a whole run fails unless each one was. */
export default class UnopenedPages implements Reporter {
  private suite: Suite;

  onBegin(_config: FullConfig, suite: Suite) {
    this.suite = suite;
  }

  async onEnd({ status }: FullResult) {
    if (status !== "passed" || !ranEverySpec(this.suite)) return;

    const routes = unopenedRoutes(this.suite);
    if (routes.length === 0) return;

    console.error(`No browser test opened ${routes.join(", ")}. See other-pages.spec.ts.`);
    return { status: "failed" as const };
  }
}
