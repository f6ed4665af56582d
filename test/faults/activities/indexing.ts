import { expect } from "@playwright/test";
import { getAccount } from "@/lib/accounts/endpoints";
import { getFile, getFileContent } from "@/lib/library/endpoints";
import { PRIVATE_WORD, type Stage } from "@test/faults/stage";
import { callerFor } from "@test/releases/work/caller";
import { upload } from "@test/support/files";
import type { Activity } from "./activity";

export const holdIndexing = ({ gates }: Stage) => gates.close("attachment_pages", "The dyke held");

/** Uploads a page of text. Gives the check that it was indexed, and paid for, once. */
export async function uploadNotes(stage: Stage) {
  const person = await stage.person();
  const text = `The dyke held at ${PRIVATE_WORD}.`;
  const params = await upload(person, `${PRIVATE_WORD}.txt`, text);

  return async () => {
    const content = await person.send(getFileContent, { params });

    expect(await content.text()).toBe(text);
    expect(await person.call(getFile, { params })).toMatchObject({ indexingStatus: "completed" });
    expect((await callerFor(person)("POST /search", { query: "dyke" })).items).toHaveLength(1);
    expect(await person.call(getAccount)).toMatchObject({
      credits: 499.9,
      storageUsed: text.length,
    });
  };
}

/** The credits are reserved, and the text is half stored. */
export const indexing: Activity = async (stage) => {
  const reached = await holdIndexing(stage);
  const check = await uploadNotes(stage);
  await reached();

  return { check };
};
