import { gzipSync } from "node:zlib";
import { expect, test } from "vitest";
import { ISBN, importSite, OTHER_ISBN, picture } from "../testing/import-site";

const dump = (type, records) =>
  Object.entries(records)
    .map(([key, record]) => `/type/${type}\t${key}\t1\t2020-01-01T00:00:00\t${JSON.stringify(record)}\n`)
    .join("");
const edition = (work, language, fields) => ({
  works: [{ key: `/works/${work}` }],
  languages: [{ key: `/languages/${language}` }],
  ...fields,
});

const AUTHORS = dump("author", { "/authors/OL1A": { name: "Lima Barreto" }, "/authors/OL2A": { name: "Ana Dias" } });
const WORKS = dump("work", {
  "/works/OL1W": {
    title: "The Sad End of Policarpo Quaresma",
    authors: [{ author: { key: "/authors/OL1A" } }],
    description: { type: "/type/text", value: "Um major patriota." },
    subjects: ["Brazilian fiction", "Accessible book"],
    covers: [-1, 8231856],
  },
  "/works/OL9W": { title: "Sem edição", authors: [{ author: "/authors/OL2A" }] },
});
const EDITIONS = dump("edition", {
  "/books/OL1M": edition("OL1W", "por", { title: "Triste fim de Policarpo Quaresma", isbn_13: [ISBN], subjects: 7 }),
  "/books/OL2M": edition("OL1W", "por", { title: "Policarpo", isbn_10: ["8534705259"], publish_date: "May 2011" }),
  "/books/OL3M": edition("OL2W", "eng", { title_prefix: "The ", title: "Patriot", by_statement: "by Mark Reed." }),
  "/books/OL4M": edition("OL3W", "por", { title: "Poemas" }),
  "/books/OL5M": edition("OL4W", "por", { title: "Poemas" }),
});

test("gzipped dumps are filtered by language and joined, and covers find their books by id", async () => {
  const { run, books, save, folder } = await importSite();
  const files = { "a.txt.gz": gzipSync(AUTHORS), "w.txt.gz": gzipSync(WORKS), "e.txt.gz": gzipSync(EDITIONS) };

  const report = await run(files, { languages: ["pt"] });

  expect(report).toMatchObject({ rows: 4, created: 3, updated: 1, sources: [{ otherLanguages: 1 }] });
  const work = { authors: ["Lima Barreto"], description: "Um major patriota.", categories: ["Literatura Brasileira"] };
  expect(await books()).toMatchObject([
    { title: "Triste fim de Policarpo Quaresma", isbns: [ISBN, OTHER_ISBN], year: 2011, ...work },
    { title: "Poemas" },
    { title: "Poemas" },
  ]);
  expect(await run(files, { languages: ["pt"] })).toMatchObject({ rows: 4, unchanged: 4 });

  await save("capas/0008231856-L.jpg", await picture("red"));
  await run({}, { coverPaths: [`${folder}/capas`] });
  expect((await books()).map(({ coverHash }) => coverHash)).toEqual([expect.any(String), null, null]);
});

test("one file may hold everything; a work without an edition is a book, and a broken line is rejected", async () => {
  const { run, books } = await importSite();

  const report = await run({ "all.txt": `${AUTHORS}${EDITIONS}/type/edition\t/books/OL6M\t1\t\t{"title\n${WORKS}` });

  expect(report).toMatchObject({ rows: 7, created: 5, rejected: [{ row: 8 }] });
  expect((await books()).map(({ title, authors }) => [title, ...authors])).toEqual(
    expect.arrayContaining([
      ["The Patriot", "Mark Reed"],
      ["Sem edição", "Ana Dias"],
    ]),
  );
});

test("authors that come in a later run reach the same books, but alone they are refused", async () => {
  const { run, books } = await importSite();
  await run({ "e.txt": EDITIONS });

  await expect(run({ "a.txt": AUTHORS })).rejects.toThrow("Não há edições nem obras");
  expect(await run({ "a.txt": AUTHORS, "w.txt": WORKS, "e.txt": EDITIONS }, { languages: ["pt"] })).toMatchObject({
    created: 0,
  });
  expect((await books())[0].authors).toEqual(["Lima Barreto"]);
});
