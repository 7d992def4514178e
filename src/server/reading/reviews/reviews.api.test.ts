import { expect, test } from "vitest";
import { DAY } from "~/common/dates";
import { transact } from "~/server/platform/db/transact";
import { rowsOf } from "~/server/testing/rows";
import { testSite, travelTo } from "~/server/testing/test-site";
import { setAuthorHidden } from "./hiding";
import { addReview } from "./write";

async function bookWithReaders() {
  const site = await testSite();
  const itemId = await site.book({ categories: ["Clássicos"] });
  const post = async (client, rating = 5, text = "Capitu.") =>
    client.post("/reviews", { itemId, itemType: "book", rating, text });
  const list = async (client, query = "") => (await client.get(`/reviews?itemId=${itemId}&itemType=book${query}`)).body;
  const book = async () => (await site.visitor.get(`/books/${itemId}`)).body;
  return {
    ...site,
    itemId,
    post,
    list,
    book,
    ana: await site.reader({ name: "Ana" }),
    bia: await site.reader({ name: "Bia" }),
  };
}

test("a review is published, listed newest first and counted", async () => {
  const { ana, bia, visitor, post, list, book, itemId } = await bookWithReaders();
  const { status, body } = await post(ana, 5, "  Linha 1\r\nLinha 2 <b>  ");
  await post(bia, 2);
  expect(status).toBe(201);
  expect(body.review).toMatchObject({ itemId, itemType: "book", text: "Linha 1\nLinha 2 <b>", isPremiumUser: false });
  expect(body.review.user).toEqual({ _id: ana.id, name: "Ana", avatarUrl: null });

  expect(await list(visitor)).toMatchObject({ total: 2, ownReview: null, reviews: [{ rating: 2 }, { rating: 5 }] });
  expect(await list(ana, "&limit=1")).toMatchObject({ reviews: [{ rating: 2 }], ownReview: { rating: 5 } });
  expect(await book()).toMatchObject({ averageRating: 3.5, reviewCount: 2, ratingDistribution: [0, 1, 0, 0, 1] });
});

test("the same review sent twice at once makes one row", async () => {
  const { ana, post, book } = await bookWithReaders();
  const answers = await Promise.all([post(ana), post(ana), post(ana)]);
  expect(answers.map(({ status }) => status).sort()).toEqual([201, 409, 409]);
  expect(await book()).toMatchObject({ reviewCount: 1, averageRating: 5 });
});

test("simultaneous reviews and edits lose no update", async () => {
  const { reader, post, book } = await bookWithReaders();
  const readers = await Promise.all(Array.from({ length: 20 }, () => reader()));
  const posted = await Promise.all(readers.map((client) => post(client, 1)));
  await Promise.all(
    readers.flatMap((client, n) =>
      [1, 2].map(() => client.patch(`/reviews/${posted[n].body.review._id}`, { rating: 4 })),
    ),
  );
  expect(await book()).toMatchObject({ reviewCount: 20, averageRating: 4, ratingDistribution: [0, 0, 0, 20, 0] });
});

test("deleting a review takes its comments and updates every average, the cached home included", async () => {
  const { ana, bia, visitor, post, book, db } = await bookWithReaders();
  await post(ana, 5);
  const { review } = (await post(bia, 1)).body;
  await ana.post("/review-comments", { reviewId: review._id, text: "Discordo." });
  const homeCard = async () => (await visitor.get("/books/home")).body.categories.Clássicos[0];
  expect(await homeCard()).toMatchObject({ averageRating: 3, reviewCount: 2 });

  expect((await bia.delete(`/reviews/${review._id}`)).status).toBe(204);
  const category = (await visitor.get("/books/category?category=Clássicos")).body.items[0];
  for (const shown of [await book(), await homeCard(), category])
    expect(shown).toMatchObject({ averageRating: 5, reviewCount: 1 });
  expect(await rowsOf(db, "comments")).toEqual([]);
});

test("a stranger cannot edit or delete a review", async () => {
  const { ana, bia, post, list } = await bookWithReaders();
  const { review } = (await post(ana)).body;
  expect((await bia.patch(`/reviews/${review._id}`, { text: "Meu." })).status).toBe(404);
  expect((await bia.delete(`/reviews/${review._id}`)).status).toBe(404);
  expect((await list(bia)).reviews).toEqual([review]);
});

