import type * as v from "valibot";
import type { Endpoint, EventOf, Params, Reply } from "@/lib/api/endpoint";
import type { Context } from "@/server/context";
import { admit } from "./admit";
import type { Caller } from "./caller";
import { ADDRESS_HEADER } from "./client-address";
import { eventResponse, type ServerEvent } from "./event-stream";
import { errorResponse, explain } from "./failure";
import { readBody, readParams, readQuery, requireBareFile } from "./input";
import { currentContext } from "./slot";

type Parsed<Schema> = Schema extends v.GenericSchema ? v.InferOutput<Schema> : undefined;

/** A request that is authenticated and valid. The handler still has to authorise it. */
export interface Call<E extends Endpoint> {
  context: Context;
  caller: E["access"] extends "public" ? Caller | null : Caller;
  params: Params<E>;
  query: Parsed<E["query"]>;
  body: Parsed<E["body"]>;
  request: Request;
  /** The client's network address. */
  address: string;
  /** Sent with a JSON reply. */
  replyHeaders: Headers;
}

type Outcome<E extends Endpoint> = E["reply"] extends "bytes"
  ? Response
  : E["reply"] extends { events: object }
    ? AsyncIterable<EventOf<E>>
    : Reply<E>;

export interface RouteHandler {
  (request: Request, segment: { params: Promise<Record<string, string>> }): Promise<Response>;
  endpoint: Endpoint;
}

/** The one way to serve an endpoint: authenticate, validate, hand over, and map errors. */
export function route<E extends Endpoint>(
  endpoint: E,
  act: (call: Call<E>) => NoInfer<Outcome<E> | Promise<Outcome<E>>>,
): RouteHandler {
  const place = `${endpoint.method} ${endpoint.path}`;

  async function handle(...[request, segment]: Parameters<RouteHandler>): Promise<Response> {
    const context = currentContext();
    const { query, body, reply } = endpoint;

    try {
      const address = request.headers.get(ADDRESS_HEADER) ?? "";
      const replyHeaders = new Headers({ "cache-control": "no-store" });
      const caller = await admit(context, endpoint, request.headers, address);
      if (caller) context.cores.noteAtWork(caller.id);
      if (body === "bytes") requireBareFile(request);

      const outcome = await act({
        context: caller ? context : { ...context, pool: context.pool.forVisitors() },
        caller,
        params: readParams(await segment.params),
        query: query && readQuery(request, query),
        body: typeof body === "object" ? await readBody(request, body) : undefined,
        request,
        address,
        replyHeaders,
      } as Call<E>);

      if (reply === "bytes") return outcome as Response;
      if (reply && "events" in reply) {
        return await eventResponse(outcome as AsyncIterable<ServerEvent>, (error) =>
          explain(context, error, place),
        );
      }
      return Response.json(reply ? outcome : {}, { headers: replyHeaders });
    } catch (error) {
      // A client that hangs up is no fault of ours, and nobody is left to tell.
      if (request.signal.aborted) return new Response(null, { status: 499 });
      return errorResponse(explain(context, error, place));
    }
  }

  return Object.assign(handle, { endpoint });
}
