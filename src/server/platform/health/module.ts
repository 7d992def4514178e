import { healthCalls } from "~/contracts/health/calls";
import { unavailable } from "../errors";
import { historyOf } from "../freshness/history";
import { implement } from "../http/implement";
import type { Module } from "../module";

export default {
  routes(app, site) {
    implement(app, healthCalls, {
      async "GET /health"() {
        await historyOf(site).catchUp();
        if (site.modules.some((module) => module.isReady?.(site) === false))
          throw unavailable("O site está iniciando.");
        return { status: "ok" as const };
      },
    });
  },
} satisfies Module;
