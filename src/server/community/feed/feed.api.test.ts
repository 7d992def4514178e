import fc from "fast-check";
import { expect, test } from "vitest";
import { addReview } from "~/server/reading/reviews/write";
import { testCommunity } from "~/server/testing/community";

/** The feed as "Ana review Livro 1", which must be the same before and after the summaries are refreshed. */
async function feedOf(reader, { runJob }) {
  const stale = (await reader.get("/feed")).body;
  await runJob("refresh-feed-summaries");
  const fresh = (await reader.get("/feed")).body;
  expect(fresh).toEqual(stale);
  expect(fresh.total).toBe(fresh.items.length);
  return fresh.items.map((item) => `${item.user.name} ${item.status ?? item.type} ${item.book.title}`);
}

const setSharing = (reader, sharesActivity) => reader.patch("/users", { sharesActivity });

test("the feed has the reviews of those one follows, newest first, as they come and go", async () => {
  const world = await testCommunity();
  const { ana, bia, caio, review, visitor } = world;
  const first = await review(bia, { text: "Antes de ser seguida." });
  expect(await feedOf(ana, world)).toEqual([]);
  await ana.put(`/users/${bia.id}/follow`);
  await review(caio);
  await review(ana);
  await review(bia);
  expect(await feedOf(ana, world)).toEqual(["Bia review Livro 4", "Bia review Livro 1"]);
  expect((await ana.get("/feed")).body.items[1].review).toMatchObject({ _id: first._id, text: first.text });

  await bia.delete(`/reviews/${first._id}`);
  expect(await feedOf(ana, world)).toEqual(["Bia review Livro 4"]);
  await ana.delete(`/users/${bia.id}/follow`);
  expect(await feedOf(ana, world)).toEqual([]);
  expect((await visitor.get("/feed")).status).toBe(401);
});

test("reading shows only while its reader shares it, and never a note, a tag or a personal rating", async () => {
  const world = await testCommunity();
  const { ana, bia, newBook, db } = world;
  await ana.put(`/users/${bia.id}/follow`);
  const { item } = (await bia.post("/library-items", { bookId: await newBook(), status: "reading" })).body;
  const secrets = { note: "nota secreta", tags: ["etiqueta secreta"], rating: 2.75 };
  expect((await bia.patch(`/library-items/${item._id}`, secrets)).status).toBe(200);
  expect(await feedOf(ana, world)).toEqual([]);

  await setSharing(bia, true);
  expect(await feedOf(ana, world)).toEqual(["Bia reading Livro 1"]);
  expect(JSON.stringify((await ana.get("/feed")).body)).not.toMatch(/secreta|2\.75|@/);
  const second = (await bia.post("/library-items", { bookId: await newBook(), status: "to-read" })).body.item;
  expect(await feedOf(ana, world)).toEqual(["Bia to-read Livro 2", "Bia reading Livro 1"]);
  await bia.patch(`/library-items/${item._id}`, { status: "read" });
  expect(await feedOf(ana, world)).toEqual(["Bia read Livro 1", "Bia to-read Livro 2"]);

  // As an import leaves an entry whose date it does not know.
  await db.updateTable("library_items").set({ status_changed_at: 0 }).where("id", "=", Number(item._id)).execute();
  expect(await feedOf(ana, world)).toEqual(["Bia to-read Livro 2"]);
  await setSharing(bia, false);
  expect(await feedOf(ana, world)).toEqual([]);
  await setSharing(bia, true);
  await world.runJob("refresh-feed-summaries");
  await bia.delete(`/library-items/${second._id}`);
  expect(await feedOf(ana, world)).toEqual([]);
});

test("suspensions, unlisted books, merges and erased accounts hold in the feed and its total", async () => {
  const world = await testCommunity();
  const { ana, bia, newBook, review, suspend, unsuspend, moderate, merge, erase } = world;
  await ana.put(`/users/${bia.id}/follow`);
  await setSharing(bia, true);
  const [reviewed, shelved] = [await newBook(), await newBook()];
  await review(bia, { itemId: reviewed });
  await bia.post("/library-items", { bookId: shelved, status: "reading" });
  const both = ["Bia reading Livro 2", "Bia review Livro 1"];
  expect(await feedOf(ana, world)).toEqual(both);

  await suspend(bia);
  expect(await feedOf(ana, world)).toEqual([]);
  await unsuspend(bia);
  expect(await feedOf(ana, world)).toEqual(both);

  await moderate("book", reviewed, "remove");
  expect(await feedOf(ana, world)).toEqual(["Bia reading Livro 2"]);
  await moderate("book", shelved, "remove");
  expect(await feedOf(ana, world)).toEqual([]);
  await merge(reviewed, await newBook());
  expect(await feedOf(ana, world)).toEqual(["Bia review Livro 3"]);

  await erase(bia);
  expect(await feedOf(ana, world)).toEqual([]);
  expect(await world.rows("feed_authors")).toEqual([]);
});

test("every page agrees with sorting everything, whatever the ties and whoever is stale", async () => {
  const world = await testCommunity();
  const { ana, db, reader, newBook, runJob } = world;
  const [authors, books] = [[], []];
  for (let n = 0; n < 8; n++) {
    const author = await reader({ shares_activity: n % 2 });
    await ana.put(`/users/${author.id}/follow`);
    authors.push(Number(author.id));
    books.push(Number(await newBook()));
  }
  const slot = fc.nat(7);
  const happenings = fc.uniqueArray(
    fc.record({ author: slot, book: slot, isReview: fc.boolean(), at: fc.integer({ min: 1, max: 6 }) }),
    { selector: ({ author, book, isReview }) => `${author} ${book} ${isReview}`, maxLength: 40, size: "max" },
  );

  const property = fc.asyncProperty(happenings, fc.nat(6), fc.integer({ min: 2, max: 7 }), async (all, late, limit) => {
    for (const table of ["reviews", "library_items"]) await db.deleteFrom(table).execute();
    const expected = [];
    for (const [n, { author, book, isReview, at }] of all.entries()) {
      const [userId, bookId] = [authors[author], books[book]];
      const item = { user_id: userId, book_id: bookId, status: "read", created_at: at, status_changed_at: at };
      const id = isReview
        ? await addReview(db, { userId, bookId, rating: 3, text: "Bom.", createdAt: at })
        : (await db.insertInto("library_items").values(item).returning("id").executeTakeFirst()).id;
      if (isReview || author % 2) expected.push({ id, at, userId, isReview });
      if (n === all.length - 1 - late) await runJob("refresh-feed-summaries");
    }
    expected.sort((a, b) => b.at - a.at || b.userId - a.userId || b.isReview - a.isReview || b.id - a.id);

    const seen = [];
    for (let page = 1; page <= Math.ceil(expected.length / limit) + 1; page++) {
      const { items, total } = (await ana.get(`/feed?page=${page}&limit=${limit}`)).body;
      expect(total).toBe(expected.length);
      seen.push(...items.map(({ _id }) => _id));
    }
    expect(seen).toEqual(expected.map(({ id, isReview }) => `${isReview ? "review" : "reading"}-${id}`));
  });
  await fc.assert(property, { seed: 8, numRuns: 20 });
});

test("a page too far from both ends of a huge feed is refused", async () => {
  const { ana, bia, db } = await testCommunity();
  await ana.put(`/users/${bia.id}/follow`);
  await db.updateTable("feed_authors").set({ entry_count: 100_000 }).execute();
  const statusOf = async (page) => (await ana.get(`/feed?page=${page}`)).status;
  expect(await Promise.all([2000, 2001, 8000, 8001].map(statusOf))).toEqual([200, 400, 400, 200]);
});
