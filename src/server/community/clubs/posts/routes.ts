import type { FastifyInstance } from "fastify";
import { postCalls } from "~/contracts/clubs/post-calls";
import { implement } from "~/server/platform/http/implement";
import type { Site } from "~/server/platform/site";
import { deletePost, restorePost } from "./deletion";
import { getPost, listPosts, listReplies } from "./read";
import { editPost, reply, revealPost, startThread } from "./write";

export function postRoutes(app: FastifyInstance, site: Site): void {
  const { db } = site;
  implement(app, postCalls, {
    "GET /club-reads/:id/posts": ({ viewer, params, query }) => listPosts(site, viewer.id, params.id, query),
    "POST /club-reads/:id/posts": ({ viewer, params, body }) => startThread(db, viewer.id, params.id, body),
    "GET /club-posts/:id": ({ viewer, params }) => getPost(db, viewer.id, params.id),
    "PATCH /club-posts/:id": ({ viewer, params, body }) => editPost(db, viewer.id, params.id, body),
    "DELETE /club-posts/:id": ({ viewer, params }) => deletePost(db, viewer.id, params.id),
    "POST /club-posts/:id/restore": ({ viewer, params }) => restorePost(db, viewer.id, params.id),
    "PUT /club-posts/:id/reveal": ({ viewer, params }) => revealPost(db, viewer.id, params.id),
    "GET /club-posts/:id/replies": ({ viewer, params, query }) => listReplies(db, viewer.id, params.id, query),
    "POST /club-posts/:id/replies": ({ viewer, params, body }) => reply(db, viewer.id, params.id, body.text),
  });
}
