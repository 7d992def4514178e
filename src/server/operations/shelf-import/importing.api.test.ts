import { expect, test } from "vitest";
import { DAY } from "~/common/dates";
import { stopWorker } from "~/server/platform/tasks/worker";
import { rowsOf } from "~/server/testing/rows";
import { testSite, travelTo } from "~/server/testing/test-site";
import { importShelf, libraryOf, numberedShelf, reaching, shelfFile, upload } from "./testing/shelves";

const GOODREADS = shelfFile("goodreads-2024.csv");

async function withReader() {
  const site = await testSite();
  return { site, reader: await site.reader() };
}

test("a preview changes nothing, and belongs to its reader alone", async () => {
  const { site, reader } = await withReader();
  const { status, body } = await upload(reader, GOODREADS);
  const stranger = await site.admin();

  expect([status, body.status, body.source]).toEqual([201, "preview", "Goodreads"]);
  expect((await stranger.get(`/library-imports/${body._id}`)).status).toBe(404);
  for (const action of ["confirm", "undo"]) {
    expect((await stranger.post(`/library-imports/${body._id}/${action}`)).status).toBe(404);
  }
  expect((await reader.post(`/library-imports/${body._id}/undo`)).status).toBe(409);
  expect([await rowsOf(site.db, "books"), await rowsOf(site.db, "library_items")]).toEqual([[], []]);
});

test("without consent a review is a private note, and with it a later import publishes it", async () => {
  const { site, reader } = await withReader();

  await importShelf(reader, GOODREADS);
  expect(await rowsOf(site.db, "reviews")).toEqual([]);
  expect((await libraryOf(reader))["Dom Casmurro"].note).toContain("Reli com outros olhos.");

  expect(await importShelf(reader, GOODREADS, { publishReviews: true })).toMatchObject({ updated: 1, unchanged: 6 });
  expect(await rowsOf(site.db, "reviews")).toHaveLength(1);
});

test("a review is published whole with its stars rounded half up, or else kept whole in private", async () => {
  const { site, reader } = await withReader();
  const [longest, longer] = ["a".repeat(20_000), "b".repeat(20_001)];
  const reviewed = await site.book({ title: "Lucíola" });
  await reader.post("/reviews", { itemId: reviewed, itemType: "book", rating: 1, text: "Escrita aqui" });
  const rows = [`Iracema,Ana Lima,2.5,${longest}`, `Senhora,Ana Lima,4,${longer}`, "Lucíola,Machado de Assis,5,Antiga"];

  await importShelf(reader, ["Title,Author,Rating,Review", ...rows].join("\n"), { publishReviews: true });

  expect(await rowsOf(site.db, "reviews")).toMatchObject([{ text: "Escrita aqui" }, { rating: 3, text: longest }]);
  expect(await libraryOf(reader)).toMatchObject({
    Iracema: { rating: 2.5, note: null },
    Senhora: { note: longer },
    Lucíola: { note: "Antiga" },
  });
});

test("a review that was not public on the other site is never published", async () => {
  const { site, reader } = await withReader();

  await importShelf(reader, "Title,Privacy,Rating,Review\nIracema,Private,4,Só minha", { publishReviews: true });

  expect(await rowsOf(site.db, "reviews")).toEqual([]);
  expect((await libraryOf(reader)).Iracema.note).toBe("Só minha");
});

