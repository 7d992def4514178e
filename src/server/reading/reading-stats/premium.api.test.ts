import { expect, test } from "vitest";
import { testSite, travelTo } from "~/server/testing/test-site";

async function subscriber() {
  travelTo("2025-07-02T15:00:00Z");
  const site = await testSite();
  const reader = await site.reader({ premium_until: Date.parse("2025-07-02T15:00:50Z") });
  for (const [title, ends, changes] of [
    ["Helena", ["2023-05-01", "2025-02-10"], { tags: ["Ficção"], rating: 4 }],
    ["Iaiá Garcia", ["2025-02"], { tags: ["ficção", "clube"], rating: 5 }],
    ["Ressurreição", ["2024"], { tags: ["não ficção"] }],
    ["Casa Velha", ["2025-03-01"], { format: "audio", minutes: 90 }],
  ]) {
    const bookId = await site.book({ title, pages: 100 });
    const { item } = (await reader.post("/library-items", { bookId, status: "read" })).body;
    const readings = ends.map((finishedOn) => ({ outcome: "finished", finishedOn }));
    await reader.patch(`/library-items/${item._id}`, { readings, ...changes });
  }
  return (path) => reader.get(`/reading-stats${path}`);
}

test("a subscriber's figures follow any period, tag or format, and years compare", async () => {
  const get = await subscriber();
  for (const [query, expected] of Object.entries({
    "from=2025-02-01&to=2025-02-28": { books: 2, pages: 200, averageRating: 4.5 },
    "from=2025-02-01&to=2025-02-27": { books: 1 },
    "from=2025-02-10&to=2025-03-01": { books: 2 },
    "from=2024-01-01&to=2024-12-31": { books: 1 },
    "from=2024-01-01&to=2024-06-30": { books: 0 },
    "to=2024": { books: 2 },
    [`tag=${encodeURI("FICÇÃO")}`]: { books: 3, authors: [{ count: 3 }] },
    "tag=nenhuma": { books: 0 },
    "format=audio": { books: 1, minutes: 90 },
    "from=2025-03&to=2025-02": { message: expect.stringContaining("fim do período") },
  })) {
    expect((await get(`/selection?${query}`)).body, query).toMatchObject(expected);
  }
  const compared = async (query) =>
    (await get(`/comparison?${query}`)).body.years.map(({ year, books }) => `${year}:${books}`);
  expect(await compared("")).toEqual(["2023:1", "2024:1", "2025:3"]);
  expect(await compared("years=2025,2023&tag=clube")).toEqual(["2023:0", "2025:1"]);
});

test("they close when Premium ends, cached or not, and the free figures stay", async () => {
  const get = await subscriber();
  const statuses = () =>
    Promise.all(["/selection", "/comparison", "?year=2025"].map(async (path) => (await get(path)).status));
  for (const _ of [1, 2, 3]) expect(await statuses()).toEqual([200, 200, 200]);
  travelTo("2025-07-02T15:00:51Z");
  expect(await statuses()).toEqual([403, 403, 200]);
});

test("`latest` is the last year with a finished reading, or else this one", async () => {
  travelTo("2025-01-02T15:00:00Z");
  const site = await testSite();
  const reader = await site.reader();
  const latest = async () => (await reader.get("/reading-stats?year=latest")).body.year;
  expect(await latest()).toBe(2025);
  const { item } = (await reader.post("/library-items", { bookId: await site.book(), status: "read" })).body;
  await reader.patch(`/library-items/${item._id}`, { readings: [{ outcome: "finished", finishedOn: "2022-03" }] });
  expect(await latest()).toBe(2022);
});
