import type { Excerpt } from "@/lib/reader/anchor";
import { soughtInFiles } from "@/lib/search/answer-forms";
import { QUOTE_LIMITS, type QuoteLimits } from "@/lib/search/pick-quotes";
import { pickerFor } from "@/lib/search/stock-questions";
import type { Context } from "@/server/context";
import type { Selection } from "./scope";
import { quotesByPicker } from "./stock-quotes";
import type { Asking } from "./weigh-query";
import { quotesByFile, quotesByWords } from "./word-quotes";

/** After a question on the Redwharf trial, "How many took part?" is about that trial, not its paper. */
const NAMES_A_PART =
  / \p{Lu}\S* (?:trial|study|cohort|experiment|survey|sample|group|site|arm)\b|\b(?:[Ss]tudy|[Ee]xperiment|[Tt]rial) \d/u;

/** The few sentences that answer a question, best first. None if the files do not cover it. */
export function quotesOnly(
  { db }: Pick<Context, "db">,
  user: { id: string },
  asked: Asking & Selection & Partial<QuoteLimits>,
): Promise<Excerpt[]> {
  const question = { ...QUOTE_LIMITS, ...asked };

  const sought = soughtInFiles(asked.query);
  if (sought) return quotesByFile(db, user, { ...question, query: sought });

  const picker = NAMES_A_PART.test(asked.earlier ?? "") ? undefined : pickerFor(asked.query);

  return picker ? quotesByPicker(db, user, question, picker) : quotesByWords(db, user, question);
}
