import { expect, test } from "vitest";
import { suspend } from "~/server/people/accounts/standing";
import { testCommunity } from "~/server/testing/community";
import { whileUncommitted } from "~/server/testing/overlap";
import { postComment } from "./comments";
import { setLiked } from "./likes";
import { mergeReviews } from "./merge";

const viewerOf = (reader) => ({ id: Number(reader.id), isAdmin: false });

test("a review, a comment and a like sent as their writer is being suspended are refused", async () => {
  const { db, ana, bia, review, rows } = await testCommunity();
  const { _id, itemId } = await review(bia);

  const answers = await whileUncommitted(
    db,
    (tx) => suspend(tx, Number(ana.id), Date.now()),
    () =>
      Promise.all([
        ana.post("/reviews", { itemId, rating: 1, text: "Spam" }),
        ana.post("/review-comments", { reviewId: _id, text: "Spam" }),
        ana.put(`/reviews/${_id}/like`),
      ]),
  );

  expect(answers.map(({ status }) => status)).toEqual([403, 403, 403]);
  expect(await rows("reviews")).toMatchObject([{ comment_count: 0, like_count: 0 }]);
});

async function withTwoReviews() {
  const world = await testCommunity();
  const [older, newer] = [await world.review(world.ana), await world.review(world.ana)];
  async function react(tx) {
    await postComment(tx, viewerOf(world.bia), { reviewId: Number(older._id), text: "Concordo!" });
    await setLiked(tx, viewerOf(world.bia), Number(older._id), true);
  }
  return { ...world, older, newer, react };
}

test("a merge waits for a comment and a like on the older review, which do not pass to the newer", async () => {
  const { db, older, newer, react, merge, rows } = await withTwoReviews();

  await whileUncommitted(db, react, () => merge(older.itemId, newer.itemId));

  expect(await rows("reviews")).toMatchObject([{ id: Number(newer._id), comment_count: 0, like_count: 0 }]);
  expect([await rows("comments"), await rows("review_likes")]).toEqual([[], []]);
});

test("a comment on a review that a merge is taking away is refused", async () => {
  const { db, bia, older, newer, rows } = await withTwoReviews();

  const { status } = await whileUncommitted(
    db,
    (tx) => mergeReviews(tx, Number(older.itemId), Number(newer.itemId)),
    () => bia.post("/review-comments", { reviewId: older._id, text: "Concordo!" }),
  );

  expect([status, await rows("comments")]).toEqual([404, []]);
});

test("a removal waits for a comment and a like, and keeps them for the appeal", async () => {
  const { db, older, react, moderate, rows } = await withTwoReviews();

  await whileUncommitted(db, react, () => moderate("review", older._id, "remove"));

  expect((await rows("removed_items")).map(({ kind }) => kind)).toEqual(["review", "comment", "like"]);
});
