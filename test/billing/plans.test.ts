import { downloadZip } from "client-zip";
import { isLastDayOfMonth } from "date-fns/isLastDayOfMonth";
import { beforeAll, describe, expect, test } from "vitest";
import { GB, MB } from "@/config/limits";
import { PLAN_IDS } from "@/config/plans";
import { getAccount, updatePreferences } from "@/lib/accounts/endpoints";
import * as assistant from "@/lib/assistant/endpoints";
import * as billing from "@/lib/billing/endpoints";
import * as library from "@/lib/library/endpoints";
import { exportLibrary } from "@/lib/library/exchange/endpoints";
import { createOrganization } from "@/lib/organizations/endpoints";
import { getAnnotatedPdf, getFileNotes } from "@/lib/reader/endpoints";
import { suggestText } from "@/lib/writer/ai/endpoints";
import { updateDocument } from "@/lib/writer/endpoints";
import { exportDocument } from "@/lib/writer/formats/endpoints";
import { grantPlan } from "@/server/billing/grants";
import {
  release,
  releaseAbandonedJob,
  reserve,
  reserveInstead,
  settle,
} from "@/server/billing/metering";
import { secondsFromNow } from "@/server/db/values";
import { indexAttachmentJob } from "@/server/indexing/index-job";
import { chargeKey } from "@/server/indexing/outcome";
import { serveApi } from "@test/support/api-server";
import { buy, outcome, quickPerson, tally } from "@test/support/billing";
import { ask, startChat } from "@test/support/chats";
import { writeDocument } from "@test/support/documents";
import { upload, uploadIndexed, whenIndexed } from "@test/support/files";
import { emptyLibrary } from "@test/support/imports";
import { makePdf } from "@test/support/pdf";
import { openToRead } from "@test/support/reading";
import { withKey } from "@test/support/tokens";

const server = serveApi();
const inTransaction = (work) => server.db.transaction().execute(work);
const credits = async (person) => (await person.call(getAccount)).credits;
const charge = (person, meter, amount, more = {}) =>
  inTransaction((trx) =>
    reserve(trx, {
      userId: person.id,
      key: crypto.randomUUID(),
      meter,
      amount,
      label: "Test",
      ...more,
    }),
  );
const fifty = (call) => Array.from({ length: 50 }, (_, index) => call(index));

const NONE = Infinity;
const WRITING = "bibliography export annotated";

// The figures are written out here, so that a slip in the plan table fails.
// prettier-ignore
const TABLE = [
  // plan, storage, queries, suggestions, credits, API bonus, chats, files in a chat, files, features
  ["free",                500 * MB, 20,   20,  500,   0,      20,   25,   10_000, ""],
  ["student_04_2025",     20 * GB,  200,  240, 5_000, 0,      NONE, NONE, NONE, `${WRITING} advanced`],
  ["unlimited_04_2025",   NONE,     NONE, 240, NONE,  0,      NONE, NONE, NONE, `${WRITING} advanced reasoning api organization`],
  ["team_04_2025",        NONE,     NONE, 240, NONE,  0,      NONE, NONE, NONE, `${WRITING} advanced reasoning api organization`],
  ["team_member_04_2025", NONE,     NONE, 240, NONE,  0,      NONE, NONE, NONE, `${WRITING} advanced reasoning api organization`],
  ...["appsumo", "custom"].flatMap((seller) => [
    [`${seller}_tier_1`,  20 * GB,  NONE, 240, 5_000, 1_000,  NONE, NONE, NONE, `${WRITING} api`],
    [`${seller}_tier_2`,  60 * GB,  NONE, 240, 5_000, 5_000,  NONE, NONE, NONE, `${WRITING} api advanced reasoning keys`],
    [`${seller}_tier_3`,  NONE,     NONE, 240, 5_000, 15_000, NONE, NONE, NONE, `${WRITING} api advanced reasoning keys organization`],
  ]),
];

const fill = {
  storage: (me, size) =>
    server.db
      .updateTable("libraries")
      .set({ size })
      .where("id", "=", me.personalLibraryId)
      .execute(),
  files: (me, files) =>
    server.db
      .insertInto("fileTallies")
      .values({ libraryId: me.personalLibraryId, facet: "trash", files, size: 0 })
      .execute(),
};

async function askModel(me, baseModel) {
  await me.call(updatePreferences, { body: { baseModel } });
  return ask(me, await startChat(me, { tool: "none" }), "Why is the sky blue?");
}