test("a repeat changes nothing, whatever the reader did in between and in whichever format it comes", async () => {
  const { site, reader } = await withReader();
  await importShelf(reader, GOODREADS, { publishReviews: true });
  const imported = await libraryOf(reader);
  await reader.patch(`/library-items/${imported["A Amiga Genial"]._id}`, { status: "read" });
  await reader.patch(`/library-items/${imported["Olhos d’Água"]._id}`, { status: "reading" });
  const lived = await libraryOf(reader);

  for (const name of ["goodreads-2024.csv", "goodreads-resaved-in-excel.csv", "skoob-no-status.csv"]) {
    expect(await importShelf(reader, shelfFile(name))).toMatchObject({ added: 0, updated: 0, unchanged: 7 });
  }
  expect(await libraryOf(reader)).toEqual(lived);
  expect(await rowsOf(site.db, "reviews")).toHaveLength(1);

  await reader.patch(`/library-items/${imported["O Cortiço"]._id}`, { note: null });
  await importShelf(reader, GOODREADS);
  await reader.patch(`/library-items/${imported["O Cortiço"]._id}`, { note: null });
  await importShelf(reader, GOODREADS);
  expect((await libraryOf(reader))["O Cortiço"].note).toBeNull();
});

test("a newer file moves a status forward, but an old reading does not end one that began here", async () => {
  const { site, reader } = await withReader();
  travelTo("2026-06-01T15:00:00Z");
  const header = "Title,Author,Status,Date Started,Date Read\n";
  await reader.post("/library-items", { bookId: await site.book(), status: "reading" });
  await importShelf(reader, `${header}Iracema,Ana Lima,reading,2026-01-02,\nSenhora,Ana Lima,to-read,,`);

  const rows =
    "Iracema,Ana Lima,read,,2026-02-03\nSenhora,Ana Lima,reading,2026-05-05,\nDom Casmurro,Machado de Assis,read,,2019-01-01";
  await importShelf(reader, header + rows);

  expect(await libraryOf(reader)).toMatchObject({
    Iracema: { status: "read", readings: ["finished 2026-01-02 2026-02-03"] },
    Senhora: { status: "reading", readings: ["reading 2026-05-05 ?"] },
    "Dom Casmurro": { status: "reading", readings: ["finished ? 2019-01-01", "reading 2026-06-01 ?"] },
  });
});

test("imported entries keep their own dates, so none is news", async () => {
  const { site, reader } = await withReader();
  await importShelf(reader, GOODREADS);

  const changedAt = (await rowsOf(site.db, "library_items")).map((item) => item.status_changed_at);

  expect(Math.max(...changedAt)).toBe(Date.parse("2025-12-31T15:00:00Z"));
});

test("another edition matches, a near miss does not, and other readers join the added book", async () => {
  const { site, reader } = await withReader();
  const sequel = await site.book({ title: "Messias de Duna", authors: ["Frank Herbert"] });
  const casmurro = await site.book({ isbns: ["9788582850350"] });
  const rows = ['"Duna (Duna, #1)",Frank Herbert,', "DUNA,Frank Herbert,", "Dom Casmurro,Machado de Assis,8535932437"];
  const content = ["Title,Author,ISBN", ...rows].join("\n");
  const other = await site.reader();

  await Promise.all([importShelf(reader, content), importShelf(other, content)]);

  const { Duna, ...rest } = await libraryOf(reader);
  expect(rest).toEqual({ "Dom Casmurro": expect.objectContaining({ bookId: casmurro }) });
  expect(Duna.bookId).not.toBe(sequel);
  expect((await libraryOf(other)).Duna.bookId).toBe(Duna.bookId);
  expect((await site.visitor.get(`/books/${Duna.bookId}`)).status).toBe(404);
  expect(await rowsOf(site.db, "books")).toHaveLength(3);
});

test("a translation that differs only in its article keeps the reader's title", async () => {
  const { site, reader } = await withReader();
  const elite = await site.book({ title: "The Elite", authors: ["Kiera Cass"] });
  const hobbit = await site.book({ title: "O Hobbit", authors: ["J. R. R. Tolkien"] });

  await importShelf(reader, "Title,Author,ISBN\nA Elite,Kiera Cass,9788565765121\nHOBBIT,J. R. R. Tolkien,");

  expect(await libraryOf(reader)).toMatchObject({ "A Elite": { bookId: elite }, "O Hobbit": { bookId: hobbit } });
});

