import { createHash } from "node:crypto";
import { readdir, readFile, stat, writeFile } from "node:fs/promises";
import { join } from "node:path";
import { gunzipSync, gzipSync } from "node:zlib";
import Database from "better-sqlite3";
import { sql } from "kysely";
import { expect, test } from "vitest";
import { closeSite, openSite } from "~/server/app/open-site";
import { readSettings } from "~/server/platform/settings";
import { addReview } from "~/server/reading/reviews/write";
import { runCommand } from "~/server/testing/program";
import { rowsOf } from "~/server/testing/rows";
import { sampleSite } from "~/server/testing/sample-site";
import { freshEnvironment, testSite } from "~/server/testing/test-site";
import { checkIntegrity } from "../../../../bench/drill/recount";
import { backUp } from "./back-up";
import { moveToPostgres, restore } from "./restore";

const onSqlite = async () => ({ ...(await freshEnvironment()), DATABASE_URL: undefined });
const newFile = async () => join((await onSqlite()).DATA_DIR, "site.backup");

async function opened(environment, work) {
  const site = await openSite(readSettings(environment));
  return work(site).finally(() => closeSite(site));
}

/** Every row of every table, in a form that is the same on both engines. PostgreSQL's log for caches is not data. */
function everything(environment) {
  const plain = (value) => (Buffer.isBuffer(value) ? createHash("sha256").update(value).digest("hex") : value);
  const line = (row) => JSON.stringify(Object.entries(row).map(([column, value]) => [column, plain(value)]));
  return opened(environment, async ({ db }) => {
    const tables = {};
    for (const { name } of await db.introspection.getTables()) {
      if (name !== "recent_changes") tables[name] = (await rowsOf(db, name)).map(line).sort();
    }
    return tables;
  });
}

/** The sample data, plus awkward text and a deleted account whose id must never come back. */
async function filledSite(environment) {
  const instance = await sampleSite(environment);
  const reader = await instance.reader({ name: '\\x41 "D\'Ávila" 📚', bio: "null\n\t\\N" });
  const deletedId = Number((await instance.reader()).id);
  await instance.db.deleteFrom("users").where("id", "=", deletedId).execute();
  await instance.close();
  return { token: reader.token, deletedId };
}

async function expectWorkingCopy(environment, { token, deletedId }) {
  const { withToken, visitor, reader, app, site, close } = await testSite(environment);
  expect((await withToken(token).get("/users/myprofile")).status).toBe(200);
  expect(Number((await reader()).id)).toBe(deletedId + 1);
  const [found] = (await visitor.get("/books/search?q=torto+arado")).body.items;
  expect((await app.inject(found.cover)).headers["content-type"]).toBe("image/webp");

  // The schema's own rules are back in force: triggers and foreign keys.
  await site.db.updateTable("feed_authors").set({ is_stale: 0 }).execute();
  await site.db.updateTable("users").set({ shares_activity: sql`1 - shares_activity` }).execute();
  expect(await site.db.selectFrom("feed_authors").select("is_stale").distinct().execute()).toEqual([{ is_stale: 1 }]);
  await expect(site.db.updateTable("reviews").set({ book_id: -1 }).where("id", "=", 1).execute()).rejects.toThrow();
  await close();
}

/** A stopped site with one book, and a backup of it. */
async function smallSite(title) {
  const instance = await testSite();
  await instance.book({ title });
  await instance.visitor.get(`/books/search?q=${title}`);
  await instance.close();
  const file = await newFile();
  await backUp(readSettings(instance.environment), file);
  return { environment: instance.environment, settings: readSettings(instance.environment), file };
}

async function tampered(file, statement) {
  const path = await newFile();
  await writeFile(path, gunzipSync(await readFile(file)));
  new Database(path).exec(statement).close();
  return gzipSync(await readFile(path));
}

test("a backup restores every row, image and sequence, into this engine and into SQLite", async () => {
  const source = await freshEnvironment();
  const marks = await filledSite(source);
  const file = await newFile();
  expect(await runCommand(["backup", file], source)).toMatchObject({ code: 0, stderr: "" });
  expect((await stat(file)).mode & 0o777).toBe(0o600);
  const original = await everything(source);
  expect(original.images.length).toBeGreaterThan(100);

  for (const target of [await freshEnvironment(), ...(source.DATABASE_URL ? [await onSqlite()] : [])]) {
    expect(await runCommand(["restore", file], target)).toMatchObject({ code: 0, stderr: "" });
    expect(await everything(target)).toEqual(original);
    await expectWorkingCopy(target, marks);
  }
});