test.each([
  [{ rating: 0 }, "Escolha uma nota de 1 a 5 estrelas."],
  [{ rating: 4.5 }, "Escolha uma nota de 1 a 5 estrelas."],
  [{ text: " \n\0" }, "Escreva o texto da review."],
  [{ text: "a".repeat(2001) }, "A review pode ter no máximo 2.000 caracteres."],
  [{ itemType: "movie" }, "Só é possível avaliar livros."],
])("a bad review is refused and nothing is stored (%#)", async (fault, message) => {
  const { ana, itemId, list } = await bookWithReaders();
  const answer = await ana.post("/reviews", { itemId, itemType: "book", rating: 3, text: "Bom.", ...fault });
  expect(answer).toMatchObject({ status: 400, body: { message } });
  expect((await list(ana)).total).toBe(0);
});

test("an emoji or an accent typed apart counts as one character", async () => {
  const { ana, post } = await bookWithReaders();
  const { body } = await post(ana, 5, "📚e\u0301".repeat(1000));
  expect(body.review.text).toBe("📚é".repeat(1000));
});

test("Premium's limit and highlight end with it, and a long review can still be edited if it does not grow", async () => {
  const { reader, visitor, post, list } = await bookWithReaders();
  const premium = await reader({ premium_until: Date.now() + DAY });
  expect((await post(premium, 5, "a".repeat(10_001))).status).toBe(400);
  const { review } = (await post(premium, 5, "a".repeat(5000))).body;
  expect(review.isPremiumUser).toBe(true);

  travelTo(Date.now() + 2 * DAY);
  expect((await list(visitor)).reviews[0].isPremiumUser).toBe(false);
  const edit = async (length) => (await premium.patch(`/reviews/${review._id}`, { text: "b".repeat(length) })).status;
  expect([await edit(5001), await edit(5000), await edit(3000), await edit(3001)]).toEqual([400, 200, 200, 400]);
});

test("reviews written in the same instant page without repeats", async () => {
  const { reader, visitor, list, db, itemId } = await bookWithReaders();
  const ids = [];
  for (let n = 0; n < 23; n++) {
    ids.unshift(
      String(
        await addReview(db, {
          userId: Number((await reader()).id),
          bookId: Number(itemId),
          rating: 3,
          text: "Li.",
          createdAt: 1,
        }),
      ),
    );
  }
  const pages = await Promise.all([1, 2, 3, 4].map((page) => list(visitor, `&page=${page}`)));
  expect(pages.flatMap(({ reviews }) => reviews.map(({ _id }) => _id))).toEqual(ids);
  expect(pages.map(({ total }) => total)).toEqual([23, 23, 23, 23]);
});

test("comments come oldest first, five to a page, and go by their author or an admin", async () => {
  const { ana, bia, admin, visitor, post, db } = await bookWithReaders();
  const reviewId = (await post(ana)).body.review._id;
  const ids = [];
  for (const text of "1234567") ids.push((await bia.post("/review-comments", { reviewId, text })).body.comment._id);
  expect((await bia.post("/review-comments", { reviewId, text: "  " })).status).toBe(400);
  expect((await bia.post("/review-comments", { reviewId, text: "a".repeat(1001) })).status).toBe(400);
  const page = async (number) => (await visitor.get(`/review-comments?reviewId=${reviewId}&page=${number}`)).body;
  expect(await page(2)).toMatchObject({ total: 7, comments: [{ text: "6" }, { text: "7" }] });

  expect((await ana.delete(`/review-comments/${ids[0]}`)).status).toBe(404);
  expect((await bia.delete(`/review-comments/${ids[1]}`)).status).toBe(204);
  expect((await (await admin()).delete(`/review-comments/${ids[2]}`)).status).toBe(204);
  expect((await page(1)).comments.map(({ text }) => text)).toEqual(["1", "4", "5", "6", "7"]);
  expect(await db.selectFrom("audit_log").select("action").execute()).toEqual([{ action: "comment.delete" }]);
});

