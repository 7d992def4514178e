import { z } from "zod";
import { hasContent } from "~/common/spoilers";
import { defineCalls } from "../call";
import { idParams, optionalChoice, pageFields, paging, requiredText, seenText } from "../fields";
import { CLUB_POST_MAX } from "./limits";
import { percentFilter, percentInput, post } from "./shapes";

const text = requiredText("O comentário", CLUB_POST_MAX).refine(hasContent, "O comentário não pode ficar em branco.");

const postsQuery = z.object({
  order: optionalChoice(["recent", "position"]),
  after: percentFilter.optional().describe("Only posts past this point."),
  upTo: percentFilter.optional().describe("Only posts at this point or before."),
  ...paging(20, 100),
});
export type PostsQuery = z.output<typeof postsQuery>;

const postEdit = z.object({ text: text.optional(), percent: percentInput.optional(), seenText });
export type PostEdit = z.output<typeof postEdit>;

const byId = { access: "user", params: idParams } as const;
const onePost = z.object({ post });
const posting = { ...byId, rateLimit: "post", response: onePost, status: 201 } as const;

export const postCalls = defineCalls({
  "GET /club-reads/:id/posts": {
    summary: "Members: a read's posts, newest first or in the book's order",
    ...byId,
    cached: true,
    query: postsQuery,
    response: z.object({
      posts: z.array(post),
      unlockedPercent: z.number().describe("How far the viewer has read; 100 if she ever finished the book."),
      aheadCount: z.number().describe("The read's posts that lie past that point."),
      ...pageFields,
    }),
  },
  "POST /club-reads/:id/posts": {
    summary: "Members: post at a point in the book",
    ...posting,
    body: z.object({ text, percent: percentInput }),
  },
  "GET /club-posts/:id": { summary: "Members: one post", ...byId, response: onePost },
  "PATCH /club-posts/:id": { summary: "Change one's post, or its point", ...byId, body: postEdit, response: onePost },
  "DELETE /club-posts/:id": {
    summary: "Its author or a host: delete a post and its replies",
    ...byId,
    whileSuspended: true,
  },
  "POST /club-posts/:id/restore": {
    summary: "Undo one's deletion of a post, within ten minutes. It returns with its id, date and replies",
    ...byId,
  },
  "PUT /club-posts/:id/reveal": {
    summary: "Members: see a post and its replies without having read that far",
    ...byId,
    whileSuspended: true,
    response: onePost,
  },
  "GET /club-posts/:id/replies": {
    summary: "Members: a post's replies, oldest first",
    ...byId,
    cached: true,
    query: z.object(paging(20, 100)),
    response: z.object({ posts: z.array(post), ...pageFields }),
  },
  "POST /club-posts/:id/replies": {
    summary: "Members: reply, at the same point in the book",
    ...posting,
    body: z.object({ text }),
  },
});
