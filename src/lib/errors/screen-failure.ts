import { UNEXPECTED_MESSAGE } from "./unexpected";

export interface ScreenFailure {
  message: string;
  detail?: string;
  /** A chunk that failed stays failed until the page is loaded again. */
  needsReload: boolean;
}

export function chunkFailure(request: string, type: "error" | "timeout"): ScreenFailure {
  const [, id = request, ending] = /([^/]+)\.(js|css)$/.exec(request) ?? [];

  return ending === "css"
    ? {
        message: `Loading CSS chunk ${id} failed.`,
        detail: `CSS_CHUNK_LOAD_FAILED: ${request}`,
        needsReload: true,
      }
    : { message: `Loading chunk ${id} failed.`, detail: `${type}: ${request}`, needsReload: true };
}

/** What to say of an error that took a screen down. One with a digest happened on the server. */
export function screenFailure(error: Error & { digest?: string }): ScreenFailure {
  const chunk = /chunk.*?(\S+\.(?:js|css))\b/i.exec(error.message)?.[1];
  if (chunk) return chunkFailure(chunk, "error");

  return { message: error.digest ? UNEXPECTED_MESSAGE : error.message, needsReload: false };
}
