import { setTimeout as sleep } from "node:timers/promises";
import { ask, startChat } from "@test/support/chats";
import { callerFor, partsOf } from "./caller";

export const OWN_KEY = "the-colleagues-own-key";

/** Chats, a saved prompt, an evidence table and a user's own model key. */
export async function askAbout({ keeper, colleague }, paper) {
  const call = callerFor(keeper);

  const chat = await startChat(keeper, { tool: "doc_retrieval", fileIds: [paper.id] });
  const webChat = await startChat(keeper, { tool: "google" });
  await ask(keeper, chat, "Did salinity fall by half?");
  await ask(keeper, webChat, "street trees");
  await call(`PUT /chats/${chat.id}/sharing`, { shared: true });
  await call("POST /prompts", { name: "Sample size", message: "How many took part?" });
  await callerFor(colleague)("PUT /model-keys/openrouter", { key: OWN_KEY });

  const { id, rows } = await call("POST /evidence-tables", {
    name: "Estuaries",
    fileIds: [paper.id],
    questions: ["Did salinity fall?", "Where?"],
  });
  const table = `/evidence-tables/${id}`;

  while (JSON.stringify(await call(`GET ${table}`)).includes('"status":"waiting"')) await sleep(50);
  await call(`PUT ${table}/cells/${rows[0].cells[1].id}/correction`, {
    answer: "In the estuary",
    quote: "Salinity fell by half",
  });

  return [
    ...partsOf(`/chats/${chat.id}`, "messages"),
    ...partsOf(`/chats/${webChat.id}`, "messages"),
    table,
  ];
}
