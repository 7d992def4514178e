import type { Db } from "~/server/platform/db/database";
import type { Reportable } from "~/server/platform/reportable";
import { commentNotFound } from "./comments";
import { getVisibleReview } from "./read";
import { commentRemoval, reviewRemoval } from "./removals";

const applies = { remove: true };

export const review: Reportable = {
  yours: (title) => `sua review de “${title}”`,
  async find(db, id) {
    const found = await reviewsWithTitle(db)
      .select(["user_id as author_id", "text as content"])
      .where("reviews.id", "=", id)
      .executeTakeFirst();
    return found && { ...found, link: `/review/${id}`, applies };
  },
  // Also across a block, which must not shield its maker.
  visibleId: (db, id, viewer) => getVisibleReview(db, id, viewer, null).then(() => id),
  measures: { remove: reviewRemoval },
};

export const comment: Reportable = {
  yours: (title) => `seu comentário em uma review de “${title}”`,
  async find(db, id) {
    const found = await reviewsWithTitle(db)
      .innerJoin("comments", "comments.review_id", "reviews.id")
      .select(["comments.user_id as author_id", "comments.text as content", "review_id"])
      .where("comments.id", "=", id)
      .executeTakeFirst();
    return found && { ...found, link: `/review/${found.review_id}#comentario-${id}`, applies };
  },
  async visibleId(db, id, viewer) {
    const shown = db.selectFrom("comments").select("review_id").where("id", "=", id).where("is_hidden", "=", 0);
    await review.visibleId(db, (await shown.executeTakeFirstOrThrow(commentNotFound)).review_id, viewer);
    return id;
  },
  measures: { remove: commentRemoval },
};

function reviewsWithTitle(db: Db) {
  return db.selectFrom("reviews").innerJoin("books", "books.id", "reviews.book_id").select("title as subject");
}
