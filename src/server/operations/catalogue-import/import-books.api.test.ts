import { readFile } from "node:fs/promises";
import { gzipSync } from "node:zlib";
import { stringify } from "csv-stringify/sync";
import fc from "fast-check";
import { describe, expect, test } from "vitest";
import { updateBooks } from "~/server/catalogue/books/update-books";
import { importBooks } from "./import-books";
import { ISBN, importSite, OTHER_ISBN, picture, THIRD_ISBN } from "./testing/import-site";

const sheet = (...lines) => ({ "livros.csv": lines.join("\n") });

test("a messy spreadsheet gives its four books, and a repeat changes nothing", async () => {
  const { run, books } = await importSite();
  const file = { "acervo.csv": await readFile(new URL("testing/acervo-planilha.csv", import.meta.url)) };

  const report = await run(file);

  const rejected = [{ row: 11, reason: "Falta o título." }];
  expect(report).toMatchObject({ rows: 6, created: 4, updated: 0, unchanged: 1, rejected, warningCount: 2 });
  expect(report.sources[0].ignored).toEqual(["Nº"]);
  expect(await books()).toMatchObject([
    { title: "Quincas Borba", authors: ["Machado de Assis"], isbns: ["9788563560520"], publisher: "Penguin" },
    { title: "Ciranda de Pedra", isbns: [], publisher: null, categories: ["Literatura Brasileira", "Romance"] },
    { title: "Verão no Aquário", isbns: [] },
    { title: "Belas Maldições", authors: ["Neil Gaiman", "Terry Pratchett"], categories: ["Fantasia"] },
  ]);
  expect(await run(file)).toMatchObject({ rows: 6, created: 0, updated: 0, unchanged: 5, rejected });
});

test("English columns fill every field, and sales never become ratings", async () => {
  const { run, books, visitor } = await importSite();
  const csv = [
    "Title,Authors,ISBN13,Genres,Description,Pages,Year,Publisher,ratings_count,average_rating",
    `"Duna (Duna, #1)",Frank Herbert,${ISBN},Science fiction,<p>Areia &amp; poder.</p>,680.0,1965,Aleph,"386.555",4.5`,
  ];

  await run({ "books.csv.gz": gzipSync(csv.join("\n")) });

  const [book] = await books();
  expect(book).toMatchObject({ title: "Duna", categories: ["Ficção Científica"], description: "Areia & poder." });
  expect(book).toMatchObject({ pages: 680, year: 1965, publisher: "Aleph", basePopularity: 386_555, isbns: [ISBN] });
  expect((await visitor.get(`/books/${book.id}`)).body).toMatchObject({ averageRating: null, reviewCount: 0 });
});

test("subjects fold into standard categories, and a tidy category is kept", async () => {
  const { run, books } = await importSite();
  await run(
    sheet(
      "Título;Categoria;Assuntos",
      "A;Literatura Russa, biografia, Steampunk;",
      "B;Sociology of Law, General;",
      'C;;"Portuguese poetry -- 1500-1700; Explorers -- Portugal"',
    ),
  );
  expect((await books()).map(({ categories }) => categories)).toEqual([
    ["Biografias", "Literatura Russa", "Steampunk"],
    ["Direito"],
    ["Poesia"],
  ]);
});

test("editions join, while volumes and books that were given one ISBN stay apart", async () => {
  const { run, books } = await importSite();
  const report = await run(
    sheet(
      "Título;Autor;ISBN;Páginas",
      `Capitães da areia;Amado, Jorge;${ISBN};280`,
      `Capitães da Areia : romance;Amado, J.;${OTHER_ISBN};300`,
      `Mar morto;Amado, Jorge;${ISBN};`,
      `Sandman, vol. 1;Neil Gaiman;${THIRD_ISBN};`,
      `Sandman, vol. 2;Neil Gaiman;${THIRD_ISBN};`,
    ),
  );
  expect(await books()).toMatchObject([
    { title: "Capitães da areia", authors: ["Jorge Amado"], isbns: [ISBN, OTHER_ISBN], pages: 280 },
    { title: "Mar morto", isbns: [] },
    { title: "Sandman, vol. 1", isbns: [THIRD_ISBN] },
    { title: "Sandman, vol. 2", isbns: [] },
  ]);
  expect(report.warnings.map(({ row }) => row)).toEqual([4, 6]);
});

