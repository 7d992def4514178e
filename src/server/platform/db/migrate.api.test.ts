import { mkdir, readdir, writeFile } from "node:fs/promises";
import { join } from "node:path";
import { sql } from "kysely";
import { pino } from "pino";
import { expect, test } from "vitest";
import { withSqlite } from "~/server/operations/backup/connections";
import { restore } from "~/server/operations/backup/restore";
import { runCommand, servedSite } from "~/server/testing/program";
import { freshEnvironment, testSite } from "~/server/testing/test-site";
import { readSettings } from "../settings";
import { connect } from "./connect";
import { migrate, migrationState } from "./migrate";

/** A database as the program left it one migration ago, holding one image. */
async function olderSite() {
  const environment = await freshEnvironment();
  const connection = await connect(readSettings(environment), pino());
  const { pending } = await migrationState(connection);
  await migrate(connection, pending.at(-2));
  const bytes = Buffer.from("antes");
  await connection.db.insertInto("images").values({ hash: "old", bytes, thumbnail: bytes }).execute();
  await connection.db.destroy();
  return { environment, missing: pending.at(-1) };
}

const images = (db) => db.selectFrom("images").select("hash").execute();

test("instances that start together on an empty database all come up", async () => {
  const environment = await freshEnvironment();
  const instances = await Promise.all([1, 2, 3].map(() => servedSite(environment)));
  expect(await Promise.all(instances.map(({ stop }) => stop()))).toEqual([0, 0, 0]);
  expect((await migrationState((await testSite(environment)).site)).pending).toEqual([]);
});

test("an upgrade keeps the data; on SQLite it first takes a backup that restores, and keeps the last three", async () => {
  const { environment, missing } = await olderSite();
  const folder = join(environment.DATA_DIR, "before-migration");
  const earlier = ["0001-a.backup", "0002-b.backup", "0003-c.backup"];
  await mkdir(folder);
  for (const name of earlier) await writeFile(join(folder, name), "");

  expect(await images((await testSite(environment)).db)).toEqual([{ hash: "old" }]);
  if (environment.DATABASE_URL) return expect(await readdir(folder)).toEqual(earlier);

  expect(await readdir(folder)).toEqual([...earlier.slice(1), `${missing}.backup`]);
  const elsewhere = await freshEnvironment();
  await restore(readSettings(elsewhere), join(folder, `${missing}.backup`), false);
  expect(await images((await testSite(elsewhere)).db)).toEqual([{ hash: "old" }]);
});

test("backing up an older site does not migrate it, and its backup is migrated when restored", async () => {
  const { environment, missing } = await olderSite();
  const file = join(environment.DATA_DIR, "site.backup");
  expect((await runCommand(["backup", file], environment)).code).toBe(0);
  const connection = await connect(readSettings(environment), pino());
  expect((await migrationState(connection).finally(() => connection.db.destroy())).pending).toEqual([missing]);

  await restore(readSettings(environment), file, true);
  expect(await images((await testSite(environment)).db)).toEqual([{ hash: "old" }]);
});

test("a database newer than the program is refused", async () => {
  const { db, environment, close } = await testSite();
  await sql`insert into kysely_migration (name, timestamp) values ('9999-future', '2099-01-01')`.execute(db);
  await close();
  expect(await runCommand(["serve"], environment)).toMatchObject({
    code: 1,
    stderr: "Erro: estes dados são de uma versão mais nova do Entrelinhas (9999-future). Atualize o programa.\n",
  });
});

test("the migrations make the same tables and columns on both engines, which backups rely on", async () => {
  const { db, environment } = await testSite();
  const shape = async (of) =>
    (await of.introspection.getTables()).flatMap(({ name, columns }) => columns.map((c) => `${name}.${c.name}`)).sort();
  const onSqlite = await withSqlite(join(environment.DATA_DIR, "other.sqlite"), async (other) => {
    await migrate(other);
    return shape(other.db);
  });
  // The log that caches follow is no part of the data.
  expect((await shape(db)).filter((column) => !column.startsWith("recent_changes."))).toEqual(onSqlite);
});
