import { readFile } from "node:fs/promises";
import { EDITION_FORMATS } from "~/contracts/books/limits";
import { addBooks, type NewBook, withDefaults } from "~/server/catalogue/books/add-books";
import type { Db } from "~/server/platform/db/database";
import { storeImage, toImage } from "~/server/platform/images/store";
import type { SampleBook } from "./cast";
import { readSample, samplePath } from "./sample";

export async function addSampleBooks(tx: Db): Promise<SampleBook[]> {
  const books: NewBook[] = [];
  const otherEditions = await readOtherEditions();
  for (const row of await readSample("books.csv")) {
    const book = withDefaults({
      title: row.titulo,
      authors: row.autores.split("; "),
      categories: row.categorias.split("; "),
      series: row.serie ? [{ name: row.serie, position: Number(row.volume) }] : [],
      isbns: row.isbn ? [row.isbn] : [],
      description: row.descricao || null,
      publisher: row.editora || null,
      pages: Number(row.paginas) || null,
      year: Number(row.ano),
      coverHash: row.capa ? await storeCover(tx, row.capa) : null,
    });
    books.push({
      ...book,
      editions: [...book.editions, ...otherEditions.filter((edition) => edition.book === book.title)],
    });
  }
  const ids = await addBooks(tx, books);
  return books.map(({ title, categories = [] }, position) => ({ id: ids[position] ?? 0, title, categories }));
}

async function readOtherEditions() {
  return (await readSample("editions.csv")).map((row) => ({
    ...row,
    publisher: row.publisher || null,
    year: Number(row.year) || null,
    pages: Number(row.pages) || null,
    minutes: Number(row.minutes) || null,
    format: EDITION_FORMATS.find((format) => format === row.format),
  }));
}

/** Both sizes come ready. Re-encoding them as an import does would add ten seconds to the first start. */
async function storeCover(tx: Db, file: string): Promise<string> {
  const bytes = await readFile(samplePath(file));
  const thumbnail = await readFile(samplePath(file.replace("/", "/small/")));
  return storeImage(tx, toImage(bytes, thumbnail));
}
