import { MB } from "@/config/limits";
import { api } from "@/lib/api/client";
import { sendBytes } from "@/lib/api/send-bytes";
import { AppError, isAppError } from "@/lib/errors/app-error";
import { getImport, startImport } from "@/lib/library/exchange/endpoints";
import { isReferenceList, mayHoldReferences } from "@/lib/library/exchange/list-names";
import { parcelsOf } from "@/lib/library/exchange/parcels";
import {
  addReceipts,
  joinParcelReceipts,
  type ImportReceipt,
} from "@/lib/library/exchange/receipt";

const PARCEL_BYTES = 240 * MB;
const POLL_MS = 250;
const LONGEST_OUTAGE_MS = 60_000;
/** How much of a parcel's progress is its upload. */
const SENDING_SHARE = 0.3;

export interface Destination {
  libraryId: string;
  folderId?: string;
}

interface Chosen {
  path: string;
  size: number;
  file: File;
}

export function withPath(file: File & { path?: string }): Chosen {
  const path = (file.webkitRelativePath || file.path || file.name).replace(/^\.?\//, "");
  return { file, path, size: file.size };
}

async function pack(parcel: Chosen[]): Promise<{ name: string; body: Blob }> {
  const { path, file } = parcel[0];
  if (parcel.length === 1 && (isReferenceList(path) || mayHoldReferences(path)))
    return { name: file.name, body: file };

  const { downloadZip } = await import("client-zip");
  const body = await downloadZip(parcel.map((one) => ({ name: one.path, input: one.file }))).blob();
  const [first, ...others] = new Set(parcel.map((one) => one.path.split("/")[0]));
  const more = others.length > 0 ? ` and ${others.length} more` : "";

  return { name: `${first.slice(0, 200)}${more}.zip`, body };
}

/** The import goes on through a lost connection or a restart, so the wait for it does too. */
async function poll(id: string): Promise<ImportReceipt> {
  const deadline = Date.now() + LONGEST_OUTAGE_MS;

  for (;;) {
    await new Promise((resolve) => setTimeout(resolve, POLL_MS));

    try {
      return await api.call(getImport, { params: { id } });
    } catch (error) {
      if ((isAppError(error) && error.status < 500) || Date.now() > deadline) throw error;
    }
  }
}

async function sendParcel(
  { libraryId, folderId }: Destination,
  parcel: Chosen[],
  report: (share: number) => void,
): Promise<ImportReceipt> {
  const { name, body } = await pack(parcel);
  let receipt = await sendBytes(startImport, {
    params: { id: libraryId },
    query: { name, folderId },
    body,
    onProgress: (share) => report(SENDING_SHARE * share),
  });

  while (receipt.status === "running") {
    report(SENDING_SHARE + (1 - SENDING_SHARE) * receipt.progress);
    receipt = await poll(receipt.id);
  }

  return receipt;
}

/** Imports what the user chose or dropped, and gives one receipt for it all. */
export async function sendImport(
  destination: Destination,
  files: File[],
  report: (share: number) => void,
): Promise<ImportReceipt> {
  const imports = parcelsOf(files.map(withPath), PARCEL_BYTES);
  const total = imports.flat().length;
  if (total === 0) throw new AppError("no_references");

  const receipts: ImportReceipt[] = [];
  let sent = 0;

  for (const parcels of imports) {
    const ofParcels: ImportReceipt[] = [];

    for (const parcel of parcels) {
      ofParcels.push(
        await sendParcel(destination, parcel, (share) => report((sent + share) / total)),
      );
      sent += 1;
    }
    receipts.push(ofParcels.reduce(joinParcelReceipts));
  }

  return receipts.reduce(addReceipts);
}
