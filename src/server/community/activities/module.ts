import { activityCalls } from "~/contracts/activities/calls";
import { implement } from "~/server/platform/http/implement";
import type { Module } from "~/server/platform/module";
import { deleteAnswer, listAnswers, postAnswer } from "./answers";
import { like, unlike } from "./likes";
import { listFriendEntries, unveiledNews } from "./on-book";
import { getActivity } from "./read";
import { answer, diary } from "./reportable";

export default {
  routes(app, { db }) {
    implement(app, activityCalls, {
      "GET /activities/:id": async ({ viewer, params, query }) => ({
        activity: await getActivity(db, params.id, viewer, Boolean(query.reveal)),
      }),
      "GET /books/:id/friend-entries": ({ viewer, params, query }) => listFriendEntries(db, viewer, params.id, query),
      "PUT /activities/:id/like": ({ viewer, params }) => like(db, viewer, params.id),
      "DELETE /activities/:id/like": ({ viewer, params }) => unlike(db, viewer, params.id),
      "GET /activities/:id/answers": ({ viewer, params, query }) => listAnswers(db, params.id, viewer, query),
      "POST /activities/:id/answers": async ({ viewer, params, body }) => ({
        answer: await postAnswer(db, viewer, params.id, body.text),
      }),
      "DELETE /activity-answers/:id": ({ viewer, params }) => deleteAnswer(db, viewer.id, params.id),
    });
  },
  progressNews: unveiledNews,
  reportables: { diary, answer },
} satisfies Module;
