import fc from "fast-check";
import { expect, test } from "vitest";
import { BOOKS_PER_LIST, LISTS_PER_READER } from "~/contracts/lists/limits";
import { addBooks } from "~/server/catalogue/books/add-books";
import { mergeBook } from "~/server/operations/curation/merge";
import { testCommunity } from "~/server/testing/community";
import { whileUncommitted } from "~/server/testing/overlap";

async function makeList(owner, bookIds, fields = {}) {
  const { list } = (await owner.post("/lists", { title: `Lista de ${owner.name}`, isPublic: true, ...fields })).body;
  for (const bookId of bookIds) await owner.put(`/lists/${list._id}/books/${bookId}`);
  return { id: list._id, path: `/lists/${list._id}` };
}

async function bookIdsOf(viewer, { path }) {
  const { books, total, list } = (await viewer.get(path)).body;
  expect([total, list.bookCount]).toEqual([books.length, books.length]);
  return books.map(({ id }) => id);
}

async function browse(viewer, query = "") {
  const { lists, total } = (await viewer.get(`/lists${query}`)).body;
  expect(total).toBe(lists.length);
  return lists.map(({ title }) => title);
}

test("a list is private until published, and only its owner changes it", async () => {
  const { ana, bia, admin, visitor, newBook } = await testCommunity();
  const bookId = await newBook();
  const created = await ana.post("/lists", { title: "  Favoritos ", bookId, userId: bia.id });
  expect(created).toMatchObject({ status: 201, body: { list: { title: "Favoritos", isPublic: false, bookCount: 1 } } });
  const path = `/lists/${created.body.list._id}`;
  for (const other of [bia, admin, visitor]) {
    expect((await other.get(path)).status).toBe(404);
    expect([await browse(other), await browse(other, `?userId=${ana.id}`)]).toEqual([[], []]);
  }
  expect([await browse(ana), await browse(ana, `?userId=${ana.id}`)]).toEqual([[], ["Favoritos"]]);
  expect((await ana.get(`/lists/choices?bookId=${bookId}`)).body.lists).toMatchObject([{ hasBook: true }]);
  expect((await bia.get(`/lists/choices?bookId=${bookId}`)).body.total).toBe(0);

  await ana.patch(path, { isPublic: true, description: "Os melhores." });
  const published = (await visitor.get(path)).body;
  expect(published.list).toMatchObject({ title: "Favoritos", description: "Os melhores.", user: { name: "Ana" } });
  for (const attempt of [
    bia.patch(path, { title: "Minha" }),
    bia.delete(path),
    bia.put(`${path}/books/${await newBook()}`),
    bia.patch(`${path}/books/${bookId}`, { position: 1 }),
    bia.delete(`${path}/books/${bookId}`),
  ]) {
    expect((await attempt).status).toBe(404);
  }
  expect((await visitor.get(path)).body).toEqual(published);
  expect((await ana.delete(path)).status).toBe(204);
  expect(await browse(visitor)).toEqual([]);
});

test("browsing shows four covers, leaves out empty lists, and republishing moves nothing up", async () => {
  const { ana, bia, caio, visitor, newBook } = await testCommunity();
  const books = [];
  for (let n = 0; n < 6; n++) books.unshift(await newBook());
  const anas = await makeList(ana, books);
  await makeList(bia, books.slice(0, 1));
  await makeList(caio, []);
  await ana.delete(`${anas.path}/books/${books[1]}`);
  for (const isPublic of [false, true]) await ana.patch(anas.path, { isPublic });

  expect(await browse(visitor)).toEqual(["Lista de Bia", "Lista de Ana"]);
  const previews = (await visitor.get("/lists")).body.lists.map((list) => list.books.map(({ id }) => id));
  expect(previews).toEqual([[books[0]], [books[0], books[2], books[3], books[4]]]);
});

test("any run of additions, moves and removals gives the order that an array would", async () => {
  const { ana, newBook } = await testCommunity();
  const books = [];
  for (let n = 0; n < 5; n++) books.push(await newBook());
  const step = fc.record({ book: fc.constantFrom(...books), position: fc.integer({ min: -2, max: 7 }) });
  const property = fc.asyncProperty(fc.array(step, { minLength: 8, maxLength: 14 }), async (steps) => {
    let expected = books.slice(0, 4);
    const list = await makeList(ana, expected);
    for (const { book, position } of steps) {
      const path = `${list.path}/books/${book}`;
      const [isIn, others] = [expected.includes(book), expected.filter((id) => id !== book)];
      if (position > 0) {
        expect((await ana.patch(path, { position })).status).toBe(isIn ? 204 : 404);
        if (isIn) expected = others.toSpliced(position - 1, 0, book);
      } else if (position === 0) {
        await ana.delete(path);
        expected = others;
      } else {
        await ana.put(path);
        if (!isIn) expected = [...expected, book];
      }
    }
    expect(await bookIdsOf(ana, list)).toEqual(expected);
  });
  await fc.assert(property, { seed: 8, numRuns: 12 });
});