const suggest = (me, { id }) =>
  me.call(suggestText, { params: { id }, body: { before: "Street trees cool" } });

/** One person's shelf of 26 files, which each person under test may read. */
let shelf;

beforeAll(async () => {
  const owner = await quickPerson(server, "unlimited_04_2025");
  const paper = await openToRead(owner, "tide.pdf", await makePdf(["The tide turned at noon."]));
  const notes = await Promise.all(
    Array.from({ length: 25 }, (_, index) => upload(owner, `${index}.txt`, "A note.")),
  );

  shelf = { owner, paper, fileIds: [paper.file, ...notes].map(({ id }) => id) };
});

test("the table has every plan", () => {
  expect(TABLE.map(([plan]) => plan).sort()).toEqual([...PLAN_IDS].sort());
});

describe.for(TABLE)(
  "%s",
  ([plan, storage, queries, suggestions, monthly, bonus, chats, filesPerChat, files, features]) => {
    async function newcomer() {
      const me = await quickPerson(server, plan);
      await server.db
        .insertInto("libraryMembers")
        .values({ libraryId: shelf.owner.personalLibraryId, userId: me.id, role: "view" })
        .execute();

      return { me, draft: await writeDocument(me, "A line.") };
    }

    test("has its features through the API, and no others", async () => {
      const { me, draft } = await newcomer();
      const probes = {
        bibliography: [
          "auto_bibliography",
          () => me.call(updateDocument, { params: draft, body: { automaticBibliography: true } }),
        ],
        export: [
          "export_files",
          () => me.send(exportDocument, { params: draft, query: { format: "latex" } }),
        ],
        annotated: [
          "download_files_with_annotations",
          () => me.send(getAnnotatedPdf, { params: shelf.paper.params }),
        ],
        advanced: ["premium_ai_models", () => askModel(me, "claude_sonnet")],
        reasoning: ["reasoning_ai_models", () => askModel(me, "openai_gpt_5")],
        keys: [
          "byok_needs_tier",
          () => me.call(assistant.saveOpenRouterKey, { body: { key: crypto.randomUUID() } }),
        ],
        api: ["api_needs_professional", async () => (await withKey(server, me)).call(getAccount)],
        organization: [
          "organization_restriction",
          () => me.call(createOrganization, { body: { name: "Lab" } }),
        ],
      };

      for (const [feature, [refusal, probe]] of Object.entries(probes)) {
        const met = await probe().then(
          () => "ok",
          ({ code, body }) => (code === "no_plan" ? body.upgrade : code),
        );
        expect(met, feature).toBe(features.includes(feature) ? "ok" : refusal);
      }
    });

    test("lets the last of each limit through the API, and refuses one more", async () => {
      const { me, draft } = await newcomer();
      const params = { id: me.personalLibraryId };

      expect((await me.call(billing.getUsage)).credits.api).toBe(bonus);

      /** Where there is no limit, it goes past the highest that any plan has. */
      async function probe(limit, highest, refusal, useUp, useOne) {
        await useUp(Math.min(limit, highest) - 1);
        expect([await outcome(useOne(0)), await outcome(useOne(1))], refusal).toEqual([
          "ok",
          limit === NONE ? "ok" : refusal,
        ]);
      }

      async function indexPage() {
        const { indexingStatus } = await uploadIndexed(me, "page.txt", "One page.");
        if (indexingStatus !== "completed") throw { code: indexingStatus };
      }

      const chat = await startChat(me, { tool: "none" });
      const connect = (count) =>
        me.call(assistant.updateChat, {
          params: chat,
          body: { fileIds: shelf.fileIds.slice(0, count) },
        });

      await probe(
        queries,
        200,
        "daily_quota_reached",
        (used) => charge(me, "queries", used),
        () => ask(me, chat, "Why?"),
      );
      await probe(
        suggestions,
        240,
        "autosuggest_quota_reached",
        (used) => charge(me, "suggestions", used, { model: "openai_gpt_4o_mini" }),
        () => suggest(me, draft),
      );
      await probe(filesPerChat, 25, "files_per_chat_limit", connect, (extra) =>
        connect(25 + extra),
      );
      await probe(
        chats,
        20,
        "chatbot_count_limit",
        (used) => Promise.all(Array.from({ length: used - 1 }, () => startChat(me))),
        () => startChat(me),
      );
      await probe(
        10 * monthly,
        50_000,
        "unindexed",
        (used) => charge(me, "credits", used),
        indexPage,
      );
      await probe(
        storage,
        60 * GB,
        "storage_limit",
        (used) => fill.storage(me, used),
        () => upload(me, "byte.txt", "a"),
      );

      const held = (await me.call(billing.getUsage)).files.used;
      await probe(
        files,
        10_000,
        "file_count_limit",
        (used) => fill.files(me, used - held),
        () => me.call(library.addReference, { params, body: { cslItem: { type: "book" } } }),
      );
    });
  },
);

