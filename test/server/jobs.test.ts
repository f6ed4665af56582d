import { once } from "node:events";
import { sql } from "kysely";
import { expect, onTestFinished, test } from "vitest";
import { getImport, startImport } from "@/lib/library/exchange/endpoints";
import { createLibrary } from "@/lib/library/endpoints";
import { lockBalance } from "@/server/billing/balance";
import { enqueue } from "@/server/jobs/job";
import { importJob } from "@/server/library/exchange/import-job";
import { CORES } from "@/server/pool/task";
import { foldTerms } from "@/server/search/fold-terms";
import { serveApi } from "@test/support/api-server";
import { upload, uploadIndexed, whenIndexed } from "@test/support/files";

const server = serveApi();
const rowsOf = async (query) => (await query.execute(server.db)).rows;
const waitingForLocks = () =>
  rowsOf(
    sql`select from pg_stat_activity where datname = current_database() and wait_event_type = 'Lock'`,
  );

test("a job is not lost when a worker takes its twin at the same moment", async () => {
  const add = () => enqueue(server.db, { name: "twin" }, {}, { key: "twin" });
  let second;
  await add();

  await server.db.transaction().execute(async (worker) => {
    await sql`update graphile_worker._private_jobs set locked_at = now(), locked_by = 'test' where key = 'twin'`.execute(
      worker,
    );
    second = add();
    await expect.poll(waitingForLocks).toHaveLength(1);
  });
  await second;

  expect(
    await rowsOf(sql`select from graphile_worker.jobs where task_identifier = 'twin'`),
  ).toHaveLength(2);
});

test("a backlog that waits for every core holds up no other person's upload", async () => {
  const [importer, other] = await Promise.all([server.person(), server.person()]);
  const freeing = new AbortController();
  const isFree = once(freeing.signal, "abort");
  onTestFinished(() => freeing.abort());
  for (let core = 0; core < CORES; core += 1) void server.context.cores.inTurn(() => isFree);

  const many = await Promise.all(
    Array.from({ length: 12 }, (_, index) => upload(importer, `${index}.txt`, "One of many.")),
  );
  const single = await uploadIndexed(other, "one.txt", "The only one.");

  expect(single.indexingStatus).toBe("completed");
  expect(await rowsOf(sql`select from attachments where indexing_status = 'indexing'`)).not.toEqual(
    [],
  );

  freeing.abort();
  for (const file of many)
    expect((await whenIndexed(importer, file)).indexingStatus).toBe("completed");
});

test("an import that two workers run at once is counted once", async () => {
  const me = await server.person();
  let params, second;

  await server.db.transaction().execute(async (trx) => {
    await lockBalance(trx, me.id);
    params = await me.call(startImport, {
      params: { id: me.personalLibraryId },
      query: { name: "a.bib" },
      body: "@book{a, title={Dykes}}\n@book{b, title={Sluices}}\n@book{c, title={No end",
    });
    second = importJob.run(server.context, { importId: params.id });
    await expect.poll(waitingForLocks).toHaveLength(2);
  });
  await second;

  await expect
    .poll(() => rowsOf(sql`select from graphile_worker.jobs where task_identifier = 'run-import'`))
    .toEqual([]);
  expect(await me.call(getImport, { params })).toMatchObject({
    status: "done",
    imported: 2,
    duplicates: 0,
    rejected: [{ line: 3 }],
  });
});

test("term counts are folded while a library that has some waiting is being deleted", async () => {
  const { id } = await (await server.person()).call(createLibrary, { body: { name: "Brief" } });
  const foldJobs = sql`select from graphile_worker.jobs where task_identifier = 'fold-terms'`;
  await expect.poll(() => rowsOf(foldJobs)).toEqual([]);
  await rowsOf(
    sql`insert into term_changes (library_id, sign, counts) values (${id}, 1, '{"en/tide": 1}')`,
  );
  let folding;
  let hasEnded = false;

  await server.db.transaction().execute(async (trx) => {
    await trx.deleteFrom("libraries").where("id", "=", id).execute();
    folding = foldTerms(server.db).finally(() => (hasEnded = true));
    await expect.poll(async () => hasEnded || (await waitingForLocks()).length > 0).toBe(true);
  });
  await folding;

  await expect
    .poll(() => rowsOf(sql`select from term_changes where library_id = ${id}`))
    .toEqual([]);
});
