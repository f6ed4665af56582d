import { once } from "node:events";
import { setTimeout as sleep } from "node:timers/promises";
import { PDFDocument } from "pdf-lib";
import sharp from "sharp";
import { describe, expect, onTestFinished, test, vi } from "vitest";
import { getAccount } from "@/lib/accounts/endpoints";
import { AppError } from "@/lib/errors/app-error";
import {
  correctPageLabels,
  getFileText,
  getMarkdown,
  getPageImage,
  reindexFile,
  resetPageLabels,
} from "@/lib/indexing/endpoints";
import { createLibrary, getFile, getFileContent } from "@/lib/library/endpoints";
import { searchPassages } from "@/lib/search/endpoints";
import { indexAttachmentJob } from "@/server/indexing/index-job";
import { indexWaitingJob } from "@/server/indexing/retry";
import { serveApi } from "@test/support/api-server";
import { caseFile, upload, uploadIndexed, whenIndexed } from "@test/support/files";
import { makePdf } from "@test/support/pdf";

const server = serveApi();
const SCAN = caseFile("reading/scan-with-text-stamp/input.pdf");

const creditsOf = async (person) => (await person.call(getAccount, {})).credits;
const textOf = async (person, { id }) => (await person.call(getFileText, { params: { id } })).pages;
const retry = async (person, { id }) =>
  whenIndexed(person, await person.call(reindexFile, { params: { id } }));
const hitsFor = async (person, query) =>
  (await person.call(searchPassages, { body: { query } })).items;
const setAttachment = (file, changes) =>
  server.db.updateTable("attachments").set(changes).where("fileId", "=", file.id).execute();

async function typedWithScans(typedPages, scannedPages) {
  const pdf = await PDFDocument.load(
    await makePdf(Array.from({ length: typedPages }, () => "The typed ledger.")),
  );
  if (typedPages === 0) pdf.removePage(0);

  for (const page of await pdf.copyPages(await PDFDocument.load(SCAN), Array(scannedPages).fill(2)))
    pdf.addPage(page);
  return pdf.save();
}

describe("credits", () => {
  test("the library's owner pays a tenth a page, once, however often the job runs", async () => {
    const [owner, member] = await Promise.all([
      server.person({ plan: "free" }),
      server.person({ plan: "free" }),
    ]);
    const library = await owner.call(createLibrary, { body: { name: "Shared" } });
    await server.db
      .insertInto("libraryMembers")
      .values({ libraryId: library.id, userId: member.id, role: "edit" })
      .execute();

    const file = await uploadIndexed(
      member,
      "a.pdf",
      await makePdf(["Herons.", "Egrets.", "Bitterns."]),
      library.id,
    );
    await setAttachment(file, { indexingStatus: "indexing" });
    await Promise.all(
      [1, 2].map(() =>
        indexAttachmentJob.run(server.context, { attachmentId: file.attachments[0].id }),
      ),
    );

    expect(await retry(member, file)).toMatchObject({ indexingStatus: "completed", pageCount: 3 });
    expect([await creditsOf(owner), await creditsOf(member)]).toEqual([499.7, 500]);
    expect(await hitsFor(member, "egrets")).toMatchObject([{ page: 2 }]);
  });

  test("a file that outruns the credits is kept, and indexed once there are enough", async () => {
    const me = await server.person({ plan: "free" });
    const setUsed = (monthlyTenthsUsed) =>
      server.db.updateTable("users").set({ monthlyTenthsUsed }).where("id", "=", me.id).execute();

    await setUsed(4_999);
    const file = await uploadIndexed(me, "a.pdf", await makePdf(["Herons.", "Egrets."]));
    expect(file).toMatchObject({
      indexingStatus: "unindexed",
      indexingMessage: expect.stringContaining("credits"),
    });
    expect(await hitsFor(me, "egrets")).toEqual([]);

    await setUsed(4_998);
    await indexWaitingJob.run(server.context, {});
    expect((await whenIndexed(me, file)).indexingStatus).toBe("completed");
    expect(await creditsOf(me)).toBe(0);
  });

  test("a damaged file says so, is kept, and costs nothing", async () => {
    const me = await server.person({ plan: "free" });
    const file = await uploadIndexed(me, "a.pdf", "%PDF-1.7 cut short");

    expect(await retry(me, file)).toMatchObject({
      indexingStatus: "failed",
      indexingMessage: expect.stringContaining("damaged"),
    });
    expect(await (await me.send(getFileContent, { params: { id: file.id } })).text()).toBe(
      "%PDF-1.7 cut short",
    );
    expect(await creditsOf(me)).toBe(500);
  });

  test("a job that is given up leaves its file failed, and Retry mends it", async () => {
    const me = await server.person();
    const file = await uploadIndexed(me, "a.txt", "Herons.");

    await setAttachment(file, { indexingStatus: "indexing" });
    await indexAttachmentJob.giveUp(server.context, { attachmentId: file.attachments[0].id });

    expect((await whenIndexed(me, file)).indexingStatus).toBe("failed");
    expect(await retry(me, file)).toMatchObject({
      indexingStatus: "completed",
      indexingMessage: null,
    });
  });
});

