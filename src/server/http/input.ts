import * as v from "valibot";
import { LIMITS } from "@/config/limits";
import { Id } from "@/lib/api/fields";
import { AppError } from "@/lib/errors/app-error";
import { storable } from "@/lib/text/storable";

const MAX_JSON_DEPTH = 100;

function validate<Output>(
  schema: v.GenericSchema<unknown, Output>,
  value: unknown,
  name: string,
): Output {
  const result = v.safeParse(schema, value, { abortEarly: true });
  if (result.success) return result.output;

  const [issue] = result.issues;
  const field = v.getDotPath(issue) ?? name;
  const reason = issue.input === undefined ? "This is required." : issue.message.slice(0, 300);

  throw new AppError("invalid_form", { field, message: `Form invalid. ${field}: ${reason}` });
}

function storableJson(value: unknown, depth = 0): unknown {
  if (typeof value === "string") return storable(value);
  if (typeof value !== "object" || value === null) return value;
  if (depth > MAX_JSON_DEPTH)
    throw new AppError("invalid_form", {
      field: "body",
      message: "Form invalid. body: This is nested too deeply.",
    });
  if (Array.isArray(value)) return value.map((item) => storableJson(item, depth + 1));

  return Object.fromEntries(
    Object.entries(value).map(([key, item]) => [storable(key), storableJson(item, depth + 1)]),
  );
}

/** Refuses a named file that comes wrapped in a form, as `curl -F` sends it. The wrapping would be stored too. */
export function requireBareFile({ headers, url }: Request): void {
  const isForm = /^multipart\/form-data\b.*\bboundary=/i.test(headers.get("content-type") ?? "");
  if (isForm && new URL(url).searchParams.has("name")) throw new AppError("invalid_file_request");
}

/** A request's body in chunks. It throws `tooLarge` as soon as it is known to pass `maxBytes`. */
export async function* bodyChunks(
  request: Request,
  maxBytes: number,
  tooLarge: AppError = new AppError("body_too_large"),
): AsyncGenerator<Uint8Array> {
  if (Number(request.headers.get("content-length")) > maxBytes) throw tooLarge;

  let size = 0;
  for await (const chunk of request.body?.values({ preventCancel: true }) ?? []) {
    size += chunk.length;
    if (size > maxBytes) throw tooLarge;
    yield chunk;
  }
}

/** The whole body in memory, for small ones. Large ones stream through `bodyChunks`. */
export async function bodyBytes(
  request: Request,
  maxBytes: number,
  tooLarge?: AppError,
): Promise<Buffer> {
  const chunks: Uint8Array[] = [];
  for await (const chunk of bodyChunks(request, maxBytes, tooLarge)) chunks.push(chunk);

  return Buffer.concat(chunks);
}

export async function readBody(request: Request, schema: v.GenericSchema): Promise<unknown> {
  const text = new TextDecoder().decode(await bodyBytes(request, LIMITS.jsonBodyBytes));
  const parsed = validate(
    v.pipe(
      v.string(),
      v.parseJson(undefined, "This is not valid JSON."),
      // Valibot takes a list for an object with no fields.
      v.check((value) => !Array.isArray(value), "Give an object, not a list."),
    ),
    text || "{}",
    "body",
  );

  return validate(schema, storableJson(parsed), "body");
}

/** A name that the query string repeats becomes a list. */
export function readQuery(request: Request, schema: v.GenericSchema): unknown {
  const search = new URL(request.url).searchParams;
  const entries = [...new Set(search.keys())].map((name) => {
    const values = search.getAll(name).map(storable);
    return [name, values.length > 1 ? values : values[0]];
  });

  return validate(schema, Object.fromEntries(entries), "query");
}

export function readParams(params: Record<string, string> = {}): Record<string, string> {
  return Object.fromEntries(
    Object.entries(params).map(([name, value]) => [
      name,
      /^id$|Id$/.test(name) ? validate(Id, value, name) : storable(value),
    ]),
  );
}
