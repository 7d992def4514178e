import { sql } from "kysely";
import { expect, inject, test, vi } from "vitest";
import { MINUTE } from "~/common/dates";
import { getStats } from "~/server/reading/reading-stats/figures";
import { testSite, travelTo } from "~/server/testing/test-site";
import { forAMinute, whileUnchanged } from "./cache";
import { countRows } from "./db/paging";
import { transact } from "./db/transact";
import { readAsVisitor } from "./http/implement";

test("what a book's page reads outlasts shelvings and other books' reviews, but not a review of its own", async () => {
  travelTo("2027-03-01T12:00:00Z");
  const { site, app, reader, book } = await testSite();
  const [id, otherId] = [await book({ categories: ["Romance"] }), await book({ title: "Iracema" })];
  const review = async (itemId) => (await reader()).post("/reviews", { itemId, rating: 5, text: "Ótimo." });
  const read = vi.fn(() =>
    Promise.all([
      readAsVisitor(app, "GET /books/:id", { params: { id } }),
      readAsVisitor(app, "GET /reviews", { query: { itemId: id } }),
    ]),
  );
  await review(id);
  await whileUnchanged(site, "page", read);

  await review(otherId);
  expect((await (await reader()).post("/library-items", { bookId: id, status: "reading" })).status).toBe(201);
  await whileUnchanged(site, "page", read);
  expect(read).toHaveBeenCalledTimes(1);

  await review(id);
  expect(await whileUnchanged(site, "page", read)).toMatchObject([{ reviewCount: 2 }, { total: 2 }]);
});

test("a reader's figures outlast others' readings and reviews of her books, but not a new date of her own", async () => {
  travelTo("2027-03-01T12:00:00Z");
  const { site, reader, book } = await testSite();
  const [ana, bia, bookId] = [await reader(), await reader(), await book()];
  const { item } = (await ana.post("/library-items", { bookId, status: "read" })).body;
  const read = vi.fn(() => getStats(site, Number(ana.id), 2020));
  expect(await whileUnchanged(site, "figures", read)).toMatchObject({ books: 0 });

  await bia.post("/library-items", { bookId, status: "read" });
  expect((await bia.post("/reviews", { itemId: bookId, rating: 5, text: "Ótimo." })).status).toBe(201);
  await whileUnchanged(site, "figures", read);
  expect(read).toHaveBeenCalledTimes(1);

  const readings = [{ outcome: "finished", startedOn: null, finishedOn: "2020-05-01" }];
  await ana.patch(`/library-items/${item._id}`, { readings });
  expect(await whileUnchanged(site, "figures", read)).toMatchObject({ books: 1 });
});

test("a change still shows after so many others that its row is forgotten", async () => {
  const first = await testSite();
  const columns = Array.from({ length: 50 }, (_, at) => `c${at}_id`);
  await sql.raw(`create table marks (${columns.map((name) => `${name} integer`)})`).execute(first.db);
  const { site, db } = await testSite(first.environment);
  const marked = (id) => whileUnchanged(site, `${id}`, () => countRows(db.selectFrom("marks").where("c0_id", "=", id)));
  expect(await marked(0)).toBe(0);

  for (let start = 0; start < 250; start += 50) {
    const rowOf = (_, at) => Object.fromEntries(columns.map((name) => [name, start + at]));
    await db
      .insertInto("marks")
      .values(Array.from({ length: 50 }, rowOf))
      .execute();
    expect(await marked(-1)).toBe(0);
  }
  expect(await marked(0)).toBe(1);
});

test("long lists push one another out, but even the longest is kept", async () => {
  travelTo("2027-03-01T12:00:00Z");
  const { site } = await testSite();
  const list = (key) => whileUnchanged(site, String(key), async () => Array(200_000));
  const first = await list(0);
  expect((await list(0)) === first).toBe(true);
  for (let key = 1; key <= 10; key++) await list(key);
  expect((await list(0)) === first).toBe(false);
});

test("a new table is followed with no code: raw writes, moved rows, bulk changes and cascades all show", async () => {
  const first = await testSite();
  await sql`create table marks (book_id integer references books (id) on delete cascade, page integer)`.execute(
    first.db,
  );
  const [id, otherId] = [Number(await first.book()), Number(await first.book({ title: "Iracema" }))];
  const { site, db } = await testSite(first.environment);
  const pages = db.selectFrom("marks").select(sql`coalesce(sum(page), 0)`.as("sum")).where("book_id", "=", id);
  const kept = async () => (await whileUnchanged(site, "pages", () => pages.executeTakeFirst())).sum;

  for (const [write, sum] of [
    [db.insertInto("marks").values({ book_id: otherId, page: 7 }), 0],
    [db.updateTable("marks").set({ book_id: id }), 7],
    [db.updateTable("marks").set({ page: 8 }), 8],
    [db.updateTable("marks").set({ book_id: null }), 0],
    [db.insertInto("marks").values(Array(3000).fill({ book_id: id, page: 1 })), 3000],
    [first.db.updateTable("marks").set({ page: 2 }), 6000],
    [db.deleteFrom("books").where("id", "=", id), 0],
  ]) {
    await write.execute();
    expect(await kept()).toBe(sum);
  }
});

test.runIf(inject("postgresUrl"))("a write that commits after a later one is not missed", async () => {
  const { site, db, reader, book } = await testSite();
  const id = Number(await book());
  const title = db.selectFrom("books").select("title").where("id", "=", id);
  const kept = async () => (await whileUnchanged(site, "title", () => title.executeTakeFirst())).title;
  await transact(db, async (tx) => {
    await tx.updateTable("books").set({ title: "Helena" }).execute();
    await reader();
    expect(await kept()).toBe("Dom Casmurro");
  });
  expect(await kept()).toBe("Helena");
});

test("a choice outlasts writes for a minute, and takes with it the answers built on it", async () => {
  travelTo("2027-03-01T12:00:00Z");
  const { site, db, book } = await testSite();
  const chosen = () => forAMinute(site, "ids", () => db.selectFrom("books").select("id").execute());
  await chosen();
  await book();
  travelTo(Date.now() + MINUTE / 2);
  expect(await whileUnchanged(site, "answer", chosen)).toHaveLength(0);
  travelTo(Date.now() + MINUTE / 2);
  expect(await whileUnchanged(site, "answer", chosen)).toHaveLength(1);
});
