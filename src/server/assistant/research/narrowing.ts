import { detailAskedFor } from "@/lib/assistant/details";
import { asksForMore, asksForWholeFiles, bearingOf } from "@/lib/assistant/intent";
import { looksBeyond, mentionsIn, withoutMentions, type Mention } from "@/lib/assistant/mentions";
import { setReplyTo } from "@/lib/assistant/set-replies";
import { isAskedOfAnyPaper } from "@/lib/search/stock-questions";
import type { Exchange, Turn } from "@/server/assistant/answering/turn";
import { countConnected } from "./connected-files";
import { filesNamed } from "./named-files";

/** Up to this many files can each have their say, so a question that names none is put to all. */
const FEW_FILES = 5;
const OF_THEM_ALL = /\b(?:each|every|both|all)\b/i;

/** "What are the limitations?" and "Summarize it" leave unsaid which paper they mean. */
function needsAPaper(question: string): boolean {
  return (
    isAskedOfAnyPaper(question) ||
    detailAskedFor(question) !== undefined ||
    (asksForWholeFiles(question) && /\b(?:it|them|this|that|the paper)\b/i.test(question))
  );
}

function setsSubject({ question }: Exchange): boolean {
  if (mentionsIn(question).length > 0) return true;

  return !(bearingOf(question) === "leans" || needsAPaper(question) || setReplyTo(question));
}

/** The earlier exchange whose files a question goes on about, if it does. */
async function exchangeFollowed(turn: Turn): Promise<Exchange | undefined> {
  const { context, chat, message, history } = turn;
  const { question } = message;

  const last = history.findLast(setsSubject);
  if (!last || asksForMore(question)) return last;
  if (looksBeyond(question)) return undefined;
  if (bearingOf(question) === "leans") return last;

  const mayFollow = needsAPaper(question) && !OF_THEM_ALL.test(question);
  return mayFollow && (await countConnected(context.db, chat)) > FEW_FILES ? last : undefined;
}

function putTo(turn: Turn, fileIds: string[], mentions: Mention[]): Turn {
  const reworded = <Each extends { question: string }>(each: Each): Each => ({
    ...each,
    question: withoutMentions(each.question, mentions),
  });

  return {
    ...turn,
    chat: { ...turn.chat, fileIds, folderIds: [], libraryIds: [] },
    message: reworded(turn.message),
    history: turn.history.map(reworded),
    isNarrowed: true,
  };
}

/**
 * "Who funded the frog study?" as the question "Who funded the paper?" put to that file alone. A
 * follow-up goes to the files that were last named or, failing that, last cited.
 */
export async function narrowToFilesMeant(turn: Turn): Promise<Turn> {
  const { question } = turn.message;
  const own = mentionsIn(question);
  // "Compare it with the seal paper" needs both. "What did they find in the seal paper?" moves on.
  const movesOn = own.length > 0 && !/\b(?:compar|differ|agree|contrast|than\b)/i.test(question);
  const followed = movesOn ? undefined : await exchangeFollowed(turn);

  const earlier = mentionsIn(followed?.question ?? "");
  const [named, namedEarlier] = await Promise.all([
    filesNamed(turn, own),
    filesNamed(turn, earlier),
  ]);
  if (own.length > 0 && named.length === 0) return turn;
  if (namedEarlier.length > 0)
    return putTo(turn, [...namedEarlier, ...named], [...earlier, ...own]);

  // A model is told the conversation, and may find more on its subject in other files.
  const staysWithCited = !turn.model || own.length > 0 || needsAPaper(question);
  const fileIds = [...(followed && staysWithCited ? followed.citedFileIds : []), ...named];

  return fileIds.length > 0 ? putTo(turn, fileIds, own) : turn;
}
