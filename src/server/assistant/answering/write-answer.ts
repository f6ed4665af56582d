import { setTimeout as sleep } from "node:timers/promises";
import type { UpdateObject } from "kysely";
import type { Message } from "@/lib/assistant/message";
import { AppError } from "@/lib/errors/app-error";
import { announceChat } from "@/server/assistant/access";
import { completeGuide } from "@/server/billing/guides";
import { release, settle } from "@/server/billing/metering";
import type { Db } from "@/server/db/connection";
import type { Tables } from "@/server/db/tables";
import { transact } from "@/server/db/transactions";
import { json, NOW } from "@/server/db/values";
import { beginWork, DRAIN_MS } from "@/server/http/drain";
import { explain } from "@/server/http/failure";
import { compose } from "./compose";
import { openDraft, type Draft } from "./draft";
import { chargeKey, stopTopic } from "./ending";
import type { Asked } from "./turn";

const SAVE_EVERY_MS = 250;
const SIGN_OF_LIFE_MS = 3_000;
/** How long an answer may go on in a shutdown, which leaves it time to save how it ended. */
const LAST_WORDS_MS = DRAIN_MS - 2_000;
const STOPPED = Symbol("stopped");

function columnsOf({
  text,
  citations,
  research,
  writtenBy,
}: Message): UpdateObject<Tables, "chatMessages"> {
  return { answer: text, citations: json(citations), research, writtenBy, updatedAt: NOW };
}

/** Saves the draft as it grows, until `work` ends. A row that is no longer being written stops it. */
async function keepSaving(db: Db, draft: Draft, work: AbortController): Promise<void> {
  let saved = { message: draft.message, at: Date.now() };

  while (await sleep(SAVE_EVERY_MS, true, { signal: work.signal }).catch(() => false)) {
    if (draft.message === saved.message && Date.now() - saved.at < SIGN_OF_LIFE_MS) continue;

    // Whoever waits for the answer gets the sign of life too.
    draft.update({});
    saved = { message: draft.message, at: Date.now() };

    const outcome = await db
      .updateTable("chatMessages")
      .set(columnsOf(draft.message))
      .where("id", "=", draft.message.id)
      .where("status", "=", "writing")
      .executeTakeFirst()
      // The next save holds all that this one did.
      .catch(() => null);
    if (outcome && !outcome.numUpdatedRows) work.abort(STOPPED);
  }
}

/** Saves how an answer ended, and charges for it only if a model's words came of it. */
async function saveEnding(
  { context: { db }, chat }: Asked,
  draft: Draft,
  ended: Message,
): Promise<void> {
  const { id, status, error, text, writtenBy } = ended;
  const isOwed = status !== "failed" && text !== "" && writtenBy !== null;

  await transact(db, async (trx) => {
    await (isOwed ? settle : release)(trx, chargeKey(id));
    const saved = await trx
      .updateTable("chatMessages")
      .set({ ...columnsOf(ended), works: json(draft.works), status, error })
      .where("id", "=", id)
      .returning("replacesId")
      .executeTakeFirst();

    if (status === "done" && saved?.replacesId)
      await trx.deleteFrom("chatMessages").where("id", "=", saved.replacesId).execute();
    await announceChat(trx, chat);
  });

  if (status === "done") await completeGuide(db, chat.userId, "ask");
}

/**
 * Answers a saved question, whether or not anyone still listens. It never throws: `onChange` hears
 * each state of the message, and the last one says how it ended.
 */
export async function writeAnswer(
  asked: Asked,
  onChange: (message: Message) => void,
): Promise<void> {
  const { context, message } = asked;
  const draft = openDraft(context.db, message, onChange);
  const work = new AbortController();
  const endWork = beginWork(context);

  const interruptSoon = (): unknown =>
    setTimeout(() => work.abort(new AppError("stream_interrupted")), LAST_WORDS_MS).unref();
  const failure = (error: unknown): Partial<Message> =>
    error === STOPPED
      ? { status: "stopped" }
      : { status: "failed", error: explain(context, error, "chat answer").body };

  context.closing.signal.addEventListener("abort", interruptSoon);
  // A stop that is missed here is noticed at the next save.
  const unsubscribe = context.live.subscribe(
    stopTopic(message.id),
    () => work.abort(STOPPED),
    () => undefined,
  );
  const saving = keepSaving(context.db, draft, work);

  const ending = await compose(asked, draft, work.signal).then(
    (): Partial<Message> => ({ status: "done" }),
    failure,
  );

  unsubscribe();
  context.closing.signal.removeEventListener("abort", interruptSoon);
  work.abort();
  await saving;

  draft.update(
    await saveEnding(asked, draft, { ...draft.message, ...ending }).then(() => ending, failure),
  );
  endWork();
}