test("likes count once each and give an optional order", async () => {
  const { ana, bia, visitor, post, list } = await bookWithReaders();
  const path = `/reviews/${(await post(ana, 5)).body.review._id}/like`;
  await post(bia, 1);
  await Promise.all([bia.put(path), bia.put(path)]);
  expect((await list(bia, "&sort=likes")).reviews).toMatchObject([
    { rating: 5, likeCount: 1, isLiked: true },
    { likeCount: 0 },
  ]);
  expect((await list(visitor)).reviews).toMatchObject([{ rating: 1 }, { likeCount: 1, isLiked: false }]);

  await Promise.all([bia.delete(path), bia.delete(path)]);
  expect((await list(bia)).reviews).toMatchObject([{ likeCount: 0 }, { likeCount: 0, isLiked: false }]);
});

test("nothing crosses a block, in either direction", async () => {
  const { ana, bia, reader, visitor, post, list, db } = await bookWithReaders();
  const caio = await reader();
  const [ofAna, ofBia, ofCaio] = [await post(ana), await post(bia), await post(caio)].map(
    ({ body }) => body.review._id,
  );
  await bia.post("/review-comments", { reviewId: ofCaio, text: "Oi." });
  await db
    .insertInto("blocks")
    .values({ blocker_id: Number(ana.id), blocked_id: Number(bia.id), created_at: 1 })
    .execute();

  for (const [client, reviewId] of [
    [bia, ofAna],
    [ana, ofBia],
  ]) {
    expect((await client.post("/review-comments", { reviewId, text: "Oi." })).status).toBe(403);
    expect((await client.put(`/reviews/${reviewId}/like`)).status).toBe(403);
    expect((await client.get(`/reviews/${reviewId}`)).status).toBe(404);
  }
  expect(await list(ana)).toMatchObject({
    total: 2,
    reviews: [
      { _id: ofCaio, commentCount: 0 },
      { _id: ofAna, commentCount: 0, likeCount: 0 },
    ],
  });
  expect((await ana.get(`/review-comments?reviewId=${ofCaio}`)).body).toMatchObject({ total: 0, comments: [] });
  expect((await list(visitor)).total).toBe(3);
});

test("a hidden author leaves every list and count, and comes back whole", async () => {
  const { ana, bia, visitor, post, list, book, db } = await bookWithReaders();
  const reviewId = (await post(ana, 5)).body.review._id;
  await post(bia, 1);
  await bia.post("/review-comments", { reviewId, text: "Oi." });
  await bia.put(`/reviews/${reviewId}/like`);
  const before = [await list(visitor), await book()];
  const hide = (isHidden) => transact(db, (tx) => setAuthorHidden(tx, Number(bia.id), isHidden));

  await hide(true);
  await hide(true);
  expect(await list(visitor)).toMatchObject({ total: 1, reviews: [{ likeCount: 0, commentCount: 0 }] });
  expect(await book()).toMatchObject({ averageRating: 5, reviewCount: 1 });
  await hide(false);
  expect([await list(visitor), await book()]).toEqual(before);
});

test("admins list, filter, count and delete any review", async () => {
  const { ana, bia, admin, post, book, itemId, db } = await bookWithReaders();
  const chief = await admin();
  const { review } = (await post(ana, 1)).body;
  await post(bia, 5);
  const total = async (query) => (await chief.get(`/reviews/admin?${query}`)).body.total;
  expect((await chief.get("/reviews/admin")).body.reviews).toMatchObject([
    { user: { email: bia.email } },
    { user: { email: ana.email } },
  ]);
  expect(await Promise.all([`itemId=${itemId}`, "itemId=x", "itemId=&itemType=", "itemType=movie"].map(total))).toEqual(
    [2, 0, 2, 0],
  );

  expect((await chief.delete(`/reviews/admin/${review._id}`)).status).toBe(204);
  expect((await chief.get("/reviews/admin/stats")).body).toEqual({ total: 1 });
  expect((await book()).averageRating).toBe(5);
  expect(await db.selectFrom("audit_log").select("action").execute()).toEqual([{ action: "review.delete" }]);
});

test("spoiler marks alone make neither a review nor a comment", async () => {
  const site = await testSite();
  const [ana, itemId] = [await site.reader(), await site.book()];
  expect((await ana.post("/reviews", { itemId, rating: 4, text: "|| ||" })).status).toBe(400);
  const { review } = (await ana.post("/reviews", { itemId, rating: 4, text: "||Ele volta.||" })).body;
  expect((await ana.patch(`/reviews/${review._id}`, { text: "||||" })).status).toBe(400);
  expect((await ana.post("/review-comments", { reviewId: review._id, text: "||||" })).status).toBe(400);
});
