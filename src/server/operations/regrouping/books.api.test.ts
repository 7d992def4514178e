import { expect, test } from "vitest";
import { matchBooks } from "~/server/catalogue/books/identity";
import { formOf } from "~/server/testing/forms";
import { rowsOf } from "~/server/testing/rows";
import { testSite } from "~/server/testing/test-site";

const [ISBN, OTHER_ISBN, ENGLISH_ISBN] = ["9788582850350", "9788563560520", "9780062059963"];
const entriesOf = async (reader) => (await reader.get("/library-items")).body.items;
const editionsOf = async (admin, id) => (await admin.get(`/curation/books/${id}/editions`)).body.editions;

async function readAndReview(reader, bookId, editionId, rating = 5) {
  const { item } = (await reader.post("/library-items", { bookId, editionId, status: "reading" })).body;
  const diary = `/library-items/${item._id}/diary`;
  expect((await reader.post(diary, { progress: { unit: "page", value: 20 }, text: "Começou bem." })).status).toBe(201);
  await reader.post("/reviews", { itemId: bookId, itemType: "book", rating, text: "Gostei." });
  return diary;
}

test("a wrong merge is previewed, and a split takes it back with each reader's entry, diary and review", async () => {
  const { book, reader, visitor, db, drainTasks } = await testSite();
  const [curator, ana, bia, caio] = [await reader({ is_librarian: 1 }), await reader(), await reader(), await reader()];
  const into = await book({ isbns: [ISBN] });
  const from = await book({ title: "Helena", isbns: [OTHER_ISBN] });
  const [edition] = await editionsOf(curator, from);
  const diaries = [await readAndReview(ana, from, edition.id), await readAndReview(bia, from)];
  await readAndReview(caio, into, undefined, 1);
  const readings = await rowsOf(db, "readings");

  const { body: merge } = await curator.get(`/curation/books/${from}/merge?intoId=${into}`);
  expect(merge).toMatchObject({
    readers: 2,
    effects: expect.arrayContaining([expect.stringContaining("2 reviews mudam")]),
  });
  await curator.post(`/curation/books/${from}/merge`, { intoId: into });
  await drainTasks();
  expect((await curator.get(`/curation/books/${into}/split?editionIds=${edition.id}`)).body.readers).toBe(2);
  const { id } = (await curator.post(`/curation/books/${into}/split`, { editionIds: [edition.id] })).body.book;
  await drainTasks();

  expect((await visitor.get(`/books/${from}`)).body).toMatchObject({
    id,
    title: "Helena",
    reviewCount: 2,
    averageRating: 5,
    isbn13: [OTHER_ISBN],
  });
  expect((await visitor.get(`/books/${into}`)).body).toMatchObject({
    title: "Dom Casmurro",
    averageRating: 1,
    isbn13: [ISBN],
  });
  for (const [at, holder] of [ana, bia].entries()) {
    expect(await entriesOf(holder)).toMatchObject([{ bookId: id, status: "reading" }]);
    expect((await holder.get(diaries[at])).body.total).toBe(1);
  }
  expect(await entriesOf(caio)).toMatchObject([{ bookId: into }]);
  expect(await rowsOf(db, "readings")).toEqual(readings);
  const clues = ["Helena", "Dom Casmurro"].map((title) => ({ title, authors: ["Machado de Assis"] }));
  expect(await matchBooks(db, clues)).toEqual([Number(id), Number(into)]);
  expect((await curator.post(`/curation/books/${id}/split`, { editionIds: [edition.id] })).status).toBe(400);
  expect((await curator.post(`/curation/books/${into}/split`, { editionIds: [edition.id] })).status).toBe(409);
});

test("an edition moves to the book that the catalogue has, and who read two editions keeps both readings", async () => {
  const { admin, book, reader, db, drainTasks } = await testSite();
  const [boss, ana] = [await admin(), await reader()];
  const id = await book({ editions: [{ isbn13: ISBN }, { isbn13: OTHER_ISBN, title: "Helena" }] });
  const helena = await book({ title: "Helena" });
  const [first, second] = await editionsOf(boss, id);
  const { item } = (await ana.post("/library-items", { bookId: id, editionId: first.id, status: "read" })).body;
  await ana.post(`/library-items/${item._id}/reread`, {});
  await ana.patch(`/library-items/${item._id}`, { editionId: second.id });

  expect((await boss.post(`/curation/books/${id}/split`, { editionIds: [second.id] })).body.book.id).toBe(helena);
  await drainTasks();
  const used = db
    .selectFrom("readings")
    .innerJoin("editions", "editions.id", "edition_id")
    .select(["isbn13", "editions.book_id"]);
  expect(await used.orderBy("readings.id").execute()).toEqual(
    [ISBN, OTHER_ISBN].map((isbn13) => ({ isbn13, book_id: Number(helena) })),
  );
});

