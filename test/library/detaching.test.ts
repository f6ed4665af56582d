import { PDFDocument } from "pdf-lib";
import { beforeEach, expect, onTestFinished, test } from "vitest";
import { getAccount } from "@/lib/accounts/endpoints";
import { getPageImage } from "@/lib/indexing/endpoints";
import * as api from "@/lib/library/endpoints";
import { createAnnotation, listAnnotations } from "@/lib/reader/endpoints";
import { searchPassages } from "@/lib/search/endpoints";
import { serveApi } from "@test/support/api-server";
import { caseFile, uploadIndexed, whenIndexed } from "@test/support/files";
import { newLibrary } from "@test/support/library";

const PAPER = caseFile("library/pdf-junk-properties/input.pdf");
const TITLE = "Samphire harvests on reclaimed land";

const server = serveApi();
let me, library;

beforeEach(async () => {
  me = await server.person({ plan: "free" });
  library = await newLibrary(me);
});

const read = ({ id }) => me.call(api.getFile, { params: { id } });
const detach = (params) => me.call(api.detachAttachment, { params, body: {} });
const detailsOf = ({ cslItem, guessedFields, citationKey }) => ({
  cslItem,
  guessedFields,
  citationKey,
});

async function attachToReference(body) {
  const { id } = await library.add({ title: "Tides" });
  const query = { name: "paper.pdf" };
  const reference = await me.call(api.uploadAttachment, { params: { id }, query, body });

  return { reference, params: { id: reference.attachments[0].id } };
}

async function whenGuessed(file) {
  await expect.poll(async () => (await read(file)).guessedFields).not.toEqual([]);
  return read(file);
}

/** Holds back all heavy work until the function that it gives is called. */
function holdPool() {
  const { pool } = server.context;
  let resolve;
  const held = new Promise((settle) => (resolve = settle));
  const release = () => {
    server.context.pool = pool;
    resolve();
  };

  server.context.pool = { ...pool, run: (...task) => held.then(() => pool.run(...task)) };
  onTestFinished(release);
  return release;
}

test("a detached PDF gets an upload's guesses and key for nothing, and stays marked and searchable", async () => {
  const uploaded = await uploadIndexed(await server.person(), "paper.pdf", PAPER);
  const { reference, params } = await attachToReference(PAPER);
  await whenIndexed(me, reference);
  const mark = await me.call(createAnnotation, {
    params,
    body: { type: "text", start: 0, end: 8 },
  });
  const { credits } = await me.call(getAccount);

  const loose = await whenGuessed(await detach(params));

  expect(loose).toMatchObject({ cslItem: { title: TITLE }, indexingStatus: "completed" });
  expect(detailsOf(loose)).toEqual(detailsOf(uploaded));
  expect((await read(reference)).cslItem).toEqual(reference.cslItem);
  expect(await me.call(getAccount)).toMatchObject({ credits });
  expect((await me.call(listAnnotations, { params })).items).toMatchObject([
    { id: mark.id, anchor: mark.anchor },
  ]);

  const { items } = await me.call(searchPassages, { body: { query: "samphire" } });
  expect(items[0]).toMatchObject({ fileId: loose.id });
});

test("what is typed before a detached PDF has been read stays", async () => {
  const { reference, params } = await attachToReference(PAPER);
  await whenIndexed(me, reference);

  const release = holdPool();
  const { id } = await detach(params);
  const body = { citationKey: "mine", cslChanges: { title: `${TITLE}.` } };
  await me.call(api.editFile, { params: { id }, body });
  release();

  const loose = await whenGuessed({ id });
  expect(loose).toMatchObject({
    citationKey: "mine",
    cslItem: { title: `${TITLE}.`, author: [{ family: "Wickerly" }] },
  });
  expect(loose.guessedFields).not.toContain("title");
});

test("a PDF that is detached before it is indexed gets its guesses and key then", async () => {
  const uploaded = await uploadIndexed(me, "paper.pdf", PAPER);

  const release = holdPool();
  const loose = await detach((await attachToReference(PAPER)).params);
  release();

  expect(detailsOf(await whenIndexed(me, loose))).toEqual(detailsOf(uploaded));
});

test("a PDF that is moved to a reference with no attachment fills its gaps", async () => {
  const { attachments } = await whenIndexed(me, await library.upload("paper.pdf", PAPER));
  const bare = await library.add({ title: TITLE });

  const params = { id: attachments[0].id };
  await me.call(api.editAttachment, { params, body: { fileId: bare.id } });

  expect(await whenGuessed(bare)).toMatchObject({
    citationKey: bare.citationKey,
    cslItem: { author: [{ family: "Wickerly" }] },
  });
});

test("a detached scan gets its guesses through OCR, for nothing", async () => {
  const { attachments } = await uploadIndexed(me, "paper.pdf", PAPER);
  const picture = await me.send(getPageImage, {
    params: { id: attachments[0].id, page: 1 },
    query: { width: 1200 },
  });
  const scan = await PDFDocument.create();
  const image = await scan.embedJpg(await picture.arrayBuffer());
  const size = image.scale(0.5);
  scan.addPage([size.width, size.height]).drawImage(image, size);

  const { reference, params } = await attachToReference(await scan.save());
  await whenIndexed(me, reference);
  const { credits } = await me.call(getAccount);

  expect((await whenGuessed(await detach(params))).cslItem.title).toBe(TITLE);
  expect(await me.call(getAccount)).toMatchObject({ credits });
});
