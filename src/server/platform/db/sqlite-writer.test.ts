import { join } from "node:path";
import { setTimeout } from "node:timers/promises";
import Database from "better-sqlite3";
import fc from "fast-check";
import { sql } from "kysely";
import { expect, onTestFinished, test, vi } from "vitest";
import { MINUTE } from "~/common/dates";
import { freshEnvironment } from "~/server/testing/test-site";
import { connectSqlite } from "./sqlite";
import { transact } from "./transact";

/** A connection to a new file, and a handle that sees the file as another process would. */
async function open() {
  const path = join((await freshEnvironment()).DATA_DIR, "test.sqlite");
  const { db, followChanges } = connectSqlite(path);
  await sql`create table notes (id integer primary key, body blob)`.execute(db);
  const outside = new Database(path);
  onTestFinished(async () => {
    outside.close();
    await db.destroy();
  });
  return {
    db,
    followChanges,
    outside,
    stored: () => outside.prepare("select id from notes order by id").pluck().all(),
  };
}

const add = (db, id, body = null) => db.insertInto("notes").values({ id, body }).execute();
const outcomes = async (writes) =>
  (await Promise.allSettled(writes)).map(({ reason }) => reason?.code ?? reason ?? "ok");

test("writes that arrive together share one commit, and each is visible outside when it returns", async () => {
  const { db, outside, stored } = await open();
  outside.pragma("wal_checkpoint(truncate)");
  await Promise.all(Array.from({ length: 50 }, (_, id) => add(db, id).then(() => expect(stored()).toContain(id))));
  expect(outside.pragma("wal_checkpoint")[0].log).toBe(1);
});

test("a transaction that fails takes only its own writes with it", async () => {
  const { db, stored } = await open();
  await add(db, 1);
  const write = (...ids) =>
    transact(db, async (tx) => {
      for (const id of ids) await add(tx, id);
    });
  expect(await outcomes([write(2), write(3, 1), write(4)])).toEqual(["ok", "SQLITE_CONSTRAINT_PRIMARYKEY", "ok"]);
  expect(stored()).toEqual([1, 2, 4]);
});

test("reads neither wait for an open transaction nor see it", async () => {
  const { db, followChanges } = await open();
  const changes = await followChanges();
  await changes.read();
  await transact(db, async (tx) => {
    await add(tx, 1);
    expect(await db.selectFrom("notes").select("id").execute()).toEqual([]);
    expect([...(await changes.read())]).toEqual([]);
  });
  expect([...(await changes.read())]).toEqual(["notes + id=1"]);
});

test("another process's lock is waited for without blocking", async () => {
  const { db, outside, stored } = await open();
  outside.exec("begin immediate");
  const write = add(db, 1);
  await setTimeout(20);
  outside.exec("commit");
  await write;
  expect(stored()).toEqual([1]);
});

test("writes queued behind a lock that is never released give up together", async () => {
  const { db, outside } = await open();
  outside.exec("begin immediate");
  const writes = outcomes([add(db, 1), add(db, 2), add(db, 3)]);
  await setTimeout(20);
  const clock = vi.spyOn(performance, "now").mockReturnValue(performance.now() + MINUTE);
  onTestFinished(() => clock.mockRestore());
  expect(await writes).toEqual(Array(3).fill("SQLITE_BUSY"));
});

test("whatever fails and however writes interleave, exactly the acknowledged ones are stored", async () => {
  const { db, outside, stored } = await open();
  await transact(db, (tx) => sql`pragma max_page_count = 20`.execute(tx));
  const endings = {
    commits: async () => {},
    throws: () => Promise.reject(new Error("refused")),
    fillsTheDisk: (tx) => add(tx, -1, Buffer.alloc(200_000)),
    undoesTheGroup: (tx, id) => sql`insert or rollback into notes (id) values (${id})`.execute(tx),
    hidesItsFailure: (tx, id) => endings.undoesTheGroup(tx, id).catch(() => {}),
  };
  const write = fc.record({
    ending: fc.constantFrom("commits", "commits", ...Object.keys(endings)),
    startsLate: fc.boolean(),
    pauses: fc.boolean(),
  });
  await fc.assert(
    fc.asyncProperty(fc.array(write, { maxLength: 12 }), async (writes) => {
      outside.exec("delete from notes");
      const results = await outcomes(
        writes.map(async ({ ending, startsLate, pauses }, id) => {
          if (startsLate) await setTimeout(1);
          await transact(db, async (tx) => {
            await add(tx, id);
            if (pauses) await setTimeout(1);
            await endings[ending](tx, id);
          });
        }),
      );
      await add(db, 99);
      expect(stored()).toEqual([...results.flatMap((result, id) => (result === "ok" ? [id] : [])), 99]);
    }),
    { seed: 6, numRuns: 150 },
  );
});
