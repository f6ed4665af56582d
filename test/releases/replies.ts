import type { Client } from "@test/support/people";

const MOMENT = /\d{4}-\d\d-\d\dT[\d:.]+(Z|[+-][\d:]+)/g;

/** What the API answers at each address, less the moments and the site's own origin, which move. */
export async function readReplies(client: Client, addresses: string[]) {
  const replies = {};

  for (const path of addresses) {
    const text = await (await client.send({ method: "GET", path })).text();
    replies[path] = JSON.parse(text.replace(MOMENT, "then").replaceAll(client.headers.origin, ""));
  }

  return replies;
}
