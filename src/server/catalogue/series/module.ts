import { seriesCalls } from "~/contracts/series/calls";
import { implement } from "~/server/platform/http/implement";
import type { Module } from "~/server/platform/module";
import { getSeriesPage, isWhollyListed } from "./series";

export default {
  routes(app, { db }) {
    implement(
      app,
      seriesCalls,
      {
        "GET /series/:id": ({ params, query, viewer }) => getSeriesPage(db, params.id, query, viewer),
      },
      { "GET /series/:id": ({ params }) => isWhollyListed(db, params.id) },
    );
  },
} satisfies Module;
