import { createHash } from "node:crypto";
import path from "node:path";
import { LIMITS } from "@/config/limits";
import { AppError, isAppError } from "@/lib/errors/app-error";
import type { ListReading } from "@/lib/library/exchange/entry";
import {
  isHiddenPath,
  isReferenceList,
  mayHoldReferences,
} from "@/lib/library/exchange/list-names";
import { COMPANION_NAME, MANIFEST_NAME } from "@/lib/library/exchange/manifest";
import { matchPaths } from "@/lib/library/exchange/match-paths";
import { formatByName, FORMATS } from "@/lib/library/formats";
import { counted } from "@/lib/text/quantities";
import type { ZipEntry } from "@/server/archives/read-zip";
import { joinPlans, remarkOn, type Plan } from "@/server/library/exchange/plan";
import { planList, readSavedList } from "./lists";
import { planManifest } from "./manifest";

const { basename, dirname, join } = path.posix;

function bytesOf(entry: ZipEntry): Promise<Buffer> {
  if (entry.size > LIMITS.fileBytes) throw new AppError("file_too_large");
  return entry.bytes();
}

/** Runs `visit` on each file. One that is refused is noted in `plans`, and costs no other. */
async function eachFile(
  entries: ZipEntry[],
  plans: Plan[],
  visit: (entry: ZipEntry) => Promise<unknown>,
): Promise<void> {
  for (const entry of entries) {
    await visit(entry).catch((error: unknown) => {
      if (!isAppError(error)) throw error;
      plans.push(remarkOn(entry.path, "rejected", error.message));
    });
  }
}

/** A paper that no entry names becomes a file of its own. */
async function planLoose(entry: ZipEntry, folders: string[][]): Promise<Plan> {
  const name = basename(entry.path);
  if (!formatByName(name))
    return remarkOn(entry.path, "notice", "This kind of file cannot be imported.");

  const digest = createHash("sha256");
  for await (const chunk of entry.chunks()) digest.update(chunk);

  const file = { name, cslItem: { type: "document" }, hasProvisionalKey: true };
  const attachments = [{ path: entry.path, name }];
  return {
    entries: [
      { source: entry.path, line: 0, file, identity: digest.digest("hex"), folders, attachments },
    ],
    folders: [],
    remarks: [],
  };
}

/** The lists among these files, each with the files that it names. */
async function planLists(entries: ZipEntry[]): Promise<{ plan: Plan; sources: string[] }> {
  const plans: Plan[] = [];
  const readings = new Map<string, ListReading>();

  await eachFile(
    entries.filter((entry) => mayHoldReferences(entry.path) && entry.size > 0),
    plans,
    async (entry) => {
      const reading = readSavedList(await bytesOf(entry));
      if (reading && (reading.entries.length > 0 || isReferenceList(entry.path)))
        readings.set(entry.path, reading);
    },
  );

  const named = [...readings.values()].flatMap((reading) =>
    reading.entries.flatMap((entry) => entry.attachmentPaths ?? []),
  );
  const matches = matchPaths(
    named,
    entries.map((entry) => entry.path),
  );
  const attached = new Set(matches.values());

  // A table that is some paper's supplement is no list of ours, whatever its headings say.
  for (const [source, reading] of readings)
    if (!attached.has(source)) plans.push(planList(source, reading, matches));
  return { plan: joinPlans(plans), sources: [...readings.keys()] };
}

/** Accounts for each file of a zip: as a list, as an attachment, as a paper of its own, or in a remark. */
export async function planZip(all: ZipEntry[]): Promise<Plan> {
  const unclaimed = new Map(
    all.filter((entry) => !isHiddenPath(entry.path)).map((entry) => [entry.path, entry]),
  );
  const plans: Plan[] = [];

  function claim(plan: Plan, sources: string[]): void {
    const refused = plan.remarks.map(({ source }) => source);
    const attached = plan.entries.flatMap(({ attachments }) => attachments.map((one) => one.path));

    plans.push(plan);
    for (const file of [...sources, ...refused, ...attached]) unclaimed.delete(file);
  }

  for (const manifest of [...unclaimed.values()].filter(
    (entry) => basename(entry.path) === MANIFEST_NAME,
  )) {
    const plan = planManifest(
      manifest.path,
      String(await bytesOf(manifest)),
      new Set(unclaimed.keys()),
    );
    claim(plan, [manifest.path, join(manifest.path, "..", COMPANION_NAME)]);
  }

  const { plan, sources } = await planLists([...unclaimed.values()]);
  claim(plan, sources);

  // A program's export has folders of its own making, and pictures that belong to its saved web pages.
  const isExport = plans.some(({ entries }) => entries.length > 0);
  const pageFolders = new Set(
    all.filter((entry) => formatByName(entry.path) === "html").map((entry) => dirname(entry.path)),
  );
  const loose = [...unclaimed.values()].filter((entry) => {
    const format = formatByName(entry.path);
    return (
      !pageFolders.has(dirname(entry.path)) ||
      (format && !FORMATS[format].mediaType.startsWith("image/"))
    );
  });

  const kept = new Set(loose);
  const [part, ...otherParts] = [...unclaimed.values()].filter((entry) => !kept.has(entry));
  if (part) {
    const files = counted(otherParts.length + 1, "file");
    const reason = `Left out: ${files} such as this, taken for parts of a saved web page.`;
    plans.push(remarkOn(part.path, "notice", reason));
  }

  await eachFile(loose, plans, async (entry) => {
    const folders = isExport ? [] : [entry.path.split("/").slice(0, -1)];
    plans.push(await planLoose(entry, folders));
  });

  return joinPlans(plans);
}
