import { parse } from "csv-parse/sync";
import { expect, test } from "vitest";
import { importShelf, libraryOf, reaching } from "~/server/operations/shelf-import/testing/shelves";
import { testSite } from "~/server/testing/test-site";

const EDITIONS = [
  { title: "A Elite", isbn13: "9788565765121", pages: 360, format: "paper" },
  { title: "The Elite", isbn13: "9780062059963", pages: 336, format: "ebook", publisher: "HarperTeen" },
  { title: "A Elite", minutes: 440, format: "audio" },
];

async function withEditions(editions = EDITIONS) {
  const site = await testSite();
  const reader = await site.reader();
  const bookId = await site.book({ title: editions[0].title, authors: ["Kiera Cass"], editions });
  const stored = (await reader.get(`/books/${bookId}`)).body.editions;
  const exported = async () => parse((await reader.get("/library-export")).body, { bom: true, columns: true });
  return { site, reader, bookId, exported, ...Object.fromEntries(stored.map(({ id, format }) => [format, id])) };
}

test("her edition gives the title and length everywhere, and changing it loses nothing", async () => {
  const { site, reader, bookId, exported, paper, ebook, audio } = await withEditions();
  const { _id } = (await reader.post("/library-items", { bookId, status: "reading", editionId: paper })).body.item;
  const change = async (changes) => (await reader.patch(`/library-items/${_id}`, changes)).body.item;
  const own = { rating: 4, note: "Maxon", tags: ["clube"], progress: { unit: "page", value: 100 } };
  const [reading] = (await change(own)).readings;

  const medium = { editionId: ebook, format: "ebook" };
  const shown = { ...medium, title: "The Elite", pages: 336, readings: [{ ...reading, ...medium }] };
  expect(await change({ editionId: ebook })).toMatchObject({ ...own, ...shown });
  expect(await exported()).toMatchObject([
    {
      Title: "The Elite",
      ISBN13: "9780062059963",
      Publisher: "HarperTeen",
      Binding: "ebook",
      "Number of Pages": "336",
    },
  ]);

  await change({ status: "read" });
  await reader.post(`/library-items/${_id}/reread`);
  expect(await change({ editionId: audio, progress: { unit: "minute", value: 90 } })).toMatchObject({ minutes: 440 });
  expect((await change({ status: "read" })).readings).toMatchObject([medium, { editionId: audio, format: "audio" }]);
  expect((await reader.get("/reading-stats")).body).toMatchObject({
    books: 2,
    pages: 336,
    minutes: 440,
    booksWithoutPages: 0,
  });

  const held = () =>
    site.db.selectFrom("editions").select(["format", "reader_count"]).where("reader_count", "<>", 0).execute();
  await reader.delete(`/library-items/${_id}`);
  expect(await held()).toEqual([]);
  await reader.post("/library-items/bulk", { ids: [_id], change: { restore: true } });
  expect(await held()).toEqual([{ format: "audio", reader_count: 1 }]);
});

test("a new edition goes to the latest reading, not to an older one recorded after it", async () => {
  const { reader, bookId, ebook } = await withEditions();
  const { _id, readings } = (await reader.post("/library-items", { bookId, status: "read" })).body.item;
  await reader.patch(`/library-items/${_id}`, { readings: [...readings, { outcome: "finished", finishedOn: "2019" }] });
  const { item } = (await reader.patch(`/library-items/${_id}`, { editionId: ebook })).body;
  expect(item.readings.map(({ format }) => format)).toEqual(["ebook", null]);
});

test("another book's edition is refused, and nothing is shelved", async () => {
  const { site, reader, paper } = await withEditions();
  const answer = await reader.post("/library-items", { bookId: await site.book(), status: "read", editionId: paper });
  expect([answer.status, await libraryOf(reader)]).toEqual([400, {}]);
});

test("an import keeps her title, ISBN and format, in an edition that only she sees and that an undo takes", async () => {
  const { site, reader, bookId, exported } = await withEditions([EDITIONS[0]]);
  const { _id } = await importShelf(
    reader,
    "Title,Author,ISBN,Binding,Status\nA Elite,Kiera Cass,9788582850350,Kindle Edition,read",
  );
  const editionsSeenBy = async (someone) => (await someone.get(`/books/${bookId}`)).body.editions.length;

  expect(await exported()).toMatchObject([{ Title: "A Elite", ISBN13: "9788582850350", Binding: "ebook" }]);
  expect([await editionsSeenBy(reader), await editionsSeenBy(await site.reader())]).toEqual([2, 1]);

  await reader.post(`/library-imports/${_id}/undo`);
  await reaching("undone", reader, _id);
  expect(await editionsSeenBy(reader)).toBe(1);
});

test("statistics count an author once under all her spellings", async () => {
  const site = await testSite();
  const reader = await site.reader();
  for (const name of ["J. K. Rowling", "J.K. Rowling", "JK Rowling"]) {
    await reader.post("/library-items", { bookId: await site.book({ title: name, authors: [name] }), status: "read" });
  }
  expect((await reader.get("/reading-stats")).body.authors).toEqual([{ name: "J. K. Rowling", count: 3 }]);
});
