import { createClient } from "@/lib/api/client";
import { AppError } from "@/lib/errors/app-error";
import { APPROVAL_PATH, type ApprovalRequest } from "@/lib/integrations/browser";
import { getConnection, openConnection } from "@/lib/integrations/endpoints/browsers";
import type { Stored } from "./connection";
import { sha256 } from "./sha256";

interface Waiting {
  approval?: { origin: string; verifier: string };
}

/** The origin of an address as people type it. Only this machine is taken to be without https. */
function originOf(typed: string): string | undefined {
  const scheme = /^(localhost|127\.0\.0\.1)(:|\/|$)/i.test(typed) ? "http" : "https";
  return URL.parse(/^https?:\/\//i.test(typed) ? typed : `${scheme}://${typed}`)?.origin;
}

/** Ibidem is known by the way it turns away a caller with no token. */
function isIbidem(origin: string): Promise<boolean> {
  return createClient(origin)
    .call(getConnection)
    .then(
      () => false,
      (error: AppError) => error.code === "no_token",
    );
}

/** Opens the app's page on which the user approves this browser. */
export async function askForApproval(address: string, name: string): Promise<void> {
  const origin = originOf(address.trim());
  if (!origin || !(await isIbidem(origin)))
    throw new AppError("unreachable", { message: "No Ibidem answered at this address." });

  const verifier = crypto.randomUUID() + crypto.randomUUID();
  const challenge = await sha256(new Blob([verifier]));
  const request: ApprovalRequest = { name, challenge, from: location.origin };

  await chrome.storage.session.set<Waiting>({ approval: { origin, verifier } });
  await chrome.tabs.create({ url: `${origin}${APPROVAL_PATH}?${new URLSearchParams(request)}` });
}

/** The page that finishes connecting may be reloaded, or restored with the browser's tabs. */
async function connectedOrigin(): Promise<string> {
  const { origin, token } = await chrome.storage.local.get<Stored>(null);
  if (!origin || !token) throw new AppError("approval_expired");

  return origin;
}

/** Exchanges the code for a token, only ever at the address that the user typed. Gives that address. */
export async function finishConnecting(code: string): Promise<string> {
  const { approval } = await chrome.storage.session.get<Waiting>("approval");
  if (!approval) return connectedOrigin();

  const { origin, verifier } = approval;
  const { token } = await createClient(origin).call(openConnection, { body: { code, verifier } });

  await chrome.storage.local.set<Stored>({ origin, token });
  await chrome.storage.session.clear();
  return origin;
}
