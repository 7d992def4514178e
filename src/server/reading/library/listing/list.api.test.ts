import { expect, test } from "vitest";
import { testSite } from "~/server/testing/test-site";

const RIO = (position) => ({ authors: ["Ana Prado"], series: [{ name: "Saga do Rio", position }] });

test("the server searches, filters, sorts and counts a library, and follows its changes", async () => {
  const site = await testSite();
  const reader = await site.reader();
  const [paths, bookIds] = [{}, []];
  for (const [title, book, changes] of [
    ["Nascente", RIO(2), { status: "read", rating: 3, readings: [{ outcome: "finished", finishedOn: "2020" }] }],
    ["Foz", RIO(10), { tags: ["Clube"] }],
    ["Água 10", { editions: [{}, { title: "Deep Water" }] }, { status: "read", rating: 4.5, tags: ["clube", "Ética"] }],
    ["Agua 9", { authors: [] }, { status: "reading" }],
  ]) {
    const bookId = await site.book({ title, ...book });
    bookIds.push(bookId);
    paths[title] =
      `/library-items/${(await reader.post("/library-items", { bookId, status: "to-read" })).body.item._id}`;
    await reader.patch(paths[title], changes);
  }
  const list = async (query) => (await reader.get(`/library-items?${query}`)).body;
  const titles = async (query) => (await list(query)).items.map(({ title }) => title).join();

  for (const [query, expected] of Object.entries({
    "order=title": "Agua 9,Água 10,Foz,Nascente",
    "order=title&limit=3&page=2": "Nascente",
    "order=author": "Foz,Nascente,Água 10,Agua 9",
    "order=series": "Nascente,Foz,Agua 9,Água 10",
    "order=rating": "Água 10,Nascente,Agua 9,Foz",
    "order=finished&status=read": "Água 10,Nascente",
    "q=AGUA machado": "Água 10",
    "q=saga do rio": "Foz,Nascente",
    "q=deep wat": "Água 10",
    "q=etica": "Água 10",
    "q=position": "",
    [`bookIds=${bookIds.slice(0, 2)}`]: "Foz,Nascente",
    [`bookIds=${bookIds.slice(0, 2)}&tag=clube`]: "Foz",
    "tag=CLUBE": "Água 10,Foz",
  })) {
    expect(await titles(query), query).toBe(expected);
  }
  expect(await list("summary=1&limit=1")).toMatchObject({
    counts: { read: 2, abandoned: 0 },
    tags: ["clube", "ética"],
  });

  await reader.patch(paths.Foz, { status: "read" });
  await reader.delete(paths["Água 10"]);
  expect(await list("summary=1&tag=clube&status=to-read")).toMatchObject({
    total: 0,
    counts: { read: 1 },
    tags: ["clube"],
  });
  expect((await reader.get("/library-items/ids?q=rio")).body.ids).toHaveLength(2);
  expect((await (await site.reader()).get("/library-items/ids?q=rio")).body.ids).toEqual([]);
});