test.each([
  [[ENGLISH_ISBN], [ISBN]],
  [[], []],
  [[ENGLISH_ISBN], []],
])("a translation joins its original (%j, %j)", async (english, isbns) => {
  const { admin, book, visitor } = await testSite();
  const intoId = await book({ title: "The Elite", isbns: english, year: 2013, description: "Thirty-five girls." });
  const id = await book({ title: "A Elite", isbns, year: 2014, description: "Eram trinta e cinco." });
  await (await admin()).post(`/curation/books/${id}/merge`, { intoId, isTranslation: true });
  expect((await visitor.get(`/books/${id}`)).body).toMatchObject({
    id: intoId,
    title: "A Elite",
    originalTitle: "The Elite",
    year: 2013,
    description: "Eram trinta e cinco.",
    editions: [{ title: "A Elite" }, { title: "The Elite" }],
  });
});

test("editions are added, corrected and merged, and one that a reader has cannot be deleted", async () => {
  const { admin, book, reader, visitor } = await testSite();
  const [boss, ana] = [await admin(), await reader()];
  const id = await book({ publisher: "Atica" });
  await book({ title: "Helena", isbns: [OTHER_ISBN] });
  const [kept] = await editionsOf(boss, id);
  await boss.patch(`/curation/editions/${kept.id}`, { publisher: "Ática", pages: "208" });
  expect((await visitor.get(`/books/${id}`)).body).toMatchObject({ publisher: "Ática", pages: 208 });

  const add = (edition) => boss.post(`/curation/books/${id}/editions`, edition);
  expect([(await add({ isbn: "123" })).status, (await add({ isbn: OTHER_ISBN })).status]).toEqual([400, 409]);
  const added = (await add({ isbn: ISBN, format: "paper" })).body.editions.find(({ isbn13 }) => isbn13);
  expect((await add({ isbn: ISBN })).status).toBe(409);
  const diary = await readAndReview(ana, id, added.id);
  expect((await boss.delete(`/curation/editions/${added.id}`)).status).toBe(409);

  expect((await boss.get(`/curation/editions/${added.id}/merge?intoId=${kept.id}`)).body.readers).toBe(1);
  expect((await boss.post(`/curation/editions/${added.id}/merge`, { intoId: kept.id })).body.editions).toMatchObject([
    { id: kept.id, isbn13: ISBN, publisher: "Ática", format: "paper", readerCount: 1 },
  ]);
  expect(await entriesOf(ana)).toMatchObject([{ editionId: kept.id }]);
  expect((await ana.get(diary)).body.total).toBe(1);
});

test("the list pages through every book, and finds a withdrawn one", async () => {
  const { admin, book, reader, runJob } = await testSite();
  const [boss, librarian] = [await admin(), await reader({ is_librarian: 1 })];
  const ids = [];
  for (const title of ["Contos A", "Contos B", "Contos C"]) ids.push(await book({ title }));
  await boss.post("/curation/book-decisions", { ids: [ids[0]], decision: "withdraw" });
  ids.push((await (await reader()).post("/books", { title: "Contos secretos", authors: "Eu Mesma" })).body.bookId);
  await runJob("follow-catalogue");
  const list = async (query, viewer = boss) =>
    (await viewer.get(`/curation/books?${query}`)).body.items.map(({ id }) => id);

  for (const q of ["", "contos"]) {
    expect([...(await list(`q=${q}&limit=3`)), ...(await list(`q=${q}&limit=3&page=2`))].sort()).toEqual(ids);
    expect(await list(`q=${q}&status=rejected`)).toEqual([ids[0]]);
    expect(await list(`q=${q}`, librarian)).not.toContain(ids[3]);
  }
  expect((await librarian.get("/curation/groups/authors?q=mesma")).body.total).toBe(0);
});

test("the editor refuses only a real conflict, with both texts", async () => {
  const { admin, book } = await testSite();
  const [boss, path] = [
    await admin(),
    `/curation/books/${await book({ description: "Antes", categories: ["B", "A"] })}`,
  ];
  await boss.patch(path, { description: "Dela", seen: { description: "Antes" } });
  expect(await boss.patch(path, formOf({ description: "Minha", seen: "description=Antes" }))).toMatchObject({
    status: 409,
    body: { errors: [{ field: "description", saved: "Dela", yours: "Minha" }] },
  });
  const harmless = { description: "Dela", categories: "C", seen: { description: "Antes", categories: "B; A" } };
  expect((await boss.patch(path, harmless)).body.book).toMatchObject({ description: "Dela", categories: ["C"] });
});
