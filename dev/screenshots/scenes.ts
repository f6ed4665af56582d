import type { Locator, Page } from "@playwright/test";
import type { ScreenshotId } from "@/config/site-pictures";
import type { ApiClient } from "@/lib/api/client";
import { createEvidenceTable } from "@/lib/assistant/evidence/endpoints";
import { evidenceLink } from "@/lib/assistant/evidence/table";
import { addReference, createFolder } from "@/lib/library/endpoints";
import { libraryLink } from "@/lib/library/links";
import { documentLink } from "@/lib/writer/document";
import { CITED_WORKS, sampleItem } from "@dev/samples/references";
import type { SampleWork } from "@dev/seed";
import { linesOf } from "./hero-pages";

type Scene = (stage: SampleWork & { page: Page; api: ApiClient }) => Promise<void>;

function button(page: Page, name: string | RegExp): Locator {
  return page.getByRole("button", { name, exact: true });
}

async function ask(page: Page, question: string): Promise<void> {
  await page.getByRole("textbox", { name: "Question", exact: true }).fill(question);
  await button(page, "Send").click();
  await button(page, "Answer again").waitFor();
}

/** How to bring each pictured screen about. */
export const SCENES: Record<ScreenshotId, Scene> = {
  async search({ page }) {
    await page.goto("/app/search?q=cooler+at+night");
    await page.locator("mark").first().waitFor();
  },

  async reader({ page, shelf }) {
    await page.goto(`/file/${shelf.fileIds["street-trees"]}`);
    await page.locator("[data-page='1'] canvas").first().waitFor();
    await page.getByText("A good line for the introduction.").waitFor();
  },

  async selection({ page, shelf }) {
    const words = "The body must cool by about one degree to fall asleep and stay asleep.";
    const { file, excerpt } = await shelf.find({ paper: "hot-nights", words });
    const [line] = linesOf(excerpt);
    const sheet = page.locator("[data-page='1']");

    await page.goto(`/file/${file.id}`);
    await button(page, "Contents").click();
    await page.getByRole("tab", { name: "Assistant" }).click();
    await ask(page, "How much sleep was lost by older people?");

    const { x, y, width, height } = (await sheet.boundingBox())!;
    const middle = y + height * (line.top + line.height / 2);
    await page.mouse.move(x + width * line.left + 4, middle);
    await page.mouse.down();
    await page.mouse.move(x + width * (line.left + line.width) - 4, middle, { steps: 5 });
    await page.mouse.up();
  },

  async assistant({ page }) {
    await page.goto("/app/chatbot");
    await button(page, "Fold sidebar").click();
    await ask(page, "What happens to trees in a drought?");
    await button(page, /^Source 2: /)
      .first()
      .click();
    await page.locator("[data-mark=cited]").first().waitFor();
    await page.getByText("You", { exact: true }).scrollIntoViewIfNeeded();
    await page.mouse.move(0, 0);
  },

  async evidence({ page, api, shelf }) {
    const questions = [
      "What method was used?",
      "What were the main findings?",
      "What are the limitations?",
    ];
    const { id } = await api.call(createEvidenceTable, {
      body: {
        name: "Remedies for summer heat",
        libraryIds: [shelf.libraryId],
        questions,
        quotesOnly: true,
      },
    });

    await page.goto(evidenceLink(id));
    await button(page, /^p\.\s\d+$/)
      .nth(questions.length)
      .waitFor();
  },

  async writer({ page, draftId }) {
    await page.goto(documentLink(draftId));
    await button(page, "Your documents").click();
    await button(page, "Your references").click();
    await page.getByText("2024, p. 103)").hover();
    await page.getByRole("dialog", { name: "Cited sources" }).waitFor();
  },

  async check({ page, draftId }) {
    await page.goto(documentLink(draftId));
    await button(page, "Your documents").click();
    await page.getByText("2024, p. 103)").waitFor();
    await button(page, "Check sources").click();
    await page.getByText(/to look at/).waitFor();
  },

  // Last, since the references that it adds have no text for the other scenes to read.
  async library({ page, api, shelf }) {
    const params = { id: shelf.libraryId };

    for (const [name, works] of Object.entries(CITED_WORKS)) {
      const { id: folderId } = await api.call(createFolder, { params, body: { name } });
      for (const work of works)
        await api.call(addReference, { params, body: { cslItem: sampleItem(work), folderId } });
    }

    await page.goto(`${libraryLink({ ...shelf, id: shelf.fileIds["white-roofs"] })}&sort=year`);
    await page.getByText("Gutter water").first().waitFor();
  },
};
