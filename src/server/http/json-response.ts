import { promisify } from "node:util";
import { brotliCompress, constants, gzip } from "node:zlib";
import Negotiator from "negotiator";

/** A shorter reply fits one packet as it is. */
const LEAST_COMPRESSED_BYTES = 1_024;

// A reply is read once, so the fastest settings win. Next's own gzip takes four times as long to save
// a tenth more. With room for all its output, each needs one trip to the thread pool.
const COMPRESSORS: Record<string, (bytes: Buffer) => Promise<Buffer<ArrayBuffer>>> = {
  br: (bytes) =>
    promisify(brotliCompress)(bytes, {
      chunkSize: bytes.length,
      params: { [constants.BROTLI_PARAM_QUALITY]: 1 },
    }),
  gzip: (bytes) =>
    promisify(gzip)(bytes, { chunkSize: bytes.length, level: constants.Z_BEST_SPEED }),
};
const ENCODINGS = Object.keys(COMPRESSORS);

/** A JSON reply, compressed in the best way that the client accepts. */
export async function jsonResponse(
  request: Request,
  value: unknown,
  headers: Headers,
): Promise<Response> {
  const accepted = { "accept-encoding": request.headers.get("accept-encoding") ?? "" };
  const encodings = new Negotiator({ headers: accepted }).encodings(ENCODINGS);
  const encoding = ENCODINGS.find((name) => encodings.includes(name));
  let body = Buffer.from(JSON.stringify(value));

  if (encoding && body.length >= LEAST_COMPRESSED_BYTES) {
    body = await COMPRESSORS[encoding](body);
    headers.set("content-encoding", encoding);
  }

  headers.set("content-type", "application/json");
  headers.set("content-length", String(body.length));
  headers.append("vary", "accept-encoding");
  return new Response(body, { headers });
}
