import { readFile } from "node:fs/promises";
import { expect, test } from "vitest";
import { matchBooks } from "~/server/catalogue/books/identity";
import { rowsOf } from "~/server/testing/rows";
import { importSite } from "./testing/import-site";

async function imported(name, options) {
  const site = await importSite();
  const file = { [name]: await readFile(new URL(`testing/cases/${name}`, import.meta.url)) };
  const report = await site.run(file, options);
  expect(await site.run(file, options)).toMatchObject({ created: 0, updated: 0 });
  return { ...site, report, books: await site.books() };
}

const placed = ({ title, series }) =>
  [title, ...series.map(({ name, position }) => `${name} #${position}`)].join(" | ");
const credited = ({ title, authors }) => `${title} | ${authors.join("; ")}`;
const authors = (book) => book.authors.join("; ");
const filed = ({ title, categories }) => `${title} | ${categories.join("; ")}`;

test.each([
  ["subtitles.csv", 6, 3],
  ["adaptations.csv", 4, 2],
  ["namesakes.csv", 4, 4],
  ["name-forms.csv", 1, 1],
  ["name-spellings.csv", 3, 3],
  ["initials.csv", 4, 3],
  ["short-utf8.csv", 4, 2],
])("%s gives %i books by %i people", async (name, bookCount, authorCount) => {
  const { books, db } = await imported(name);
  expect([books.length, (await rowsOf(db, "authors")).length]).toEqual([bookCount, authorCount]);
});

const [ZIRALDO, MARX, GAIMAN] = [
  "Ziraldo; Mauricio de Sousa",
  "Karl Marx; Friedrich Engels",
  "Neil Gaiman; Terry Pratchett",
];

test.each([
  [
    "volumes.csv",
    placed,
    [
      "Maré Alta, vol. 1 | Maré Alta #1",
      "Maré Alta, vol. 2 | Maré Alta #2",
      "Rio Fundo | Saga do Rio #1",
      "Rio Fundo | Saga do Rio #2",
    ],
  ],
  ["volume-column.csv", placed, ["Vento Sul, vol. 1 | Vento Sul #1", "Vento Sul, vol. 2 | Vento Sul #2"]],
  [
    "joined-authors.csv",
    authors,
    [ZIRALDO, ZIRALDO, "Jacob Grimm; Wilhelm Grimm", MARX, MARX, GAIMAN, "Ana Prado; Rui Lima", GAIMAN],
  ],
  ["name-suffixes.csv", authors, ["Martin Luther King Jr.", "Caio Prado Jr.", "Ana Prado", "Ana Prado"]],
  [
    "abnt.csv",
    credited,
    ["Dom Casmurro | Machado de Assis", "Os sertões | Euclides da Cunha", "Livro Um | N.R. Prado"],
  ],
  ["line-break.csv", filed, ["A Menina e o Rio | Ciências Sociais e Humanas"]],
  ["junk-categories.csv", filed, ["Livro Um | Drama; Romance"]],
  ["headers.csv", ({ isbns, year, pages }) => `${isbns} ${year} ${pages}`, ["9786500000313 2001 140"]],
])("%s is read as meant", async (name, describe, expected) => {
  expect((await imported(name)).books.map(describe)).toEqual(expected);
});

test("notes on a title do not hide the catalogue's book", async () => {
  const { db, books } = await imported("title-notes.csv");
  const titles = [
    "A Rainha Vermelha (A Rainha Vermelha Livro 1)",
    "O príncipe cruel (Vol. 1 O Povo do Ar)",
    "Dom Casmurro (Clássicos da Literatura)",
    "Mulheres que Correm com os Lobos (capa dura)",
    "O Senhor dos Anéis (O Senhor dos Anéis, #1-3)",
    "Cortiço, O",
  ];
  const clues = titles.map((title, at) => ({ title, authors: books[at].authors }));
  expect(await matchBooks(db, clues)).toEqual(books.map(({ id }) => id));
});

test("ONIX collections give series, and what is no book is reported", async () => {
  const { books, report } = await imported("onix-codes.xml");
  expect(books.slice(2, 9).map(placed)).toEqual([
    "One Piece, vol. 3 | One Piece #3",
    "Berserk, vol. 1 | Berserk #1",
    "Berserk, vol. 2 | Berserk #2",
    "Foco na Física: Livro do professor",
    "Foco na Química: Livro do professor",
    "Obra completa, vol. 1: Contos | Obra completa #1",
    "Obra completa, vol. 2: Contos | Obra completa #2",
  ]);
  expect(books.slice(9).map(authors)).toEqual(["Ruth Rocha", "Miguel de Cervantes"]);
  expect(report.rejected.map(({ reason }) => reason).join()).toMatch(/teste.*cancelada.*não é um livro/);
});

test("Open Library's redirects, Portuguese texts and ISBNs are used, and its readers give popularity but no stars", async () => {
  const { books, db, run, visitor } = await imported("open-library.txt", { languages: ["pt"] });
  expect(books).toMatchObject([
    { title: "Vidas secas", authors: ["Graciliano Ramos"] },
    {
      description: "Sinopse em português da edição brasileira.",
      originalTitle: "The Hobbit",
      series: [{ name: "Terra-média", position: 1 }],
    },
    { title: "Torto arado" },
    { authors: ["Fiódor Dostoiévski"] },
  ]);
  const covers = (await rowsOf(db, "open_library_keys")).filter(
    ({ key, book_id }) => key.startsWith("/covers") && book_id === books[1].id,
  );
  expect(covers).toMatchObject([{ key: "/covers/9000001" }]);

  const logs = {
    "reading-log.txt":
      "/works/OL2W\t\\N\tWant to Read\t2020-01-01\n/works/OL2W\t/books/OL2M\tAlready Read\t2020-01-01\n",
    "ratings.txt": "/works/OL2W\t\\N\t5\t2020-01-01\n/works/OL77W\t\\N\t1\t2020-01-01\n",
  };
  expect([(await run(logs)).popularized, (await run(logs)).popularized]).toEqual([1, 0]);
  expect((await rowsOf(db, "books")).filter((book) => book.base_popularity)).toMatchObject([
    { title: "O Hobbit", base_popularity: 3 },
  ]);
  expect((await visitor.get(`/books/${books[1].id}`)).body.averageRating).toBeNull();
});
