import { expect } from "@playwright/test";
import { finishJobs } from "@test/faults/aftermath";
import { PRIVATE_WORD } from "@test/faults/stage";
import { joinDocument, savedText, writeDocument } from "@test/support/documents";
import type { Activity } from "./activity";

/** One change has been called saved, and the next is not committed. */
export const editing: Activity = async (stage) => {
  const person = await stage.person();
  const { id } = await writeDocument(person, PRIVATE_WORD);
  const editor = joinDocument(stage, person, id);

  await editor.synced;
  editor.line().insert(0, "Saved. ");
  await editor.saved();

  const reached = await stage.gates.close("document_updates", id);
  editor.line().insert(0, "Sent. ");
  const reply = Promise.race([editor.saved().then(() => "ok"), editor.closed.then(() => "closed")]);
  await reached();

  return {
    reply: () => reply,

    async check() {
      const whole = `Sent. Saved. ${PRIVATE_WORD}`;
      const searched = stage.db
        .selectFrom("documentTexts")
        .select("text")
        .where("documentId", "=", id);
      expect(await savedText(person, id)).toContain(`Saved. ${PRIVATE_WORD}`);

      const returned = joinDocument(stage, person, id, editor.shared);
      await returned.synced;
      await expect.poll(() => savedText(person, id)).toBe(whole);
      returned.leave();

      await finishJobs(stage);
      expect(await searched.execute()).toEqual([{ text: whole }]);
    },
  };
};
