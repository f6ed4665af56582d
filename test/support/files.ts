import { readFileSync } from "node:fs";
import { getFile, uploadFile } from "@/lib/library/endpoints";
import { pauseSince } from "./patience";
import type { Person } from "./people";

const INDEXING_DEADLINE_MS = 100_000;

/** A file from `test/cases`, as in `caseFile("reading/two-column-order/input.pdf")`. */
export function caseFile(path: string) {
  return readFileSync(new URL(`../cases/${path}`, import.meta.url));
}

export function upload(
  person: Person,
  name: string,
  body: Uint8Array | string,
  libraryId = person.personalLibraryId,
) {
  return person.call(uploadFile, {
    params: { id: libraryId },
    query: { name, keepBoth: true },
    body: body as BodyInit,
  });
}

/** The file once its indexing has ended, however it ended. */
export async function whenIndexed(person: Person, { id }: { id: string }) {
  for (
    const start = Date.now();
    Date.now() - start < INDEXING_DEADLINE_MS;
    await pauseSince(start)
  ) {
    const file = await person.call(getFile, { params: { id } });
    if (file.indexingStatus !== "indexing") return file;
  }

  throw new Error("The file is still indexing.");
}

export async function uploadIndexed(...[person, ...rest]: Parameters<typeof upload>) {
  return whenIndexed(person, await upload(person, ...rest));
}
