import type { CslItem } from "@/lib/citations/csl";
import type { PageSelection } from "@/lib/integrations/place-selection";
import type { Connection, Destination } from "./connection";

/** What was in the tab when the button was clicked. */
export interface OpenPage {
  tabId: number;
  url: string;
  cslItem: CslItem;
  guessedFields: string[];
  pdfUrl?: string;
  /** Left out where the tab holds a PDF. */
  html?: string;
  selection?: PageSelection;
}

/** Work that the popup hands to the background, where it goes on after the popup has closed. */
export interface Errand {
  /** Each saves the page first. */
  kind: "save" | "highlight" | "chat";
  connection: Connection;
  page: OpenPage;
  destination: Destination;
  tags: string[];
}

export interface Outcome {
  status: "working" | "done" | "partly" | "failed";
  message: string;
  /** The path in the app of what was made. */
  link?: string;
  /** The sites that the user would have to allow for the PDF to be fetched. */
  blockedOrigin?: string;
}

/** How a page's last errand stands. It is kept for the session, for a popup that opens again. */
export type Report = Outcome &
  Pick<Errand, "kind" | "tags"> &
  Pick<OpenPage, "selection"> & { writtenAtMs: number };

/** How often work in hand is reported. A browser ends a background that is silent for 30 seconds. */
export const HEARTBEAT_MS = 10_000;

export function reportKey({ url }: OpenPage): string {
  return `report ${url}`;
}