test("a Gemini model has its own cap of 480 suggestions", async () => {
  const me = await quickPerson(server, "unlimited_04_2025");
  const spend = (amount, model) => outcome(charge(me, "suggestions", amount, { model }));

  expect([
    await spend(480, "gemini_flash"),
    await spend(1, "gemini_flash"),
    await spend(1, "claude_haiku"),
  ]).toEqual(["ok", "autosuggest_quota_reached", "ok"]);
});

test("the 101st file over 32 MB in an hour is refused, and smaller ones are not", async () => {
  const me = await quickPerson(server, "unlimited_04_2025");
  const large = Buffer.alloc(32 * MB + 1).fill("%PDF-1.7\n", 0, 9);

  await Promise.all(
    Array.from({ length: 99 }, () => server.context.rates.spend("largeFiles", me.id)),
  );

  expect(await outcome(upload(me, "a.pdf", large))).toBe("ok");
  expect(await outcome(upload(me, "b.pdf", large))).toBe("large_file_rate_limit");
  expect(await outcome(upload(me, "c.pdf", large.subarray(0, -1)))).toBe("ok");
});

describe("50 requests at once cannot overspend", () => {
  test("a credit", async () => {
    const me = await quickPerson(server);
    await charge(me, "credits", 4_997);

    const files = await Promise.all(fifty((index) => upload(me, `${index}.txt`, `Note ${index}.`)));
    const statuses = [];
    for (const file of files) statuses.push((await whenIndexed(me, file)).indexingStatus);

    expect(statuses.filter((status) => status === "completed")).toHaveLength(3);
    expect(await credits(me)).toBe(0);
  });

  test("the quota of queries", async () => {
    const me = await quickPerson(server, "student_04_2025");
    const chats = await Promise.all(fifty(() => startChat(me, { tool: "none" })));
    await charge(me, "queries", 197);

    expect(await tally(chats.map((chat) => ask(me, chat, "Why?")))).toEqual({
      ok: 3,
      daily_quota_reached: 47,
    });
  });

  test("the quota of suggestions, the count of chats or storage", async () => {
    const me = await quickPerson(server);
    const draft = await writeDocument(me, "A line.");
    await fill.storage(me, 500 * MB - 2);

    expect(await tally(fifty(() => suggest(me, draft)))).toEqual({
      ok: 20,
      autosuggest_quota_reached: 30,
    });
    expect(await tally(fifty(() => startChat(me)))).toEqual({ ok: 20, chatbot_count_limit: 30 });
    expect(await tally(fifty((index) => upload(me, `${index}.txt`, "a")))).toEqual({
      ok: 2,
      storage_limit: 48,
    });
  });
});