test("however rows overlap, every one is accounted for and a repeat is all unchanged", async () => {
  const { run, db, books } = await importSite();
  const row = fc.tuple(
    fc.constantFrom("Poemas", "POEMAS", "Poemas: uma antologia", "Poemas, vol. 2", "Contos novos", "Outra coisa"),
    fc.constantFrom("", "Ana Dias", "A. Dias", "Alda Dias", "Rui Melo; Ana Dias"),
    fc.constantFrom("", "", ISBN, OTHER_ISBN),
    fc.constantFrom("", "1999", "2005"),
    fc.constantFrom("", "Poesia", "Contos"),
  );
  await fc.assert(
    fc.asyncProperty(fc.array(row, { minLength: 2, maxLength: 7 }), async (rows) => {
      await db.deleteFrom("books").execute();
      const file = sheet(stringify([["Title", "Autor", "ISBN", "Ano", "Categoria"], ...rows]));
      const { created, updated, unchanged } = await run(file);
      expect([created + updated + unchanged, created]).toEqual([rows.length, (await books()).length]);
      expect((await run(file)).unchanged).toBe(rows.length);
    }),
    { seed: 5, numRuns: 60 },
  );
});

describe("importing again", () => {
  const header = "Título;Autor;ISBN;Editora;Páginas";

  test("applies a corrected row, and keeps the id, its reviews and what an admin edited", async () => {
    const { run, books, db, reader, visitor } = await importSite();
    await run(sheet(header, "Vidas Sêccas;Graciliano Ramos;;Olympio;100"));
    const [{ id }] = await books();
    const review = { itemId: String(id), rating: 5, text: "Seco e perfeito." };
    expect((await (await reader()).post("/reviews", review)).status).toBe(201);
    await updateBooks(db, [{ id, title: "Vidas secas", publisher: null }], { byAdmin: true });

    const report = await run(sheet(header, `Vidas Sêccas;Graciliano Ramos;${ISBN};Record;176`));

    expect(report).toMatchObject({ created: 0, updated: 1 });
    expect(await books()).toMatchObject([{ id, title: "Vidas secas", publisher: null, pages: 176, isbns: [ISBN] }]);
    expect((await visitor.get(`/books/${id}`)).body.reviewCount).toBe(1);
  });

  test("puts back a value that the file had before", async () => {
    const { run, books } = await importSite();
    for (const pages of [96, 120, 96]) await run(sheet(header, `Iracema;José de Alencar;;Ática;${pages}`));
    expect(await books()).toMatchObject([{ pages: 96 }]);
  });

  test("does not let two files that disagree overwrite each other in turn", async () => {
    const { run, books } = await importSite();
    const first = { "a.csv": `${header}\nIracema;José de Alencar;${ISBN};Ática;96` };
    await run(first);
    await run({ "b.csv": `${header}\nIRACEMA;J. Alencar;${ISBN};Penguin;` });

    expect(await run(first)).toMatchObject({ unchanged: 1 });
    expect(await books()).toMatchObject([
      { title: "Iracema", authors: ["José de Alencar"], publisher: "Ática", pages: 96 },
    ]);
  });

  test("twice at once adds each book once", async () => {
    const { save, db, books } = await importSite();
    const lines = Array.from({ length: 700 }, (_, at) => `Caderno ${at};Ana Dias`);
    const path = await save("livros.csv", ["Título;Autor", ...lines].join("\n"));

    await Promise.all([importBooks(db, [path]), importBooks(db, [path])]);

    expect(await books()).toHaveLength(700);
  });
});

test("a reader's pending book is listed in the catalogue's words; one that an admin took out stays out", async () => {
  const { run, books, book, reader, db } = await importSite();
  const addedBy = Number((await reader()).id);
  await book({ title: "dom casmurro", description: "Compre aqui!", addedBy });
  await updateBooks(db, [{ id: Number(await book({ title: "Helena" })), status: "rejected" }]);

  const report = await run(sheet("Título;Autor", "Dom Casmurro;Machado de Assis", "Helena;Machado de Assis"));

  expect(report).toMatchObject({ updated: 1, unchanged: 1, warnings: [{ row: 3 }] });
  expect(await books()).toMatchObject([
    { title: "Dom Casmurro", status: "listed", description: null },
    { status: "rejected" },
  ]);
});

