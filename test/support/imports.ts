import { createLibrary, listFiles } from "@/lib/library/endpoints";
import { exportLibrary, getImport, startImport } from "@/lib/library/exchange/endpoints";
import type { ExportFormat } from "@/lib/library/exchange/export-formats";
import { pauseSince } from "./patience";
import type { Person } from "./people";

/** A new, empty library, with short ways to take references in and out. */
export async function emptyLibrary(person: Person) {
  const params = { id: (await person.call(createLibrary, { body: { name: "Moved in" } })).id };

  return {
    params,
    /** The oldest first. */
    files: async () =>
      (await person.call(listFiles, { params, query: { limit: 500 } })).items.reverse(),
    export: async (format: ExportFormat) =>
      Buffer.from(
        await (await person.send(exportLibrary, { params, query: { format } })).arrayBuffer(),
      ),

    /** The receipt, once the import has ended. */
    async import(name: string, body: Uint8Array | string) {
      let receipt = await person.call(startImport, {
        params,
        query: { name },
        body: body as BodyInit,
      });

      for (const start = Date.now(); receipt.status === "running";) {
        await pauseSince(start);
        receipt = await person.call(getImport, { params: { id: receipt.id } });
      }
      return receipt;
    },
  };
}
