import { readdir } from "node:fs/promises";
import { expect } from "@playwright/test";
import { getAccount } from "@/lib/accounts/endpoints";
import { urlOf } from "@/lib/api/endpoint";
import { getFileContent, listFiles, uploadFile } from "@/lib/library/endpoints";
import { stagingFolder } from "@/server/storage/blobs";
import { PRIVATE_WORD } from "@test/faults/stage";
import { outcome } from "@test/support/billing";
import { upload } from "@test/support/files";
import type { Activity } from "./activity";

const NAME = `${PRIVATE_WORD}.txt`;

/** An upload is there whole if it was acknowledged, and otherwise not at all. */
const wholeOrAbsent = (person, text: string) => async (reply: string) => {
  const { items } = await person.call(listFiles, { params: { id: person.personalLibraryId } });
  const texts = items.map(async (params) => (await person.send(getFileContent, { params })).text());

  expect(await Promise.all(texts)).toEqual(reply === "ok" ? [text] : []);
  expect((await person.call(getAccount)).storageUsed).toBe(reply === "ok" ? text.length : 0);
};

/** Half of the bytes are on disk. */
export const sendingUpload: Activity = async (stage) => {
  const person = await stage.person();
  const half = `${PRIVATE_WORD} ${person.id}. `;
  const { readable, writable } = new TextEncoderStream();
  const body = writable.getWriter();

  const address = urlOf(uploadFile, {
    params: { id: person.personalLibraryId },
    query: { name: NAME },
  });
  const reply = fetch(stage.url + address, {
    method: "POST",
    headers: person.headers,
    body: readable,
    duplex: "half",
  }).then(
    async (response) => (await response.json()).error?.code ?? "ok",
    () => "unreachable",
  );

  await body.write(half);
  await expect.poll(() => readdir(stagingFolder(stage.settings)).catch(() => [])).toHaveLength(1);

  return {
    reply() {
      void Promise.allSettled([body.write(half), body.close()]);
      return reply;
    },
    check: wholeOrAbsent(person, half + half),
  };
};

/** The bytes are in the store, and their row is not committed. */
export const keepingUpload: Activity = async (stage) => {
  const person = await stage.person();
  const text = `${PRIVATE_WORD} ${person.id}.`;

  const reached = await stage.gates.close("attachments", person.id);
  const reply = outcome(upload(person, NAME, text));
  await reached();

  return { reply: () => reply, check: wholeOrAbsent(person, text) };
};
