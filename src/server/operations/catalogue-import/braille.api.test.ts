import { expect, test } from "vitest";
import { ISBN, importSite, OTHER_ISBN, THIRD_ISBN } from "./testing/import-site";

test("a Braille transcriber is not the printed book's publisher, also in a book stored before editions", async () => {
  const { run, books, book } = await importSite();
  const publisher = "Santa Casa - Ed. Braille";
  await book({ title: "Emma", authors: ["Jane Austen"], isbns: [ISBN], publisher });
  const rows = [
    "Título;Autor;ISBN;Editora;Ano;Páginas;Formato;Tradutor",
    `Emma;Jane Austen;${ISBN};;2017;;;`,
    `Emma;Jane Austen;${OTHER_ISBN};${publisher};;;Livro em Braille;`,
    `Persuasão;Jane Austen;${THIRD_ISBN};;2017;;;`,
    `Persuasão;Jane Austen;;${publisher};;;Livro em Braille;`,
  ];
  const file = { "pnl.csv": rows.join("\n") };
  await run(file);

  const apart = { publisher: null, editions: [{ publisher: null }, { publisher, isSpecial: true }] };
  expect(await books()).toMatchObject([apart, apart]);
  expect(await run(file)).toMatchObject({ unchanged: 4 });
});
