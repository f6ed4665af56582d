import { parseSetCookie } from "cookie";
import { fetch, type Agent, type Response } from "undici";
import { AppError, isAppError } from "@/lib/errors/app-error";
import { formatSize } from "@/lib/text/quantities";
import { guardedAgent, parseWebUrl, type Network } from "./network";

const MAX_REDIRECTS = 10;
const HEADERS = {
  "user-agent": "Mozilla/5.0 (compatible; Ibidem)",
  accept: "text/html, application/xhtml+xml, application/pdf, */*;q=0.5",
};

export interface FetchLimits {
  /** Counted after any compression is undone. */
  maxBytes: number;
  /** For the whole exchange, from the first connection to the last byte. */
  timeoutMs: number;
}

export interface Fetched {
  /** Where the redirects ended. */
  url: URL;
  headers: Pick<Headers, "get">;
  chunks: AsyncIterable<Uint8Array>;
}

function unreadable(reason: string): AppError {
  return new AppError("url_upload_failed", { message: `The URL could not be read. ${reason}` });
}

function explain(error: unknown, deadline: AbortSignal): AppError {
  // `fetch` wraps what the connector threw.
  const refusal = [error, (error as Error).cause].find(isAppError);

  if (refusal) return refusal;
  return deadline.aborted
    ? new AppError("scraper_timed_out")
    : unreadable("The connection to the site failed.");
}

/** The header that gives these cookies back as they came. Of two with one name, the later stands. */
function cookieHeader(setCookies: string[]): Record<string, string> {
  const pairs = new Map(setCookies.map((line) => [parseSetCookie(line).name, line.split(";")[0]]));
  return pairs.size > 0 ? { cookie: [...pairs.values()].join("; ") } : {};
}

/** Publishers redirect until their cookie comes back, so each origin gets its own for the length of one fetch. */
async function follow(
  first: URL,
  dispatcher: Agent,
  signal: AbortSignal,
): Promise<{ url: URL; response: Response }> {
  const cookiesByOrigin = new Map<string, string[]>();
  let url = first;

  for (let hop = 0; hop <= MAX_REDIRECTS; hop += 1) {
    const cookies = cookiesByOrigin.get(url.origin) ?? [];
    const headers = { ...HEADERS, ...cookieHeader(cookies) };
    const response = await fetch(url, { dispatcher, signal, headers, redirect: "manual" });
    if (response.ok) return { url, response };

    await response.body?.cancel();
    const location = response.status < 400 && response.headers.get("location");
    if (!location) throw unreadable(`The site answered with error ${response.status}.`);

    cookiesByOrigin.set(url.origin, [...cookies, ...response.headers.getSetCookie()]);
    url = parseWebUrl(location, url);
  }

  throw unreadable("The site redirects without end.");
}

async function* cappedBody(
  response: Response,
  maxBytes: number,
  deadline: AbortSignal,
): AsyncGenerator<Uint8Array> {
  function requireFits(size: number): void {
    if (size <= maxBytes) return;
    throw new AppError("file_too_large", {
      message: `This file is over the limit of ${formatSize(maxBytes)}.`,
    });
  }

  requireFits(Number(response.headers.get("content-length")) || 0);

  try {
    let size = 0;
    for await (const chunk of response.body ?? []) {
      requireFits((size += chunk.length));
      yield chunk;
    }
  } catch (error) {
    throw explain(error, deadline);
  }
}

/** Gets an address that a user gave, and hands its body to `consume`. Each redirect is checked anew. */
export async function fetchPublic<Result>(
  network: Network,
  address: string,
  { maxBytes, timeoutMs }: FetchLimits,
  consume: (fetched: Fetched) => Promise<Result>,
): Promise<Result> {
  const first = parseWebUrl(address);
  const deadline = AbortSignal.timeout(timeoutMs);
  const agent = guardedAgent(network);

  try {
    const { url, response } = await follow(first, agent, deadline).catch((error: unknown) => {
      throw explain(error, deadline);
    });

    const chunks = cappedBody(response, maxBytes, deadline);
    return await consume({ url, headers: response.headers, chunks });
  } finally {
    await agent.destroy();
  }
}
