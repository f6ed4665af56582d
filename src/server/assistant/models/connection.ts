import * as v from "valibot";
import { CHAT_LIMITS, DEADLINES_MS } from "@/config/assistant";
import { AppError } from "@/lib/errors/app-error";
import { storable } from "@/lib/text/storable";
import { callService, type CallPolicy } from "@/server/services/call";
import type { ModelRequest, ModelService, OwnKey, ServedModel } from "@/server/services/model";

export type Prompt = Pick<ModelRequest, "task" | "messages">;

/** A model that is ready to call. Each method keeps a deadline and throws the catalogue's errors. */
export interface Model extends ServedModel {
  onOwnKey: boolean;
  stream(prompt: Prompt, signal?: AbortSignal): AsyncGenerator<string>;
  text(prompt: Prompt, signal?: AbortSignal): Promise<string>;
  json<Value>(
    prompt: Prompt,
    schema: v.GenericSchema<unknown, Value>,
    signal?: AbortSignal,
  ): Promise<Value>;
}

const HALF_CHARACTER = /[\uD800-\uDBFF]$/;
/** Models often fence their JSON, even when told not to. */
const CODE_FENCE = /^```(?:json)?|```$/g;

async function* streamReply(
  service: ModelService,
  request: ModelRequest,
  signal?: AbortSignal,
): AsyncGenerator<string> {
  const call = new AbortController();
  let pieces: AsyncIterator<string> | undefined;
  let length = 0;
  let hasWords = false;
  let held = "";

  try {
    for (;;) {
      const policy: CallPolicy = hasWords
        ? { signal, timeoutMs: DEADLINES_MS.modelNextWords, failure: "stream_interrupted" }
        : { signal, timeoutMs: DEADLINES_MS.modelFirstWords, failure: "ai_provider_failed" };

      const next = await callService(policy, () => {
        pieces ??= service.write(request, call.signal)[Symbol.asyncIterator]();
        return pieces.next();
      });
      if (next.done) break;

      length += next.value.length;
      if (length > CHAT_LIMITS.replyCharacters) throw new AppError("stream_interrupted");

      const piece = held + next.value;
      held = piece.match(HALF_CHARACTER)?.[0] ?? "";
      hasWords ||= piece.trim() !== "";
      if (piece !== held) yield storable(piece.slice(0, piece.length - held.length));
    }
  } finally {
    call.abort();
    pieces?.return?.().catch(() => undefined);
  }

  if (!hasWords) throw new AppError("ai_provider_failed");
}

async function gather(pieces: AsyncIterable<string>): Promise<string> {
  let text = "";
  for await (const piece of pieces) text += piece;

  return text;
}

export function connectModel(
  service: ModelService,
  { id, name }: ServedModel,
  ownKey?: OwnKey,
): Model {
  const stream = (
    prompt: Prompt & { json?: boolean },
    signal?: AbortSignal,
  ): AsyncGenerator<string> => streamReply(service, { ...prompt, model: id, ownKey }, signal);

  return {
    id,
    name,
    onOwnKey: ownKey !== undefined,
    stream,
    text: (prompt, signal) => gather(stream(prompt, signal)),

    async json(prompt, schema, signal) {
      const reply = await gather(stream({ ...prompt, json: true }, signal));
      const parsed = v.safeParse(
        v.pipe(v.string(), v.parseJson(), schema),
        reply.trim().replace(CODE_FENCE, ""),
      );
      if (!parsed.success) throw new AppError("ai_provider_failed");

      return parsed.output;
    },
  };
}
