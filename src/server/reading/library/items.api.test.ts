import { expect, test } from "vitest";
import { testSite } from "~/server/testing/test-site";

async function shelved(status = "to-read") {
  const site = await testSite();
  const reader = await site.reader();
  const bookId = await site.book({ pages: 256 });
  const { item } = (await reader.post("/library-items", { bookId, status })).body;
  const readerCount = async () => (await site.db.selectFrom("books").select("reader_count").execute())[0].reader_count;
  return { site, reader, bookId, item, path: `/library-items/${item._id}`, readerCount };
}

test("an entry takes its book from the catalogue, and adding it many times at once makes one", async () => {
  const site = await testSite();
  const reader = await site.reader();
  const bookId = await site.book();
  const body = {
    bookId,
    title: "Falso",
    author: "Falso",
    cover: "https://x.test/a",
    mediaType: "book",
    status: "read",
  };

  const answers = await Promise.all(Array.from({ length: 8 }, () => reader.post("/library-items", body)));

  expect(answers.map(({ status }) => status)).toEqual(Array(8).fill(201));
  const book = { title: "Dom Casmurro", cover: null, averageRating: null, reviewCount: 0 };
  expect((await reader.get("/library-items")).body).toMatchObject({
    total: 1,
    items: [
      {
        ...book,
        _id: answers[0].body.item._id,
        bookId,
        author: "Machado de Assis",
        mediaType: "book",
        status: "read",
        book: { ...book, authors: ["Machado de Assis"] },
      },
    ],
  });
  expect(await site.db.selectFrom("readings").select("outcome").execute()).toEqual([{ outcome: "finished" }]);
  expect(await site.db.selectFrom("books").select("reader_count").execute()).toEqual([{ reader_count: 1 }]);
});

test("any status moves to any other, and removing the entry lowers the book's count of readers", async () => {
  const { reader, path, readerCount } = await shelved();
  const statuses = ["to-read", "reading", "read", "abandoned"];
  for (const status of statuses.flatMap((from) => statuses.flatMap((to) => [from, to]))) {
    expect((await reader.patch(path, { status })).body.item.status).toBe(status);
  }

  expect((await reader.delete(path)).status).toBe(204);
  expect((await reader.delete(path)).status).toBe(404);
  expect((await reader.get("/library-items")).body).toEqual({ items: [], total: 0 });
  expect(await readerCount()).toBe(0);
});

test("an entry is reached only through its owner", async () => {
  const { site, reader, item, path } = await shelved();

  for (const stranger of [await site.reader(), await site.admin()]) {
    expect((await stranger.get(path)).status).toBe(404);
    expect((await stranger.patch(path, { status: "read" })).status).toBe(404);
    expect((await stranger.delete(path)).status).toBe(404);
    const bulk = await stranger.post("/library-items/bulk", { ids: [item._id], change: { remove: true } });
    expect(bulk.body).toEqual({ total: 0, changedIds: [] });
  }
  expect((await site.visitor.get("/library-items")).status).toBe(401);
  expect((await reader.get(path)).body.item).toEqual(item);
});

test("only an admin sees another's library, and without private notes", async () => {
  const { site, reader, path } = await shelved();
  await reader.patch(path, { note: "Só para mim" });
  const admin = await site.admin();

  const { body } = await admin.get(`/library-items/admin/${reader.id}`);

  expect(body.items).toMatchObject([{ title: "Dom Casmurro" }]);
  expect(JSON.stringify(body)).not.toContain("Só para mim");
  expect((await reader.get(path)).body.item.note).toBe("Só para mim");
  expect((await reader.get(`/library-items/admin/${admin.id}`)).status).toBe(403);
  expect((await admin.get("/library-items/admin/999")).status).toBe(404);
});

