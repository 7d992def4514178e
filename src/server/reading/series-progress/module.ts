import { seriesProgressCalls } from "~/contracts/series-progress/calls";
import { implement } from "~/server/platform/http/implement";
import type { Module } from "~/server/platform/module";
import { getProgress, seriesInProgress } from "./progress";
import { shelveVolumes } from "./shelve-volumes";

export default {
  routes(app, { db }) {
    implement(app, seriesProgressCalls, {
      "GET /series/in-progress": async ({ viewer }) => ({ items: await seriesInProgress(db, viewer.id) }),
      "GET /series/:id/progress": ({ viewer, params }) => getProgress(db, viewer.id, params.id),
      "POST /series/:id/shelve": ({ viewer, params, body }) => shelveVolumes(db, viewer.id, params.id, body),
    });
  },
} satisfies Module;
