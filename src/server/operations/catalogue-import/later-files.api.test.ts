import { crc32 } from "node:zlib";
import { stringify } from "csv-stringify/sync";
import fc from "fast-check";
import { expect, test } from "vitest";
import { updateBooks } from "~/server/catalogue/books/update-books";
import { runImport } from "./import-run";
import { openSpreadsheet } from "./sources/spreadsheet";
import { ISBN, importSite, OTHER_ISBN, THIRD_ISBN } from "./testing/import-site";

const HEADER = "Título;Autor;ISBN;Editora;Ano;Páginas;Formato;Tradutor";
const sheet = (name, ...rows) => ({ [name]: [HEADER, ...rows].join("\n") });

test("a later file fills gaps and adds an edition; each file corrects only what it gave", async () => {
  const { run, books } = await importSite();
  const own = (year) => `Ciranda de Pedra;Lygia Fagundes Telles;;Rocco;${year};;E-book;`;
  const later = (pages) => `Ciranda de pedra;Telles, Lígia Fagundes;978-972-23-3965-0;Presença;2008;${pages};Livro;`;
  await run(sheet("acervo.csv", own(1953)));

  expect(await run(sheet("pnl.csv", later(190)))).toMatchObject({ updated: 1, replaced: [] });
  const kept = { title: "Ciranda de Pedra", authors: ["Lygia Fagundes Telles"], publisher: "Rocco" };
  expect(await books()).toMatchObject([{ ...kept, year: 1953, pages: 190 }]);

  const { replaced } = await run(sheet("acervo (1).csv", own(1954)));
  await run(sheet("pnl.csv", later(192)));
  expect(replaced).toMatchObject([{ row: 2, reason: 'Em "Ciranda de Pedra", ano: de "1953" para "1954".' }]);
  const editions = [
    { format: "ebook", year: 1954 },
    { format: "paper", year: 2008, pages: 192 },
  ];
  expect(await books()).toMatchObject([{ ...kept, year: 1954, editions }]);
});

test("a file that only agreed with another gains no say over the title, the author or the year", async () => {
  const { run, books } = await importSite();
  const agreed = `Ciranda de Pedra;Lygia Fagundes Telles;${ISBN};Rocco;1953`;
  await run(sheet("acervo.csv", agreed));
  await run(sheet("loja.csv", `${agreed};190`));

  await run(sheet("loja.csv", `Ciranda de Pedras;Lígia Fagundes Telles;${ISBN};Rocco;2018;192`));

  expect(await books()).toMatchObject([
    { title: "Ciranda de Pedra", authors: ["Lygia Fagundes Telles"], year: 1953, pages: 192 },
  ]);
});

test("a Braille copy gives way to the printed edition, and a pasted ISBN loses no book", async () => {
  const { run, books } = await importSite();
  const { folded } = await run(
    sheet(
      "pnl.csv",
      `Emma;Jane Austen;${ISBN};Santa Casa;;;Livro em Braille;`,
      `Emma;Jane Austen;${ISBN};Europa;1996;;;Lima, Maria`,
      `Boca do Inferno;Rui Lima;${OTHER_ISBN};;;;;`,
      `Novas crónicas da Boca do Inferno;Rui Lima;${OTHER_ISBN};;;;;n/ trad.`,
    ),
  );
  expect(await books()).toMatchObject([
    { publisher: "Europa", editions: [{ isSpecial: false, translator: "Maria Lima" }] },
    { isbns: [OTHER_ISBN] },
    { title: "Novas crónicas da Boca do Inferno", editions: [] },
  ]);
  expect(folded).toMatchObject([{ row: 3, reason: '"Emma" entrou no livro "Emma".' }]);
});

test("a translation joins the original that it names, but its second half does not", async () => {
  const { run, books } = await importSite();
  const rows = ["The River;;Ana Prado;eng", "O Rio;The River;Ana Prado;Português", "A Foz;The River;Ana Prado;pt-BR"];
  await run({ "a.csv": ["Título;Título original;Autor;Idioma", ...rows].join("\n") });
  expect(await books()).toMatchObject([
    {
      title: "O Rio",
      originalTitle: "The River",
      editions: [{ language: "pt" }, { title: "The River", language: "en" }],
    },
    { title: "A Foz" },
  ]);
});

