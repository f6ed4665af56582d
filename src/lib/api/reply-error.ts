import { AppError, type ErrorBody } from "@/lib/errors/app-error";

const TOO_LARGE = "This is larger than this site lets through. Its admins can raise the limit.";
const NOT_ANSWERING = "Ibidem is not answering just now. Try again in a moment.";
const TURNED_AWAY = "A firewall or proxy stopped this request before it reached Ibidem.";

/** A proxy in front answers with a page of its own, so only its status tells what went wrong. */
function errorOfProxy(status: number): AppError {
  if (status === 413) return new AppError("body_too_large", { message: TOO_LARGE });
  if (status === 429) return new AppError("rate_limit");
  if (status < 400) return new AppError("unreachable");

  return new AppError("unreachable", { message: status < 500 ? TURNED_AWAY : NOT_ANSWERING });
}

/** `reply` is the parsed body, or null if that was not JSON. */
export function errorInReply(status: number, reply: { error?: ErrorBody } | null): AppError {
  return typeof reply?.error?.code === "string"
    ? new AppError(reply.error.code, reply.error)
    : errorOfProxy(status);
}
