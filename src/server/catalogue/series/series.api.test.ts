import { expect, test } from "vitest";
import { testSite } from "~/server/testing/test-site";

test("a series lists its books in reading order, apart from a namesake by another author", async () => {
  const { book, reader, visitor } = await testSite();
  const volume = (title, place, more = {}) =>
    book({ title, authors: ["Ana Prado"], series: [{ name: "Saga do Rio", ...place }], ...more });
  const tenth = await volume("Foz", { position: 10 });
  await volume("Caixa", { position: null, label: "1-3" });
  await volume("Remanso", { position: 2.5, name: "Série Rio" });
  await volume("Nascente", { position: 1 });
  await volume("Inédito", { position: 2 }, { addedBy: Number((await reader()).id) });
  await volume("Alheio", { position: 3 }, { authors: ["Rui Lima"] });

  const { series } = (await visitor.get(`/books/${tenth}`)).body;
  expect(series).toEqual([{ id: expect.any(String), name: "Saga do Rio", position: 10, label: null }]);
  const { body } = await visitor.get(`/series/${series[0].id}`);
  expect(body).toMatchObject({ series: { name: "Saga do Rio" }, total: 4 });
  expect(body.books.map((card) => [card.title, card.label ?? card.series[0].position])).toEqual([
    ["Nascente", 1],
    ["Remanso", 2.5],
    ["Foz", 10],
    ["Caixa", "1-3"],
  ]);
  expect((await visitor.get(`/series/${series[0].id}?limit=3&page=2`)).body.books).toMatchObject([{ title: "Caixa" }]);
});

test("a series with no listed book is not found", async () => {
  const { book, reader, visitor } = await testSite();
  await book({ series: [{ name: "Secreta", position: 1 }], addedBy: Number((await reader()).id) });
  for (const id of [1, 2, "x"]) expect((await visitor.get(`/series/${id}`)).status).toBe(404);
});

test("a reader's own volumes show to her at once, and shared ones to others until a volume is listed", async () => {
  const { book, reader, visitor } = await testSite();
  const [ana, bia] = [await reader(), await reader()];
  const add = async (title, number) =>
    (await ana.post("/books", { title, authors: "Ana Prado", series: `Rio #${number}` })).body.bookId;
  const itemId = await add("Foz", 3);
  await add("Remanso", 2);
  const [{ id }] = (await ana.get(`/books/${itemId}`)).body.series;
  const titlesFor = async (one) => (await one.get(`/series/${id}`)).body.books?.map(({ title }) => title).join();
  const seen = () => Promise.all([visitor, ana, bia].map(titlesFor));

  expect(await seen()).toEqual([undefined, "Remanso,Foz", undefined]);
  await ana.post("/reviews", { itemId, rating: 5, text: "Lindo" });
  expect(await seen()).toEqual([undefined, "Remanso,Foz", "Foz"]);
  await book({ title: "Nascente", authors: ["Ana Prado"], series: [{ name: "Rio", position: 1 }] });
  expect(await seen()).toEqual(["Nascente", "Nascente,Remanso,Foz", "Nascente"]);
});