test("a reader's rejected submission does not keep the real book out", async () => {
  const { run, books, book, reader, db } = await importSite();
  const id = Number(await book({ isbns: [ISBN], addedBy: Number((await reader()).id) }));
  await updateBooks(db, [{ id, status: "rejected" }]);

  expect(await run(sheet("a.csv", `Dom Casmurro;Machado de Assis;${ISBN}`))).toMatchObject({ created: 1 });
  expect(await books()).toMatchObject([
    { status: "rejected", isbns: [] },
    { status: "listed", isbns: [ISBN] },
  ]);
});

test("importing an old file again separates the volumes that it merged, and moves no review", async () => {
  const { run, books, book, reader, visitor, db } = await importSite();
  const merged = [
    await book({ title: "Maré", authors: ["Ana Prado"], isbns: [ISBN, OTHER_ISBN] }),
    await book({ title: "Vento", authors: ["Ana Prado"] }),
  ];
  const ana = await reader();
  for (const id of merged) {
    await db
      .insertInto("import_fingerprints")
      .values({ book_id: Number(id), file: crc32("a.csv") | 0, content: 1 })
      .execute();
    await ana.post("/reviews", { itemId: id, rating: 5, text: "Belo começo." });
  }

  await run(
    sheet(
      "a.csv",
      `Maré (Vol #1);Ana Prado;${ISBN}`,
      `Maré (Vol #2);Ana Prado;${OTHER_ISBN}`,
      "Vento (Vol #1);Ana Prado",
      "Vento (Vol #2);Ana Prado",
    ),
  );

  expect(await books()).toMatchObject([
    { title: "Maré, vol. 1", isbns: [ISBN], series: [{ position: 1 }] },
    { series: [{ name: "Vento", position: 1 }] },
    { title: "Maré, vol. 2", isbns: [OTHER_ISBN], series: [{ position: 2 }] },
    { title: "Vento, vol. 2" },
  ]);
  for (const id of merged) expect((await visitor.get(`/books/${id}`)).body.reviewCount).toBe(1);
});

const feed = (sender, ...products) =>
  `<ONIXmessage release="3.0"><header><sender><x298>${sender}</x298></sender></header>${products.join("")}</ONIXmessage>`;
const product = (notice, isbn, blocks) =>
  `<product><a002>${notice}</a002><productidentifier><b221>15</b221><b244>${isbn}</b244></productidentifier>${blocks}</product>`;
const synopsis = (text) =>
  `<collateraldetail><textcontent><x426>03</x426><d104>${text}</d104></textcontent></collateraldetail>`;
const details = (title, author, pages) => `<descriptivedetail>
  <titledetail><b202>01</b202><titleelement><x409>01</x409><b203>${title}</b203></titleelement></titledetail>
  <contributor><b035>A01</b035><b036>${author}</b036></contributor>
  <extent><b218>00</b218><b219>${pages}</b219><b220>03</b220></extent></descriptivedetail>`;

test("an ONIX block update changes what it carries and nothing else", async () => {
  const { run, books } = await importSite();
  const described = (pages) => details("Dom Casmurro", "Machado de Assis", pages);
  await run({ "full.xml": feed("Ática", product("03", ISBN, described(200) + synopsis("Antiga."))) });
  const update = (isbn) => product("04", isbn, synopsis("Nova."));

  const report = await run({ "delta.xml": feed("Ática", update(ISBN), update(OTHER_ISBN)) });

  expect(report).toMatchObject({ updated: 1, rejected: [{ reason: expect.stringContaining("atualização parcial") }] });
  expect(await books()).toMatchObject([
    { title: "Dom Casmurro", authors: ["Machado de Assis"], description: "Nova.", pages: 200 },
  ]);
  await run({
    "next.xml": feed("Ática", product("04", ISBN, synopsis("Outra.")), product("04", ISBN, described(210))),
  });
  expect(await books()).toMatchObject([{ description: "Outra.", pages: 210 }]);
});

