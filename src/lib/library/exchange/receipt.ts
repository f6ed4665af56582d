import * as v from "valibot";
import { Id, Timestamp } from "@/lib/api/fields";
import { Refusal } from "@/lib/errors/refusal";

export const ImportSummary = v.object({
  id: Id,
  name: v.string(),
  status: v.picklist(["running", "done", "failed"]),
  /** Why it failed. */
  message: v.nullable(v.string()),
  /** From 0 to 1. */
  progress: v.number(),
  imported: v.number(),
  /** Entries that the library already held with the same details. */
  duplicates: v.number(),
  attached: v.number(),
  createdAt: Timestamp,
});
export type ImportSummary = v.InferOutput<typeof ImportSummary>;

export const ImportRemark = v.object({
  /** The file that it is about: the upload, or a path in its zip. */
  source: v.string(),
  /** From 1, or 0 when it is about the whole file. */
  line: v.number(),
  reason: v.string(),
});
export type ImportRemark = v.InferOutput<typeof ImportRemark>;

/** The three lists are empty until the import has ended. */
export const ImportReceipt = v.object({
  ...ImportSummary.entries,
  rejected: v.array(ImportRemark),
  /** Attachments that entries name, and that did not come with them. */
  missing: v.array(ImportRemark),
  notices: v.array(ImportRemark),
  /** The limit of a plan that kept some of it out. */
  limitMet: v.nullable(Refusal),
});
export type ImportReceipt = v.InferOutput<typeof ImportReceipt>;

const keyOf = ({ source, line, reason }: ImportRemark): string => [source, line, reason].join("\n");

function union(a: ImportRemark[], b: ImportRemark[]): ImportRemark[] {
  return [...new Map([...a, ...b].map((remark) => [keyOf(remark), remark])).values()];
}

/** One receipt for two imports. */
export function addReceipts(earlier: ImportReceipt, later: ImportReceipt): ImportReceipt {
  return {
    ...(earlier.status === "failed" ? earlier : later),
    imported: earlier.imported + later.imported,
    duplicates: earlier.duplicates + later.duplicates,
    attached: earlier.attached + later.attached,
    rejected: union(earlier.rejected, later.rejected),
    missing: union(earlier.missing, later.missing),
    notices: union(earlier.notices, later.notices),
    limitMet: earlier.limitMet ?? later.limitMet,
  };
}

/**
 * One receipt for two parcels of a folder, which have the same lists and other attachments. The
 * later finds its entries there already, and a file is missing only if neither had it.
 */
export function joinParcelReceipts(earlier: ImportReceipt, later: ImportReceipt): ImportReceipt {
  const stillMissing = new Set(later.missing.map(keyOf));

  return {
    ...addReceipts(earlier, later),
    duplicates: earlier.duplicates,
    missing: earlier.missing.filter((remark) => stillMissing.has(keyOf(remark))),
  };
}
