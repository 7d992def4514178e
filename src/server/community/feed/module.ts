import { SECOND } from "~/common/dates";
import { feedCalls } from "~/contracts/feed/calls";
import { implement } from "~/server/platform/http/implement";
import type { Module } from "~/server/platform/module";
import { getFeed } from "./read";
import { refreshStaleSummaries } from "./summaries";

export default {
  routes(app, site) {
    implement(app, feedCalls, { "GET /feed": ({ viewer, query }) => getFeed(site, viewer, query) });
  },
  // On every instance, since claiming a run would be a write even when nothing is stale.
  jobs: [
    {
      name: "refresh-feed-summaries",
      everyMs: 5 * SECOND,
      onEveryInstance: true,
      run: ({ db }, signal) => refreshStaleSummaries(db, signal),
    },
  ],
} satisfies Module;
