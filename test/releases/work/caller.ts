import type { Client } from "@test/support/people";

/** Calls the API as its manual writes it: `call("POST /prompts", body)`. An object goes as JSON. */
export function callerFor(client: Client) {
  return (request: string, body?) => {
    const [method, path] = request.split(" ");
    const isJson = body?.constructor === Object;

    return client.call({ method, path, body: isJson ? {} : "bytes" }, { body });
  };
}

export async function share(subject: string, from, to, role: string) {
  const { id } = await callerFor(from)(`POST ${subject}/invitations`, { email: to.email, role });
  await callerFor(to)(`POST /invitations/${id}/answer`, { accept: true });
}

/** The addresses of these parts of one thing. */
export const partsOf = (subject: string, ...parts: string[]) => [
  subject,
  ...parts.map((part) => `${subject}/${part}`),
];
