import { createClient, type ApiClient } from "@/lib/api/client";
import { closeConnection } from "@/lib/integrations/endpoints/browsers";

export interface Connection {
  origin: string;
  token: string;
}

export interface Destination {
  libraryId: string;
  folderId?: string;
}

/** All that the extension keeps on disk. */
export interface Stored extends Partial<Connection> {
  destination?: Destination;
}

const forgetToken = (): Promise<void> => chrome.storage.local.remove("token");

/** A token that was revoked in the app is dropped, so the popup offers to connect again. */
export function clientOf({ origin, token }: Connection): ApiClient {
  return createClient(origin, { authorization: `Bearer ${token}` }, forgetToken);
}

/** The token is forgotten even if Ibidem cannot be told. */
export async function disconnect(connection: Connection): Promise<void> {
  await clientOf(connection).call(closeConnection).finally(forgetToken);
}
