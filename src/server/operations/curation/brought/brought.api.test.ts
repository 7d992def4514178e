import { expect, test } from "vitest";
import { DAY } from "~/common/dates";
import { rowsOf } from "~/server/testing/rows";
import { testSite, travelTo } from "~/server/testing/test-site";
import { add, imported } from "../testing/bringing";
import { noticesOf, withCover } from "../testing/forms";

const veterans = (reader, count) =>
  Promise.all(Array.from({ length: count }, () => reader({ created_at: Date.now() - 8 * DAY })));

test("the third reader to bring a book lists it, and its cover and description wait", async () => {
  const { admin, db, reader, visitor } = await testSite();
  const [boss, [ana, bia, caio, friend]] = [await admin(), await veterans(reader, 4)];
  const fields = { title: "Úrsula", authors: "Maria Firmina dos Reis", description: "Compre já" };
  const { bookId } = (await ana.post("/books", await withCover("red", fields))).body;
  const { list } = (await ana.post("/lists", { title: "Pública", isPublic: true, bookId })).body;
  await add(ana, { title: "URSULA: romance" });
  await friend.post("/library-items", { bookId, status: "read" });
  await add(bia);
  expect((await visitor.get(`/books/${bookId}`)).status).toBe(404);

  await imported(caio, "Title,Author", 'Ursula,"Reis, Maria Firmina dos"');
  expect((await visitor.get(`/books/${bookId}`)).body).toMatchObject({
    isPending: false,
    cover: null,
    description: null,
  });
  expect((await visitor.get(`/lists/${list._id}`)).body.total).toBe(1);
  expect((await boss.get("/curation/covers")).body.total).toBe(1);
  expect((await boss.get("/curation/corrections")).body.items).toMatchObject([{ changes: [{ to: "Compre já" }] }]);
  expect((await noticesOf(db, ana))[0].message).toContain("depois de conferidas");
});

test("a book brought with and without its subtitle is listed once, and the other waits beside it", async () => {
  const { admin, reader, visitor, runJob } = await testSite();
  const [boss, readers, ids] = [await admin(), await veterans(reader, 3), []];
  for (const [at, title] of ["Sapiens", "Sapiens: breve história da humanidade"].entries()) {
    for (const one of readers) ids[at] = await add(one, { title, authors: "Yuval Noah Harari" });
  }
  await runJob("list-vouched-books");
  expect((await boss.post("/curation/queue/approvals", { minHolders: 2 })).body.decided).toBe(0);
  expect(await Promise.all(ids.map(async (id) => (await visitor.get(`/books/${id}`)).status))).toEqual([200, 404]);
  expect((await boss.get("/curation/queue")).body.items).toMatchObject([{ id: ids[1], duplicates: [{ id: ids[0] }] }]);
});

test("an account counts once it is a week old, and not if it is suspended, let the book go or gave another title", async () => {
  const { db, reader, visitor, runJob } = await testSite();
  const [ana, bia, caio, dora] = [await reader(), await reader(), await reader(), await reader()];
  const ids = [];
  for (const [title, third] of [
    ["Boa", caio],
    ["Largada", caio],
    ["Suspensa", dora],
  ]) {
    for (const one of [ana, bia]) await add(one, { title });
    ids.push(await add(third, { title }));
  }
  ids.push(await add(ana, { title: "Visite a minha loja", isbns: "9788582850350" }));
  for (const one of [bia, caio]) expect(await add(one, { isbns: "9788582850350" })).toBe(ids[3]);
  const { items } = (await caio.get("/library-items")).body;
  await caio.delete(`/library-items/${items.find(({ title }) => title === "Largada")._id}`);
  await db.updateTable("users").set({ suspended_at: 1 }).where("id", "=", Number(dora.id)).execute();
  const after = async (days) => {
    travelTo(Date.now() + days * DAY);
    await runJob("list-vouched-books");
    return Promise.all(ids.map(async (id) => (await visitor.get(`/books/${id}`)).status));
  };
  expect(await after(6)).toEqual([404, 404, 404, 404]);
  expect(await after(2)).toEqual([200, 404, 404, 404]);
});

