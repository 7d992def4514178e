import { expect, test } from "vitest";
import { transact } from "~/server/platform/db/transact";
import { testSite } from "~/server/testing/test-site";
import { matchBooks } from "../identity";
import { loadOtherTitles } from "../other-titles";
import { updateBooks } from "../update-books";
import { addOwnEdition, countEditionReaders } from "./reader-editions";

const ENGLISH = { isbn13: "9780062059963", title: "The Elite", publisher: "HarperTeen", pages: 336 };
const PORTUGUESE = { isbn13: "9789897541452", title: "A Elite", publisher: "Marcador", pages: 292 };
const BRAZILIAN = { isbn13: "9788565765121", title: "A Elite", publisher: "Seguinte", pages: 360 };
const BRAILLE = { isbn13: "9786500000016", title: "A Elite", publisher: "Dorina", isSpecial: true };

async function siteWith(...editions) {
  const site = await testSite();
  const id = Number(await site.book({ title: editions[0].title, authors: ["Kiera Cass"], editions }));
  return { ...site, id, show: async (client = site.visitor) => (await client.get(`/books/${id}`)).body };
}

test("a book shows its best edition: Portuguese, then Brazilian", async () => {
  const { show } = await siteWith(ENGLISH, BRAILLE, PORTUGUESE, BRAZILIAN);
  const book = await show();
  expect(book).toMatchObject({ title: "A Elite", publisher: "Seguinte", pages: 360 });
  expect(book.editions.map(({ publisher }) => publisher)).toEqual(["Seguinte", "Marcador", "Dorina", "HarperTeen"]);
  expect(book.isbn13).toEqual(book.editions.map(({ isbn13 }) => isbn13));
});

test("of equal editions the most held is shown, but never over what an admin typed", async () => {
  const { db, id, show } = await siteWith(BRAZILIAN, { ...BRAILLE, isSpecial: false, pages: 200 });
  await updateBooks(db, [{ id, pages: 361 }], { byAdmin: true });
  const [first, second] = (await show()).editions;
  expect(first.pages).toBe(361);

  await transact(db, (tx) => countEditionReaders(tx, [Number(second.id)], 1));
  expect(await show()).toMatchObject({ publisher: "Dorina", pages: 361, editions: [second, first] });
});

test("an edition that a reader adds is hers alone, and keeps its ISBN from nobody", async () => {
  const { db, id, show, reader, book, visitor } = await siteWith(ENGLISH);
  const [ana, bia] = [await reader(), await reader()];
  const add = (fields) => addOwnEdition(db, Number(ana.id), { id, title: "The Elite" }, fields);

  expect(await add(BRAZILIAN)).toBe(await add(BRAZILIAN));
  expect(String(await add({ isbn13: ENGLISH.isbn13 }))).toBe((await show()).editions[0].id);
  expect((await show(ana)).editions).toMatchObject([ENGLISH, { ...BRAZILIAN, isOwn: true }]);
  expect(await show(bia)).toMatchObject({ title: "The Elite", editions: [ENGLISH] });
  const other = await book({ isbns: [BRAZILIAN.isbn13] });
  expect((await visitor.get(`/books/${other}`)).body.isbn13).toEqual([BRAZILIAN.isbn13]);
});

test("a translation that joins its original keeps its edition and series, and both titles lead to the book", async () => {
  const { db, id, show, admin, book, visitor, drainTasks } = await siteWith({ ...ENGLISH, title: "The One" });
  const series = [{ name: "A Seleção", position: 3 }];
  const title = "A Escolha";
  const translation = await book({ title, authors: ["Kiera Cass"], series, editions: [{ ...BRAZILIAN, title }] });
  const { editions } = (await visitor.get(`/books/${translation}`)).body;

  await (await admin()).post(`/curation/books/${translation}/merge`, { intoId: String(id) });
  await drainTasks();

  expect(await show()).toMatchObject({ title, series, editions: [...editions, { title: "The One" }] });
  expect((await loadOtherTitles(db, [id])).get(id)).toEqual(new Set(["The One", title]));
  const clues = ["The One", title].map((name) => ({ title: name, authors: ["Kiera Cass"] }));
  expect(await matchBooks(db, clues)).toEqual([id, id]);
});
