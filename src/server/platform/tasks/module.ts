import { HOUR } from "~/common/dates";
import { taskCalls } from "~/contracts/tasks/calls";
import { checkStorage } from "../health/storage";
import { implement } from "../http/implement";
import type { Module } from "../module";
import { forgetFailed, listFailing, retryFailing } from "./failing";
import { work } from "./worker";

export default {
  routes(app, site) {
    implement(app, taskCalls, {
      "GET /admin/problems": async () => ({ ...(await checkStorage(site)), tasks: await listFailing(site) }),
      "POST /admin/tasks/retry": async ({ viewer, body }) => ({
        retried: await retryFailing(site, viewer.id, body.name),
      }),
    });
  },
  start: async (site) => void work(site),
  jobs: [{ name: "forget-failed-tasks", everyMs: HOUR, run: forgetFailed }],
} satisfies Module;
