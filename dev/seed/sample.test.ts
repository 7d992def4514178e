import { copyFile } from "node:fs/promises";
import { join } from "node:path";
import { expect, test } from "vitest";
import { parseIsbn } from "~/server/catalogue/books/isbn";
import { loadBooks } from "~/server/catalogue/books/stored-books";
import { importBooks } from "~/server/operations/catalogue-import/import-books";
import { testSite } from "~/server/testing/test-site";
import { addSampleBooks } from "./books";
import { readSample, samplePath } from "./sample";

test("importing the sample gives the books that the demo has", async () => {
  const [demo, real] = [await testSite(), await testSite()];
  const ids = (await addSampleBooks(demo.db)).map(({ id }) => id);
  // A copy, away from the covers: encoding them all would take most of the suite's time.
  const copy = join(real.environment.DATA_DIR, "books.csv");
  await copyFile(samplePath("books.csv"), copy);
  expect(await importBooks(real.db, [copy])).toMatchObject({ created: ids.length, rejected: [] });

  const booksOf = async ({ db }) =>
    [...(await loadBooks(db, ids)).values()].map((book) => ({
      ...book,
      coverHash: null,
      editions: book.editions.slice(0, 1).map(({ isbn13, publisher, pages }) => ({ isbn13, publisher, pages })),
      categories: book.categories.sort(),
    }));
  expect(await booksOf(real)).toEqual(await booksOf(demo));
});

test("the sample's ISBNs are valid, and its reviews and tastes name its books and categories", async () => {
  const books = await readSample("books.csv");
  for (const { isbn } of books.filter((book) => book.isbn)) expect(parseIsbn(isbn)).toBe(isbn);
  const titles = books.map((book) => book.titulo);
  for (const { title } of await readSample("reviews.csv")) expect(titles).toContain(title);
  const categories = books.flatMap((book) => book.categorias.split("; "));
  for (const { tastes } of await readSample("readers.csv"))
    expect(categories).toEqual(expect.arrayContaining(tastes.split("; ")));
});
