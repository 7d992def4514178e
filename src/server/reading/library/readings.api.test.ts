import { expect, test } from "vitest";
import { importShelf, libraryOf, shelfFile } from "~/server/operations/shelf-import/testing/shelves";
import { hashPassword } from "~/server/people/accounts/passwords";
import { transact } from "~/server/platform/db/transact";
import { rowsOf } from "~/server/testing/rows";
import { testSite, travelTo } from "~/server/testing/test-site";
import { keepAsPrivateNote } from "./private-note";

async function withBook() {
  const site = await testSite();
  const reader = await site.reader();
  const bookId = await site.book();
  /** Sets the status at an instant, and gives the readings. */
  async function mark(status, instant) {
    travelTo(instant);
    await reader.post("/library-items", { bookId, status });
    return (await libraryOf(reader))["Dom Casmurro"].readings;
  }
  return { site, reader, bookId, mark };
}

test("a re-read is a reading of its own, and the book still counts as read meanwhile", async () => {
  const { reader, mark } = await withBook();
  await mark("read", "2026-03-01T15:00:00Z");

  await mark("reading", "2026-03-02T15:00:00Z");
  expect((await reader.get(`/users/${reader.id}`)).body.stats.totalBooksRead).toBe(1);

  expect(await mark("read", "2026-03-05T15:00:00Z")).toEqual([
    "finished ? 2026-03-01",
    "finished 2026-03-02 2026-03-05",
  ]);
});

test("a book finished late on New Year's Eve counts in the old year", async () => {
  const { reader, mark } = await withBook();

  expect(await mark("read", "2025-12-31T22:30:00-03:00")).toEqual(["finished ? 2025-12-31"]);
  expect((await reader.get("/reading-stats?year=2025")).body.books).toBe(1);
  expect((await reader.get("/reading-stats?year=2026")).body.books).toBe(0);
});

test("a slip of the finger is taken back, but an older reading stays", async () => {
  const { mark } = await withBook();
  await mark("reading", "2026-03-01T15:00:00Z");
  await mark("abandoned", "2026-03-05T15:00:00Z");

  expect(await mark("read", "2026-03-05T15:01:00Z")).toEqual(["finished 2026-03-01 2026-03-05"]);
  expect(await mark("to-read", "2026-03-05T16:00:00Z")).toEqual(["finished 2026-03-01 2026-03-05"]);
  await mark("read", "2026-03-06T15:00:00Z");
  expect(await mark("to-read", "2026-03-06T15:01:00Z")).toEqual(["finished 2026-03-01 2026-03-05"]);
});

test("edited readings always agree with the status", async () => {
  const { reader, bookId } = await withBook();
  const { item } = (await reader.post("/library-items", { bookId, status: "read" })).body;
  const edit = async (readings) => (await reader.patch(`/library-items/${item._id}`, { readings })).body.item;

  expect(await edit([{ outcome: "finished", startedOn: "2019-11-02", finishedOn: "2019" }])).toMatchObject({
    lastFinishedOn: "2019",
  });
  expect((await edit([{ outcome: "reading" }])).readings).toMatchObject([
    { outcome: "finished", startedOn: null, finishedOn: null },
  ]);
});

test("merging books combines a reader's two entries, moves the others and recounts readers", async () => {
  const { site, reader, bookId } = await withBook();
  const duplicate = await site.book({ title: "D. Casmurro" });
  const other = await site.reader();
  const shelve = async (id, status, changes) => {
    const { item } = (await reader.post("/library-items", { bookId: id, status })).body;
    await reader.patch(`/library-items/${item._id}`, changes);
  };
  const finished = (...dates) => dates.map((finishedOn) => ({ outcome: "finished", finishedOn }));
  travelTo("2026-03-01T15:00:00Z");
  await shelve(bookId, "read", { tags: ["Escola"], note: "Uma", rating: 4, readings: finished("2019") });
  travelTo("2026-03-02T15:00:00Z");
  await shelve(duplicate, "reading", {
    tags: ["escola", "clube"],
    note: "Outra",
    readings: finished("2019-05-06", "2021"),
  });
  await other.post("/library-items", { bookId: duplicate, status: "to-read" });

  await (await site.admin()).post(`/curation/books/${duplicate}/merge`, { intoId: bookId });

  expect(await libraryOf(reader)).toEqual({
    "Dom Casmurro": expect.objectContaining({
      status: "reading",
      rating: 4,
      tags: ["escola", "clube"],
      note: "Outra\n\nUma",
      readings: ["finished ? 2019-05-06", "finished ? 2021", "reading ? ?"],
    }),
  });
  expect(Object.keys(await libraryOf(other))).toEqual(["Dom Casmurro"]);
  const books = await site.db.selectFrom("books").select("reader_count").orderBy("id").execute();
  expect(books).toEqual([{ reader_count: 2 }, { reader_count: 0 }]);
});

test("a former review joins the private note once, shelving the book if need be", async () => {
  const { site, reader, bookId } = await withBook();

  for (const text of ["Antiga", "Antiga", "Mais antiga"]) {
    await transact(site.db, (tx) => keepAsPrivateNote(tx, Number(reader.id), Number(bookId), text));
  }

  expect((await libraryOf(reader))["Dom Casmurro"]).toMatchObject({ status: "read", note: "Antiga\n\nMais antiga" });
});

test("the data download holds the library, goals and imports, and erasing the account removes them", async () => {
  const site = await testSite();
  const currentPassword = "marcador de página";
  const reader = await site.reader({ password_hash: await hashPassword(currentPassword) });
  await site.book();
  await importShelf(reader, shelfFile("goodreads-2024.csv"));
  await reader.put("/reading-goals/2025", { unit: "books", target: 12 });

  const { library, readingGoals, libraryImports } = (await reader.get("/users/me/export")).body;

  expect(library).toHaveLength(7);
  expect(library[1]).toMatchObject({
    note: "Devolver à biblioteca do bairro",
    readings: [{ finishedOn: "2025-12-31" }],
  });
  expect(readingGoals).toEqual([{ year: 2025, unit: "books", target: 12 }]);
  expect(libraryImports).toMatchObject([{ fileName: "estante.csv", status: "done" }]);

  expect((await reader.delete("/users/me", { currentPassword })).status).toBe(204);
  for (const table of ["library_items", "readings", "reading_goals", "library_imports", "library_import_batches"]) {
    expect(await rowsOf(site.db, table)).toEqual([]);
  }
  expect(await site.db.selectFrom("books").select("id").where("reader_count", "<>", 0).execute()).toEqual([]);
});
