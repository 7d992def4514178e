import { expect, test } from "vitest";
import { testSite, travelTo } from "~/server/testing/test-site";

async function yearOfReading() {
  travelTo("2025-07-02T15:00:00Z");
  const site = await testSite();
  const reader = await site.reader();
  async function read(book, ends, { status = "read", outcome = "finished", ...changes } = {}) {
    const bookId = await site.book(book);
    const { item } = (await reader.post("/library-items", { bookId, status })).body;
    const readings = ends.map((finishedOn) => ({ outcome, finishedOn }));
    await reader.patch(`/library-items/${item._id}`, { readings, ...changes });
    return bookId;
  }
  await read({ pages: 200, categories: ["Clássicos"] }, ["2019-05-01", "2025-03-01", "2025-03-20"], { rating: 4.5 });
  const reviewed = await read({ title: "Helena", pages: 100, categories: ["Clássicos", "Romance"] }, ["2025-01-09"], {
    pages: 450,
  });
  await reader.post("/reviews", { itemId: reviewed, itemType: "book", rating: 2, text: "Não gostei." });
  await read({ title: "Iracema", authors: ["José de Alencar"] }, ["2025"]);
  await read({ title: "Sem Data", pages: 50 }, [null]);
  await read({ title: "Largado", pages: 900 }, ["2025-02-02"], { status: "abandoned", outcome: "abandoned" });
  return { site, reader };
}

test("a year counts its finished readings, and neither undated nor abandoned ones", async () => {
  const { site, reader } = await yearOfReading();

  expect((await reader.get("/reading-stats?year=2025")).body).toEqual({
    year: 2025,
    years: [
      { name: "2025", count: 4 },
      { name: "2019", count: 1 },
    ],
    undated: 1,
    books: 4,
    pages: 850,
    minutes: 0,
    booksWithoutPages: 1,
    averageRating: 3.25,
    months: [1, 0, 2, 0, 0, 0, 0, 0, 0, 0, 0, 0],
    categories: [
      { name: "Clássicos", count: 3 },
      { name: "Romance", count: 1 },
    ],
    authors: [
      { name: "Machado de Assis", count: 3 },
      { name: "José de Alencar", count: 1 },
    ],
    ratings: [0, 1, 0, 0, 1],
    goal: null,
  });
  expect((await reader.get("/reading-stats")).body).toMatchObject({ year: null, books: 6, pages: 1100 });
  expect((await (await site.reader()).get("/reading-stats?year=2025")).body).toMatchObject({ books: 0, years: [] });
});

test("a goal in books or pages shows its pace, and can be dropped", async () => {
  const { reader } = await yearOfReading();
  const set = async (year, unit, target) => (await reader.put(`/reading-goals/${year}`, { unit, target })).body.goal;

  expect(await set(2025, "books", 24)).toEqual({
    year: 2025,
    unit: "books",
    target: 24,
    done: 4,
    expected: 11,
    daysLeft: 183,
  });
  expect(await set(2025, "pages", 365)).toMatchObject({ done: 850, expected: 182 });
  expect(await set(2019, "books", 5)).toMatchObject({ done: 1, expected: 5, daysLeft: 0 });
  expect(await set(2028, "books", 5)).toMatchObject({ done: 0, expected: 0, daysLeft: 366 });

  await reader.delete("/reading-goals/2025");
  for (const [year, target] of [
    [2025, 0],
    [2025, 1.5],
    [2025, 2 ** 40],
    ["abc", 1],
  ]) {
    expect((await reader.put(`/reading-goals/${year}`, { unit: "books", target })).status).toBe(400);
  }
  expect((await reader.get("/reading-stats?year=2025")).body.goal).toBeNull();
});

test("the year in review names the books behind the figures, for any year", async () => {
  const { reader } = await yearOfReading();

  expect((await reader.get("/year-in-review/2025")).body).toMatchObject({
    shelf: [{ title: "Dom Casmurro", rating: 4.5 }, { title: "Helena", rating: 2 }, { title: "Iracema" }],
    first: { title: "Helena" },
    longest: { title: "Helena", pages: 450 },
  });
  expect((await reader.get("/year-in-review/1999")).body).toMatchObject({ books: 0, shelf: [], first: null });
});