test("undo restores what was there, and keeps what the reader or others have touched since", async () => {
  const { site, reader } = await withReader();
  await reader.post("/library-items", { bookId: await site.book(), status: "to-read" });
  const before = await libraryOf(reader);
  const { _id } = await importShelf(reader, GOODREADS, { publishReviews: true });
  await reader.patch(`/library-items/${(await libraryOf(reader))["1984"]._id}`, { note: "Escrita depois" });
  await importShelf(await site.reader(), "Title,Author\nO Cortiço,Aluísio Azevedo");

  await reader.post(`/library-imports/${_id}/undo`);

  expect(await reaching("undone", reader, _id)).toMatchObject({ kept: 1 });
  expect(await libraryOf(reader)).toEqual({ ...before, "1984": expect.objectContaining({ note: "Escrita depois" }) });
  const books = await site.db
    .selectFrom("books")
    .select(["title", "reader_count", "review_count"])
    .orderBy("id")
    .execute();
  expect(books).toEqual(
    ["Dom Casmurro", "O Cortiço", "1984"].map((title) => ({ title, reader_count: 1, review_count: 0 })),
  );
  expect((await reader.post(`/library-imports/${_id}/confirm`)).status).toBe(409);
});

test("an import cut off by a restart is finished, once, by two instances at the same time", async () => {
  const { site, reader } = await withReader();
  const { body } = await upload(reader, numberedShelf(600));
  await reader.post(`/library-imports/${body._id}/confirm`, { publishReviews: true });
  await stopWorker(site.site);
  const cut = (await reader.get(`/library-imports/${body._id}`)).body;
  expect(cut.status).toBe("running");
  expect(await rowsOf(site.db, "library_items")).toHaveLength(cut.processed);
  await site.close();

  const [one, two] = [await testSite(site.environment), await testSite(site.environment)];
  const again = one.withToken(reader.token);
  await Promise.all([one, two].map((instance) => instance.drainTasks()));

  expect(await reaching("done", again, body._id)).toMatchObject({ added: 600, unchanged: 0, publishedReviews: 600 });
  const counters = await one.db.selectFrom("books").select(["reader_count", "review_count"]).execute();
  expect(counters).toEqual(Array(600).fill({ reader_count: 1, review_count: 1 }));
});

test("an import can be undone while it runs", async () => {
  const { site, reader } = await withReader();
  const { body } = await upload(reader, numberedShelf(600));
  await reader.post(`/library-imports/${body._id}/confirm`, { publishReviews: true });

  await reader.post(`/library-imports/${body._id}/undo`);

  await reaching("undone", reader, body._id);
  for (const table of ["books", "library_items", "reviews", "library_import_batches"]) {
    expect(await rowsOf(site.db, table)).toEqual([]);
  }
});

test("a batch that keeps failing ends the import with the earlier batches whole", async () => {
  const { site, reader } = await withReader();
  site.site.log.level = "silent";
  const { body } = await upload(reader, numberedShelf(70));
  await site.db.updateTable("library_import_batches").set({ pending_rows: "{" }).where("position", "=", 1).execute();

  await reader.post(`/library-imports/${body._id}/confirm`);
  await site.exhaustTasks();

  expect(await reaching("failed", reader, body._id)).toMatchObject({ added: 50 });
  expect(await importShelf(reader, numberedShelf(70))).toMatchObject({ added: 20, unchanged: 50 });
});

test("a preview is forgotten after a day, and an import's undo after thirty", async () => {
  const { site, reader } = await withReader();
  await importShelf(reader, GOODREADS);
  await upload(reader, GOODREADS);
  const statusesAfter = async (days) => {
    travelTo(Date.now() + days * DAY);
    await site.runJob("forget-shelf-imports");
    return (await rowsOf(site.db, "library_imports")).map(({ status }) => status);
  };

  expect(await statusesAfter(2)).toEqual(["done"]);
  expect(await statusesAfter(29)).toEqual([]);
  expect(await rowsOf(site.db, "library_items")).toHaveLength(7);
});
