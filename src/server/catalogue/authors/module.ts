import { authorCalls } from "~/contracts/authors/calls";
import { implement } from "~/server/platform/http/implement";
import type { Module } from "~/server/platform/module";
import { getAuthorPage } from "./author";

export default {
  routes(app, site) {
    implement(app, authorCalls, {
      "GET /authors/:slug": ({ params, query }) => getAuthorPage(site, params.slug, query),
    });
  },
} satisfies Module;
