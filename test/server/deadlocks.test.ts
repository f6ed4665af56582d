import { readFileSync } from "node:fs";
import { sql } from "kysely";
import { beforeAll, expect, test } from "vitest";
import { mergeFiles } from "@/lib/library/duplicates/endpoints";
import { detachAttachment } from "@/lib/library/endpoints";
import { transact } from "@/server/db/transactions";
import { blobPath, withStagedBlob } from "@/server/storage/blobs";
import { serveApi } from "@test/support/api-server";
import { whenIndexed } from "@test/support/files";
import { newLibrary } from "@test/support/library";

const server = serveApi();

beforeAll(async () => {
  await sql`create table counts (name text primary key, count integer)`.execute(server.db);
});

const countOne = (db, name) =>
  sql`insert into counts values (${name}, 1) on conflict (name) do update set count = counts.count + 1`.execute(
    db,
  );

async function untilOneWaits() {
  const waiting = sql`
    select from pg_stat_activity where datname = current_database() and wait_event_type = 'Lock'
  `;
  await expect.poll(async () => (await waiting.execute(server.db)).rows).not.toEqual([]);
}

test("two transactions that deadlock both commit, once each and with their bytes", async () => {
  const { db, settings } = server.context;
  let attempts = 0;

  const cross = (first, second) =>
    withStagedBlob(settings, [Buffer.from(first)], (blob) =>
      transact(db, async (trx) => {
        await blob.keep(trx);
        await countOne(trx, first);
        attempts += 1;
        await expect.poll(() => attempts).toBeGreaterThan(1);
        await countOne(trx, second);

        return readFileSync(blobPath(settings, blob.hash), "utf8");
      }),
    );

  expect(await Promise.all([cross("ebb", "flood"), cross("flood", "ebb")])).toEqual([
    "ebb",
    "flood",
  ]);
  expect(attempts).toBeGreaterThan(2);
  expect((await sql`select count from counts`.execute(db)).rows).toEqual([
    { count: 2 },
    { count: 2 },
  ]);
});

test("a lone statement runs again after a deadlock, but not for ever", async () => {
  await sql`
    create sequence attempts;
    create function deadlock_before(attempt integer) returns bigint language plpgsql as $$
    begin
      if nextval('attempts') < attempt then raise deadlock_detected; end if;
      return currval('attempts');
    end $$
  `.execute(server.db);
  const run = (attempt) => sql`select deadlock_before(${attempt}) as attempt`.execute(server.db);

  expect((await run(3)).rows).toEqual([{ attempt: 3 }]);
  await expect(run(1_000)).rejects.toMatchObject({ code: "40P01" });
});

test.for(["merge", "detach"])(
  "a %s that waits for a file being indexed leaves its attachment and the keys to the indexing",
  async (change) => {
    const me = await server.person();
    const library = await newLibrary(me);
    const survivor = await library.add({ title: "Tides" });
    const file = await whenIndexed(me, await library.upload("tides.txt", "The tide turned."));
    const { id } = file.attachments[0];
    let changed;

    await transact(server.db, async (trx) => {
      await sql`select from files where id = ${file.id} for update`.execute(trx);
      changed =
        change === "merge"
          ? library.call(mergeFiles, { body: { sets: [[survivor.id, file.id]] } })
          : me.call(detachAttachment, { params: { id }, body: {} });
      await untilOneWaits();

      const { rows } = await sql`
        select pg_try_advisory_xact_lock(hashtextextended(${`keys:${library.id}`}, 0)) as has_keys
        from attachments where id = ${id} for no key update nowait
      `.execute(trx);
      expect(rows).toEqual([{ hasKeys: true }]);
    });
    await changed;

    const moved = await sql`select file_id from attachments where id = ${id}`.execute(server.db);
    expect(moved.rows[0].fileId).not.toBe(file.id);
  },
);
