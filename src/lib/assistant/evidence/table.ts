import * as v from "valibot";
import { Id, Timestamp } from "@/lib/api/fields";
import { CslItemSchema } from "@/lib/citations/csl-schema";
import { Excerpt } from "@/lib/reader/anchor";

export const EVIDENCE_LIMITS = {
  rows: 200,
  questions: 20,
  questionCharacters: 300,
  answerCharacters: 1_000,
  quoteCharacters: 2_000,
} as const;

const CellStatus = v.picklist([
  "waiting",
  "found",
  "not_found",
  /** A model answered, but its quotation is not in the file. */
  "unsupported",
  "failed",
]);

export const EvidenceCell = v.object({
  id: Id,
  questionId: Id,
  status: CellStatus,
  /** Empty where the quotation is the answer, as in Quotes only. */
  answer: v.string(),
  excerpt: v.nullable(Excerpt),
  /** Why it failed. */
  message: v.nullable(v.string()),
  /** The model that filled it. */
  writtenBy: v.nullable(v.string()),
  /** Whether this is the user's own version, which filling never changes. */
  corrected: v.boolean(),
});
export type EvidenceCell = v.InferOutput<typeof EvidenceCell>;

/** What a file says to one question. */
export type Finding = Pick<EvidenceCell, "status" | "answer" | "excerpt">;

export const NOT_FOUND: Finding = { status: "not_found", answer: "", excerpt: null };

export const EvidenceRow = v.object({
  id: Id,
  /** As it is now; or, once out of reach, as it was when it was added. */
  file: v.object({ id: Id, name: v.string(), citationKey: v.string(), cslItem: CslItemSchema }),
  standing: v.picklist(["present", "trashed", "out_of_reach"]),
  /** In the order of the questions. */
  cells: v.array(EvidenceCell),
});
export type EvidenceRow = v.InferOutput<typeof EvidenceRow>;

export const EvidenceQuestion = v.object({ id: Id, text: v.string() });
export type EvidenceQuestion = v.InferOutput<typeof EvidenceQuestion>;

export const EvidenceTable = v.object({
  id: Id,
  name: v.string(),
  /** Fills it without a model, even when one is connected. */
  quotesOnly: v.boolean(),
  createdAt: Timestamp,
  questions: v.array(EvidenceQuestion),
  rows: v.array(EvidenceRow),
});
export type EvidenceTable = v.InferOutput<typeof EvidenceTable>;

export const EvidenceSummary = v.object({
  id: Id,
  name: v.string(),
  createdAt: Timestamp,
  rowCount: v.number(),
  questions: v.array(v.string()),
});
export type EvidenceSummary = v.InferOutput<typeof EvidenceSummary>;

export function evidenceLink(tableId: string): string {
  return `/app/evidence?table=${tableId}`;
}
