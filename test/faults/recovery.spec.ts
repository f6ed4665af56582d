import { expect, test } from "@playwright/test";
import { followChanges, getHealth } from "@/lib/api/service-endpoints";
import { getFileContent } from "@/lib/library/endpoints";
import { secondsFromNow } from "@/server/db/values";
import { announce } from "@/server/live/publish";
import { outcome } from "@test/support/billing";
import { uploadIndexed } from "@test/support/files";
import { endingJob } from "./activities/ending-job";
import { beginEverything } from "./activities/everything";
import { holdImport } from "./activities/importing";
import { holdIndexing, uploadNotes } from "./activities/indexing";
import { expectDiscreetLogs, expectNoLooseEnds } from "./aftermath";
import { PRIVATE_WORD, setStage, type Stage } from "./stage";

const HELD_JOBS = ["index-attachment", "run-import"];

let stage: Stage;

test.slow();
test.beforeAll(async () => void (stage = await setStage()));
test.afterEach(() => expectDiscreetLogs(stage));
test.afterAll(() => stage.discard());

/** Gives a way to wait until each held job has failed this often from now on. */
function countFailures() {
  const { log } = stage.running();
  const start = log.length;
  const failuresOf = (job) => log.slice(start).filter((line) => line.includes(`job ${job}`)).length;

  return (times: number) =>
    expect.poll(() => Math.min(...HELD_JOBS.map(failuresOf))).toBeGreaterThanOrEqual(times);
}

test("a full disk refuses new work whole, lets people read, and only delays what was acknowledged", async () => {
  const reader = await stage.person();
  const params = await uploadIndexed(reader, "notes.txt", PRIVATE_WORD);
  // A session that has lain idle is written to at its next use.
  await stage.db
    .updateTable("sessions")
    .set({ lastSeenAt: secondsFromNow(-3_600) })
    .execute();

  const work = await beginEverything(stage);
  const untilFailed = countFailures();
  stage.switches.turnOn("disk-full");
  await stage.gates.fillDisk();
  await stage.gates.openAll();

  expect(await work.replies()).toEqual({
    sendingUpload: "upload_failed",
    keepingUpload: "database_failed",
    savingAnswer: "database_failed",
    answering: "database_failed",
    editing: "closed",
    paying: "refused",
  });
  expect(await (await reader.send(getFileContent, { params })).text()).toBe(PRIVATE_WORD);

  // More often than a job may fail for a reason of its own.
  await untilFailed(4);
  stage.switches.turnOff("disk-full");
  await stage.gates.freeDisk();

  await work.expectRecovery();
});

test("after the database connections are cut, jobs and live updates go on by themselves", async () => {
  const watcher = await stage.person();
  const changes = watcher.events(followChanges);
  await changes.next();

  const work = await beginEverything(stage);
  const untilFailed = countFailures();
  await stage.setDatabaseReachable(false);

  expect(Object.values(await work.replies())).not.toContain("ok");
  await expect(stage.visitor().call(getHealth)).rejects.toMatchObject({ status: 500 });
  // A page fails too, which must reach the log as discreetly as the rest.
  await (await fetch(`${stage.url}/app?q=${PRIVATE_WORD}`, { headers: watcher.headers })).text();
  await untilFailed(1);
  await stage.setDatabaseReachable(true);
  await stage.gates.openAll();

  await work.expectRecovery();
  expect((await changes.next()).value.data).toEqual({ paths: ["/*"] });
  await announce(stage.db, [watcher.id], ["/me"]);
  expect((await changes.next()).value.data).toEqual({ paths: ["/me"] });
  await changes.return();
});

test("a file whose reading process is killed is read again", async () => {
  stage.switches.turnOn("child-dies");
  const check = await uploadNotes(stage);

  await expectNoLooseEnds(stage);
  await check();
  expect(stage.switches.isOn("child-dies")).toBe(false);
});

test("a server that is told to stop takes nothing new, and finishes what it has begun", async () => {
  const work = await beginEverything(stage);
  const stopped = stage.running().stop();

  await expect.poll(() => outcome(stage.visitor().call(getHealth))).toBe("unreachable");
  await stage.gates.openAll();

  expect(await work.replies()).toEqual({
    sendingUpload: "ok",
    keepingUpload: "ok",
    savingAnswer: "ok",
    answering: "ok",
    // An editor connects again, and sends what was not called saved.
    editing: "closed",
    paying: "ok",
  });
  expect(await stopped).toBe(0);

  await stage.spawn();
  await work.expectRecovery();
});

test("when the server is killed, and then the worker that took over, nothing is lost or done twice", async () => {
  const work = await beginEverything(stage);

  await stage.running().stop("SIGKILL");
  await stage.gates.openAll();
  expect(Object.values(await work.replies())).not.toContain("ok");

  const held = [await holdIndexing(stage), await holdImport(stage)];
  const untilHeld = () => Promise.all(held.map((reached) => reached()));
  await stage.spawn("worker");
  await untilHeld();

  await test.step("the worker outlives a cut of its connections", async () => {
    const untilFailed = countFailures();
    await endingJob(stage);

    await stage.setDatabaseReachable(false);
    await untilFailed(1);
    await stage.setDatabaseReachable(true);
    await untilHeld();
  });

  await stage.running().stop("SIGKILL");
  await stage.gates.openAll();

  await stage.spawn();
  await work.expectRecovery();
});
