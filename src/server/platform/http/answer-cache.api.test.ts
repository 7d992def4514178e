import { expect, onTestFinished, test, vi } from "vitest";
import { SECOND } from "~/common/dates";
import { testSite, travelTo } from "~/server/testing/test-site";
import { Dependencies } from "../freshness/dependencies";

/** Asks often enough for the last answer to come from the cache. */
async function askedOften(client, path) {
  for (let turn = 0; turn < 2; turn++) await client.get(path);
  return client.get(path);
}

test("a kept answer goes to no other reader, and not past a revoked token", async () => {
  const { reader, visitor, book } = await testSite();
  const [ana, bia] = [await reader(), await reader()];
  const itemId = await book({ addedBy: Number(ana.id) });
  const path = `/reviews?itemId=${itemId}`;

  expect((await askedOften(ana, path)).status).toBe(200);
  expect((await askedOften(bia, path)).status).toBe(404);
  expect((await askedOften(visitor, path)).status).toBe(404);
  expect((await ana.get(path)).status).toBe(200);
  await ana.post("/users/logout");
  expect((await ana.get(path)).status).toBe(404);
});

test("readers share the visitors' book and reviews until something in them is their own", async () => {
  travelTo("2027-03-01T12:00:00Z");
  const { reader, visitor, book } = await testSite();
  const [author, liker, blocker, owner] = [await reader(), await reader(), await reader(), await reader()];
  const itemId = await book();
  const [bookPath, reviewsPath] = [`/books/${itemId}`, `/reviews?itemId=${itemId}`];
  const { review } = (await author.post("/reviews", { itemId, rating: 5, text: "Ótimo." })).body;
  for (const path of [bookPath, reviewsPath]) await askedOften(visitor, path);

  const computing = vi.spyOn(Dependencies.prototype, "record");
  onTestFinished(() => computing.mockRestore());
  for (const client of [liker, blocker, owner])
    for (const path of [bookPath, reviewsPath]) await askedOften(client, path);
  expect(computing).not.toHaveBeenCalled();

  await liker.put(`/reviews/${review._id}/like`);
  await author.put(`/users/${blocker.id}/block`);
  await owner.post(`${bookPath}/editions`, { isbn: "9788534705257" });
  expect((await author.get(reviewsPath)).body.ownReview._id).toBe(review._id);
  expect((await liker.get(reviewsPath)).body.reviews[0].isLiked).toBe(true);
  expect((await blocker.get(reviewsPath)).body.reviews).toEqual([]);
  expect((await owner.get(reviewsPath)).body).toMatchObject({ ownReview: null, reviews: [{ isLiked: false }] });
  const ownEditions = async (client) => (await client.get(bookPath)).body.editions.filter(({ isOwn }) => isOwn);
  expect(await ownEditions(owner)).toHaveLength(1);
  expect(await ownEditions(liker)).toEqual([]);
});

test("a write on another instance, or the end of a Premium, shows in the very next answer", async () => {
  const first = await testSite();
  const second = await testSite(first.environment);
  const path = `/reviews?itemId=${await first.book()}`;
  travelTo("2027-03-01T12:00:00Z");
  const premium = await second.reader({ premium_until: Date.now() + 20 * SECOND });

  expect((await askedOften(first.visitor, path)).body.total).toBe(0);
  await premium.post("/reviews", { itemId: path.split("=")[1], rating: 5, text: "Ótimo." });
  expect((await first.visitor.get(path)).body.total).toBe(1);

  expect((await askedOften(first.visitor, path)).body.reviews[0].isPremiumUser).toBe(true);
  travelTo(Date.now() + 21 * SECOND);
  expect((await first.visitor.get(path)).body.reviews[0].isPremiumUser).toBe(false);
});

test("a reader's library, feed and notifications are not computed again for what strangers do", async () => {
  travelTo("2027-03-01T12:00:00Z");
  const { reader, book } = await testSite();
  const [ana, friend, stranger] = [
    await reader(),
    await reader({ shares_activity: 1 }),
    await reader({ shares_activity: 1 }),
  ];
  const [bookId, otherId] = [await book(), await book({ title: "Iracema" })];
  async function readAndReview(client, itemId) {
    for (const status of ["reading", "read"]) await client.post("/library-items", { bookId: itemId, status });
    return (await client.post("/reviews", { itemId, rating: 5, text: "Ótimo." })).body.review._id;
  }
  await ana.put(`/users/${friend.id}/follow`);
  await friend.put(`/users/${stranger.id}/follow`);
  await readAndReview(friend, bookId);
  await friend.post("/review-comments", { reviewId: await readAndReview(ana, bookId), text: "Concordo." });
  const paths = ["/library-items?page=1&summary=1", "/feed", "/notifications"];
  for (const path of paths) expect((await askedOften(ana, path)).body.total, path).toBeGreaterThan(0);

  await readAndReview(stranger, otherId);
  const computing = vi.spyOn(Dependencies.prototype, "record");
  onTestFinished(() => computing.mockRestore());
  for (const path of paths) {
    await ana.get(path);
    expect.soft(computing.mock.calls.length, path).toBe(0);
    computing.mockClear();
  }
});

test("each client gets a kept answer in an encoding that it accepts", async () => {
  const { reader, visitor, book } = await testSite();
  const itemId = await book();
  await (await reader()).post("/reviews", { itemId, rating: 5, text: "Ótimo. ".repeat(250) });
  const path = `/reviews?itemId=${itemId}`;
  for (const encoding of ["br", "br", "br", "gzip", "gzip", "gzip"]) {
    const { headers } = await visitor.get(path, undefined, { headers: { "accept-encoding": encoding } });
    expect(headers).toMatchObject({
      "content-encoding": encoding,
      vary: "accept-encoding",
      "cache-control": "no-store",
    });
  }
  expect((await askedOften(visitor, path)).body.total).toBe(1);
});
