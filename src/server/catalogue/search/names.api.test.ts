import { expect, test } from "vitest";
import { shareBooks } from "~/server/catalogue/books/sharing";
import { transact } from "~/server/platform/db/transact";
import { by, siteWith } from "./testing/searching";

const volume = (title, name, position) =>
  by(title, { series: [{ name, position }], basePopularity: (position * 7) % 5 });

test("a series comes in reading order, and a number picks its volume", async () => {
  const name = "Percy Jackson e os Olimpianos";
  const inOrder = ["O Ladrão de Raios", "O Mar de Monstros", "A Maldição do Titã"];
  const manga = Array.from({ length: 70 }, (_, at) => `Capítulo ${at + 101}`);
  const { search, titles } = await siteWith([
    ...inOrder.map((title, at) => volume(title, name, at + 1)),
    ...manga.map((title, at) => volume(title, "Maré Alta", at + 1)),
  ]);
  for (const q of [name, "percy jackson", "persy jakson", "saga percy jackson"])
    expect(await titles(q), q).toEqual(inOrder);
  for (const q of ["percy jackson 3", "percy jackson III", "percy jackson livro três"]) {
    expect((await titles(q))[0], q).toBe(inOrder[2]);
  }
  expect((await search("percy")).series).toEqual([{ id: expect.any(String), name, author: "Ana Lima" }]);
  expect(await titles("mare alta", { page: 2, limit: 40 })).toEqual(manga.slice(40));
  expect((await titles("mare alta 1"))[0]).toBe(manga[0]);
});

test("a work comes once under any of its titles, and an author under any spelling", async () => {
  const { search, titles, ids, admin, drainTasks } = await siteWith([
    by("O Sol É para Todos", {
      originalTitle: "To Kill a Mockingbird",
      editions: [
        { isbn13: "9788535932430", title: "O Sol É para Todos" },
        { isbn13: "9780141973821", title: "Mataram a Cotovia" },
      ],
    }),
    by("Por Favor, Não Matem o Rouxinol"),
    by("O Primo Basílio", { authors: ["Eça de Queirós"] }),
    by("Os Maias", { authors: ["Eça de Queiroz"] }),
  ]);
  expect((await (await admin()).post(`/curation/books/${ids[1]}/merge`, { intoId: ids[0] })).status).toBeLessThan(300);
  await drainTasks();
  for (const q of ["mockingbird", "mataram a cotovia", "9780141973821", "não matem o rouxinol"]) {
    expect(await titles(q), q).toEqual(["O Sol É para Todos"]);
  }
  expect(await search("primo queiroz")).toMatchObject({ items: [{ title: "O Primo Basílio" }], correctedQuery: null });
  expect(await search("eça de queiroz")).toMatchObject({ total: 2, authors: [{ slug: "eca-de-queiros" }] });
});

test("signed-in readers find shared books after the listed ones, and nobody finds a private one", async () => {
  const { db, reader, book, search, titles } = await siteWith([by("O Velho Caderno Azul")]);
  const [owner, other] = [await reader(), await reader()];
  await book({ title: "Caderno Secreto", addedBy: Number(owner.id) });
  const id = await book({
    title: "Caderno",
    authors: ["Rui Sena"],
    isbns: ["9788535932430"],
    addedBy: Number(owner.id),
  });
  expect(await titles("caderno", {}, other)).toEqual(["O Velho Caderno Azul"]);

  await transact(db, (tx) => shareBooks(tx, [Number(id)]));
  expect(await titles("caderno", {}, other)).toEqual(["O Velho Caderno Azul", "Caderno"]);
  expect(await titles("caderno", { page: 2, limit: 1 }, other)).toEqual(["Caderno"]);
  for (const q of ["rui sena", "9788535932430"]) {
    expect(await search(q, {}, other)).toMatchObject({ total: 1, sharedTotal: 1, authors: [] });
    expect(await search(q)).toMatchObject({ total: 0, correctedQuery: null });
  }
});
