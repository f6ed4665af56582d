import pLimit from "p-limit";
import { LIMITS } from "@/config/limits";
import { AppError, isAppError } from "@/lib/errors/app-error";
import {
  bareReference,
  IDENTIFIER_LABELS,
  readIdentifiers,
  type WorkIdentifier,
} from "@/lib/library/identifiers";
import type { LookupResult } from "@/lib/library/lookup/result";
import { completeGuide } from "@/server/billing/guides";
import type { Context } from "@/server/context";
import type { Trx } from "@/server/db/connection";
import { enqueue } from "@/server/jobs/job";
import { requireLibrary, requireWithin } from "@/server/library/access";
import { changeLibrary, type OwnedLibrary } from "@/server/library/changes";
import { describeFiles } from "@/server/library/files";
import { insertFiles } from "@/server/library/insert-files";
import { putInFolders } from "@/server/library/organise";
import type { Work } from "@/server/services/scholarly-search";
import { heldByIdentifier, identifierKeys } from "./held-works";
import { lookUpWork } from "./look-up";
import { fetchOpenCopyJob } from "./open-copy";

const LOOKUPS_AT_ONCE = 5;

type Finding = Omit<LookupResult, "file"> & { work?: Work; fileId?: string };

async function find(
  { services }: Context,
  identifier: WorkIdentifier,
  signal: AbortSignal,
): Promise<Finding> {
  const text = `${IDENTIFIER_LABELS[identifier.kind]} ${identifier.value}`;
  const bare = { text, outcome: "bare" as const, work: { cslItem: bareReference(identifier) } };
  if (!services.scholarlySearch) return { ...bare, message: "No scholarly search is connected." };

  try {
    const work = await lookUpWork(services.scholarlySearch, identifier, signal);
    return work
      ? { text, outcome: "added", message: null, work }
      : { ...bare, message: "No details were found." };
  } catch (error) {
    if (!isAppError(error)) throw error;
    return { text, outcome: "failed", message: error.message };
  }
}

async function saveFindings(
  trx: Trx,
  library: OwnedLibrary,
  userId: string,
  findings: Finding[],
  folderIds: string[],
): Promise<Finding[]> {
  const held = await heldByIdentifier(
    trx,
    library.id,
    findings.flatMap(({ work }) => work?.cslItem ?? []),
  );

  async function save(finding: Finding, { cslItem, pdfUrl }: Work): Promise<Finding> {
    const heldId = identifierKeys(cslItem)
      .map((key) => held.get(key))
      .find(Boolean);
    if (heldId) {
      await putInFolders(trx, [heldId], folderIds);
      return { ...finding, outcome: "held", message: null, fileId: heldId };
    }

    const label = !cslItem.title && {
      name: finding.text,
      citationKey: finding.text.toLowerCase().replace(/\W/g, ""),
    };
    const [{ id }] = await insertFiles(trx, library, userId, [{ cslItem, folderIds, ...label }]);

    for (const key of identifierKeys(cslItem)) held.set(key, id);
    if (pdfUrl) await enqueue(trx, fetchOpenCopyJob.kind, { fileId: id, userId, url: pdfUrl });
    return { ...finding, fileId: id };
  }

  const saved: Finding[] = [];
  for (const finding of findings)
    saved.push(finding.work ? await save(finding, finding.work) : finding);
  return saved;
}

/** Adds a reference for each identifier in some text. One that cannot be looked up is kept bare, to fill in. */
export async function addIdentifiers(
  context: Context,
  user: { id: string },
  libraryId: string,
  { text, folderId }: { text: string; folderId?: string },
  signal: AbortSignal,
): Promise<LookupResult[]> {
  const asked = (text.match(/\S.*/g) ?? []).flatMap((line): (WorkIdentifier | string)[] => {
    const found = readIdentifiers(line);
    return found.length > 0 ? found : [line];
  });

  if (asked.length > LIMITS.identifiersAtOnce)
    throw new AppError("limit_exceeded", {
      field: "text",
      message: `Add at most ${LIMITS.identifiersAtOnce} at a time.`,
    });
  await context.rates.spend("lookups", user.id);

  const limit = pLimit(LOOKUPS_AT_ONCE);
  const findings = await Promise.all(
    asked.map((one): Finding | Promise<Finding> =>
      typeof one === "string"
        ? {
            text: one.trim(),
            outcome: "unrecognised",
            message: "This is not a DOI, arXiv id, PMID or ISBN.",
          }
        : limit(() => find(context, one, signal)),
    ),
  );

  const saved = await changeLibrary(context.db, libraryId, async (trx, library) => {
    await requireLibrary(trx, user, libraryId, "edit");
    await requireWithin(trx, libraryId, "folders", [folderId]);
    return saveFindings(trx, library, user.id, findings, folderId ? [folderId] : []);
  });

  const files = await describeFiles(
    context.db,
    user,
    saved.flatMap(({ fileId }) => fileId ?? []),
  );
  if (files.length > 0) await completeGuide(context.db, user.id, "add_paper");

  return saved.map(({ work, fileId, ...result }) => ({
    ...result,
    file: files.find(({ id }) => id === fileId) ?? null,
  }));
}