test("a SQLite site moves to PostgreSQL whole, once stopped, and only once unasked", async ({ skip }) => {
  const target = await freshEnvironment();
  skip(!target.DATABASE_URL);
  const source = { ...target, DATABASE_URL: undefined };
  const marks = await filledSite(source);
  await opened(source, () => expect(moveToPostgres(readSettings(target), true)).rejects.toThrow("Pare o site"));
  const original = await everything(source);

  expect(await runCommand(["move-to-postgres"], target)).toMatchObject({ code: 0, stderr: "" });
  expect(await everything(target)).toEqual(original);
  expect(await everything(source)).toEqual(original);
  await expectWorkingCopy(target, marks);
  await expect(moveToPostgres(readSettings(target), false)).rejects.toThrow("--force");
});

test("a backup taken amid writes holds one instant", async () => {
  const { db, reader, book, environment } = await testSite();
  const bookId = Number(await book());
  const review = async () => addReview(db, { userId: Number((await reader()).id), bookId, rating: 4, text: "Bom." });
  await review();
  const file = await newFile();
  let outcome;
  void runCommand(["backup", file], environment).then((result) => {
    outcome = result;
  });
  while (!outcome) await review();
  expect(outcome.code).toBe(0);

  const target = await freshEnvironment();
  await restore(readSettings(target), file, false);
  await opened(target, checkIntegrity);
  expect((await everything(target)).reviews.length).toBeGreaterThan(1);
});

test("restoring refuses to overwrite unasked or under a running site; once done, search follows the new data", async () => {
  const { file } = await smallSite("Iracema");
  const { environment, settings } = await smallSite("Macunaíma");
  const before = await everything(environment);
  await expect(restore(settings, file, false)).rejects.toThrow("use --force");
  const running = await testSite(environment);
  expect((await runCommand(["restore", file, "--force"], environment)).stderr).toContain("Pare o site");
  await running.close();
  expect(await everything(environment)).toEqual(before);

  expect((await runCommand(["restore", file, "--force"], environment)).code).toBe(0);
  const { visitor } = await testSite(environment);
  expect((await visitor.get("/books/search?q=iracema")).body.total).toBe(1);
  expect((await visitor.get("/books/search?q=macunaima")).body.total).toBe(0);
});

test("a damaged, foreign or newer file is refused, and nothing changes", async () => {
  const { environment, settings, file } = await smallSite("Iracema");
  const before = await everything(environment);
  const files = await readdir(settings.DATA_DIR);
  const whole = await readFile(file);
  // Still a sound database, so only the checksum in gzip's last eight bytes can tell.
  const altered = await tampered(file, "update books set title = 'Iracemo'");
  const damaged = "não é um backup do Entrelinhas ou está danificado";
  for (const [content, message] of [
    ["", damaged],
    ["um texto qualquer", damaged],
    [whole.subarray(0, -1), damaged],
    [Buffer.concat([altered.subarray(0, -8), whole.subarray(-8)]), damaged],
    [gzipSync(""), damaged],
    [gzipSync("um texto qualquer".repeat(99)), damaged],
    [gzipSync(gunzipSync(whole).subarray(0, 20_000)), damaged],
    [await tampered(file, "drop table kysely_migration"), damaged],
    [await tampered(file, "insert into kysely_migration values ('9999-future', '2099-01-01')"), "versão mais nova"],
  ]) {
    await writeFile(file, content);
    await expect(restore(settings, file, true)).rejects.toThrow(message);
  }
  expect(await everything(environment)).toEqual(before);
  expect(await readdir(settings.DATA_DIR)).toEqual(files);
});

test("a failure halfway through loading PostgreSQL leaves its rows and sequences as they were", async ({ skip }) => {
  const { environment, settings, file } = await smallSite("Iracema");
  skip(!environment.DATABASE_URL);
  await opened(environment, ({ db }) => sql`select setval('books_id_seq', 500)`.execute(db));
  const before = await everything(environment);
  await writeFile(file, await tampered(file, "insert into access_records (at, ip) values ('ontem', '')"));

  await expect(restore(settings, file, true)).rejects.toThrow("ontem");
  expect(await everything(environment)).toEqual(before);
  expect(await (await testSite(environment)).book()).toBe("501");
});

test("a ruined SQLite file can be restored over, when asked", async () => {
  const { file } = await smallSite("Iracema");
  const target = await onSqlite();
  for (const name of ["entrelinhas.sqlite", "entrelinhas.sqlite-wal"]) {
    await writeFile(join(target.DATA_DIR, name), "ruído".repeat(2000));
  }
  await expect(restore(readSettings(target), file, false)).rejects.toThrow(
    "danificado. Para substituí-lo, use --force",
  );
  await restore(readSettings(target), file, true);
  expect((await everything(target)).books).toHaveLength(1);
});

test("a backup of nowhere, or onto the database itself, is refused and spoils no earlier one", async () => {
  const { settings, file } = await smallSite("Iracema");
  const earlier = await readFile(file);
  await expect(backUp(readSettings(await freshEnvironment()), file)).rejects.toThrow("não há um site");
  expect(await readFile(file)).toEqual(earlier);
  await expect(backUp(settings, join(settings.DATA_DIR, "entrelinhas.sqlite"))).rejects.toThrow("reservado");
});
