import { EventSourceParserStream } from "eventsource-parser/stream";
import { AppError } from "@/lib/errors/app-error";
import type { ErrorCode } from "@/lib/errors/catalogue";
import {
  urlOf,
  type Address,
  type Endpoint,
  type EventOf,
  type Input,
  type Reply,
} from "./endpoint";
import { errorInReply } from "./reply-error";

type Call<E extends Endpoint> = Input<E> & { signal?: AbortSignal };
type Arguments<E extends Endpoint> = object extends Input<E> ? [input?: Call<E>] : [input: Call<E>];
type AnyCall = Address & { body?: unknown; signal?: AbortSignal };

/** Each method throws an `AppError` when the server refuses or cannot be reached. */
export interface ApiClient {
  /** The parsed JSON reply. */
  call<E extends Endpoint>(endpoint: E, ...input: Arguments<E>): Promise<Reply<E>>;
  /** The response itself, for downloads. */
  send<E extends Endpoint>(endpoint: E, ...input: Arguments<E>): Promise<Response>;
  /** The reply's server-sent events. An `error` event, or a cut connection, is thrown. */
  events<E extends Endpoint>(endpoint: E, ...input: Arguments<E>): AsyncGenerator<EventOf<E>>;
}

/** For a `catch`: the caller's own abort passes as it is, and any other failure becomes `code`. */
function failAs(code: ErrorCode, signal?: AbortSignal): (cause: unknown) => never {
  return (cause) => {
    throw signal?.aborted ? cause : new AppError(code, { cause });
  };
}

export function createClient(
  origin = "",
  headers: Record<string, string> = {},
  onUnauthenticated?: (endpoint: Endpoint) => void,
): ApiClient {
  async function send(endpoint: Endpoint, input: AnyCall = {}): Promise<Response> {
    const isJson = typeof endpoint.body === "object";

    const response = await fetch(origin + urlOf(endpoint, input), {
      method: endpoint.method,
      headers: isJson ? { ...headers, "content-type": "application/json" } : headers,
      body: isJson ? JSON.stringify(input.body) : (input.body as BodyInit | undefined),
      signal: input.signal,
    }).catch(failAs("unreachable", input.signal));
    if (response.ok) return response;

    const error = errorInReply(response.status, await response.json().catch(() => null));
    if (error.status === 401) onUnauthenticated?.(endpoint);
    throw error;
  }

  async function call(endpoint: Endpoint, input?: AnyCall): Promise<unknown> {
    return (await send(endpoint, input)).json().catch(failAs("unreachable", input?.signal));
  }

  async function* events(endpoint: Endpoint, input: AnyCall = {}): AsyncGenerator<unknown> {
    const { status, body } = await send(endpoint, input);
    const reader = body!
      .pipeThrough(new TextDecoderStream())
      .pipeThrough(new EventSourceParserStream())
      .getReader();

    try {
      for (;;) {
        const { done, value } = await reader
          .read()
          .catch(failAs("stream_interrupted", input.signal));
        if (done) return;

        const data = JSON.parse(value.data);
        if (value.event === "error") throw errorInReply(status, data);
        yield { event: value.event, data };
      }
    } finally {
      reader.cancel().catch(() => undefined);
    }
  }

  return { call, send, events } as ApiClient;
}

/** Raised on the window when a call gets a 401, so that the session is checked. */
export const SESSION_IN_DOUBT = "ibidem:session-in-doubt";

/** The client of the screens, which rides on the session cookie. */
export const api = createClient("", {}, ({ path }) => {
  // The check itself asks for `/me`.
  if (path !== "/me") dispatchEvent(new Event(SESSION_IN_DOUBT));
});