describe("credits", () => {
  test("a key is charged once and refunded once, and a settled charge stays", async () => {
    const me = await quickPerson(server);
    const paper = { key: "paper" };
    const refund = () => inTransaction((trx) => release(trx, paper.key));

    await Promise.all([
      charge(me, "credits", 13, paper),
      charge(me, "credits", 13, paper),
      charge(me, "credits", 20),
    ]);
    expect(await credits(me)).toBe(496.7);

    await Promise.all([refund(), refund()]);
    expect(await credits(me)).toBe(498);

    await charge(me, "credits", 13, paper);
    await settle(server.db, paper.key);
    await refund();
    expect(await credits(me)).toBe(496.7);
  });

  test("the month's go before those topped up, and come back at renewal", async () => {
    const me = await quickPerson(server);

    await buy(me, "credits", 2);
    await charge(me, "credits", 5_030);
    expect(await credits(me)).toBe(1_997);

    await server.db
      .updateTable("users")
      .set({ creditsRenewAt: secondsFromNow(-60) })
      .where("id", "=", me.id)
      .execute();
    expect(await credits(me)).toBe(2_497);
  });

  test("of someone who signed up on a 31st renew at each month's end, also after February", async () => {
    const me = await quickPerson(server);
    const [createdAt, creditsRenewAt] = ["2025-01-31T12:00", "2025-02-28T12:00"].map((local) =>
      new Date(local).toISOString(),
    );
    await server.db
      .updateTable("users")
      .set({ createdAt, creditsRenewAt })
      .where("id", "=", me.id)
      .execute();

    expect((await me.call(billing.getUsage)).credits.renewAt).toSatisfy(isLastDayOfMonth);
  });

  test("API calls spend API credits first, and nothing else spends them", async () => {
    const me = await quickPerson(server, "custom_tier_1");

    await buy(me, "api_credits");
    await charge(me, "credits", 100);
    await charge(me, "api_credits", 20_050);

    expect((await me.call(billing.getUsage)).credits).toMatchObject({
      api: 0,
      monthly: { used: 15 },
    });
  });

  test("a file that waited for them is indexed after a top-up", async () => {
    const me = await quickPerson(server);
    await charge(me, "credits", 5_000);

    const file = await uploadIndexed(me, "late.txt", "It waits.");
    expect(file.indexingStatus).toBe("unindexed");

    await buy(me, "credits");
    await expect.poll(async () => (await whenIndexed(me, file)).indexingStatus).toBe("completed");
  });

  test("in a shared library they are the owner's", async () => {
    const [owner, editor] = await Promise.all([quickPerson(server), quickPerson(server)]);
    const id = owner.personalLibraryId;
    await server.db
      .insertInto("libraryMembers")
      .values({ libraryId: id, userId: editor.id, role: "edit" })
      .execute();

    await uploadIndexed(editor, "ours.txt", "Shared.", id);

    expect(await credits(editor)).toBe(500);
    expect(await editor.call(billing.getAllowance, { params: { id } })).toEqual({
      isOwner: false,
      creditsLeft: 499.9,
      storageLeft: 500 * MB - 7,
    });

    await server.db
      .updateTable("libraries")
      .set({ size: 500 * MB })
      .where("id", "=", id)
      .execute();
    await expect(uploadIndexed(editor, "more.txt", "More.", id)).rejects.toMatchObject({
      body: { code: "storage_limit", payerId: owner.id },
    });
  });
});

test("usage lists each charge, and sums the days without refunds; yesterday's queries no longer count", async () => {
  const me = await quickPerson(server);

  await charge(me, "queries", 20, { key: "yesterday" });
  await settle(server.db, "yesterday");
  await server.db
    .updateTable("charges")
    .set({ createdAt: secondsFromNow(-86_400) })
    .where("key", "=", "yesterday")
    .execute();
  await charge(me, "queries", 1);
  await charge(me, "credits", 13);
  await charge(me, "credits", 40, { key: "failed" });
  await inTransaction((trx) => release(trx, "failed"));

  const { days } = await me.call(billing.getUsageByDay, { query: { days: 3 } });
  expect(days.map(({ credits, queries }) => [credits, queries])).toEqual([
    [0, 0],
    [0, 20],
    [1.3, 1],
  ]);

  const first = await me.call(billing.listCharges, { query: { limit: 3 } });
  const rest = await me.call(billing.listCharges, { query: { cursor: first.nextCursor } });
  expect(first.items).toContainEqual(expect.objectContaining({ amount: 4, status: "released" }));
  expect(rest).toMatchObject({ items: [{ amount: 20 }], nextCursor: null });
});

test("an account that falls back to Free, past every limit, still opens and exports all its data", async () => {
  const { owner: me, paper, fileIds } = shelf;
  const text = async (endpoint, params, query = {}) =>
    (await me.send(endpoint, { params, query })).text();

  await paper.highlight("tide turned", { comment: "Check the almanac" });
  const draft = await writeDocument(me, "My own words.");
  const chat = await startChat(me, { fileIds });
  await ask(me, chat, "When did the tide turn?");
  await Promise.all(Array.from({ length: 20 }, () => startChat(me)));
  await fill.storage(me, 1 * GB);
  await fill.files(me, 10_000);

  await inTransaction((trx) => grantPlan(trx, me.id, { plan: "free" }));

  expect(await outcome(upload(me, "more.txt", "More."))).toBe("storage_limit");
  expect(await outcome(startChat(me))).toBe("chatbot_count_limit");

  const own = { id: me.personalLibraryId };
  expect((await me.call(library.listFiles, { params: own })).items).toHaveLength(26);
  expect(JSON.parse(await text(exportLibrary, own, { format: "csl-json" }))).toHaveLength(26);
  expect(await text(library.getFileContent, paper.file)).toMatch(/^%PDF/);
  expect(await paper.annotations()).toHaveLength(1);
  expect(await text(getFileNotes, paper.file)).toContain("Check the almanac");
  expect((await me.call(assistant.listChats)).items).toContainEqual(
    expect.objectContaining({ id: chat.id }),
  );
  expect(await text(assistant.exportChat, chat)).toContain("When did the tide turn?");
  expect(
    await outcome(me.call(updateDocument, { params: draft, body: { name: "Still mine" } })),
  ).toBe("ok");
  for (const format of ["markdown", "html"])
    expect(await text(exportDocument, draft, { format })).toContain("My own words.");
});

