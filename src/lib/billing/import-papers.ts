import type { Entry } from "@zip.js/zip.js";
import { isHiddenPath, isZipName, mayHoldReferences } from "@/lib/library/exchange/list-names";
import { parcelsOf } from "@/lib/library/exchange/parcels";
import { formatByName } from "@/lib/library/formats";
import type { Paper } from "./upload-cost";

interface Chosen {
  path: string;
  size: number;
  file: File;
}

/** Reads only the zip's table of contents. A file is unpacked when its bytes are asked for. */
async function filesInZip(zip: Blob): Promise<Paper[]> {
  const { BlobReader, ZipReader } = await import("@zip.js/zip.js/lib/zip-core-custom.js");
  const entries = await new ZipReader(new BlobReader(zip), { useWebWorkers: false })
    .getEntries({ filenameValidation: "tolerant" })
    // The import itself will say what is wrong with it.
    .catch((): Entry[] => []);

  return entries
    .filter((entry) => !entry.directory)
    .filter(({ filename }) => !isHiddenPath(filename))
    .map((entry) => ({
      name: entry.filename,
      size: entry.uncompressedSize,
      arrayBuffer: () => entry.arrayBuffer(),
    }));
}

async function filesIn(parcel: Chosen[]): Promise<Paper[]> {
  const [first] = parcel;
  if (parcel.length === 1 && isZipName(first.path)) return filesInZip(first.file);

  // A table or a text that was chosen by itself is a list. In a folder, it may be a paper.
  return parcel
    .filter(({ path }) => path.includes("/") || !mayHoldReferences(path))
    .map(({ file }) => file);
}

/** What an import would store and index. Its references cost nothing. */
export async function papersToImport(chosen: Chosen[]): Promise<Paper[]> {
  const files = await Promise.all(parcelsOf(chosen, Infinity).flat().map(filesIn));
  return files.flat().filter(({ name }) => formatByName(name));
}
