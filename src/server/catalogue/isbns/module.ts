import { isbnCalls } from "~/contracts/isbns/calls";
import { implement } from "~/server/platform/http/implement";
import type { Module } from "~/server/platform/module";
import { lookUpIsbns } from "./look-up";

export default {
  routes(app, { db }) {
    implement(app, isbnCalls, {
      "GET /isbns": async ({ viewer, query }) => ({ results: await lookUpIsbns(db, viewer, query.codes.split(",")) }),
    });
  },
} satisfies Module;