test("an import names the limit that it met, and after an upgrade adds each thing once", async () => {
  const me = await quickPerson(server);
  const moved = await emptyLibrary(me);
  const zip = await downloadZip([
    { name: "list.bib", input: "@book{tides, title={Tides}, file={named.pdf}}" },
    { name: "named.pdf", input: await makePdf(["Named."]) },
    { name: "loose.pdf", input: await makePdf(["Loose."]) },
  ]).blob();

  await server.db
    .updateTable("libraries")
    .set({ size: 500 * MB })
    .where("id", "=", me.personalLibraryId)
    .execute();
  expect(await moved.import("all.zip", zip)).toMatchObject({
    imported: 1,
    rejected: [{ source: "loose.pdf" }],
    limitMet: { upgrade: "exceed_storage", payerId: me.id },
  });

  await server.db
    .insertInto("fileTallies")
    .values({ libraryId: me.personalLibraryId, facet: "trash", files: 10_000, size: 0 })
    .execute();
  expect((await moved.import("more.bib", "@book{ebb, title={Ebb}}")).limitMet.code).toBe(
    "file_count_limit",
  );

  await buy(me, "unlimited_monthly");
  expect(await moved.import("all.zip", zip)).toMatchObject({ attached: 2, limitMet: null });
  expect(await moved.files()).toHaveLength(2);
});

test("after a downgrade a model of the new plan works, until the chosen one is in the plan again", async () => {
  const me = await quickPerson(server, "unlimited_04_2025");
  const draft = await writeDocument(me, "A line.");
  await me.call(updatePreferences, { body: { baseModel: "openai_gpt_5" } });

  for (const [plan, model] of [
    ["free", "openai_gpt_4o_mini"],
    ["unlimited_04_2025", "openai_gpt_5"],
  ]) {
    await server.db.transaction().execute((trx) => grantPlan(trx, me.id, { plan }));
    await ask(me, await startChat(me, { tool: "none" }), "Why is the sky blue?");
    await suggest(me, draft);

    const { items } = await me.call(billing.listCharges, { query: { limit: 2 } });
    expect(items).toMatchObject([{ model }, { model }]);
  }
});

test("reserving again shows a refund only when the amount has changed", async () => {
  const { id: userId } = await server.person({ plan: "free" });

  for (const amount of [3, 3, 2])
    await server.db
      .transaction()
      .execute((trx) =>
        reserveInstead(trx, { userId, key: "scan", meter: "credits", amount, label: "Scan" }),
      );

  expect(
    await server.db
      .selectFrom("charges")
      .select(["amount", "status"])
      .where("key", "=", "scan")
      .orderBy("amount")
      .execute(),
  ).toEqual([
    { amount: 2, status: "reserved" },
    { amount: 3, status: "released" },
  ]);
});

test("what a dead process set aside comes back, and what is still at work stays", async () => {
  const me = await quickPerson(server, "free");
  const deletedId = crypto.randomUUID();
  const since = (minutes, label) => ({ label, createdAt: secondsFromNow(-60 * minutes) });

  await charge(me, "queries", 1, since(20, "dead query"));
  await charge(me, "queries", 1, since(5, "slow query"));
  await charge(me, "credits", 1, since(400, "dead scan"));
  await charge(me, "credits", 1, since(20, "slow scan"));
  await charge(me, "credits", 1, { label: "deleted file", key: chargeKey(deletedId) });

  await releaseAbandonedJob.run(server.context, {});
  await indexAttachmentJob.run(server.context, { attachmentId: deletedId });

  const standing = await server.db
    .selectFrom("charges")
    .select("label")
    .where((where) => where.and({ userId: me.id, status: "reserved" }))
    .orderBy("label")
    .execute();
  expect(standing).toEqual([{ label: "slow query" }, { label: "slow scan" }]);
});
