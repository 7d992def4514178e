import { MINUTE } from "~/common/dates";
import type { Module } from "../module";
import type { Attempt } from "./identify";
import { answerOnce, purgeKeys } from "./once";

declare module "fastify" {
  interface FastifyInstance {
    answerOnce(attempt: Attempt, work: () => Promise<unknown>): Promise<unknown>;
  }
}

export default {
  routes(app, site) {
    app.decorate("answerOnce", (attempt, work) => answerOnce(site, attempt, work));
  },
  jobs: [{ name: "purge-idempotency-keys", everyMs: 10 * MINUTE, run: purgeKeys }],
} satisfies Module;