test("a bad row is rejected with its reason, and a bad value is only left out", async () => {
  const { run, books } = await importSite();
  const report = await run(
    sheet("Título,Páginas,Ano", "Nós, os outros,90,2001", `${"a".repeat(501)},1,2001`, "Bom,99999999999,ontem"),
  );
  expect(report.rejected).toMatchObject([
    { row: 2, reason: expect.stringContaining("mais colunas") },
    { row: 3, reason: "O título passa de 500 caracteres." },
  ]);
  expect(report.warnings.map(({ row }) => row)).toEqual([4, 4]);
  expect(await books()).toMatchObject([{ title: "Bom", pages: null, year: null }]);
});

test("a spreadsheet's own leftovers are understood: a date as a day count, and a total row", async () => {
  const { run, books } = await importSite();
  const report = await run(sheet("Título;Data de publicação;Páginas", "Iracema;41866;96", "Total;;96"));
  expect(report.rejected).toMatchObject([{ row: 3, reason: "É uma linha de total, não um livro." }]);
  expect(await books()).toMatchObject([{ title: "Iracema", year: 2014 }]);
});

test("one broken file stops them all before anything is stored", async () => {
  const { run, books } = await importSite();
  const good = ["Título", ...Array.from({ length: 2000 }, (_, at) => `Caderno ${at}`)].join("\n");

  await expect(run({ "a.csv": good, "b.csv": `${good}\n"Sem fim` })).rejects.toThrow(
    /b\.csv: A linha 2\.002 tem aspas/,
  );
  await expect(run({ "c.csv.gz": gzipSync(good).subarray(0, 900) })).rejects.toThrow("incompleto ou corrompido");
  await expect(run({ "d.csv": "Título;Autor\n" })).rejects.toThrow("só o cabeçalho");
  expect(await books()).toEqual([]);
});

describe("covers", () => {
  test("come from the file that a row names, but never from elsewhere on the disk or the internet", async () => {
    const { run, save, books, app } = await importSite();
    await save("capas/a.jpg", await picture("red"));
    await save("../fora.jpg", await picture("blue"));
    await save("texto.jpg", "not a picture");
    const file = sheet("Título;Capa", "A;capas\\a.jpg", "B;../fora.jpg", "C;texto.jpg", "D;https://example.com/d.jpg");

    expect(await run(file)).toMatchObject({
      created: 4,
      warningCount: 2,
      waitingCovers: [{ host: "example.com", addresses: 1 }],
    });

    const hashes = (await books()).map(({ coverHash }) => coverHash);
    expect(hashes).toEqual([expect.any(String), null, null, null]);
    expect((await app.inject(`/images/${hashes[0]}.webp`)).statusCode).toBe(200);
    expect(await run(file)).toMatchObject({ unchanged: 4 });
    await save("capas/a.jpg", await picture("green"));
    expect(await run(file)).toMatchObject({ updated: 1 });
    expect((await app.inject(`/images/${hashes[0]}.webp`)).statusCode).toBe(404);
  });

  test("come from a folder by ISBN, for books that have none", async () => {
    const { run, save, books, book, folder } = await importSite();
    await book({ isbns: [ISBN] });
    await book({ title: "Helena", isbns: [OTHER_ISBN] });
    await save("sub/85-359-3243-7.JPG", await picture("red"));
    await save(`${OTHER_ISBN}.png`, "not a picture");
    await save(`${THIRD_ISBN}.jpg`, await picture("blue"));

    expect((await run({}, { coverPaths: [folder] })).covers).toMatchObject({ added: 1, unmatched: 1, failed: [{}] });
    expect((await books()).map(({ coverHash }) => coverHash)).toEqual([expect.any(String), null]);
    expect((await run({}, { coverPaths: [folder] })).covers).toMatchObject({ added: 0, unneeded: 1 });
  });
});
