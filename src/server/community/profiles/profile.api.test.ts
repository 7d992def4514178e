import { expect, test } from "vitest";
import { DAY } from "~/common/dates";
import { testSite } from "~/server/testing/test-site";

const review = async (client, itemId, rating) =>
  (await client.post("/reviews", { itemId, itemType: "book", rating, text: "Gostei." })).body.review;
const shelve = (client, bookId, status) => client.post("/library-items", { bookId, status });

test("the e-mail goes to its owner and admins, and a past Premium to nobody", async () => {
  const { reader, admin, visitor } = await testSite();
  const ana = await reader({ premium_until: Date.now() - DAY });
  const seenBy = async (client) => (await client.get(`/users/${ana.id}`)).body;
  for (const client of [ana, await admin()]) expect((await seenBy(client)).user.email).toBe(ana.email);
  for (const client of [visitor, await reader()]) expect(JSON.stringify(await seenBy(client))).not.toContain("@");
  expect(await seenBy(visitor)).toMatchObject({
    user: { name: ana.name, premiumUntil: null },
    stats: { totalBooksRead: 0, totalReviews: 0, averageGivenRating: null },
    activity: [],
  });
});

test("members-only is a 401 for visitors, and suspended a 404 for other readers", async () => {
  const { reader, admin, visitor } = await testSite();
  const [reserved, suspended] = [await reader({ members_only: 1 }), await reader({ suspended_at: 1, members_only: 1 })];
  const askers = [visitor, await reader(), suspended, await admin()];
  const statusesFor = (id) => Promise.all(askers.map(async ({ get }) => (await get(`/users/${id}`)).status));
  expect(await statusesFor(reserved.id)).toEqual([401, 200, 200, 200]);
  expect(await statusesFor(suspended.id)).toEqual([404, 404, 200, 200]);
  for (const id of ["999", "abc", "99999999999999"]) expect(await statusesFor(id)).toEqual([404, 404, 404, 404]);
});

test("stats follow a deleted review, and a re-read never lowers the books read", async () => {
  const { reader, book, visitor } = await testSite();
  const [ana, first, second] = [await reader(), await book(), await book({ title: "Iracema" })];
  const stats = async () => (await visitor.get(`/users/${ana.id}`)).body.stats;
  await review(ana, first, 5);
  const harsh = await review(ana, second, 1);
  await shelve(ana, first, "read");
  await shelve(ana, second, "reading");
  expect(await stats()).toEqual({ totalBooksRead: 1, totalReviews: 2, averageGivenRating: 3 });

  await ana.delete(`/reviews/${harsh._id}`);
  const [item] = (await ana.get(`/library-items?bookId=${first}`)).body.items;
  for (const change of [() => ana.post(`/library-items/${item._id}/reread`), () => shelve(ana, first, "read")]) {
    await change();
    expect(await stats()).toEqual({ totalBooksRead: 1, totalReviews: 1, averageGivenRating: 5 });
  }
});

test("activity holds reviews, the library only when shared, and nothing that the viewer may not see", async () => {
  const { reader, book, visitor, db } = await testSite();
  const [ana, blocked] = [await reader(), await reader()];
  const ids = {};
  for (const title of ["Avaliado", "Pendente", "Oculto", "Na estante", "Sem data"]) ids[title] = await book({ title });
  for (const title of ["Avaliado", "Pendente", "Oculto"]) await review(ana, ids[title], 4);
  for (const title of ["Pendente", "Sem data", "Na estante"]) await shelve(ana, ids[title], "reading");
  await db.updateTable("books").set({ status: "pending" }).where("title", "=", "Pendente").execute();
  await db.updateTable("reviews").set({ is_hidden: 1 }).where("book_id", "=", Number(ids.Oculto)).execute();
  await db
    .updateTable("library_items")
    .set({ status_changed_at: 0 })
    .where("book_id", "=", Number(ids["Sem data"]))
    .execute();
  await db
    .insertInto("blocks")
    .values({ blocker_id: Number(ana.id), blocked_id: Number(blocked.id), created_at: 1 })
    .execute();

  const seenBy = async ({ get }) =>
    (await get(`/users/${ana.id}`)).body.activity.map(({ type, title }) => `${type} ${title}`);
  expect(await seenBy(visitor)).toEqual(["review Avaliado"]);
  expect(await seenBy(ana)).toEqual(["review Pendente", "review Avaliado"]);
  await ana.patch("/users", { sharesActivity: true });
  expect(await seenBy(visitor)).toEqual(["status Na estante", "review Avaliado"]);
  expect(await seenBy(blocked)).toEqual([]);
});
