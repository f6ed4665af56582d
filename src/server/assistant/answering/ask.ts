import { EventEmitter, on } from "node:events";
import { CHAT_LIMITS } from "@/config/assistant";
import type { Message } from "@/lib/assistant/message";
import { AppError } from "@/lib/errors/app-error";
import type { ChatRow } from "@/server/assistant/access";
import type { ModelUser } from "@/server/assistant/model";
import { countConnected } from "@/server/assistant/research/connected-files";
import { requireRoom } from "@/server/billing/allowances";
import type { Context } from "@/server/context";
import { transact } from "@/server/db/transactions";
import { requireFocus } from "./focus";
import { answerEvents, type AnswerEvent } from "./follow";
import { saveQuestion, type Question } from "./save-question";
import type { Asked } from "./turn";
import { writeAnswer } from "./write-answer";

/** Starts the answer apart from the request, so that a reload or a lost connection does not end it. */
async function* statesOfAnswer(asked: Asked): AsyncGenerator<Message> {
  const changes = new EventEmitter();
  const heard = on(changes, "change");

  void writeAnswer(asked, (message) => changes.emit("change", message));
  for await (const [message] of heard) yield message;
}

export async function* ask(
  context: Context,
  user: ModelUser,
  chat: ChatRow,
  question: Question,
): AsyncGenerator<AnswerEvent> {
  const { db } = context;

  if (question.text.length > CHAT_LIMITS.questionCharacters)
    throw new AppError("invalid_ai_request");
  if (question.focus) await requireFocus(db, user, question.focus);

  // A connected folder or library can have grown past the plan's limit.
  if (chat.tool === "doc_retrieval") {
    await transact(db, (trx) =>
      requireRoom(trx, user.id, "filesPerChat", () => countConnected(trx, chat)),
    );
  }

  const message = await saveQuestion(db, chat, question);
  yield* answerEvents(statesOfAnswer({ context, user, chat, message }));
}
