import { isAppError } from "@/lib/errors/app-error";
import { HEARTBEAT_MS, reportKey, type Errand, type Outcome, type Report } from "../errand";
import { ERRANDS } from "./errands";
import { MissingPdf } from "./fetch-pdf";

const WORKING: Outcome = { status: "working", message: "Saving. You can close this meanwhile." };
const BADGES = { working: "…", done: "✓", partly: "!", failed: "!" };
const BADGE_COLOR = "#f6aa1e";

async function report({ kind, tags, page }: Errand, outcome: Outcome): Promise<void> {
  const written: Report = {
    ...outcome,
    kind,
    tags,
    selection: page.selection,
    writtenAtMs: Date.now(),
  };

  await chrome.storage.session.set({ [reportKey(page)]: written });
  await chrome.action.setBadgeBackgroundColor({ color: BADGE_COLOR });

  // The tab may have been closed since.
  await chrome.action
    .setBadgeText({ tabId: page.tabId, text: BADGES[outcome.status] })
    .catch(() => undefined);
}

function failure(error: unknown): Outcome {
  return {
    status: "failed",
    message: isAppError(error) ? error.message : `The browser stopped the save. ${error}`,
    blockedOrigin: error instanceof MissingPdf ? error.blockedOrigin : undefined,
  };
}

async function run(errand: Errand): Promise<void> {
  await report(errand, WORKING);

  const heartbeat = setInterval(() => report(errand, WORKING), HEARTBEAT_MS);
  const outcome = await ERRANDS[errand.kind](errand).catch(failure);
  clearInterval(heartbeat);

  await report(errand, outcome);
}

chrome.runtime.onMessage.addListener((errand: Errand) => void run(errand));
