import { downloadZip } from "client-zip";
import { MB } from "@/config/limits";
import { UPGRADE_REASONS } from "@/config/plans";
import { reserve } from "@/server/billing/metering";
import { pay, quickPerson } from "@test/support/billing";
import { expect, signInPage, test } from "@test/support/browser";
import { startChat } from "@test/support/chats";
import { writeDocument } from "@test/support/documents";
import { upload } from "@test/support/files";
import { avoidMidnight } from "@test/support/midnight";
import { makePdf } from "@test/support/pdf";
import { openDocument, sheetOf } from "@test/support/writer-page";

const QUESTION = "When did the tide turn?";
const PAPER = await makePdf(["The tide turned.", "It turned again."]);

const button = (page, name) => page.getByRole("button", { name, exact: true });

async function pick(page, menu, item) {
  await button(page, menu).click();
  await page.getByRole("menu").getByText(item).first().click();
}

async function spend({ site, me }, meter) {
  await avoidMidnight();
  await site.db
    .transaction()
    .execute((trx) => reserve(trx, { userId: me.id, key: me.id, meter, amount: 20, label: "" }));
}

const fillStorage = ({ site, me }) =>
  site.db
    .updateTable("libraries")
    .set({ size: 500 * MB })
    .where("ownerId", "=", me.id)
    .execute();

const openDraft = async ({ page, me }) =>
  openDocument(page, (await writeDocument(me, "Over a decade, the tolls rose.")).id);

async function ask(page) {
  await page.goto("/app/chatbot");
  await page.getByRole("textbox", { name: "Question" }).fill(QUESTION);
  await button(page, "Send").click();
}

async function expectAnswer(page) {
  const exchange = page.getByRole("log").getByRole("article");

  await expect(button(exchange, "Answer again")).toBeVisible();
  await expect(exchange.getByText(QUESTION, { exact: true }).first()).toBeVisible();
  await expect(page.getByRole("textbox", { name: "Question" })).toHaveValue("");
}

async function choose(page, name, buffer) {
  await page.goto("/app/library");

  const chooser = page.waitForEvent("filechooser");
  await button(page, "Upload files").click();
  await (await chooser).setFiles({ name, buffer, mimeType: "application/octet-stream" });
}

const choosingModel = (title, model) => ({
  title,
  async meet({ page }) {
    await page.goto("/app/chatbot");
    await page.getByRole("textbox", { name: "Question" }).fill(QUESTION);
    await pick(page, "Model: GPT-4o mini", model);
  },
  async resumed({ page }) {
    await expect(button(page, `Model: ${model}`)).toBeVisible();
    await expect(page.getByRole("textbox", { name: "Question" })).toHaveValue(QUESTION);
  },
});

/** For each reason: its prompt, how someone on Free meets it, and what follows once they have paid. */
const REASONS = {
  ai_limit: {
    title: "Ask more questions",
    meet: (scene) => spend(scene, "queries").then(() => ask(scene.page)),
    resumed: ({ page }) => expectAnswer(page),
  },
  general_upgrade: {
    title: "Keep more chats",
    async meet({ page, me }) {
      await Promise.all(Array.from({ length: 20 }, () => startChat(me)));
      await page.goto("/app");
      await page.getByLabel("Ask your library").fill(QUESTION);
      await button(page, "Ask").click();
    },
    resumed: ({ page }) => expectAnswer(page),
  },
  premium_ai_models: choosingModel("Use advanced models", "GPT-4.1"),
  reasoning_ai_models: choosingModel("Use reasoning models", "GPT-5"),
  exceed_storage: {
    title: "Storage limit reached",
    meet: (scene) => fillStorage(scene).then(() => choose(scene.page, "tide.pdf", PAPER)),
    resumed: ({ page }) => expect(page.getByText("1 file added")).toBeVisible(),
  },
  upgrade_storage: {
    title: "Get more storage",
    async meet({ page, ...scene }) {
      const names = Array.from({ length: 10 }, (_, index) => `tide${index}`);
      const list = names.map((name) => `@book{${name}, title={${name}}, file={${name}.pdf}}`);
      const zip = downloadZip([
        { name: "tides.bib", input: list.join("\n") },
        ...names.map((name) => ({ name: `${name}.pdf`, input: PAPER })),
      ]);

      await fillStorage(scene);
      await choose(page, "tides.zip", Buffer.from(await zip.arrayBuffer()));
      await expect(page.getByRole("dialog", { name: "Upload 10 files?" })).toContainText(
        "2 for 20 pages",
      );
      await button(page, "Get more storage").click();
    },
    resumed: ({ page }) =>
      expect(page.getByRole("dialog", { name: "Import references" })).toContainText(
        "Attachments10",
      ),
  },
  auto_bibliography: {
    title: "Keep the bibliography up to date",
    async meet({ page, me }) {
      await openDraft({ page, me });
      await button(page, "Settings").click();
      await page.getByRole("switch", { name: "Automatic bibliography" }).click();
    },
    resumed: ({ page }) =>
      expect(page.getByRole("switch", { name: "Automatic bibliography" })).toBeChecked(),
  },
  export_files: {
    title: "Export to Word, PDF and LaTeX",
    meet: (scene) => openDraft(scene).then(() => pick(scene.page, "Export", "LaTeX")),
    resumed: ({ saved }) => expect.poll(() => saved).toEqual([expect.stringMatching(/^Draft\./)]),
  },
  download_files_with_annotations: {
    title: "Download with your annotations",
    async meet({ page, me }) {
      await page.goto(`/file/${(await upload(me, "tide.pdf", PAPER)).id}`);
      await pick(page, "Download", "PDF with annotations");
    },
    resumed: ({ saved }) => expect.poll(() => saved).toEqual([expect.stringMatching(/\.pdf$/)]),
  },
  ai_autosuggest: {
    title: "Get more suggestions",
    async meet({ page, site, me }) {
      await spend({ site, me }, "suggestions");
      await openDraft({ page, me });
      await pick(page, "AI", "Autosuggest");
      await expect(sheetOf(page)).toBeFocused();
      await page.keyboard.press("End");
      await page.keyboard.type(" Carters paid,");
      await button(page, "Get more").click();
    },
    async resumed({ page }) {
      await expect(page.getByText("Press Tab to accept it.")).toBeAttached();
      await expect(sheetOf(page)).toContainText("the tolls rose. Carters paid,");
    },
  },
};

for (const reason of UPGRADE_REASONS) {
  test(`after the prompt for ${reason}, what was refused goes through`, async ({ page, site }) => {
    const { title, meet, resumed } = REASONS[reason];
    const scene = { page, site, me: await quickPerson(site), saved: [] };

    page.on("download", (download) => scene.saved.push(download.suggestedFilename()));
    // The checkout's own tab is driven in billing.spec.ts.
    await page.addInitScript(() => (window.open = () => ({ location: {} })));
    await signInPage(page, site, scene.me);
    await meet(scene);

    const prompt = page.getByRole("dialog", { name: title });
    await button(prompt, "Continue to checkout").click();
    await pay({ url: await prompt.getByRole("link").getAttribute("href") });

    await expect(prompt).toBeHidden();
    await resumed(scene);
  });
}
