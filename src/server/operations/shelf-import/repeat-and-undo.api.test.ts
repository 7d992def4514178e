import { expect, test } from "vitest";
import { testCommunity } from "~/server/testing/community";
import { importShelf, libraryOf, reaching, shelfFile } from "./testing/shelves";

const shelf = (...rows) =>
  ["Title,Author,Exclusive Shelf,My Rating,My Review,Date Read,Private Notes", ...rows].join("\n");
const REVIEWED = "Dom Casmurro,Machado de Assis,read,5,Importada,2024/03/10,Nota";
const PUBLISH = { publishReviews: true };
const CORRECTION = { note: null, readings: [{ outcome: "finished", finishedOn: "2024-03-12" }] };

const entryOf = async (reader) => Object.values(await libraryOf(reader))[0];
const change = async (reader, changes) => reader.patch(`/library-items/${(await entryOf(reader))._id}`, changes);

async function undo(reader, { _id }) {
  await reader.post(`/library-imports/${_id}/undo`);
  return reaching("undone", reader, _id);
}

test.each(["stays", "leaves"])(
  "undo keeps an entry made by hand and merged with the imported one, which %s",
  async (side) => {
    const { ana, book, newBook, merge } = await testCommunity();
    const [imported, own] = [await book(), await newBook()];
    await ana.post("/library-items", { bookId: own, status: "read" });
    await change(ana, { rating: 5, readings: [{ outcome: "finished", finishedOn: "2024-03-10" }] });
    const done = await importShelf(ana, shelf("Dom Casmurro,Machado de Assis,read,5,,2024/03/10,"));
    await (side === "stays" ? merge(own, imported) : merge(imported, own));

    await undo(ana, done);

    expect(await entryOf(ana)).toMatchObject({ rating: 5, readings: ["finished ? 2024-03-10"] });
  },
);

test("undo keeps an imported review that took the place of one written here", async () => {
  const { ana, bia, review, comment, merge, rows } = await testCommunity();
  const { _id, itemId } = await review(ana, { text: "Escrita aqui" });
  await comment(bia, _id);
  await bia.put(`/reviews/${_id}/like`);
  const done = await importShelf(ana, shelf("Dom Casmurro,Machado de Assis,read,5,Importada,,"), PUBLISH);
  await merge((await entryOf(ana)).bookId, itemId);

  await undo(ana, done);

  expect(await rows("reviews")).toMatchObject([{ text: "Importada", comment_count: 0, like_count: 0 }]);
  expect((await entryOf(ana)).note).toBe("Escrita aqui");
});

test("a repeat brings nothing back when two rows are one work, from the start or after a merge", async () => {
  const { ana, book, merge, moderate, rows } = await testCommunity();
  const [casmurro, duplicate] = [await book(), await book({ title: "Capitu" })];
  const file = shelf(
    REVIEWED,
    "Dom Casmurro,Machado de Assis,to-read,0,,,",
    "Capitu,Machado de Assis,read,3,Outra,2020/01/01,",
  );
  await importShelf(ana, file, PUBLISH);
  await merge(duplicate, casmurro);
  await moderate("review", String((await rows("reviews"))[0].id), "remove");
  await change(ana, CORRECTION);
  const lived = await libraryOf(ana);

  for (const choices of [PUBLISH, {}]) expect(await importShelf(ana, file, choices)).toMatchObject({ unchanged: 3 });

  expect([await libraryOf(ana), await rows("reviews")]).toEqual([lived, []]);
});

test("importing again to publish does only that, and a later export does not republish a deleted review", async () => {
  const { ana, rows } = await testCommunity();
  await importShelf(ana, shelf(REVIEWED));
  await change(ana, CORRECTION);

  expect(await importShelf(ana, shelf(REVIEWED), PUBLISH)).toMatchObject({ updated: 1, publishedReviews: 1 });
  expect(await entryOf(ana)).toMatchObject({ note: null, readings: ["finished ? 2024-03-12"] });

  await ana.delete(`/reviews/${(await rows("reviews"))[0].id}`);
  await importShelf(ana, shelf(`${REVIEWED} nova`), PUBLISH);
  expect([await rows("reviews"), (await entryOf(ana)).note]).toEqual([[], "Nota nova"]);
});

