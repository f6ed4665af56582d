import { distinctNames } from "@/lib/library/folder-names";
import { fitName } from "@/lib/library/titles";
import type { Db, Trx } from "@/server/db/connection";
import { addFolder } from "./folders";

/** The folder of this name, or the one that an export calls so: a second "Drafts" is "Drafts (2)". */
async function findChild(
  db: Db,
  libraryId: string,
  parentId: string | null,
  name: string,
): Promise<{ id: string } | undefined> {
  const children = db
    .selectFrom("folders")
    .select(["id", "name"])
    .where("libraryId", "=", libraryId)
    .where("parentId", parentId ? "=" : "is", parentId)
    .orderBy("position");

  const named = await children.where("name", "=", name).executeTakeFirst();
  if (named || !/ \(\d+\)$/.test(name)) return named;

  const siblings = await children.execute();
  return siblings[distinctNames(siblings.map((folder) => folder.name)).indexOf(name)];
}

/** Follows names down from a folder, or from the top. Gives the deepest folder found, and the names past it. */
export async function findFolderPath(
  db: Db,
  libraryId: string,
  names: string[],
  fromId: string | null = null,
): Promise<{ folderId: string | null; missing: string[] }> {
  const missing = names.filter((name) => name.trim()).map(fitName);
  let folderId = fromId;

  while (missing.length > 0) {
    const child = await findChild(db, libraryId, folderId, missing[0]);
    if (!child) break;

    folderId = child.id;
    missing.shift();
  }

  return { folderId, missing };
}

/** The id of the folder at the end of these names, made as needed. With no names it is `fromId`. */
export async function ensureFolderPath(
  trx: Trx,
  libraryId: string,
  names: string[],
  fromId: string | null = null,
): Promise<string | null> {
  const { folderId, missing } = await findFolderPath(trx, libraryId, names, fromId);

  let parentId = folderId;
  for (const name of missing) parentId = await addFolder(trx, { libraryId, parentId, name });
  return parentId;
}
