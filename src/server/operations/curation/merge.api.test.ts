import { expect, test } from "vitest";
import { matchBooks } from "~/server/catalogue/books/identity";
import { rowsOf } from "~/server/testing/rows";
import { testSite } from "~/server/testing/test-site";
import { noticesOf, withCover } from "./testing/forms";

const merge = (admin, id, intoId) => admin.post(`/curation/books/${id}/merge`, { intoId });
const review = (reader, itemId, rating, text) => reader.post("/reviews", { itemId, itemType: "book", rating, text });
const shelve = (reader, bookId, status) => reader.post("/library-items", { bookId, status });

test("a merge keeps every review, entry, ISBN, category and suggestion, and the old id leads to the survivor", async () => {
  const { admin, book, db, reader, visitor, runJob } = await testSite();
  const [boss, ana, bia] = [await admin(), await reader(), await reader()];
  const into = await book({ isbns: ["9788582850350"], categories: ["Clássicos"], year: 1899 });
  const from = await book({
    title: "D. Casmurro ilustrado",
    isbns: ["9788563560520"],
    categories: ["Clássicos", "Romance"],
    description: "Só na duplicata",
    year: 2001,
  });
  await shelve(ana, from, "read");
  await shelve(bia, from, "reading");
  await shelve(bia, into, "to-read");
  await review(ana, from, 5, "Só na duplicata");
  await review(bia, into, 1, "Primeira opinião");
  await review(bia, from, 3, "Segunda opinião");
  await ana.post(`/books/${from}/cover-suggestions`, await withCover("red"));

  expect((await merge(boss, from, into)).body.book).toMatchObject({ id: into, readerCount: 2 });

  expect((await visitor.get(`/books/${from}`)).body).toMatchObject({
    id: into,
    averageRating: 4,
    reviewCount: 2,
    isbn13: ["9788582850350", "9788563560520"],
    subjects: ["Clássicos", "Romance"],
    description: "Só na duplicata",
    year: 1899,
  });
  expect((await ana.get("/library-items")).body.items).toMatchObject([{ bookId: into, status: "read" }]);
  expect((await bia.get("/library-items")).body.items).toMatchObject([{ bookId: into }]);
  expect((await rowsOf(db, "library_items")).map(({ note }) => note).join()).toContain("Primeira opinião");
  expect((await boss.get("/curation/covers")).body.items).toMatchObject([{ book: { id: into } }]);
  for (const path of [
    "/books/category?category=Clássicos",
    "/books/category?category=Romance",
    "/authors/machado-de-assis",
  ]) {
    expect((await visitor.get(encodeURI(path))).body).toMatchObject({ total: 1, items: [{ id: into }] });
  }
  await runJob("follow-catalogue");
  expect((await visitor.get("/books/search?q=casmurro")).body).toMatchObject({ total: 1, items: [{ id: into }] });
  expect(await matchBooks(db, [{ title: "D. Casmurro ilustrado", authors: ["Machado de Assis"] }])).toEqual([
    Number(into),
  ]);
  expect(await rowsOf(db, "audit_log")).toMatchObject([{ action: "book.merge", target_id: Number(into) }]);
});

test("earlier merges follow the survivor, and no merge makes a loop or hides a listed book", async () => {
  const { admin, book, db, reader } = await testSite();
  const boss = await admin();
  const [a, b, c] = [await book({ title: "A" }), await book({ title: "B" }), await book({ title: "C" })];
  const pending = await book({ title: "D", addedBy: Number((await reader()).id) });
  await merge(boss, a, b);
  await merge(boss, b, c);
  const before = await rowsOf(db, "books");
  expect(before.flatMap((row) => row.merged_into ?? [])).toEqual([Number(c), Number(c)]);

  const refusals = [
    [c, c],
    [c, a],
    [a, c],
    [c, pending],
    [c, "999"],
  ];
  const statuses = await Promise.all(refusals.map(async ([from, into]) => (await merge(boss, from, into)).status));
  expect(statuses).toEqual([400, 409, 409, 409, 404]);
  expect((await boss.patch(`/curation/books/${a}`, { title: "Outro" })).status).toBe(409);
  expect(await rowsOf(db, "books")).toEqual(before);
});

test("of two opposite merges at once, one wins", async () => {
  const { admin, book, db } = await testSite();
  const boss = await admin();
  const [a, b] = [await book({ title: "A" }), await book({ title: "B" })];
  const answers = await Promise.all([merge(boss, a, b), merge(boss, b, a)]);
  expect(answers.map(({ status }) => status).sort()).toEqual([200, 409]);
  expect((await rowsOf(db, "books")).map(({ status }) => status).sort()).toEqual(["listed", "merged"]);
});

test("a review written during a merge lands on the survivor or is refused, never stranded", async () => {
  const { admin, book, db, reader } = await testSite();
  const boss = await admin();
  const [from, into] = [await book({ title: "A" }), await book({ title: "B" })];
  const readers = await Promise.all(Array.from({ length: 8 }, () => reader()));
  const [, ...answers] = await Promise.all([
    merge(boss, from, into),
    ...readers.map((one) => review(one, from, 4, "Bom")),
  ]);
  expect(answers.filter(({ status }) => status >= 500)).toEqual([]);
  const accepted = answers.filter(({ status }) => status === 201);
  expect((await rowsOf(db, "reviews")).map((row) => String(row.book_id))).toEqual(accepted.map(() => into));
});

test("merging a reader's book tells them, and publishes nothing that they typed", async () => {
  const { admin, book, db, reader } = await testSite();
  const [boss, ana] = [await admin(), await reader()];
  const into = await book();
  const form = await withCover("red", { title: "Capitu", authors: "Machado", description: "Não conferida" });
  const { bookId } = (await ana.post("/books", form)).body;

  expect((await merge(boss, bookId, into)).body.book).toMatchObject({ description: null, cover: null, readerCount: 1 });
  expect(await noticesOf(db, ana)).toMatchObject([{ link: `/livro/${into}` }]);
  expect((await boss.get("/curation/queue")).body.total).toBe(0);
});
