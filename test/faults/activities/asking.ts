import { expect } from "@playwright/test";
import { listMessages } from "@/lib/assistant/endpoints";
import { createEvidenceTable, getEvidenceTable } from "@/lib/assistant/evidence/endpoints";
import { secondsFromNow } from "@/server/db/values";
import { PRIVATE_WORD, type Stage } from "@test/faults/stage";
import { outcome } from "@test/support/billing";
import { ask, startChat } from "@test/support/chats";
import { uploadIndexed } from "@test/support/files";
import type { Activity } from "./activity";

const QUESTION = `When did the tide turn at ${PRIVATE_WORD}?`;
const NOTES = `The tide turned at noon at ${PRIVATE_WORD}. The tide had never turned so late.`;

async function personWithNotes(stage: Stage) {
  const person = await stage.person();
  const { id } = await uploadIndexed(person, "notes.txt", NOTES);
  const charges = stage.db
    .selectFrom("charges")
    .select("status")
    .where((where) => where.and({ userId: person.id, meter: "queries" }))
    .where("status", "<>", "released");

  return { person, fileIds: [id], charges: () => charges.execute() };
}

async function newChat(stage: Stage) {
  const { person, fileIds, charges } = await personWithNotes(stage);
  const chat = await startChat(person, { tool: "doc_retrieval", fileIds });
  const messages = async () => (await person.call(listMessages, { params: chat })).items;

  /** The question is kept. An answer that broke off says so, and asking again costs one query in all. */
  async function check(reply: string) {
    if (reply !== "ok") {
      // Spares the wait after which a silent answer counts as abandoned.
      await stage.db
        .updateTable("chatMessages")
        .set({ updatedAt: secondsFromNow(-60) })
        .where("chatId", "=", chat.id)
        .execute();

      const [broken] = await messages();
      expect(broken).toMatchObject({ question: QUESTION, status: "failed" });
      await ask(person, chat, QUESTION, { replaces: broken.id });
    }

    expect(await messages()).toMatchObject([
      { question: QUESTION, status: "done", text: expect.stringContaining("at noon") },
    ]);
    expect(await charges()).toEqual([{ status: "settled" }]);
  }

  return { id: chat.id, charges, check, ask: () => outcome(ask(person, chat, QUESTION)) };
}

/** The answer is complete and its charge is settled, but neither is committed. */
export const savingAnswer: Activity = async (stage) => {
  const chat = await newChat(stage);

  const reached = await stage.gates.close("chat_messages", `${chat.id}.*,done,`);
  const reply = chat.ask();
  await reached();

  return { reply: () => reply, check: chat.check };
};

/** A query is reserved, and the model has not finished. */
export const answering: Activity = async (stage) => {
  const chat = await newChat(stage);

  stage.switches.turnOn("model-waits");
  const reply = chat.ask();
  await expect.poll(chat.charges).toEqual([{ status: "reserved" }]);

  return { reply: () => reply, check: chat.check };
};

/** The same, in a job. */
export const fillingEvidence: Activity = async (stage) => {
  const { person, fileIds, charges } = await personWithNotes(stage);

  stage.switches.turnOn("model-waits");
  const params = await person.call(createEvidenceTable, {
    body: { name: PRIVATE_WORD, fileIds, questions: [QUESTION] },
  });
  await expect.poll(charges).toEqual([{ status: "reserved" }]);

  return {
    async check() {
      const { rows } = await person.call(getEvidenceTable, { params });

      expect(rows).toMatchObject([{ cells: [{ status: "found" }] }]);
      expect(await charges()).toEqual([{ status: "settled" }]);
    },
  };
};
