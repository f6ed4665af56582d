import { readdirSync } from "node:fs";
import { readFile } from "node:fs/promises";
import type { IncomingMessage, RequestListener } from "node:http";
import path from "node:path";
import { promisify } from "node:util";
import { brotliCompress, constants, gzip } from "node:zlib";
import { LRUCache } from "lru-cache";
import Negotiator from "negotiator";

const FOLDER = ".next/static";
const ADDRESS = "/_next/static";
const MEDIA_TYPES: Record<string, string> = { ".js": "text/javascript", ".css": "text/css" };

/** The first to ask for a file waits for this, and higher levels take far longer to save little. */
const BROTLI_QUALITY = 5;

const ENCODERS = {
  br: (bytes: Buffer) =>
    promisify(brotliCompress)(bytes, {
      params: { [constants.BROTLI_PARAM_QUALITY]: BROTLI_QUALITY },
    }),
  gzip: (bytes: Buffer) => promisify(gzip)(bytes),
};

type Encoding = keyof typeof ENCODERS;

function encodingFor(request: IncomingMessage): Encoding | undefined {
  const negotiator = new Negotiator(request);
  return (Object.keys(ENCODERS) as Encoding[]).find((name) => negotiator.encoding([name]));
}

/** The build's scripts and styles, by address. */
function listFiles(): Map<string, string> {
  return new Map(
    readdirSync(FOLDER, { recursive: true, encoding: "utf8" })
      .filter((name) => path.extname(name) in MEDIA_TYPES)
      .map((name) => [[ADDRESS, ...name.split(path.sep)].join("/"), path.join(FOLDER, name)]),
  );
}

/**
 * Serves the build's scripts and styles, and leaves all else to `handle`. They never change, so each
 * is compressed once and kept: a few megabytes in all.
 */
export function withStaticFiles(handle: RequestListener): RequestListener {
  const files = listFiles();
  const compressed = new LRUCache<string, Buffer, { file: string; encoding: Encoding }>({
    max: files.size * Object.keys(ENCODERS).length,
    fetchMethod: async (_key, _stale, { context }) =>
      ENCODERS[context.encoding](await readFile(context.file)),
  });

  return (request, response) => {
    const file = request.method === "GET" && files.get(request.url ?? "");
    const encoding = file && encodingFor(request);
    if (!encoding) return handle(request, response);

    compressed.forceFetch(`${encoding} ${file}`, { context: { file, encoding } }).then(
      (body) =>
        response
          .writeHead(200, {
            "content-type": `${MEDIA_TYPES[path.extname(file)]}; charset=utf-8`,
            "content-encoding": encoding,
            "content-length": body.length,
            "cache-control": "public, max-age=31536000, immutable",
            vary: "accept-encoding",
          })
          .end(body),
      // A new build has replaced the file.
      () => handle(request, response),
    );
  };
}
