import { expect } from "@playwright/test";
import { listFiles } from "@/lib/library/endpoints";
import { getImport, startImport } from "@/lib/library/exchange/endpoints";
import { zipBytes } from "@/server/archives/write-zip";
import { PRIVATE_WORD, type Stage } from "@test/faults/stage";
import type { Activity } from "./activity";

const KEYS = ["first", "second", "third"];

export const holdImport = ({ gates }: Stage) => gates.close("attachments", "second.txt");

/** Of three papers, the first is attached, the second half attached, and the third still zipped. */
export const importing: Activity = async (stage) => {
  const person = await stage.person();
  const library = { id: person.personalLibraryId };
  const entries = KEYS.map(
    (key) => `@book{${key}, title={${PRIVATE_WORD} ${key}}, file={${key}.txt}}`,
  );
  const zip = await zipBytes([
    { path: "list.bib", content: entries.join("\n") },
    ...KEYS.map((key) => ({ path: `${key}.txt`, content: `The ${key} of ${person.id}.` })),
  ]);

  const reached = await holdImport(stage);
  const params = await person.call(startImport, {
    params: library,
    query: { name: `${PRIVATE_WORD}.zip` },
    body: zip,
  });
  await reached();
  expect(await person.call(getImport, { params })).toMatchObject({
    status: "running",
    attached: 1,
  });

  return {
    async check() {
      const receipt = { status: "done", imported: 3, duplicates: 0, attached: 3 };
      const file = { indexingStatus: "completed", attachments: [{}] };

      expect(await person.call(getImport, { params })).toMatchObject(receipt);
      expect((await person.call(listFiles, { params: library })).items).toMatchObject(
        KEYS.map(() => file),
      );
    },
  };
};