test("members-only profiles, blocks, suspensions and deletions hold for lists", async () => {
  const { ana, bia, caio, reader, visitor, newBook, suspend, unsuspend, erase, rows } = await testCommunity();
  const bookId = await newBook();
  const dora = await reader({ name: "Dora", members_only: 1 });
  const [anas, doras] = [await makeList(ana, [bookId]), await makeList(dora, [bookId])];
  expect([await browse(visitor), await browse(visitor, `?userId=${dora.id}`)]).toEqual([["Lista de Ana"], []]);
  expect([(await visitor.get(doras.path)).status, (await bia.get(doras.path)).status]).toEqual([401, 200]);

  await ana.patch("/users", { membersOnly: true });
  expect([await browse(visitor), (await visitor.get(anas.path)).status]).toEqual([[], 401]);
  await ana.patch("/users", { membersOnly: false });
  expect(await browse(visitor)).toEqual(["Lista de Ana"]);

  await ana.put(`/users/${bia.id}/block`);
  await bia.put(`/users/${dora.id}/block`);
  expect([await browse(bia), await browse(caio)]).toEqual([[], ["Lista de Dora", "Lista de Ana"]]);
  expect([(await bia.get(anas.path)).status, (await bia.get(doras.path)).status]).toEqual([404, 404]);

  await suspend(ana);
  expect([await browse(caio), await browse(ana, `?userId=${ana.id}`)]).toEqual([["Lista de Dora"], ["Lista de Ana"]]);
  expect((await visitor.get(anas.path)).status).toBe(404);
  await unsuspend(ana);
  expect((await ana.get("/users/me/export")).body.lists).toMatchObject([{ books: [{ title: "Livro 1" }] }]);
  await erase(ana);
  expect([await browse(caio), (await rows("list_books")).length]).toEqual([["Lista de Dora"], 1]);
});

test("merged books stay on lists once, and only its holder lists a private book", async () => {
  const { ana, bia, admin, newBook, merge, moderate, rows } = await testCommunity();
  const [copy, other, original] = [await newBook(), await newBook(), await newBook()];
  const [anas, bias] = [await makeList(ana, [copy, other, original]), await makeList(bia, [copy, other])];
  await merge(copy, original);
  await ana.put(`${anas.path}/books/${copy}`);
  expect([await bookIdsOf(ana, anas), await bookIdsOf(ana, bias)]).toEqual([
    [other, original],
    [original, other],
  ]);

  await moderate("book", other, "remove");
  expect(await bookIdsOf(bia, anas)).toEqual([original]);
  expect((await bia.get("/lists")).body.lists.map(({ books }) => books.length)).toEqual([1, 1]);
  await admin.post("/curation/book-decisions", { ids: [other], decision: "restore" });
  expect(await bookIdsOf(bia, anas)).toEqual([other, original]);
  const pending = await newBook({ addedBy: Number(ana.id) });
  expect((await bia.post("/lists", { title: "Outra", bookId: pending })).status).toBe(404);
  expect((await ana.put(`${anas.path}/books/${pending}`)).status).toBe(204);
  expect(await rows("lists")).toHaveLength(2);
});

test("bad input and the limits are refused in Portuguese, and nothing is stored", async () => {
  const { ana, db, rows } = await testCommunity();
  for (const [body, message] of [
    [{ title: " " }, "O título não pode ficar em branco."],
    [{ title: "x".repeat(101) }, "O título pode ter no máximo 100 caracteres."],
    [{ title: "x", description: "x".repeat(1001) }, "A descrição pode ter no máximo 1.000 caracteres."],
  ]) {
    expect(await ana.post("/lists", body)).toMatchObject({ status: 400, body: { message } });
  }
  const many = await Promise.all(
    Array.from({ length: LISTS_PER_READER + 3 }, () => ana.post("/lists", { title: "x" })),
  );
  expect(many.filter(({ status }) => status === 409)).toHaveLength(3);
  const lists = await rows("lists");
  expect(lists).toHaveLength(LISTS_PER_READER);

  const path = `/lists/${lists[0].id}`;
  const [extra, last, ...ids] = await addBooks(
    db,
    Array.from({ length: BOOKS_PER_LIST + 1 }, (_, n) => ({ title: `Tomo ${n}`, authors: ["Anônimo"] })),
  );
  const entries = ids.map((book_id, n) => ({ list_id: lists[0].id, book_id, position: n + 1 }));
  await db.insertInto("list_books").values(entries).execute();
  expect((await ana.put(`${path}/books/${last}`)).status).toBe(204);
  expect((await ana.put(`${path}/books/${extra}`)).body.message).toBe("Uma lista pode ter até 500 livros.");
  for (const position of [0, 1.5, 2 ** 40, "1"]) {
    expect((await ana.patch(`${path}/books/${last}`, { position })).status).toBe(400);
  }
  const lastPage = (await ana.get(`${path}?page=10`)).body;
  expect([lastPage.total, lastPage.books.at(-1).id]).toEqual([BOOKS_PER_LIST, String(last)]);
});

test("a book added to a list during its merge is there as the survivor", async () => {
  const { site, db, ana, admin, newBook } = await testCommunity();
  const [from, into] = [await newBook(), await newBook()];
  const { _id } = (await ana.post("/lists", { title: "Lista" })).body.list;

  await whileUncommitted(
    db,
    (tx) => mergeBook({ ...site, db: tx }, { id: Number(admin.id), isAdmin: true }, Number(from), Number(into)),
    () => ana.put(`/lists/${_id}/books/${from}`),
  );

  expect((await ana.get(`/lists/${_id}`)).body).toMatchObject({ total: 1, books: [{ id: into }] });
});
