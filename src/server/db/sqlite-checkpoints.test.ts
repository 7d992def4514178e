import { join } from "node:path";
import { sql } from "kysely";
import { expect, onTestFinished, test, vi } from "vitest";
import { freshEnvironment } from "../testing/test-site";
import { connectSqlite } from "./sqlite";
import { BULK_CHECKPOINT_PAGES } from "./sqlite-checkpoints";
import { transact } from "./transact";

test("checkpoints are left to another process while it writes, and taken up again afterwards", async () => {
  const path = join((await freshEnvironment()).DATA_DIR, "notes.sqlite");
  const [site, command] = [connectSqlite(path).db, connectSqlite(path).db];
  vi.useFakeTimers({ toFake: ["performance"] });
  onTestFinished(() => Promise.all([site.destroy(), command.destroy(), vi.useRealTimers()]));
  const write = (db) => sql`insert into notes values (1)`.execute(db);
  const pages = async () =>
    (await transact(site, (tx) => sql`pragma wal_autocheckpoint`.execute(tx))).rows[0].wal_autocheckpoint;
  await sql`create table notes (text)`.execute(site);
  const usual = await pages();
  expect(usual).toBeLessThan(BULK_CHECKPOINT_PAGES);

  await write(command);
  await write(site);
  expect(await pages()).toBe(BULK_CHECKPOINT_PAGES);

  vi.advanceTimersByTime(3000);
  await write(site);
  expect(await pages()).toBe(usual);
});
