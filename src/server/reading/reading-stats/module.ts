import { readingStatsCalls } from "~/contracts/reading-stats/calls";
import { premiumStatsCalls } from "~/contracts/reading-stats/premium-calls";
import { requireFeature } from "~/server/people/subscriptions/early-access";
import { implement } from "~/server/platform/http/implement";
import type { Module } from "~/server/platform/module";
import { getStats, getYearInReview, latestYearRead } from "./figures";
import { dropGoal, goalsOf, setGoal } from "./goals";
import { compareYears, getSelection } from "./premium";

export default {
  routes(app, site) {
    implement(app, readingStatsCalls, {
      "GET /reading-stats": async ({ viewer, query: { year = null } }) =>
        getStats(site, viewer.id, year === "latest" ? await latestYearRead(site, viewer.id) : year),
      "GET /year-in-review/:year"({ viewer, params: { year } }) {
        requireFeature(site, viewer, "retrospectiva");
        return getYearInReview(site, viewer.id, year);
      },
      async "PUT /reading-goals/:year"({ viewer, params, body }) {
        await setGoal(site.db, viewer.id, params.year, body);
        return getStats(site, viewer.id, params.year);
      },
      "DELETE /reading-goals/:year": ({ viewer, params }) => dropGoal(site.db, viewer.id, params.year),
    });
    implement(app, premiumStatsCalls, {
      "GET /reading-stats/selection": ({ viewer, query }) => getSelection(site, viewer, query),
      "GET /reading-stats/comparison": ({ viewer, query }) => compareYears(site, viewer, query),
    });
  },
  exportData: async ({ db }, userId) => ({ readingGoals: await goalsOf(db, userId).orderBy("year").execute() }),
} satisfies Module;
