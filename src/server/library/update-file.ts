import { isDeepStrictEqual } from "node:util";
import type { Selectable } from "kysely";
import * as v from "valibot";
import type { CslItem } from "@/lib/citations/csl";
import { CslItemSchema } from "@/lib/citations/csl-schema";
import { AppError } from "@/lib/errors/app-error";
import { suggestKey } from "@/lib/library/citation-keys";
import { withChanges, type CslChanges } from "@/lib/library/csl-changes";
import { areOtherWorks } from "@/lib/library/duplicates/likeness";
import { traitsOf } from "@/lib/library/duplicates/traits";
import { nameFor } from "@/lib/library/titles";
import type { Trx } from "@/server/db/connection";
import type { Tables } from "@/server/db/tables";
import { json, NOW } from "@/server/db/values";
import { announceFiles } from "./changes";
import { claimKeys } from "./citation-keys";
import { settleName } from "./file-names";
import { reconcile, type FileChanges } from "./overlapping-edits";

type FileRow = Selectable<Tables["files"]>;

export function lockFile(trx: Trx, fileId: string): Promise<FileRow> {
  return trx
    .selectFrom("files")
    .selectAll()
    .where("id", "=", fileId)
    .forNoKeyUpdate()
    .executeTakeFirstOrThrow(() => new AppError("file_not_found"));
}

function changedItem(item: CslItem, changes?: CslChanges): CslItem {
  const result = v.safeParse(CslItemSchema, withChanges(item, changes));
  if (result.success) return result.output;

  const field = `cslChanges.${v.getDotPath(result.issues[0])}`;
  throw new AppError("invalid_form", {
    field,
    message: `Form invalid. ${field}: This is not valid CSL.`,
  });
}

/** Changes what is given. A guess that is changed is a guess no longer. */
export async function updateFile(trx: Trx, fileId: string, edit: FileChanges): Promise<void> {
  const file = await lockFile(trx, fileId);
  const changes = reconcile(file, edit);
  const { citationKey, tags, confirmGuesses } = changes;
  const cslItem = changedItem(changes.cslItem ?? file.cslItem, changes.cslChanges);

  if (citationKey && citationKey !== file.citationKey) {
    const [free] = await claimKeys(trx, file.libraryId, [{ key: citationKey, isGiven: true }]);
    if (free !== citationKey)
      throw new AppError("duplicate_citation_key", { field: "citationKey" });
  }

  // A reference that was named after its title goes on following it.
  let name = changes.name ?? (file.name === nameFor(file.cslItem) ? nameFor(cslItem) : file.name);
  if (changes.name && name !== file.name)
    name = await settleName(trx, file.libraryId, file.folderIds, name);

  const guessedFields = file.guessedFields.filter(
    (field) => !confirmGuesses && isDeepStrictEqual(cslItem[field], file.cslItem[field]),
  );

  await trx
    .updateTable("files")
    .set({
      name,
      citationKey,
      tags,
      guessedFields,
      cslItem: json(cslItem),
      hasProvisionalKey: file.hasProvisionalKey && !citationKey,
      updatedAt: NOW,
    })
    .where("id", "=", fileId)
    .execute();
}

function isBlank(field: string, value: unknown): boolean {
  if (field === "type") return value === "document";
  return value == null || value === "" || (Array.isArray(value) && value.length === 0);
}

/** Fills a file's empty fields with what was read from it, marks them as guesses, and names its provisional key. */
export async function applyGuesses(
  trx: Trx,
  fileId: string,
  guesses: Partial<CslItem>,
): Promise<void> {
  const file = await lockFile(trx, fileId);

  // A book's attachment can be a review of it, and a paper's its supplement.
  const [own, read] = [file.cslItem, { type: "document", ...guesses }].map((cslItem) =>
    traitsOf({ id: fileId, cslItem }),
  );
  const filled = Object.entries(areOtherWorks(own, read) ? {} : guesses).filter(
    ([field, value]) =>
      field !== "id" && isBlank(field, file.cslItem[field]) && !isBlank(field, value),
  );
  if (filled.length === 0 && !file.hasProvisionalKey) return;

  const cslItem = { ...file.cslItem, ...Object.fromEntries(filled) };
  const key =
    file.hasProvisionalKey && filled.length > 0 ? suggestKey(cslItem, file.name) : file.citationKey;
  const [citationKey] =
    key === file.citationKey
      ? [key]
      : await claimKeys(trx, file.libraryId, [{ key, isGiven: false }]);

  await trx
    .updateTable("files")
    .set({
      cslItem: json(cslItem),
      guessedFields: [...new Set([...file.guessedFields, ...filled.map(([field]) => field)])],
      citationKey,
      hasProvisionalKey: false,
    })
    .where("id", "=", fileId)
    .execute();
  await announceFiles(trx, file.libraryId);
}
