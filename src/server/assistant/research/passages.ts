import type { Turn } from "@/server/assistant/answering/turn";
import { searchPassages } from "@/server/search/search-passages";
import type { Asking } from "@/server/search/weigh-query";
import { selectionOf } from "./connected-files";
import type { Reading } from "./findings";

const PASSAGES_FOR_MODEL = 16;
const PASSAGES_TO_CHOOSE_FROM = 48;
/** The best passage of each of the first few files is kept, however many better ones another has. */
const FILES_HEARD = 6;

/** The passages that a model gets to answer from. */
export async function passagesFor({ context, user, chat }: Turn, asking: Asking): Promise<Reading> {
  const search = { ...selectionOf(chat), ...asking, asQuestion: true };
  const hits = await searchPassages(context, user, { ...search, limit: PASSAGES_TO_CHOOSE_FROM });

  const firsts = hits.filter((hit) => hit === hits.find(({ fileId }) => fileId === hit.fileId));
  const kept = [...new Set([...firsts.slice(0, FILES_HEARD), ...hits])].slice(
    0,
    PASSAGES_FOR_MODEL,
  );

  return { asking, texts: hits.filter((hit) => kept.includes(hit)) };
}
