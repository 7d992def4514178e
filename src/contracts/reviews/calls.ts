import { z } from "zod";
import { hasContent } from "~/common/spoilers";
import { tidy } from "~/common/text";
import { person } from "../accounts/shapes";
import { defineCalls } from "../call";
import { idInput, idParams, optionalChoice, pageFields, paging, requiredText, seenText } from "../fields";
import { COMMENT_MAX, COMMENTS_PER_PAGE, ITEM_TYPES, REVIEWS_PER_PAGE } from "./limits";
import { comment, review, reviewWithBook } from "./shapes";

const BAD_RATING = "Escolha uma nota de 1 a 5 estrelas.";
const NO_TEXT = "Escreva o texto da review.";
const rating = z.int(BAD_RATING).min(1, BAD_RATING).max(5, BAD_RATING);
const text = z
  .string(NO_TEXT)
  .overwrite(tidy)
  .min(1, { error: NO_TEXT, abort: true })
  .refine(hasContent, NO_TEXT)
  .describe("Up to 2,000 characters; 10,000 with Premium.");
const commentText = requiredText("O comentário", COMMENT_MAX).refine(
  (typed) => !typed || hasContent(typed),
  "Escreva o spoiler entre || e ||.",
);
const likes = z.object({ likeCount: z.number(), isLiked: z.boolean() });

export const reviewCalls = defineCalls({
  "GET /reviews": {
    summary: "A book's reviews, newest or most liked first, and the reader's own",
    access: "public",
    cached: true,
    query: z.object({
      itemId: idInput,
      itemType: optionalChoice(ITEM_TYPES),
      sort: optionalChoice(["recent", "likes"]),
      ...paging(REVIEWS_PER_PAGE, 100),
    }),
    response: z.object({ reviews: z.array(review), ownReview: review.nullable(), ...pageFields }),
  },
  "GET /reviews/:id": {
    summary: "One review, with its book",
    access: "public",
    cached: true,
    params: idParams,
    response: z.object({ review: reviewWithBook }),
  },
  "POST /reviews": {
    summary: "Review a book, once",
    access: "user",
    rateLimit: "post",
    body: z.object({
      itemId: idInput,
      itemType: z.literal("book", "Só é possível avaliar livros.").optional(),
      rating,
      text,
    }),
    response: z.object({ review }),
    status: 201,
  },
  "PATCH /reviews/:id": {
    summary: "Edit one's own review",
    access: "user",
    rateLimit: "post",
    params: idParams,
    body: z.object({ rating: rating.optional(), text: text.optional(), seenText }),
    response: z.object({ review }),
  },
  "DELETE /reviews/:id": {
    summary: "Delete one's own review, with its comments",
    access: "user",
    whileSuspended: true,
    params: idParams,
  },
  "PUT /reviews/:id/like": { summary: "Like a review", access: "user", params: idParams, response: likes },
  "DELETE /reviews/:id/like": { summary: "Take back a like", access: "user", params: idParams },
});

export const commentCalls = defineCalls({
  "GET /review-comments": {
    summary: "A review's comments, oldest first",
    access: "public",
    cached: true,
    query: z.object({ reviewId: idInput, ...paging(COMMENTS_PER_PAGE, 100) }),
    response: z.object({ comments: z.array(comment), ...pageFields }),
  },
  "POST /review-comments": {
    summary: "Comment on a review",
    access: "user",
    rateLimit: "post",
    body: z.object({ reviewId: idInput, text: commentText }),
    response: z.object({ comment }),
    status: 201,
  },
  "DELETE /review-comments/:id": {
    summary: "Delete a comment, as its author or an admin",
    access: "user",
    whileSuspended: true,
    params: idParams,
  },
  "POST /review-comments/:id/restore": {
    summary: "Undo one's deletion of a comment, within ten minutes. It returns with its id and date",
    access: "user",
    params: idParams,
  },
});

export const adminReviewCalls = defineCalls({
  "GET /reviews/admin": {
    summary: "Every review, latest first",
    access: "admin",
    cached: true,
    query: z.object({ itemId: z.string().trim().optional(), itemType: optionalChoice(ITEM_TYPES), ...paging(10, 100) }),
    response: z.object({
      reviews: z.array(reviewWithBook.extend({ user: person.extend({ email: z.string() }), isHidden: z.boolean() })),
      ...pageFields,
    }),
  },
  "GET /reviews/admin/stats": {
    summary: "How many reviews there are",
    access: "admin",
    response: z.object({ total: z.number() }),
  },
  "DELETE /reviews/admin/:id": { summary: "Delete any review", access: "admin", params: idParams },
});
