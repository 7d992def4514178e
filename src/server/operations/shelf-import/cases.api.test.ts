import { expect, test } from "vitest";
import { testSite } from "~/server/testing/test-site";
import { importShelf, libraryOf, shelfFile, upload } from "./testing/shelves";

const volume = (position, rating) => ({ rating, book: { series: [{ name: "Saga do Rio", position }] } });

test.each([
  ["volumes.shelf.csv", [volume(2, 2), volume(1, 5)], 2],
  ["abandoned.shelf.csv", Array(3).fill({ status: "abandoned" }), 0],
  ["old-librarything.shelf.csv", [{ title: "Livro Um", author: "Ana Prado" }], 0],
  ["mixed-bytes.shelf.tsv", [{ title: "O Cortiço", author: "Aluísio Azevedo" }], 0],
])("%s", async (name, items, finished) => {
  const reader = await (await testSite()).reader();
  await importShelf(reader, shelfFile(name));
  expect((await reader.get("/library-items")).body.items).toMatchObject(items);
  expect((await reader.get("/reading-stats")).body.books).toBe(finished);
});

test("notes in a title do not hide the catalogue's book, and a longer subtitle is put to the reader", async () => {
  const site = await testSite();
  const catalogue = {
    "A Rainha Vermelha": "Victoria Aveyard",
    "O Príncipe Cruel": "Holly Black",
    "Dom Casmurro": "Machado de Assis",
    "Mulheres que Correm com os Lobos": "Clarissa Pinkola Estés",
    "O Senhor dos Anéis": "J.R.R. Tolkien",
    "O Cortiço": "Aluísio Azevedo",
  };
  const ids = [];
  for (const [title, author] of Object.entries(catalogue)) ids.push(await site.book({ title, authors: [author] }));
  const [agreeing, refusing, file] = [await site.reader(), await site.reader(), shelfFile("title-notes.shelf.csv")];
  const landed = async (reader) => Object.values(await libraryOf(reader)).filter(({ bookId }) => ids.includes(bookId));

  const { lookalikes } = (await upload(agreeing, file)).body;
  await importShelf(agreeing, file, { sameBookRows: [5] });
  await importShelf(refusing, file);

  expect(lookalikes).toMatchObject([{ row: 5, catalogueTitle: "Mulheres que Correm com os Lobos" }]);
  expect([(await landed(agreeing)).length, (await landed(refusing)).length]).toEqual([6, 5]);
});

test("markup left in a title does not make another book", async () => {
  const site = await testSite();
  const [reader, bookId] = [await site.reader(), await site.book({ title: "Esaú & Jacó" })];
  await importShelf(reader, 'Title,Author\n"<b>Esaú &amp; Jacó</b>&nbsp;",Machado de Assis');
  expect(Object.values(await libraryOf(reader))).toMatchObject([{ bookId }]);
});
