import fc from "fast-check";
import { expect, test } from "vitest";
import { closeAccount } from "~/server/operations/personal-data/close-account";
import { reinstate, suspend } from "~/server/people/accounts/standing";
import { transact } from "~/server/platform/db/transact";
import { testSite } from "~/server/testing/test-site";

const shelve = async ({ reader, bookId }) =>
  (await reader.post("/library-items", { bookId, status: "read" })).body.item?._id;

const ACTIONS = {
  rate: async (on) => on.reader.patch(`/library-items/${await shelve(on)}`, { rating: on.rating }),
  unrate: async (on) => on.reader.patch(`/library-items/${await shelve(on)}`, { rating: null }),
  remove: async (on) => on.reader.delete(`/library-items/${await shelve(on)}`),
  async removeAndRestore(on) {
    const ids = [await shelve(on)];
    for (const change of [{ remove: true }, { restore: true }])
      await on.reader.post("/library-items/bulk", { ids, change });
  },
  review: ({ reader, bookId, rating }) =>
    reader.post("/reviews", { itemId: bookId, rating: Math.ceil(rating), text: "Li." }),
  async deleteReviews({ site, reader }) {
    const reviews = site.db.selectFrom("reviews").select("id").where("user_id", "=", Number(reader.id));
    for (const { id } of await reviews.execute()) await reader.delete(`/reviews/${id}`);
  },
  rateWhileReviewing: (on) => Promise.all([ACTIONS.rate(on), ACTIONS.review(on)]),
  choose: ({ reader, rating }) => reader.patch("/users", { publicRatings: rating > 1.5 }),
  async suspendForAWhile({ site, reader }) {
    await transact(site.db, (tx) => suspend(tx, Number(reader.id), Date.now()));
    await expectTrueAverages(site, "suspended");
    await transact(site.db, (tx) => reinstate(tx, Number(reader.id)));
  },
};

test("a reader counts once in each average, whatever happens", async () => {
  const site = await testSite();
  const admin = await site.admin();
  const readers = [await site.reader(), await site.reader(), await site.reader()];
  const books = [
    await site.book({ title: "Um" }),
    await site.book({ title: "Dois" }),
    await site.book({ title: "Três" }),
  ];
  for (const reader of readers.slice(1)) await reader.patch("/users", { publicRatings: true });

  const step = fc.tuple(fc.constantFrom("rate", "rate", ...Object.keys(ACTIONS)), fc.nat(2), fc.nat(2), fc.nat(19));
  for (const [turn, [action, who, which, quarters]] of fc.sample(step, { seed: 17, numRuns: 100 }).entries()) {
    await ACTIONS[action]({ site, reader: readers[who], bookId: books[which], rating: (quarters + 1) / 4 });
    if (turn === 50 || turn === 80) {
      const merged = await admin.post(`/curation/books/${books[turn === 50 ? 1 : 2]}/merge`, { intoId: books[0] });
      expect(merged.status).toBeLessThan(300);
    }
    await expectTrueAverages(site, `${turn} ${action}`);
  }
  for (const reader of readers) {
    await closeAccount(site.site, Number(reader.id));
    await expectTrueAverages(site, "erased");
  }
});

test("imported ratings count only by choice, over several slices, and leave with the import", async () => {
  const site = await testSite();
  const reader = await site.reader();
  const rows = Array.from({ length: 120 }, (_, n) => `Obra ${n},Autoria ${n},read,4`);
  const form = new FormData();
  form.set("file", new File([`Title,Author,Exclusive Shelf,My Rating\n${rows.join("\n")}`], "livros.csv"));
  const path = `/library-imports/${/"_id":"(\d+)"/.exec((await reader.post("/library-imports", form)).bytes)[1]}`;
  const countedAfter = async (call) => {
    expect((await call).status).toBeLessThan(300);
    await site.drainTasks();
    const books = await site.db.selectFrom("books").select("bare_rating_count").execute();
    return books.reduce((sum, book) => sum + book.bare_rating_count, 0);
  };
  await site.book({ title: "Obra 1", authors: ["Autoria 1"] });

  expect(await countedAfter(reader.post(`${path}/confirm`))).toBe(0);
  expect((await reader.get("/users/myprofile")).body.user).toMatchObject({
    publicRatings: false,
    hasChosenRatings: false,
  });
  for (const publicRatings of [true, false, true])
    expect(await countedAfter(reader.patch("/users", { publicRatings }))).toBe(publicRatings ? 120 : 0);
  expect(await countedAfter(reader.post(`${path}/undo`))).toBe(0);
});

async function expectTrueAverages(site, label) {
  await site.drainTasks();
  const [users, books, items, reviews] = await Promise.all(
    ["users", "books", "library_items", "reviews"].map((table) => site.db.selectFrom(table).selectAll().execute()),
  );
  for (const book of books.filter(({ merged_into }) => !merged_into)) {
    const stars = users.flatMap((user) => {
      const ratingIn = (rows) => rows.find((row) => row.user_id === user.id && row.book_id === book.id)?.rating;
      return (!user.suspended_at && (ratingIn(reviews) || (user.public_ratings && ratingIn(items)))) || [];
    });
    const { ratingCount, averageRating, ratingDistribution } = (await site.visitor.get(`/books/${book.id}`)).body;
    const sum = (numbers) => numbers.reduce((total, number) => total + number, 0);
    expect([ratingCount, sum(ratingDistribution)], label).toEqual([stars.length, stars.length]);
    if (stars.length > 0) expect(averageRating, label).toBeCloseTo(sum(stars) / stars.length, 1);
    else expect(averageRating, label).toBeNull();
  }
}