test("a missing book, or one that another reader added, cannot be shelved", async () => {
  const site = await testSite();
  const reader = await site.reader();
  const pending = await site.book({ addedBy: Number((await site.reader()).id) });

  for (const bookId of [pending, "999", "abc", "99999999999"]) {
    expect((await reader.post("/library-items", { bookId, status: "read" })).status).toBe(404);
  }
  expect((await reader.get("/library-items")).body.total).toBe(0);
});

test("rating, tags, note and progress are kept, and the rating feeds no average", async () => {
  const { reader, path } = await shelved("reading");
  const progress = { unit: "page", value: 120 };

  await reader.patch(path, { rating: 4.25, tags: ["Clube", "clube", " férias "], note: "Capitu", progress });

  expect((await reader.get(path)).body.item).toMatchObject({
    rating: 4.25,
    averageRating: null,
    tags: ["Clube", "férias"],
    note: "Capitu",
    progress,
    pages: 256,
  });
  expect((await reader.patch(path, { pages: 300, note: "" })).body.item).toMatchObject({ pages: 300, note: null });
  expect((await reader.patch(path, { status: "read" })).body.item).toMatchObject({ progress: null, rating: 4.25 });
});

test("bad changes are refused in Portuguese and store nothing", async () => {
  const { reader, item, path } = await shelved("read");
  const finished = (startedOn, finishedOn) => ({ readings: [{ outcome: "finished", startedOn, finishedOn }] });

  for (const [changes, message] of [
    [{ status: "lido" }, "Escolha um status válido."],
    [{ rating: 4.1 }, "quartos de estrela"],
    [{ rating: 0 }, "quartos de estrela"],
    [{ tags: ["a,b"] }, "vírgulas"],
    [{ note: "a".repeat(50_001) }, "no máximo 50.000"],
    [{ pages: 2 ** 40 }, "até 100.000"],
    [{ progress: { unit: "percent", value: 101 } }, "de 0 a 100"],
    [{ progress: { unit: "page", value: 10 } }, "Marque o livro como Lendo"],
    [finished(null, "2025-02-30"), "data válida"],
    [finished("2025-03-02", "2025-03-01"), "antes do início"],
    [finished(null, "2999"), "no futuro"],
  ]) {
    const answer = await reader.patch(path, { tags: ["nova"], ...changes });
    expect([answer.status, answer.body.message]).toEqual([400, expect.stringContaining(message)]);
  }
  expect((await reader.get(path)).body.item).toEqual(item);
});

test("the list filters and pages on request, and otherwise gives everything", async () => {
  const site = await testSite();
  const reader = await site.reader();
  const bookIds = [];
  for (let number = 0; number < 25; number++) {
    bookIds.unshift(await site.book({ title: `Livro ${number}` }));
    await reader.post("/library-items", { bookId: bookIds[0], status: number < 3 ? "reading" : "read" });
  }
  const listed = async (query) => (await reader.get(`/library-items${query}`)).body.items.map(({ bookId }) => bookId);

  expect(await listed("")).toEqual(bookIds);
  expect(await listed("?page=3&limit=10")).toEqual(bookIds.slice(20));
  expect(await listed("?status=reading")).toEqual(bookIds.slice(22));
  expect(await listed(`?bookId=${bookIds[4]}`)).toEqual([bookIds[4]]);
});

test("bulk changes tag, move and remove entries without inventing dates", async () => {
  const { reader, item, path, readerCount } = await shelved();
  const bulk = async (change) => {
    expect((await reader.post("/library-items/bulk", { ids: [item._id, item._id], change })).body).toEqual({
      total: 1,
      changedIds: [item._id],
    });
    return (await reader.get(path)).body.item;
  };

  expect((await bulk({ addTag: "Escola" })).tags).toEqual(["Escola"]);
  expect((await bulk({ removeTag: "escola" })).tags).toEqual([]);
  expect((await bulk({ status: "read" })).readings).toMatchObject([
    { outcome: "finished", startedOn: null, finishedOn: null },
  ]);
  expect(await bulk({ remove: true })).toBeUndefined();
  expect(await readerCount()).toBe(0);
});
