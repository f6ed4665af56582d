import { writeFile } from "node:fs/promises";
import { expect, test } from "@test/support/browser";
import { dropFromDisk } from "@test/support/drop";
import { caseFile } from "@test/support/files";
import { makePdf } from "@test/support/pdf";
import { spawnServer } from "@test/support/server-process";
import { FEW_CONNECTIONS, prepareSite } from "@test/support/site";
import { expectSaved, sheetOf } from "@test/support/writer-page";

const FINDING = "The sea wall cut winter flooding by 40 percent.";

let site, server;

// This one test runs with the animations that most people have.
test.use({ reducedMotion: "no-preference" });

// What `npm start` runs: no service is connected, and a new account is on the Free plan.
test.beforeAll(async () => {
  site = await prepareSite(FEW_CONNECTIONS);
  server = await spawnServer(site.environment, "production");
});

test.afterAll(async () => {
  await server.stop();
  await site.discard();
});

test("a new researcher goes from a PDF to a cited sentence", async ({ page }) => {
  const button = (name) => page.getByRole("button", { name, exact: true });
  const chip = button(/^Source 1: .*p\. 2$/);

  async function enterCredentials(action) {
    await page.getByLabel("Email").fill("newcomer@example.test");
    await page.getByLabel("Password").fill("a long password");
    await button(action).click();
  }

  await test.step("sign up and verify by mail", async () => {
    await page.goto(`${site.url}/signup`);
    await page.getByLabel("First name").fill("New");
    await page.getByLabel("Last name").fill("Researcher");
    await enterCredentials("Create account");
    await expect(page.getByRole("heading", { name: "Check your inbox" })).toBeVisible();

    await page.goto(site.inbox.mails[0].link);
    await expect(page.getByText("Verification completed.")).toBeVisible();
    await enterCredentials("Sign in");
    await page.getByText("Skip the survey").click();
  });

  await test.step("add papers and watch them index; a damaged one does not stop the rest", async () => {
    const papers = {
      "damaged.pdf": Buffer.from("%PDF-1.7 and nothing more"),
      "walls.pdf": Buffer.from(
        await makePdf(["Three villages were followed for ten years.", FINDING]),
      ),
      "eelgrass.pdf": caseFile("assistant/source-markers/input.pdf"),
    };

    await page
      .getByRole("navigation", { name: "Workspace" })
      .getByRole("link", { name: "Reference manager" })
      .click();
    await expect(page.getByText("Add your first papers")).toBeVisible();

    for (const [name, bytes] of Object.entries(papers)) {
      await writeFile(test.info().outputPath(name), bytes);
      await dropFromDisk(page, test.info().outputPath(name));
    }

    await expect(button("Indexing failed. Retry")).toBeVisible();
    await expect(page.getByRole("row").filter({ hasText: "Indexed" })).toHaveCount(2);
  });

  await test.step("ask, and follow the citation to the marked words", async () => {
    await page.getByRole("link", { name: "Research assistant" }).click();
    await page
      .getByRole("textbox", { name: "Question", exact: true })
      .fill("Did the wall help with floods?");
    await button("Send").click();
    await chip.click();

    await expect(page.locator('[data-page="2"] [data-mark=cited]').first()).toBeInViewport();
  });

  await test.step("cite it in a document, whose bibliography follows", async () => {
    const entries = page.getByRole("list", { name: "Bibliography" }).getByRole("listitem");

    await page.mouse.move(0, 0);
    await chip.hover();
    await page.getByRole("figure").getByRole("button", { name: "Cite" }).click();
    await page.getByRole("option", { name: /^New document/ }).click();
    await page
      .getByRole("region", { name: /^Notifications/ })
      .getByRole("button", { name: "Open" })
      .click();

    await expect(sheetOf(page)).toContainText(
      /The sea wall cut winter flooding by 40 percent.*p\.\s2\)/,
    );
    await button("Insert bibliography").click();
    await expect(entries).toHaveCount(1);
    await expectSaved(page);

    await page.reload();
    await expect(entries).toHaveCount(1);
  });
});
