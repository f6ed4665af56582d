import { existsSync, readdirSync, writeFileSync } from "node:fs";
import { expect, test } from "vitest";
import { getFileContent } from "@/lib/library/endpoints";
import { blobFolder, blobPath, stagingFolder, withStagedBlob } from "@/server/storage/blobs";
import { sweepBlobs } from "@/server/storage/sweep";
import { serveApi } from "@test/support/api-server";
import { upload } from "@test/support/files";
import { clientFor } from "@test/support/people";

const server = serveApi();

test("bytes that two files share are swept only a day after both are gone", async () => {
  const [first, second] = [
    await upload(await server.person(), "a.txt", "Same."),
    await upload(await server.person(), "b.txt", "Same."),
  ];
  const { blobHash } = await server.db
    .selectFrom("attachments")
    .select("blobHash")
    .where("fileId", "=", first.id)
    .executeTakeFirstOrThrow();
  const survives = async (cutoff?: number) => {
    await sweepBlobs(server.context, cutoff);
    return existsSync(blobPath(server.context.settings, blobHash));
  };
  writeFileSync(`${blobFolder(server.context.settings)}/.DS_Store`, "");

  await server.db.deleteFrom("files").where("id", "=", first.id).execute();
  expect(await survives(Infinity)).toBe(true);

  await server.db.deleteFrom("files").where("id", "=", second.id).execute();
  expect(await survives()).toBe(true);

  const beforeLastUse = Date.now();
  const third = await upload(await server.person(), "c.txt", "Same.");
  await server.db.deleteFrom("files").where("id", "=", third.id).execute();
  expect(await survives(beforeLastUse)).toBe(true);
  expect(await survives(Infinity)).toBe(false);
});

test("an upload that breaks off leaves nothing behind", async () => {
  async function* broken() {
    yield Buffer.from("half");
    throw new Error("Connection lost");
  }

  await expect(
    withStagedBlob(server.context.settings, broken(), async () => undefined),
  ).rejects.toMatchObject({ code: "upload_failed" });
  expect(readdirSync(stagingFolder(server.context.settings))).toEqual([]);
});

test("a range of an upload comes back as a download that cannot run", async () => {
  const person = await server.person();
  const { id } = await upload(person, 'Größe "1".html', "<script>alert(1)</script>");
  const response = await clientFor(server.url, { cookie: person.cookie, range: "bytes=1-6" }).send(
    getFileContent,
    { params: { id } },
  );

  expect([response.status, await response.text()]).toEqual([206, "script"]);
  expect(response.headers.get("content-disposition")).toMatch(/^attachment;/);
  expect(response.headers.get("content-security-policy")).toContain("sandbox");
});
