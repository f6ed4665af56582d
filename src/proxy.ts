import { NextResponse, type NextRequest } from "next/server";
import { NONCE_HEADER, PATH_HEADER, pagePolicy } from "@/server/http/page-policy";

/** Gives each page its content security policy. Next reads the nonce from the request's copy. */
export function proxy(request: NextRequest): NextResponse {
  const nonce = btoa(crypto.randomUUID());
  const policy = pagePolicy(nonce);

  const headers = new Headers(request.headers);
  headers.set("content-security-policy", policy);
  headers.set(NONCE_HEADER, nonce);
  headers.set(PATH_HEADER, request.nextUrl.pathname + request.nextUrl.search);

  const response = NextResponse.next({ request: { headers } });
  response.headers.set("content-security-policy", policy);
  return response;
}

// The API stays outside: Next cuts the bodies of requests that pass through here.
export const config = { matcher: "/((?!api/|_next/static/).*)" };
