import { statSync } from "node:fs";
import { join } from "node:path";
import { sql } from "kysely";
import { expect, onTestFinished, test, vi } from "vitest";
import { freshEnvironment } from "~/server/testing/test-site";
import { connectSqlite } from "./sqlite";

const MB = 1024 * 1024;

async function siteAndCommand() {
  const path = join((await freshEnvironment()).DATA_DIR, "notes.sqlite");
  const [site, command] = [connectSqlite(path), connectSqlite(path)];
  command.tuneForBulkWork();
  vi.useFakeTimers({ toFake: ["performance"] });
  onTestFinished(() => Promise.all([site.db.destroy(), command.db.destroy(), vi.useRealTimers()]));
  await sql`create table notes (body)`.execute(site.db);
  return { site, command, copiedMb: () => Math.round(statSync(path).size / MB) };
}

const write = ({ db }, megabytes) => sql`insert into notes values (zeroblob(${megabytes * MB}))`.execute(db);

test("the site leaves the log to a command while it writes, and copies it again afterwards", async () => {
  const { site, command, copiedMb } = await siteAndCommand();
  await write(command, 20);
  await write(site, 0);
  expect(copiedMb()).toBe(0);

  vi.advanceTimersByTime(3000);
  await write(site, 0);
  expect(copiedMb()).toBe(20);
});

test("a command copies its log before it ends", async () => {
  const { command, copiedMb } = await siteAndCommand();
  await write(command, 3);
  await command.db.destroy();
  expect(copiedMb()).toBe(3);
});
