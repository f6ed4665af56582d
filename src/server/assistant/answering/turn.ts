import type { Message } from "@/lib/assistant/message";
import type { ChatRow } from "@/server/assistant/access";
import type { Model, ModelUser } from "@/server/assistant/model";
import type { Context } from "@/server/context";

/** An earlier question with its answer, which is empty if it drew on a file that is now out of reach. */
export interface Exchange {
  question: string;
  answer: string;
  citedFileIds: string[];
}

/** A saved question, and who asked it where. */
export interface Asked {
  context: Context;
  user: ModelUser;
  chat: ChatRow;
  message: Message;
}

/** All that the work on one answer needs. */
export interface Turn extends Asked {
  /** Null in Quotes only. */
  model: Model | null;
  history: Exchange[];
  signal: AbortSignal;
  /** The chat's files have been cut down to those that the question means. */
  isNarrowed?: boolean;
}
