import { frontDoorCalls } from "~/contracts/front-door/calls";
import { implement } from "~/server/platform/http/implement";
import type { Module } from "~/server/platform/module";
import { featuredLists, featuredReviews } from "./featured";
import { suggestReaders } from "./suggestions";

export default {
  routes(app, site) {
    implement(app, frontDoorCalls, {
      "GET /featured-reviews": ({ viewer }) => featuredReviews(site, viewer),
      "GET /featured-lists": ({ viewer }) => featuredLists(site, viewer),
      "GET /follow-suggestions": ({ viewer, query }) => suggestReaders(site, viewer, query.limit),
    });
  },
} satisfies Module;
