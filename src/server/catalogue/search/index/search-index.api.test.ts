import { copyFile, mkdtemp, open, rm, writeFile } from "node:fs/promises";
import { tmpdir } from "node:os";
import { join } from "node:path";
import Database from "better-sqlite3";
import { expect, onTestFinished, test } from "vitest";
import { addBooks } from "~/server/catalogue/books/add-books";
import { nextRevision } from "~/server/catalogue/books/revision";
import { transact } from "~/server/platform/db/transact";
import { testSite } from "~/server/testing/test-site";

const QUIET = { LOG_LEVEL: "silent" };
const indexPath = ({ environment }) => join(environment.DATA_DIR, "search-index.sqlite");
const search = async ({ visitor }, q) => (await visitor.get(`/books/search?${new URLSearchParams({ q })}`)).body;
const titles = async (world, q) => (await search(world, q)).items.map((book) => book.title);
const volumes = (count) => Array.from({ length: count }, (_, n) => ({ title: `Enciclopédia ${n}`, authors: [] }));

const change = ({ db }, id, fields) =>
  transact(db, async (tx) => {
    const revision = await nextRevision(tx);
    await tx
      .updateTable("books")
      .set({ ...fields, revision })
      .where("id", "=", Number(id))
      .execute();
  });

async function ownFolder() {
  const folder = await mkdtemp(join(tmpdir(), "entrelinhas-test-"));
  onTestFinished(() => rm(folder, { recursive: true, force: true }));
  return folder;
}

test("the next search sees a book that was added, edited, unlisted or listed again", async () => {
  const world = await testSite();
  const id = await world.book({ title: "Iracema" });
  expect(await titles(world, "iracema")).toEqual(["Iracema"]);

  await change(world, id, { title: "Ubirajara" });
  expect([(await search(world, "iracema")).total, await titles(world, "ubirajara")]).toEqual([0, ["Ubirajara"]]);
  await change(world, id, { status: "merged" });
  expect((await search(world, "ubirajara")).total).toBe(0);
  await change(world, id, { status: "listed" });
  expect((await search(world, "ubirajara")).total).toBe(1);
});

test("instances on one database stay current, whether or not they share a folder", async () => {
  const first = await testSite();
  const worlds = [first, await testSite(first.environment)];
  if (first.environment.DATABASE_URL)
    worlds.push(await testSite({ ...first.environment, DATA_DIR: await ownFolder() }));

  for (const total of [450, 900]) {
    await addBooks(first.db, volumes(450));
    await Promise.all(worlds.map((world) => world.runJob("follow-catalogue")));
    for (const world of worlds) expect((await search(world, "enciclopedia")).total).toBe(total);
  }
});

test("while another process holds the index, searches answer from it as it stands", async () => {
  const world = await testSite();
  await world.book({ title: "Senhora" });
  await world.runJob("follow-catalogue");
  const other = new Database(indexPath(world));
  other.exec("begin immediate");
  await world.book({ title: "Senhora dos Afogados" });
  expect(await titles(world, "senhora")).toEqual(["Senhora"]);

  other.close();
  await world.runJob("follow-catalogue");
  expect(await titles(world, "senhora")).toHaveLength(2);
});

test("until the first build ends, the site says that it is not ready", async () => {
  const before = await testSite();
  await before.book();
  await before.close();
  const other = new Database(indexPath(before));
  other.exec("begin immediate");

  const world = await testSite(before.environment);
  expect((await world.visitor.get("/health")).status).toBe(503);
  expect((await search(world, "casmurro")).message).toMatch(/sendo preparada/);
  other.close();
  await world.runJob("follow-catalogue");
  expect((await world.visitor.get("/health")).status).toBe(200);
  expect(await titles(world, "casmurro")).toEqual(["Dom Casmurro"]);
});

test.each(
  Object.entries({
    missing: (path) => rm(path),
    "not a database": (path) => writeFile(path, "x".repeat(9000)),
    "of another format": (path) => new Database(path).exec("pragma user_version = 999").close(),
    "damaged where only a search looks": (path) => {
      const file = new Database(path).unsafeMode();
      file.exec("update postings_data set block = x'ffffffffffffffff' where id > 10").close();
    },
    async "overwritten in the middle"(path) {
      const file = await open(path, "r+");
      await file.write(Buffer.alloc(40_000, 7), 0, 40_000, 4096);
      await file.close();
    },
    async "made from another database"(path) {
      const other = await testSite();
      await other.book({ title: "Outro Acervo" });
      await other.runJob("follow-catalogue");
      await other.close();
      await copyFile(indexPath(other), path);
    },
  }),
)("an index that is %s is rebuilt", async (_, damage) => {
  const before = await testSite(QUIET);
  await addBooks(before.db, volumes(50));
  await before.runJob("follow-catalogue");
  await before.close();
  await damage(indexPath(before));

  const world = await testSite(before.environment);
  expect((await search(world, "enciclopedia")).total).toBe(50);
  expect((await search(world, "outro acervo")).total).toBe(0);
});

test("an index that is ahead of a restored database is rebuilt, even if the revisions meet again", async () => {
  const world = await testSite(QUIET);
  const marks = await world.db.selectFrom("search_indexes").selectAll().execute();
  const id = await world.book({ title: "Depois do Backup" });
  await world.runJob("follow-catalogue");

  await world.db.updateTable("search_indexes").set(marks[0]).execute();
  await world.db.updateTable("books").set({ title: "Outra História" }).where("id", "=", Number(id)).execute();
  expect(await titles(world, "outra historia")).toEqual(["Outra História"]);
});

test("an index deleted under two running instances comes back for both", async () => {
  const first = await testSite(QUIET);
  const second = await testSite(first.environment);
  await first.book({ title: "Lucíola" });
  await first.runJob("follow-catalogue");
  await rm(indexPath(first));

  for (const world of [first, second]) await world.runJob("follow-catalogue");
  await second.close();
  await first.book({ title: "Lucíola em Quadrinhos" });
  expect(await titles(first, "luciola")).toHaveLength(2);
});

test("a book that gains readers rises from the last page to the first", async () => {
  const world = await testSite();
  const ids = await addBooks(world.db, volumes(600));
  await world.runJob("follow-catalogue");
  expect(await titles(world, "enciclopedia")).not.toContain("Enciclopédia 599");

  await (await world.reader()).post("/library-items", { bookId: String(ids[599]), status: "read" });
  await world.runJob("refresh-search-popularity");
  const { items, total } = await search(world, "enciclopedia");
  expect([items[0].title, total]).toEqual(["Enciclopédia 599", 600]);
});
