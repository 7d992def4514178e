import { join } from "node:path";
import { setImmediate } from "node:timers/promises";
import Database from "better-sqlite3";
import { sql } from "kysely";
import { expect, onTestFinished, test } from "vitest";
import { freshEnvironment } from "~/server/testing/test-site";
import { connectSqlite } from "./sqlite";

async function notes() {
  const path = join((await freshEnvironment()).DATA_DIR, "notes.sqlite");
  const { db, followChanges } = connectSqlite(path);
  const other = new Database(path);
  onTestFinished(() => other.close() && db.destroy());
  const count = async () => (await sql`select count(*) as notes from notes`.execute(db)).rows[0].notes;
  await sql`create table notes (text unique)`.execute(db);
  return { db, followChanges, other, count };
}

test("a read sees this process's commit at once, and another's as soon as a request could arrive", async () => {
  const { db, followChanges, other, count } = await notes();
  // Some of these reads share a turn with the commit.
  const written = sql`insert into notes values ('mine')`.execute(db).then(count);
  await Promise.all([count(), setImmediate().then(count)]);
  expect(await written).toBe(1);

  const changes = await followChanges();
  await changes.read();
  other.exec("insert into notes values ('theirs')");
  await setImmediate();
  expect(await count()).toBe(2);
  expect(await changes.read()).toBe("unknown");
});

test("a read after a refused write sees the row that another process got in first", async () => {
  const { db, other, count } = await notes();
  expect(await count()).toBe(0);
  other.exec("insert into notes values ('taken')");
  await expect(sql`insert into notes values ('taken')`.execute(db)).rejects.toThrow("UNIQUE");
  expect(await count()).toBe(1);
});
