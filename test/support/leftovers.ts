import { rm } from "node:fs/promises";
import { tmpdir } from "node:os";
import path from "node:path";
import { dropDatabase, findPostgres, query } from "@dev/postgres";

const SITE_NAME = /^ibidem_test_(?<madeAt>\d{13})_[\da-f]{8}$/;
/** No run lasts this long, so none that is still going on loses its database. */
const STALE_AFTER_MS = 12 * 3_600_000;

/** For a test's database and its folder. */
export const newSiteName = () => `ibidem_test_${Date.now()}_${crypto.randomUUID().slice(0, 8)}`;

export const folderOf = (name: string) => path.join(tmpdir(), name);

export async function removeSite(postgres: string, name: string) {
  await rm(folderOf(name), { recursive: true, force: true });
  await dropDatabase(postgres, name);
}

/** Tests clear up after themselves, but a run that is killed cannot. A later one does it here. */
export default async function removeLeftovers() {
  const postgres = await findPostgres();
  const { rows } = await query(
    postgres,
    "select datname as name from pg_database where pg_get_userbyid(datdba) = current_user",
  );

  for (const { name } of rows) {
    const madeAt = name.match(SITE_NAME)?.groups.madeAt;
    if (madeAt && Date.now() - Number(madeAt) > STALE_AFTER_MS) await removeSite(postgres, name);
  }
}
