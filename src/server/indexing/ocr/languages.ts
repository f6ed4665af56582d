import { MAX_OCR_LANGUAGES, OCR_LANGUAGES, SHIPPED_OCR_LANGUAGES } from "@/config/ocr-languages";
import { DEFAULT_PREFERENCES } from "@/lib/accounts/account";
import { AppError } from "@/lib/errors/app-error";
import type { OcrLanguage } from "@/lib/indexing/ocr/language";
import type { Context } from "@/server/context";
import type { Db } from "@/server/db/connection";
import { transact } from "@/server/db/transactions";
import type { run as checkLanguage } from "@/server/indexing/tasks/check-language";
import type { Task } from "@/server/pool/task";
import { blobPath, withStagedBlob } from "@/server/storage/blobs";
import type { LanguageData } from "./engine";

const CHECK_LANGUAGE: Task<typeof checkLanguage> = {
  module: "indexing/tasks/check-language",
  lane: "request",
  timeoutMs: 60_000,
};

async function addedLanguages(db: Db): Promise<Map<string, string>> {
  const rows = await db.selectFrom("ocrLanguages").selectAll().execute();
  return new Map(rows.map(({ code, blobHash }) => [code, blobHash]));
}

export async function describeOcrLanguages(db: Db): Promise<OcrLanguage[]> {
  const added = await addedLanguages(db);

  return Object.entries(OCR_LANGUAGES).map(([code, name]) => ({
    code,
    name,
    ready: added.has(code) || SHIPPED_OCR_LANGUAGES.includes(code),
    added: added.has(code),
  }));
}

/** The data for a preference such as "eng+deu". A language that is not ready is passed over. */
export async function languageData(
  { db, settings }: Context,
  preference = "",
): Promise<LanguageData[]> {
  const added = await addedLanguages(db);
  const ready = [...new Set(preference.split("+"))].filter(
    (code) => added.has(code) || SHIPPED_OCR_LANGUAGES.includes(code),
  );

  return (ready.length > 0 ? ready : [DEFAULT_PREFERENCES.ocrLang])
    .slice(0, MAX_OCR_LANGUAGES)
    .map((code) => {
      const hash = added.get(code);
      return { code, path: hash && blobPath(settings, hash) };
    });
}

/** Makes a language ready from its `.traineddata` file, gzipped or not. */
export async function installOcrLanguage(
  context: Context,
  code: string,
  chunks: AsyncIterable<Uint8Array>,
): Promise<void> {
  if (!Object.hasOwn(OCR_LANGUAGES, code))
    throw new AppError("not_found", { message: "This is not an OCR language." });

  await withStagedBlob(context.settings, chunks, async (blob) => {
    if (blob.size === 0) throw new AppError("empty_file");
    await context.pool.run(CHECK_LANGUAGE, { code, path: blob.path }).catch((cause: unknown) => {
      throw new AppError("invalid_ocr_data", { cause });
    });

    await transact(context.db, async (trx) => {
      await blob.keep(trx);
      await trx
        .insertInto("ocrLanguages")
        .values({ code, blobHash: blob.hash })
        .onConflict((conflict) => conflict.column("code").doUpdateSet({ blobHash: blob.hash }))
        .execute();
    });
  });
}

export async function uninstallOcrLanguage(db: Db, code: string): Promise<void> {
  await db.deleteFrom("ocrLanguages").where("code", "=", code).execute();
}