describe("scans", () => {
  test("pages that OCR could not read are named and refunded, and Retry finds each word on its page", async () => {
    const me = await server.person({ plan: "free" });
    const { run } = server.context.pool;
    const outage = vi
      .spyOn(server.context.pool, "run")
      .mockImplementation((task, ...rest) =>
        task.module.endsWith("recognise-page")
          ? Promise.reject(new AppError("task_timed_out"))
          : run(task, ...rest),
      );

    const file = await uploadIndexed(me, "scan.pdf", SCAN).finally(() => outage.mockRestore());
    expect(file).toMatchObject({
      indexingStatus: "partially_indexed",
      indexingMessage: expect.stringMatching(/pages 2 and 3.*time limit/),
    });
    expect(await creditsOf(me)).toBe(499.9);

    expect((await retry(me, file)).indexingStatus).toBe("completed");
    for (const [word, page] of [
      ["loan", 1],
      ["cormorant", 2],
      ["windlass", 3],
    ])
      expect(await hitsFor(me, word)).toMatchObject([{ page }]);
    expect((await textOf(me, file))[1].text.match(/Supplied by/g)).toHaveLength(1);
  });

  test("progress shows while OCR runs", async () => {
    const me = await server.person();
    const { run } = server.context.pool;
    const lastPage = new AbortController();

    const slowed = vi
      .spyOn(server.context.pool, "run")
      .mockImplementation(async (task, input, onProgress) => {
        if (!task.module.endsWith("recognise-page")) return run(task, input, onProgress);

        await (input.page === 2 ? sleep(1_100) : once(lastPage.signal, "abort"));
        return { width: 0, height: 0, words: [] };
      });
    onTestFinished(() => {
      lastPage.abort();
      slowed.mockRestore();
    });

    const { id } = await upload(me, "scan.pdf", SCAN);
    await expect
      .poll(() => me.call(getFile, { params: { id } }))
      .toMatchObject({ indexingStatus: "indexing", indexingProgress: expect.closeTo(0.5, 1) });
  });

  test("a file over 128 pages gets no OCR, and its typed pages are still indexed", async () => {
    const me = await server.person();
    const mixed = await uploadIndexed(me, "mixed.pdf", await typedWithScans(126, 3));
    const scanned = await uploadIndexed(me, "scanned.pdf", await typedWithScans(0, 129));

    expect(mixed).toMatchObject({
      indexingStatus: "partially_indexed",
      indexingMessage:
        "The text of pages 127–129 was not read. OCR is only available for documents of 128 pages or fewer.",
    });
    expect(scanned).toMatchObject({
      indexingStatus: "failed",
      indexingMessage: expect.stringContaining("128 pages or fewer"),
    });
    expect(await hitsFor(me, "ledger")).not.toEqual([]);
  });
});

describe("an indexed file", () => {
  test("keeps a correction of its page numbers through re-indexing, until it is taken back", async () => {
    const me = await server.person();
    const file = await uploadIndexed(
      me,
      "a.pdf",
      await makePdf(["Cover.", "Tolls.", "A goose cost nothing."]),
    );
    const params = { id: file.attachments[0].id };

    await me.call(correctPageLabels, { params, body: { page: 2, label: " 211 " } });
    await retry(me, file);
    expect((await textOf(me, file))[2]).toEqual({
      page: 3,
      label: "212",
      text: "A goose cost nothing.",
    });
    expect(await hitsFor(me, "goose")).toMatchObject([{ page: 3, pageLabel: "212" }]);

    await expect(
      me.call(correctPageLabels, { params, body: { page: 4, label: "1" } }),
    ).rejects.toThrow("last sheet");
    await expect(
      me.call(correctPageLabels, { params, body: { page: 1, label: "soon" } }),
    ).rejects.toThrow("page number");
    expect(await me.call(resetPageLabels, { params })).toEqual({ labels: ["1", "2", "3"] });
  });

  test("gives its Markdown, and its pages as pictures", async () => {
    const me = await server.person();
    const file = await uploadIndexed(
      me,
      "herons.pdf",
      caseFile("reading/two-column-order/input.pdf"),
    );
    const { id } = file.attachments[0];

    expect(await (await me.send(getMarkdown, { params: { id } })).text()).toMatch(
      /^# Herons after dredging\n\nDredging began/,
    );

    const image = await me.send(getPageImage, { params: { id, page: "1" }, query: { width: 306 } });
    const picture = sharp(await image.arrayBuffer());
    expect(await picture.metadata()).toMatchObject({ format: "jpeg", width: 306, height: 396 });
    expect((await picture.stats()).channels[0].min).toBeLessThan(128);
    await expect(me.send(getPageImage, { params: { id, page: "2" } })).rejects.toMatchObject({
      status: 404,
    });
  });
});
