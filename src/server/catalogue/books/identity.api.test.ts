import { expect, test } from "vitest";
import { rowsOf } from "~/server/testing/rows";
import { testSite } from "~/server/testing/test-site";
import { addBooks } from "./add-books";
import { matchBooks } from "./identity";
import { refreshStaleBooks } from "./stale-books";
import { loadBooks } from "./stored-books";
import { updateBooks } from "./update-books";

const [ISBN, OTHER_ISBN] = ["9788535932430", "9788534705257"];
const by = (title, author, more = {}) => ({ title, authors: author ? author.split("; ") : [], ...more });

const SAME = [
  [by("Verity", "Colleen Hoover"), by("Verity (capa do filme) + brindes", "Colleen Hoover")],
  [by("Um estudo em vermelho", "Conan Doyle"), by("Estudo em vermelho, Um", "Conan Doyle")],
  [by("A morte de Ivan Ilitch", "Liev Tolstói"), by("A Morte de Ivan Ilitch", "Leo Tolstoy")],
  [by("A gaivota", "Anton Tchékhov"), by("A Gaivota", "Anton Tchecov")],
  [by("Ágape", "Padre Marcelo Rossi"), by("Ágape", "Pe. Marcelo Rossi")],
  [by("Dom Casmurro", "Machado de Assis"), by("DOM CASMURRO (Edição comentada)", "Joaquim Maria Machado de Assis")],
  [by("A hora da estrela", "Clarice Lispector"), by("Hora da Estrela: romance", "C. Lispector")],
  [by("Sapiens: uma breve história da humanidade", "Yuval Noah Harari"), by("Sapiens", "Yuval Harari")],
  [by("Casa-Grande & Senzala", "Gilberto Freyre"), by("Casa grande e senzala", "Gilberto Freyre")],
  [by("Guerra e paz, vol. 2", "Liev Tolstói"), by("Guerra e Paz - Livro II", "Liev Tolstoi")],
  [by("Belas maldições", "Neil Gaiman; Terry Pratchett"), by("Belas Maldições", "Terry Pratchett; Neil Gaiman")],
  [by("As meninas", "Lygia Fagundes Telles"), by("As Meninas", "Lígia Fagundes Telles")],
  [by("Fundação", "Isaac Asimov"), by("Fundação (Fundação, #1)", "Isaac Asimov")],
  [by("Torto arado", "I. V. Junior"), by("Torto Arado", "Itamar Vieira Júnior")],
  [by("Berserk, vol. 1", "Kentaro Miura"), by("Berserk (Berserk, #1)", "Kentaro Miura")],
  [by("Visões, vol. 1-3", "Ana Prado"), by("Visões (Visões, #1-3)", "Ana Prado")],
  [by("Mindset", "Carol Dweck", { subtitle: "A nova psicologia do sucesso" }), by("Mindset", "Carol S. Dweck")],
  [by("Cosmos", "Carl Sagan", { isbns: [ISBN] }), by("Outro nome", "Outra Pessoa", { isbns: [ISBN] })],
  [by("Cantigas", "", { publisher: "Ática" }), by("Cantigas", "", { publisher: "Atica" })],
];

const APART = [
  [by("Mônica Jovem - Edição 34", "Mauricio de Sousa"), by("Mônica Jovem - Edição 35", "Mauricio de Sousa")],
  [by("Homo Deus", "Yuval Harari"), by("Homo Deus: uma história em quadrinhos", "Yuval Harari")],
  [by("Coraline", "Neil Gaiman"), by("Coraline (edição para colorir)", "Neil Gaiman")],
  [by("Messias de Duna", "Frank Herbert"), by("Duna (Duna, #1)", "Frank Herbert", { isbns: [OTHER_ISBN] })],
  [by("O tempo e o vento, vol. 1", "Erico Verissimo"), by("O tempo e o vento, vol. 2", "Erico Verissimo")],
  [by("Sandman", "Neil Gaiman"), by("Sandman (Sandman, #2)", "Neil Gaiman")],
  [by("Diário de um banana: Dias de cão", "Jeff Kinney"), by("Diário de um banana", "Jeff Kinney")],
  [by("Tex: um duelo", "Sergio Bonelli"), by("Tex: uma emboscada", "Sergio Bonelli")],
  [by("Antologia poética", "Vinicius de Moraes"), by("Antologia poética", "Cecília Meireles")],
  [by("Crônicas", "Luis Fernando Verissimo"), by("Crônicas", "Erico Verissimo")],
  [by("Sonetos", "Paulo Mendes Campos"), by("Sonetos", "Paula Mendes Campos")],
  [by("Programando em C", "Ana Dias"), by("Programando em C++", "Ana Dias")],
  [by("Poemas", "Adélia Prado"), by("Poemas", "")],
  [by("Animais", "", { isbns: [ISBN.replace("32430", "14849")] }), by("Animais", "", { isbns: [OTHER_ISBN] })],
  [by("Cores", "", { publisher: "Ática" }), by("Cores", "", { publisher: "Moderna" })],
];