test("an ONIX block update fills the gaps that another source left, and corrects only what its sender gave", async () => {
  const { run, books } = await importSite();
  await run(sheet("acervo.csv", `Dom Casmurro;Machado de Assis;${ISBN};Ática;1999;200;;`));
  const kept = { title: "Dom Casmurro", authors: ["Machado de Assis"], pages: 200, editions: [{ pages: 200 }] };

  await run({
    "a.xml": feed("Rocco", product("04", ISBN, details("Casmurro", "Rui Melo", 90) + synopsis("Primeira."))),
  });
  await run({ "b.xml": feed("Globo", product("04", ISBN, synopsis("Alheia."))) });
  expect(await books()).toMatchObject([{ ...kept, description: "Primeira." }]);

  await run({ "c.xml": feed("Rocco", product("04", ISBN, synopsis("Corrigida."))) });
  expect(await books()).toMatchObject([{ ...kept, description: "Corrigida." }]);
});

test("however rows overlap, the preview is the result, also after a restart halfway", async () => {
  const { db } = await importSite();
  const row = fc.tuple(
    fc.constantFrom("Poemas", "POEMAS", "Poemas: romance", "Poemas (Rio, #1)", "Poemas (Rio, #2)", "Contos novos"),
    fc.constantFrom("", "Ana Dias", "A. Dias", "Rui Melo; Ana Dias"),
    fc.constantFrom("", "", ISBN, OTHER_ISBN, THIRD_ISBN),
    fc.constantFrom("", "Ática", "Rocco"),
    fc.constantFrom("", "1999", "2005"),
  );
  const rows = fc.array(row, { minLength: 3, maxLength: 7 });
  const open = async (name, lines) => [
    await openSpreadsheet(name, Buffer.from(stringify([HEADER.split(";"), ...lines])), {}),
  ];
  await fc.assert(
    fc.asyncProperty(rows, rows, fc.constantFrom("a.csv", "b.csv"), async (earlier, later, name) => {
      await db.deleteFrom("books").execute();
      await runImport(db, await open("a.csv", earlier));
      const sources = await open(name, later);
      const preview = await runImport(db, sources, { isPreview: true, batchSize: 2 });

      let resumeFrom = null;
      const onCheckpoint = async (_tx, checkpoint) => {
        if (resumeFrom) throw new Error("stopped");
        resumeFrom = structuredClone(checkpoint);
      };
      await expect(runImport(db, sources, { batchSize: 2, onCheckpoint })).rejects.toThrow("stopped");
      expect(await runImport(db, sources, { batchSize: 2, resumeFrom })).toEqual(preview);
    }),
    { seed: 5, numRuns: 30 },
  );
});

test("a later file spells out initials that lead to no author's page, and leaves a pen name's", async () => {
  const { run, books } = await importSite();
  await run(sheet("loja.csv", "Torto arado;I. V. Junior", "Oliver Twist;C. Dickens", "Morte súbita;J. K. Rowling"));
  await run(
    sheet(
      "pnl.csv",
      "Torto arado;Itamar Vieira Junior",
      "Oliver Twist;Charles Dickens",
      "Morte súbita;Joanne K. Rowling",
    ),
  );
  expect((await books()).flatMap(({ authors }) => authors)).toEqual([
    "Itamar Vieira Junior",
    "Charles Dickens",
    "J. K. Rowling",
  ]);
});

test("rows that repeat a book's id for each author are one book, without a library's additions", async () => {
  const { run, books } = await importSite();
  const rows = [
    "7;As Farpas;Eça de Queirós;",
    "7;As Farpas;Ramalho Ortigão;",
    "8;As Farpas [recurso eletrônico] / Rui Lima;Lima, Rui;Auto-ajuda - Humor",
  ];
  expect(await run({ "base.csv": ["ID;Título;Autor;Gênero", ...rows].join("\n") })).toMatchObject({
    rows: 3,
    created: 2,
  });
  expect(await books()).toMatchObject([
    { authors: ["Eça de Queirós", "Ramalho Ortigão"] },
    { title: "As Farpas", authors: ["Rui Lima"], categories: ["Autoajuda", "Humor"] },
  ]);
});
