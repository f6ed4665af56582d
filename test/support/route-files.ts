import { API_BASE } from "@/config/site";
import { ADDRESS_HEADER } from "@/server/http/client-address";
import type { RouteHandler } from "@/server/http/route";

type Handlers = Record<string, RouteHandler>;

function routeFile(file: string, importFile: () => Promise<Handlers>) {
  const folder = file.slice(`/src/app${API_BASE}`.length, -"/route.ts".length);
  let handlers: Promise<Handlers> | undefined;

  return {
    path: folder.replace(/\[(\w+)]/g, ":$1"),
    pattern: new RegExp(`^${API_BASE}${folder.replace(/\[(\w+)]/g, "(?<$1>[^/]+)")}$`),
    load: () => (handlers ??= importFile()),
  };
}

/** Each route file by its path, a fixed segment before a variable one, as Next orders them. */
export const ROUTE_FILES = Object.entries(import.meta.glob<Handlers>("/src/app/api/**/route.ts"))
  .map(([file, importFile]) => routeFile(file, importFile))
  .sort((a, b) => (a.path.replaceAll(":", "~") < b.path.replaceAll(":", "~") ? -1 : 1));

/** Hands a request to its route file, as Next would. */
export async function dispatch(request: Request, { incoming }) {
  const { pathname } = new URL(request.url);
  const route = ROUTE_FILES.find(({ pattern }) => pattern.test(pathname));
  if (!route) return new Response(null, { status: 404 });

  const segments = Object.entries(route.pattern.exec(pathname)!.groups ?? {});
  const params = Object.fromEntries(
    segments.map(([name, value]) => [name, decodeURIComponent(value)]),
  );

  request.headers.set(ADDRESS_HEADER, incoming.headers[ADDRESS_HEADER]);
  return (await route.load())[request.method](request, { params: Promise.resolve(params) });
}