test("editions of a work are one book; volumes, namesakes and near misses are not", async () => {
  const { db } = await testSite();
  const pairs = [...SAME, ...APART];
  const ids = await addBooks(
    db,
    pairs.map(([stored]) => stored),
  );

  const matches = await matchBooks(
    db,
    pairs.map(([, clue]) => clue),
  );

  const named = (list) => list.map((id, at) => [pairs[at][1].title, id]);
  expect(named(matches)).toEqual(named(ids.map((id, at) => (at < SAME.length ? id : null))));
});

test("a book is still found under its old name, and a merged one leads to the book it joined", async () => {
  const { db } = await testSite();
  const books = [by("Vidas Sêccas", "G. Ramos"), by("Vida seca", "Graciliano"), by("Vidas secas", "Graciliano Ramos")];
  const [first, second, last] = await addBooks(db, books);

  await updateBooks(db, [{ id: first, title: "Vidas secas (1938)" }]);
  await updateBooks(db, [{ id: first, status: "merged", mergedInto: second }]);
  await updateBooks(db, [{ id: second, status: "merged", mergedInto: last }]);

  expect(await matchBooks(db, books)).toEqual([last, last, last]);
});

test("an old name is still found after an upgrade changes how keys are made", async () => {
  const { db } = await testSite();
  const misspelled = by("O Quinse", "Rachel de Queiroz");
  const [id] = await addBooks(db, [misspelled]);
  await updateBooks(db, [{ id, title: "O Quinze" }]);
  await db.updateTable("book_aliases").set({ work_key: "queiroz|quinse" }).execute();
  await db.updateTable("catalogue").set({ stale_through: id }).execute();

  await refreshStaleBooks(db);

  expect(await matchBooks(db, [misspelled])).toEqual([id]);
});

test("thousands of books are added and matched in order", async () => {
  const { db } = await testSite();
  const books = Array.from({ length: 1200 }, (_, at) => by(`Caderno ${at}`, "Ana Dias", { categories: ["Poesia"] }));

  const ids = await addBooks(db, books);

  expect(await matchBooks(db, books)).toEqual(ids);
  expect(await db.selectFrom("categories").select("book_count").execute()).toEqual([{ book_count: 1200 }]);
});

test("a change reaches every row that is derived from the book", async () => {
  const { db, reader } = await testSite();
  const addedBy = Number((await reader()).id);
  const [id] = await addBooks(db, [by("Iracema", "J. Alencar", { categories: ["Romance"], isbns: [ISBN], addedBy })]);
  const counts = async () => {
    const categories = await rowsOf(db, "categories");
    return Object.fromEntries(categories.map(({ name, book_count }) => [name, book_count]));
  };
  expect(await counts()).toEqual({ Romance: 0 });

  const change = { status: "listed", authors: ["José de Alencar"], isbns: [OTHER_ISBN], year: 1865, basePopularity: 9 };
  const categories = ["Clássicos", "classicos"];
  const changed = await updateBooks(db, [{ id, title: "Iracema", categories, ...change }], { byAdmin: true });

  const editedFields = ["categories", ...Object.keys(change)];
  expect(changed.get(id)).toEqual(editedFields);
  expect((await loadBooks(db, [id])).get(id)).toMatchObject({ ...change, categories: ["Clássicos"], editedFields });
  expect(await counts()).toEqual({ Romance: 0, Clássicos: 1 });
  expect(await db.selectFrom("book_authors").innerJoin("authors", "id", "author_id").select("slug").execute()).toEqual([
    { slug: "jose-de-alencar" },
  ]);
  expect(await rowsOf(db, "book_categories")).toMatchObject([{ is_listed: 1, year: 1865, popularity: 9 }]);
  expect(await db.selectFrom("books").select("revision").execute()).toEqual([{ revision: 2 }]);

  await updateBooks(db, [{ id, status: "rejected" }]);
  expect(await counts()).toEqual({ Romance: 0, Clássicos: 0 });
});