test("an import keeps additional authors, and joins co-authors in any order but never a translator's namesake", async () => {
  const { db, reader } = await testSite();
  const head = "Title,Author,Additional Authors";
  await imported(
    await reader(),
    head,
    'Belas Maldições,Terry Pratchett,"Neil Gaiman, Fábio Fernandes"',
    "Poemas,Ivan Junqueira,",
    "Beowulf,Unknown,Seamus Heaney",
  );
  await imported(
    await reader(),
    head,
    "Belas maldições,Neil Gaiman,Terry Pratchett",
    "Poemas,T. S. Eliot,Ivan Junqueira",
    "Beowulf,Unknown,Seamus Heaney",
  );
  expect((await rowsOf(db, "books")).sort((a, b) => a.id - b.id).map(({ authors }) => JSON.parse(authors))).toEqual([
    ["Terry Pratchett", "Neil Gaiman", "Fábio Fernandes"],
    ["Ivan Junqueira"],
    ["Seamus Heaney"],
    ["T. S. Eliot", "Ivan Junqueira"],
  ]);
});

const SHELF = [
  "Title,Author,ISBN13,My Rating,Exclusive Shelf,Date Read,Bookshelves,My Review,Private Notes",
  "Caderno do Rio,Zé Ninguém,,0,to-read,,,,",
  "Brás Cubas,Machado de Assis,9788582850350,4,read,2020/03/15,favoritos,Genial,Da vovó",
];

test("picking the catalogue's book moves all that is hers, leaves other readers alone and outlasts the next import", async () => {
  const { book, db, reader, visitor, runJob } = await testSite();
  const [ana, bia] = [await reader(), await reader()];
  const bookId = await book({ title: "Memórias póstumas de Brás Cubas" });
  await runJob("follow-catalogue");
  for (const one of [ana, bia]) await imported(one, ...SHELF);
  const { items } = (await ana.get("/unmatched-books")).body;
  expect(items).toMatchObject([{ book: { title: "Brás Cubas" }, nearest: [{ id: bookId }] }, { nearest: [] }]);
  const [from, other] = items.map((item) => item.book.id);
  const entryOf = async (one, id) => {
    const { _id } = (await one.get("/library-items")).body.items.find((item) => item.bookId === id);
    return (await one.get(`/library-items/${_id}`)).body.item;
  };
  const { _id, note, tags, rating, readings } = await entryOf(ana, from);
  const { list } = (await ana.post("/lists", { title: "Clássicos", bookId: from })).body;

  expect((await ana.post(`/unmatched-books/${from}/pick`, { bookId })).status).toBe(204);
  const moved = await entryOf(ana, bookId);
  expect(moved).toMatchObject({
    _id,
    note,
    tags,
    rating,
    readings: [{ id: readings[0].id, finishedOn: "2020-03-15" }],
  });
  expect((await ana.get(`/books/${bookId}`)).body.editions).toMatchObject([
    { id: moved.editionId, isbn13: "9788582850350" },
  ]);
  expect((await visitor.get(`/books/${bookId}`)).body).toMatchObject({ reviewCount: 1, editions: [] });
  expect((await ana.get(`/lists/${list._id}`)).body.books).toMatchObject([{ id: bookId }]);
  expect((await bia.get(`/books/${from}`)).body).toMatchObject({ id: from, reviewCount: 1 });

  await bia.post("/library-items", { bookId, status: "to-read" });
  await bia.post(`/unmatched-books/${from}/pick`, { bookId });
  expect(await entryOf(bia, bookId)).toMatchObject({ status: "read", note: "Da vovó" });
  await ana.post("/unmatched-books/keep", { ids: [other] });
  expect((await imported(ana, ...SHELF)).newBooks).toBe(0);
  expect(await rowsOf(db, "books")).toHaveLength(2);
  expect([(await ana.get("/unmatched-books/count")).body, (await bia.get("/unmatched-books/count")).body]).toEqual([
    { total: 0 },
    { total: 1 },
  ]);
});
