import type { IncomingMessage, ServerResponse } from "node:http";
import { constants } from "node:zlib";
import compression from "compression";

type Middleware = (request: IncomingMessage, response: ServerResponse, next: () => void) => void;

/** Room for a page of a list, which then needs one trip to the thread pool. */
const CHUNK_BYTES = 64 * 1_024;

function compressor(gzipLevel: number, brotliQuality: number): Middleware {
  return compression({
    level: gzipLevel,
    chunkSize: CHUNK_BYTES,
    brotli: { chunkSize: CHUNK_BYTES, params: { [constants.BROTLI_PARAM_QUALITY]: brotliQuality } },
  }) as Middleware;
}

// An API reply is read once, so speed wins: gzip's usual level takes four times as long to save a tenth more.
const forApi = compressor(1, 1);
const forPages = compressor(6, 5);

/** Has a response compressed as it is written, where its type and its client allow. */
export const compress: Middleware = (request, response, next) =>
  (request.url?.startsWith("/api/") ? forApi : forPages)(request, response, next);
