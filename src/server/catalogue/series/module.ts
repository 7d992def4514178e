import { seriesCalls } from "~/contracts/series/calls";
import { implement } from "~/server/platform/http/implement";
import type { Module } from "~/server/platform/module";
import { getSeriesPage } from "./series";

export default {
  routes(app, { db }) {
    implement(app, seriesCalls, {
      "GET /series/:id": ({ params, query }) => getSeriesPage(db, params.id, query),
    });
  },
} satisfies Module;
