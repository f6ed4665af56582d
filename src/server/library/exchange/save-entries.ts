import { sql } from "kysely";
import { AppError } from "@/lib/errors/app-error";
import { fitKey } from "@/lib/library/citation-keys";
import { lockBalance } from "@/server/billing/balance";
import { filesOwned } from "@/server/billing/file-count";
import type { Trx } from "@/server/db/connection";
import { json } from "@/server/db/values";
import { requireWithin } from "@/server/library/access";
import type { OwnedLibrary } from "@/server/library/changes";
import { ensureFolderPath } from "@/server/library/folder-paths";
import { insertFiles } from "@/server/library/insert-files";
import { heldFiles, type HeldFile } from "./held-files";
import { noteLimit, type RunningImport, type StepOutcome } from "./import-step";
import { rememberEntries } from "./imported-entries";
import type { PlannedEntry, PlannedRemark } from "./plan";
import { takeInRepeats } from "./repeats";

type FiledEntry = PlannedEntry & { folderIds: string[] };

/** Makes each entry's folders, under the one that the import is for. */
async function withFolders(
  trx: Trx,
  { libraryId, folderId }: RunningImport,
  entries: PlannedEntry[],
): Promise<FiledEntry[]> {
  const idByPath = new Map<string, string | null>();
  const filed: FiledEntry[] = [];
  await requireWithin(trx, libraryId, "folders", [folderId]);

  for (const entry of entries) {
    const paths = (entry.folders.length > 0 ? entry.folders : [[]]).map((names) =>
      JSON.stringify(names),
    );

    for (const path of paths.filter((one) => !idByPath.has(one)))
      idByPath.set(path, await ensureFolderPath(trx, libraryId, JSON.parse(path), folderId));
    filed.push({ ...entry, folderIds: paths.flatMap((path) => idByPath.get(path) ?? []) });
  }

  return filed;
}

async function roomLeft(trx: Trx, ownerId: string): Promise<number> {
  const { plan } = await lockBalance(trx, ownerId);
  return Math.max(plan.files - (await filesOwned(trx, ownerId)), 0);
}

/** A manuscript may cite the key that an entry came with, so the receipt says when it is another now. */
function keyNotice(
  { source, line, file }: PlannedEntry,
  saved: HeldFile,
  isNew: boolean,
): PlannedRemark[] {
  const { citationKey: given } = file;
  if (!given || given === saved.citationKey) return [];

  const cause =
    fitKey(given) === given
      ? "belongs to another reference"
      : "has characters that TeX does not allow";
  const reason = isNew
    ? `The key “${given}” ${cause}, so this one has “${saved.citationKey}”.`
    : `“${given}” was in the library already, with the key “${saved.citationKey}”.`;

  return [{ kind: "notice", source, line, reason }];
}

/** Adds the entries that the library lacks, as far as the plan has room, and queues all their attachments. */
export async function saveEntries(
  trx: Trx,
  library: OwnedLibrary,
  running: RunningImport,
  planned: PlannedEntry[],
  reservedKeys: Set<string>,
): Promise<StepOutcome> {
  const entries = await withFolders(trx, running, planned);
  const held = await heldFiles(trx, library.id, entries);

  const lacking = new Map<string, FiledEntry>();
  for (const entry of entries)
    if (!held.has(entry.identity) && !lacking.has(entry.identity))
      lacking.set(entry.identity, entry);

  const added = [...lacking.values()].slice(0, await roomLeft(trx, library.ownerId));
  const noRoom = new AppError("file_count_limit", { payerId: library.ownerId });
  if (added.length < lacking.size) await noteLimit(trx, running.id, noRoom);

  const newFiles = added.map(({ file, folderIds }) => ({ ...file, folderIds }));
  const inserted = await insertFiles(trx, library, running.createdBy, newFiles, reservedKeys);
  added.forEach(({ identity, file }, index) =>
    held.set(identity, { ...inserted[index], cslItem: file.cslItem, trashedAt: null }),
  );
  await rememberEntries(
    trx,
    library.id,
    added.map(({ identity }, index) => ({ identity, fileId: inserted[index].id })),
  );

  const isNew = (entry: FiledEntry): boolean => lacking.get(entry.identity) === entry;
  const saved = entries.filter(({ identity }) => held.has(identity));
  const repeats = saved
    .filter((entry) => !isNew(entry))
    .map(({ identity, file, folderIds }) => ({
      held: held.get(identity)!,
      cslItem: file.cslItem,
      tags: file.tags,
      folderIds,
    }));
  await takeInRepeats(trx, library.id, repeats);

  const waiting = saved.flatMap(({ identity, attachments }) =>
    attachments.map((attachment) => ({ file: held.get(identity)!.id, attachment })),
  );
  await sql`
    insert into import_attachments (import_id, file_id, attachment)
    select ${running.id}, file, attachment from jsonb_to_recordset(${json(waiting)}) as waiting (file uuid, attachment jsonb)
  `.execute(trx);

  const restored = new Set(
    repeats.filter((repeat) => repeat.held.trashedAt).map((repeat) => repeat.held),
  ).size;
  const remarks = entries.flatMap((entry): PlannedRemark[] => {
    const { source, line, identity } = entry;
    return held.has(identity)
      ? keyNotice(entry, held.get(identity)!, isNew(entry))
      : [{ kind: "rejected", source, line, reason: noRoom.message }];
  });

  return {
    steps: entries.length,
    imported: added.length + restored,
    duplicates: repeats.length - restored,
    remarks,
  };
}
