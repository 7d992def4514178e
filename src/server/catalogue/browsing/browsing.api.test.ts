import { expect, test } from "vitest";
import { MINUTE, SECOND } from "~/common/dates";
import { testSite, travelTo } from "~/server/testing/test-site";

test("a book answers with its ISBNs in both lengths, and a 979 ISBN has no short form", async () => {
  const { visitor, book } = await testSite();
  const id = await book({
    subtitle: "edição comentada",
    isbns: ["9791169605885", "9788582850350"],
    categories: ["Clássicos"],
  });
  expect((await visitor.get(`/books/${id}`)).body).toMatchObject({
    id,
    displayTitle: "Dom Casmurro: edição comentada",
    authors: ["Machado de Assis"],
    isbn10: ["8582850352"],
    isbn13: ["9788582850350", "9791169605885"],
    subjects: ["Clássicos"],
    cover: null,
    averageRating: null,
    reviewCount: 0,
  });
});

test.each(["999", "abc", "1.5", "99999999999999999999", "%00"])("book %s is a 404 in Portuguese", async (id) => {
  const { visitor } = await testSite();
  expect(await visitor.get(`/books/${id}`)).toMatchObject({ status: 404, body: { message: "Livro não encontrado." } });
});

test("a reviewed reader-added book shows to members, but not to visitors, categories or the home", async () => {
  const { visitor, reader, admin, book } = await testSite();
  const [owner, stranger] = [await reader(), await reader()];
  const id = await book({ addedBy: Number(owner.id), categories: ["Contos"] });
  const { review } = (await owner.post("/reviews", { itemId: id, rating: 4, text: "Raro." })).body;

  for (const [client, status] of [
    [owner, 200],
    [await admin(), 200],
    [stranger, 200],
    [visitor, 404],
  ]) {
    for (const path of [
      `/books/${id}`,
      `/reviews?itemId=${id}`,
      `/reviews/${review._id}`,
      `/review-comments?reviewId=${review._id}`,
    ]) {
      expect((await client.get(path)).status, path).toBe(status);
    }
  }
  expect((await owner.get("/books/category?category=Contos")).body).toMatchObject({ total: 0, items: [] });
  const home = (await owner.get("/books/home")).body;
  expect(home.categories).toEqual({});
  expect(JSON.stringify(home)).not.toMatch(/Casmurro|Raro/);
});

test.each(["popular", "rating", "recent"])("25 tied books sorted by %s each appear once", async (sort) => {
  const { visitor, book } = await testSite();
  const ids = [];
  for (let n = 0; n < 25; n++) ids.push(await book({ title: `Livro ${n}`, categories: ["Ficção científica"] }));

  const pages = [];
  for (const page of [1, 2, 3, 4]) {
    pages.push(
      (await visitor.get(`/books/category?category=ficcao cientifica&sort=${sort}&limit=10&page=${page}`)).body,
    );
  }
  expect(pages.map(({ count, total }) => [count, total])).toEqual([
    [10, 25],
    [10, 25],
    [5, 25],
    [0, 25],
  ]);
  expect(pages[0].category).toBe("Ficção científica");
  expect(pages.flatMap(({ items }) => items.map(({ id }) => id))).toEqual(ids.toReversed());
});

test("a category's rating order weighs the number of reviews", async () => {
  const { visitor, reader, book } = await testSite();
  const ratings = { Unânime: [5, 5, 4, 5, 4], Sortudo: [5], Fraco: [2], Inédito: [] };
  for (const [position, [title, stars]] of Object.entries(ratings).entries()) {
    const itemId = await book({ title, year: 2000 + position, categories: ["Romance"] });
    for (const rating of stars) await (await reader()).post("/reviews", { itemId, rating, text: "Li." });
  }
  const titles = async (sort) =>
    (await visitor.get(`/books/category?category=Romance&sort=${sort}`)).body.items.map(({ title }) => title);
  expect(await titles("rating")).toEqual(["Unânime", "Sortudo", "Fraco", "Inédito"]);
  expect(await titles("recent")).toEqual(["Inédito", "Fraco", "Sortudo", "Unânime"]);
  expect((await titles("popular"))[0]).toBe("Unânime");
});

test("a category's page and limit are clamped", async () => {
  const { visitor } = await testSite();
  expect((await visitor.get("/books/category?category=x&page=0&limit=500")).body).toMatchObject({ page: 1, limit: 40 });
  expect((await visitor.get("/books/category?category=x&page=abc&limit=")).body).toMatchObject({ page: 1, limit: 20 });
});

test("the home follows the admins' order, else shows the largest categories", async () => {
  const { visitor, book, db } = await testSite();
  await book({ title: "A", categories: ["Poesia", "Romance"] });
  await book({ title: "B", categories: ["Romance"] });
  const { body } = await visitor.get("/books/home");
  expect(body.meta).toMatchObject({ requested: ["Romance", "Poesia"], limitPer: 12 });
  expect(body.categories.Poesia).toMatchObject([{ title: "A" }]);

  await db.updateTable("categories").set({ home_position: 0 }).where("name", "=", "Poesia").execute();
  expect(Object.keys((await visitor.get("/books/home")).body.categories)).toEqual(["Poesia"]);
});

// PostgreSQL's revision covers the whole server, which other tests are writing to.
test("forcing rebuilds the home at most once in 10 seconds", async ({ skip }) => {
  const { visitor, site } = await testSite();
  skip(site.engine === "postgres");
  const cache = async (query) => (await visitor.get(`/books/home${query}`)).body.meta.cache;
  // Caches also end on the minute.
  travelTo(Math.ceil(Date.now() / MINUTE) * MINUTE);
  const first = await cache("");
  expect(first.hit).toBe(false);
  expect(await cache("?force=1")).toEqual({ ...first, hit: true });

  travelTo(Date.now() + 11 * SECOND);
  expect((await cache("")).hit).toBe(true);
  expect((await cache("?force=1")).hit).toBe(false);
  expect((await cache("?force=1")).hit).toBe(true);
});

test("buy links point at the store, with a tag only when one is set", async () => {
  const plain = (await testSite()).visitor;
  const link = async (client, path) => (await client.get(path)).body.affiliateUrl;
  expect(await link(plain, "/books/buy?isbn=014197382x")).toBe("https://www.amazon.com.br/dp/014197382X");
  expect(await link(plain, "/books/buy-by-title?title=Casa-Grande %26 Senzala&author=Freyre")).toBe(
    "https://www.amazon.com.br/s?k=Casa-Grande+%26+Senzala+Freyre&i=stripbooks",
  );
  expect((await plain.get("/books/buy?isbn=9791169605885")).body.message).toBe(
    "Este livro não possui ISBN-10 para compra.",
  );
  expect((await plain.get("/books/buy?isbn=../../x")).status).toBe(400);
  expect((await plain.get("/books/buy-by-title?title=")).body.message).toBe("Sem título para pesquisar.");

  const tagged = (await testSite({ STORE_URL: "https://loja.example", STORE_AFFILIATE_TAG: "livros-20" })).visitor;
  expect(await link(tagged, "/books/buy?isbn=8535932437")).toBe("https://loja.example/dp/8535932437?tag=livros-20");
});