test("a review that an undo took away can be imported again, though its entry stayed", async () => {
  const { ana } = await testCommunity();
  const done = await importShelf(ana, shelf(REVIEWED), PUBLISH);
  await change(ana, CORRECTION);
  await undo(ana, done);

  expect(await importShelf(ana, shelf(REVIEWED), PUBLISH)).toMatchObject({ publishedReviews: 1 });
});

test("a review takes the best date that its row has, never the import's", async () => {
  const { ana, rows } = await testCommunity();
  const cases = [
    ["2021-05-06,2020-02-03,2019-01-02,", "2021-05-06"],
    [",2020,2019-01-02,", "2019-01-02"],
    [",,,2018-07-08", "2018-07-08"],
    ["2021-05,2021-05-20,,", "2021-05-20"],
    ["2021-05,,2024-01-02,", "2021-05-01"],
    [",2015,,", "2015-01-01"],
  ];
  const lines = cases.map(([dates], at) => `Livro ${at},4,Bom,${dates}`);

  await importShelf(
    ana,
    ["Title,Rating,Review,Review Date,Date Read,Date Added,Date Started", ...lines].join("\n"),
    PUBLISH,
  );

  const days = (await rows("reviews")).map(({ created_at }) => new Date(created_at).toISOString().slice(0, 10));
  expect(days).toEqual(cases.map(([, day]) => day));
});

test.each([
  [0, 1, 2],
  [1, 0, 2],
  [2, 0, 1],
  [1, 2, 0],
])("imports undone in the order %i, %i, %i leave what the last alone would bring, then nothing", async (...order) => {
  const { ana, bia, rows } = await testCommunity();
  const files = ["goodreads-2026.csv", "storygraph.csv", "goodreads-2026.csv"].map(shelfFile);
  const contents = async (reader) =>
    Object.values(await libraryOf(reader))
      .map(({ bookId, status, rating, tags, readings }) => [bookId, status, rating, tags, readings.sort()])
      .sort();
  const imports = [];
  for (const file of files) imports.push(await importShelf(ana, file, PUBLISH));

  for (const position of order.slice(0, 2)) expect(await undo(ana, imports[position])).toMatchObject({ kept: 0 });
  const alone = await importShelf(bia, files[order[2]], PUBLISH);
  expect(await contents(ana)).toHaveLength(7);
  expect(await contents(ana)).toEqual(await contents(bia));

  await undo(bia, alone);
  await undo(ana, imports[order[2]]);
  for (const table of ["library_items", "reviews", "books"]) expect(await rows(table)).toEqual([]);
});

test("undo keeps a review that another reader has commented on, and counts it", async () => {
  const { ana, bia, book, comment, rows } = await testCommunity();
  await book();
  const done = await importShelf(ana, shelf(REVIEWED), PUBLISH);
  await comment(bia, (await rows("reviews"))[0].id);

  expect(await undo(ana, done)).toMatchObject({ kept: 1 });

  expect([(await rows("comments")).length, await libraryOf(ana)]).toEqual([1, {}]);
});

test("undo keeps a book that she has since made a favourite on her profile", async () => {
  const { ana } = await testCommunity();
  const done = await importShelf(ana, shelf("Helena,Machado de Assis,read,5,,,", "Iracema,José de Alencar,read,3,,,"));
  const { bookId } = await entryOf(ana);
  await ana.put("/users/me/favourites", { bookIds: [bookId] });

  await undo(ana, done);

  expect(Object.values(await libraryOf(ana))).toMatchObject([{ bookId }]);
});
