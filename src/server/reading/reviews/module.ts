import { MINUTE } from "~/common/dates";
import { adminReviewCalls, commentCalls, reviewCalls } from "~/contracts/reviews/calls";
import { implement } from "~/server/platform/http/implement";
import type { Module } from "~/server/platform/module";
import { countReviews, deleteAnyReview, listAllReviews } from "./admin";
import { listBookReviews } from "./book-reviews";
import { purgeDeletedComments, restoreComment } from "./comment-undo";
import { deleteComment, listComments, postComment } from "./comments";
import { setAuthorHidden, settleCommentsBetween } from "./hiding";
import { areReviewsImpersonal } from "./impersonal";
import { setLiked } from "./likes";
import { mergeReviews, moveOwnReview } from "./merge";
import { exportReviews } from "./personal-data";
import { getReview } from "./read";
import { comment, review } from "./reportable";
import { deleteOwnReview, editReview, postReview } from "./write";

export default {
  routes(app, site) {
    const { db } = site;
    implement(
      app,
      reviewCalls,
      {
        "GET /reviews": ({ query, viewer }) => listBookReviews(site, query, viewer),
        "GET /reviews/:id": async ({ params, viewer }) => ({ review: await getReview(db, params.id, viewer) }),
        "POST /reviews": async ({ body, viewer }) => ({ review: await postReview(db, viewer, body) }),
        "PATCH /reviews/:id": async ({ params, body, viewer }) => ({
          review: await editReview(db, viewer, params.id, body),
        }),
        "DELETE /reviews/:id": ({ params, viewer }) => deleteOwnReview(db, viewer, params.id),
        "PUT /reviews/:id/like": async ({ params, viewer }) => ({
          likeCount: await setLiked(db, viewer, params.id, true),
          isLiked: true,
        }),
        "DELETE /reviews/:id/like": ({ params, viewer }) => setLiked(db, viewer, params.id, false),
      },
      { "GET /reviews": ({ query, viewer }) => areReviewsImpersonal(db, query.itemId, viewer) },
    );
    implement(app, commentCalls, {
      "GET /review-comments": ({ query, viewer }) => listComments(db, query, viewer),
      "POST /review-comments": async ({ body, viewer }) => ({ comment: await postComment(db, viewer, body) }),
      "DELETE /review-comments/:id": ({ params, viewer }) => deleteComment(db, viewer, params.id),
      "POST /review-comments/:id/restore": ({ params, viewer }) => restoreComment(db, viewer, params.id),
    });
    implement(app, adminReviewCalls, {
      "GET /reviews/admin": ({ query, viewer }) => listAllReviews(site, query, viewer),
      "GET /reviews/admin/stats": async () => ({ total: await countReviews(site) }),
      "DELETE /reviews/admin/:id": ({ params, viewer }) => deleteAnyReview(db, viewer, params.id),
    });
  },
  reportables: { review, comment },
  afterBlockChange: settleCommentsBetween,
  afterSuspensionChange: setAuthorHidden,
  moveHoldings: moveOwnReview,
  mergeBooks: mergeReviews,
  jobs: [{ name: "purge-deleted-comments", everyMs: 10 * MINUTE, run: purgeDeletedComments }],
  exportData: exportReviews,
  // Hiding settles every count; the rows themselves go with the account.
  async erase(tx, userId) {
    while (await setAuthorHidden(tx, userId, true));
  },
} satisfies Module;
