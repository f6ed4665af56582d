import { once } from "node:events";
import { request } from "node:http";
import { json } from "node:stream/consumers";
import { beforeEach, expect, test } from "vitest";
import { MB } from "@/config/limits";
import { getAccount } from "@/lib/accounts/endpoints";
import { urlOf } from "@/lib/api/endpoint";
import * as api from "@/lib/library/endpoints";
import { serveApi } from "@test/support/api-server";
import { whenIndexed } from "@test/support/files";
import { newLibrary } from "@test/support/library";
import { makePdf } from "@test/support/pdf";

const server = serveApi();
let me, library;

beforeEach(async () => {
  me = await server.person({ plan: "free" });
  library = await newLibrary(me);
});

const read = (file) => me.call(api.getFile, { params: { id: file.id } });
const contentOf = async (file) =>
  (await me.send(api.getFileContent, { params: { id: file.id } })).text();
const storageUsed = async () => (await me.call(getAccount)).storageUsed;

/** The code of the refusal that an upload gets when only its headers are sent. */
async function refusalBeforeBytes(name, size) {
  const address =
    server.url + urlOf(api.uploadFile, { params: { id: library.id }, query: { name } });
  const sending = request(address, {
    method: "POST",
    headers: { ...me.headers, "content-length": size },
  });

  sending.flushHeaders();
  const { error } = await json((await once(sending, "response"))[0]);
  sending.destroy();
  return error.code;
}

test("the type comes from the bytes first, and then from the name", async () => {
  const pdf = await makePdf(["Tides"]);
  const formatOf = async (name, body) => (await library.upload(name, body)).attachments[0].format;

  expect(await formatOf("1405.0312v3", pdf)).toBe("pdf");
  expect(await formatOf("misnamed.docx", pdf)).toBe("pdf");
  expect(await formatOf("NOTES.TXT", "BMI and MZ twins")).toBe("text");
  expect(await formatOf("wide.txt", Buffer.from("\uFEFFWide", "utf16le"))).toBe("text");

  await expect(library.upload("README", "Words.")).rejects.toThrow("Unsupported file type.");
  await expect(library.upload("empty.pdf", "")).rejects.toThrow("This file is empty.");
});

test("a file wrapped in a form is refused, not stored with its wrapping", async () => {
  const form = new FormData();
  form.set("file", new Blob(["Words."]));

  const address = urlOf(api.uploadFile, { params: { id: library.id }, query: { name: "a.txt" } });
  const reply = await fetch(server.url + address, {
    method: "POST",
    headers: me.headers,
    body: form,
  });

  expect([reply.status, (await reply.json()).error.code]).toEqual([400, "invalid_file_request"]);
  expect(await storageUsed()).toBe(0);
});

test("what cannot be kept is refused before its bytes are sent", async () => {
  await library.upload("a.txt", "Words.");
  await server.db
    .updateTable("libraries")
    .set({ size: 400 * MB })
    .where("id", "=", me.personalLibraryId)
    .execute();

  expect(await refusalBeforeBytes("big.pdf", 256 * MB + 1)).toBe("file_too_large");
  expect(await refusalBeforeBytes("big.pdf", 100 * MB)).toBe("storage_limit");
  expect(await refusalBeforeBytes("film.mp4", MB)).toBe("unsupported_file_type");
  expect(await refusalBeforeBytes("a.txt", MB)).toBe("duplicate_file_name");

  await server.db
    .insertInto("fileTallies")
    .values({ libraryId: library.id, facet: "trash", files: 9_999, size: 0 })
    .execute();
  expect(await refusalBeforeBytes("b.txt", MB)).toBe("file_count_limit");
  await expect(library.add({})).rejects.toMatchObject({ code: "file_count_limit" });
});

test("uploads side by side cannot pass the storage limit together", async () => {
  await server.db
    .updateTable("libraries")
    .set({ size: 500 * MB - 10 })
    .where("id", "=", me.personalLibraryId)
    .execute();
  await Promise.allSettled(["a", "b", "c"].map((name) => library.upload(`${name}.txt`, "Words.")));

  expect(await library.names()).toHaveLength(1);
});

test("a name is taken once in each folder, and keeping both numbers the second", async () => {
  const north = await library.upload("seals.txt", "41 seals");
  await expect(library.upload("seals.txt", "87 seals")).rejects.toThrow(
    "File name already exists (seals.txt).",
  );

  const south = await library.upload("seals.txt", "87 seals", { keepBoth: true });
  expect([south.name, await contentOf(north), await contentOf(south)]).toEqual([
    "seals (2).txt",
    "41 seals",
    "87 seals",
  ]);

  await Promise.all(
    ["seals.txt", "b.txt", "c.txt"].map((name) =>
      library.upload(name, "Words.", { path: "Field/2020" }),
    ),
  );
  const { items } = await library.call(api.listFolders);
  expect(items.map(({ name, fileCount, size }) => [name, fileCount, size]).sort()).toEqual([
    ["2020", 3, 18],
    ["Field", 0, 0],
  ]);
});

test("attachments are added, made primary, detached and moved, and sizes follow", async () => {
  const file = await library.add({ title: "Tides" });
  const attach = (name, body) =>
    me.call(api.uploadAttachment, { params: { id: file.id }, query: { name }, body });

  await attach("paper.txt", "Paper");
  const params = { id: (await attach("data.txt", "The data")).attachments[1].id };
  expect([await contentOf(file), (await read(file)).size]).toEqual(["Paper", 13]);

  await me.call(api.editAttachment, { params, body: { isPrimary: true } });
  expect(await contentOf(file)).toBe("The data");

  const loose = await me.call(api.detachAttachment, { params, body: {} });
  expect(loose).toMatchObject({
    name: "data.txt",
    size: 8,
    attachments: [{ ...params, isPrimary: true }],
  });
  expect([await contentOf(file), (await read(file)).size]).toEqual(["Paper", 5]);

  const elsewhere = await (await newLibrary(me)).add({});
  await expect(
    me.call(api.editAttachment, { params, body: { fileId: elsewhere.id } }),
  ).rejects.toMatchObject({ status: 404 });
  expect(await me.call(api.editAttachment, { params, body: { fileId: file.id } })).toMatchObject({
    id: file.id,
    size: 13,
  });
  expect(await storageUsed()).toBe(13);
});

test("a copy stands alone, and storage is freed only by deleting for good", async () => {
  const file = await whenIndexed(me, await library.upload("a.txt", "The tide turned."));
  const other = await newLibrary(me);

  await other.on(api.copyFiles, [file], { fromLibraryId: library.id });
  await library.on(api.trashFiles, [file]);
  expect(await library.call(api.getLibrary)).toMatchObject({
    size: 16,
    trashSize: 16,
    unsortedSize: 0,
  });
  expect(await storageUsed()).toBe(32);

  await library.call(api.emptyTrash);
  const copy = await whenIndexed(me, (await other.list())[0]);
  expect([
    copy.indexingStatus,
    copy.citationKey,
    await contentOf(copy),
    await storageUsed(),
  ]).toEqual(["completed", file.citationKey, "The tide turned.", 16]);

  await other.call(api.deleteLibrary);
  expect(await storageUsed()).toBe(0);
});
