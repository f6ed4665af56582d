import { sql } from "kysely";
import { RATES } from "@/config/limits";
import { getAccount, signIn, signOut } from "@/lib/accounts/endpoints";
import { followChanges } from "@/lib/api/service-endpoints";
import { revokeApiKey } from "@/lib/integrations/endpoints/keys";
import { getFileContent, listLibraries } from "@/lib/library/endpoints";
import { SHARING } from "@/lib/sharing/endpoints";
import { paragraph } from "@/lib/writer/builders";
import { appendContent } from "@/lib/writer/endpoints";
import { CLOSE_CODES } from "@/lib/writer/sync";
import { ADDRESS_HEADER } from "@/server/http/client-address";
import { queueIndexing } from "@/server/library/indexing-queue";
import { outcome, tally } from "@test/support/billing";
import { expect, test } from "@test/support/browser";
import { addMember, joinDocument, savedText, writeDocument } from "@test/support/documents";
import { uploadIndexed } from "@test/support/files";
import { clientFor, signInAs } from "@test/support/people";
import { reservePort } from "@test/support/ports";
import { spawnServer } from "@test/support/server-process";
import { withKey } from "@test/support/tokens";
import { finishJobs } from "./aftermath";

const OTHERS_AT_WORK = sql`
  select query from pg_stat_activity
  where datname = current_database() and usename = current_user and state <> 'idle' and pid <> pg_backend_pid()`;

let secondUrl, second, worker;

test.beforeAll(async ({ site }) => {
  const PORT = String(await reservePort());

  secondUrl = `http://127.0.0.1:${PORT}`;
  [second, worker] = await Promise.all([
    spawnServer({ ...site.environment, PORT }, "production"),
    spawnServer(site.environment, "worker"),
  ]);
});

test.afterAll(async () => {
  expect(await Promise.all([second.stop(), worker.stop()])).toEqual([0, 0]);
});

/** The same client, sent to the second app by a load balancer. */
const atSecond = ({ headers }) => clientFor(secondUrl, headers);

test("a session or a key holds at both apps, and ends at both at once", async ({ site }) => {
  const person = await signInAs(site.url, await site.person());
  const script = await withKey(site, person);
  const admissions = () =>
    Promise.all([person, script].map((client) => outcome(atSecond(client).call(listLibraries))));

  expect(await admissions()).toEqual(["ok", "ok"]);

  await person.call(revokeApiKey, { params: { id: script.keyId } });
  await person.call(signOut);
  expect(await admissions()).toEqual(["token_expired", "auth_failed"]);
});

test("the apps share one rate limit, counted by the address that the proxy saw", async ({
  site,
}) => {
  const { count } = RATES.failedSignInsPerEmailAndAddress;
  const body = { email: (await site.person()).email, password: "not this one" };

  function attempt(address: string, index: number) {
    const claimed = `198.51.100.${index}`;
    const headers = { "x-forwarded-for": `${claimed}, ${address}`, [ADDRESS_HEADER]: claimed };
    const client = clientFor(site.url, headers);

    return (index % 2 ? client : atSecond(client)).call(signIn, { body });
  }

  expect(
    await tally(Array.from({ length: count + 2 }, (_, index) => attempt("203.0.113.7", index))),
  ).toEqual({ wrong_password: count, rate_limit: 2 });
  expect(await outcome(attempt("203.0.113.8", 0))).toBe("wrong_password");
});

test("what one app stored, the worker indexes, and the screens of both apps hear of it", async ({
  site,
}) => {
  const person = await site.person({ plan: "free" });
  const params = await uploadIndexed(person, "tides.txt", "The tide turned.");
  const [{ id }] = params.attachments;
  const state = site.db.selectFrom("attachments").select("indexingStatus").where("id", "=", id);

  await finishJobs(site);
  const screens = [person, atSecond(person)].map((client) => client.events(followChanges));
  await Promise.all(screens.map((changes) => changes.next()));

  // With both apps paused, only the worker can take the job.
  const signalApps = (signal) => [site.server, second].map(({ pid }) => process.kill(pid, signal));
  try {
    // An app that is paused within a transaction would keep its locks.
    await expect(async () => {
      signalApps("SIGCONT");
      await finishJobs(site);
      signalApps("SIGSTOP");
      expect((await OTHERS_AT_WORK.execute(site.db)).rows).toEqual([]);
    }).toPass();

    await site.db.transaction().execute((trx) => queueIndexing(trx, id));
    await expect.poll(() => state.execute()).toEqual([{ indexingStatus: "completed" }]);
  } finally {
    signalApps("SIGCONT");
  }

  for (const changes of screens) {
    expect((await changes.next()).value.data.paths).toContain(`/files/${params.id}`);
    await changes.return();
  }
  expect(await (await atSecond(person).send(getFileContent, { params })).text()).toBe(
    "The tide turned.",
  );
  expect(await atSecond(person).call(getAccount)).toMatchObject({ credits: 499.9 });
});

test("two people write in one document at different apps, until one is removed", async ({
  site,
}) => {
  const [ada, ben] = [await site.person(), await site.person()];
  const { id } = await writeDocument(ada, "Tides");
  await addMember(site, id, ben, "edit");

  const editors = [joinDocument(site, ada, id), joinDocument({ url: secondUrl }, ben, id)];
  await Promise.all(editors.map(({ synced }) => synced));

  editors[0].line().insert(0, "Spring ");
  editors[1].line().insert(5, " turn");
  await Promise.all(editors.map((editor) => editor.saved()));
  await ada.call(appendContent, { params: { id }, body: { nodes: [paragraph("Twice a month")] } });

  for (const { text } of editors)
    await expect.poll(text).toMatch(/^Spring Tides turn\s+Twice a month$/);

  await ada.call(SHARING.document.removeMember, { params: { id, userId: ben.id } });
  expect(await editors[1].closed).toBe(CLOSE_CODES.accessChanged);
  expect(await outcome(savedText(atSecond(ben), id))).toBe("document_not_found");
  editors[0].leave();
});
