import { parse } from "csv-parse/sync";
import { expect, test } from "vitest";
import { importShelf, libraryOf, shelfFile } from "~/server/operations/shelf-import/testing/shelves";
import { testSite } from "~/server/testing/test-site";

const REVIEW = '@todos: 1 < 2 &amp; <b>"não"</b>\n\n\n  - item;=1+1 ||ela morre||';

async function richLibrary() {
  const site = await testSite();
  const reader = await site.reader();
  await importShelf(reader, shelfFile("storygraph.csv"), { publishReviews: true });
  const bookId = await site.book({
    title: '=HYPERLINK("x") (Série, #2)',
    subtitle: "-um estudo",
    authors: ["Ana Lima, Jr.", "Bia Reis"],
    year: -800,
    pages: 90,
  });
  const { item } = (await reader.post("/library-items", { bookId, status: "reading" })).body;
  await reader.patch(`/library-items/${item._id}`, {
    tags: ["+urgente", "lido", "a;b"],
    note: "=1+1\n=2+2;'@x <br/>",
    pages: 300,
    progress: { unit: "page", value: 120 },
    readings: [
      { outcome: "abandoned", startedOn: "2018-03", finishedOn: null },
      { outcome: "finished", startedOn: null, finishedOn: "2019" },
      { outcome: "reading", startedOn: "2024-04-05", finishedOn: null },
    ],
  });
  await reader.post("/reviews", { itemId: bookId, itemType: "book", rating: 2, text: REVIEW });
  return { reader, exported: await reader.get("/library-export") };
}

test("the export starts with Goodreads' columns and holds no formula under either separator", async () => {
  const { exported } = await richLibrary();
  const [header, ...rows] = parse(exported.body, { bom: true });

  expect(exported.headers["content-type"]).toBe("text/csv; charset=utf-8");
  expect(header.slice(0, 24).join()).toBe(shelfFile("goodreads-2024.csv").toString().split(/\r?\n/)[0]);
  expect(
    rows
      .flat()
      .flatMap((cell) => cell.split(/[;\n]/))
      .filter((cell) => /^[=+\-@]/.test(cell)),
  ).toEqual([]);
  expect(parse(exported.body, { bom: true, columns: true })[0]).toMatchObject({
    Title: "Dom Casmurro",
    ISBN: "8582850352",
    "My Rating": "5",
    "Date Read": "2025/03/20",
    "Exclusive Shelf": "read",
    "My Review": "Reli com outros olhos.<br/><spoiler>O narrador não é confiável.</spoiler>",
    "Read Count": "2",
  });
});

test("the export imports back to the same library, on an empty site or over itself", async () => {
  const { reader, exported } = await richLibrary();
  const newcomer = await (await testSite()).reader();
  const comparable = async (someone) =>
    Object.values(await libraryOf(someone)).map(({ _id, bookId, createdAt, book, ...entry }) => [entry, book.authors]);

  expect(await importShelf(newcomer, exported.bytes, { publishReviews: true })).toMatchObject({ warnings: [] });

  expect(await comparable(newcomer)).toEqual(await comparable(reader));
  expect((await newcomer.get("/library-export")).body).toBe(exported.body);
  expect(await importShelf(reader, exported.bytes)).toMatchObject({ added: 0, updated: 0, unchanged: 8 });
});

test("an empty library exports its header, and a visitor nothing", async () => {
  const site = await testSite();

  expect(parse((await (await site.reader()).get("/library-export")).body, { bom: true })).toHaveLength(1);
  expect((await site.visitor.get("/library-export")).status).toBe(401);
});

test("a review of a book that is not in the library is exported too, on no shelf, and imports back as a review alone", async () => {
  const site = await testSite();
  const reader = await site.reader();
  await reader.post("/reviews", { itemId: await site.book(), rating: 4, text: "Sem estante" });

  expect(parse((await reader.get("/library-export")).body, { bom: true, columns: true })).toMatchObject([
    { Title: "Dom Casmurro", "My Rating": "4", "My Review": "Sem estante", "Exclusive Shelf": "", "Read Count": "0" },
  ]);
  const [{ bytes }, other] = [await reader.get("/library-export"), await site.reader()];
  expect(await importShelf(reader, bytes)).toMatchObject({ unchanged: 1 });
  expect(await importShelf(other, bytes, { publishReviews: true })).toMatchObject({ added: 1, publishedReviews: 1 });
  expect([await libraryOf(reader), await libraryOf(other)]).toEqual([{}, {}]);
});
