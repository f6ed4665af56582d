import { test } from "@playwright/test";
import { expectNoLooseEnds, finishJobs } from "@test/faults/aftermath";
import type { Stage } from "@test/faults/stage";
import { answering, fillingEvidence, savingAnswer } from "./asking";
import { editing } from "./editing";
import { endingJob } from "./ending-job";
import { importing } from "./importing";
import { indexing } from "./indexing";
import { paying } from "./paying";
import { keepingUpload, sendingUpload } from "./uploading";

const ACTIVITIES = {
  sendingUpload,
  keepingUpload,
  savingAnswer,
  answering,
  fillingEvidence,
  endingJob,
  importing,
  indexing,
  editing,
  paying,
};

/** Starts every activity, each for a user of its own, so that one fault hits them all. */
export async function beginEverything(stage: Stage) {
  const begun = new Map();
  const replies: Record<string, string> = {};

  for (const [name, begin] of Object.entries(ACTIVITIES))
    begun.set(name, await test.step(`begin ${name}`, () => begin(stage)));

  return {
    /** Lets the users and the model go on, and gives what each user is told. */
    async replies() {
      stage.switches.turnOff("model-waits");
      for (const [name, { reply }] of begun) if (reply) replies[name] = await reply();

      return replies;
    },

    async expectRecovery() {
      await finishJobs(stage);
      for (const [name, { check }] of begun)
        await test.step(`check ${name}`, () => check(replies[name]));

      await expectNoLooseEnds(stage);
    },
  };
}
