import { HOUR } from "~/common/dates";
import { accountCalls } from "~/contracts/accounts/calls";
import { implement } from "~/server/platform/http/implement";
import type { Module } from "~/server/platform/module";
import { countIfDone, type Policy } from "~/server/platform/rate-limits/limiter";
import { linkMailTask } from "./links/link-mail";
import { linkRoutes } from "./links/routes";
import { purgeLinks } from "./links/tokens";
import { exportUser } from "./personal-data";
import { endSession, endSessions, findViewer, purgeSessions, sessionsSeenBy } from "./sessions";
import { logIn, register } from "./sign-in";
import { recountTask } from "./standing";
import { forgetFailures, purgeFailures } from "./throttle";
import { twoStepRoutes } from "./two-step/routes";
import { getUser, toAccount } from "./users";

const NEW_ACCOUNTS: Policy = { name: "register", max: 600, windowMs: HOUR };

export default {
  routes(app, site) {
    const { db } = site;
    implement(app, accountCalls, {
      "POST /users/register": ({ body, request }) =>
        countIfDone(site, NEW_ACCOUNTS, request, () => register(site, body, request)),
      "POST /users/login": ({ body, request }) => logIn(site, body, request),
      "POST /users/logout": ({ viewer }) => endSession(db, viewer.id, viewer.sessionId),
      "GET /users/myprofile": async ({ viewer }) => ({ user: toAccount(await getUser(db, viewer.id)) }),
      "GET /users/checkuseradmin": ({ viewer }) => ({ isAdmin: viewer.isAdmin }),
      "GET /users/me/sessions": ({ viewer }) => sessionsSeenBy(db, viewer),
      "DELETE /users/me/sessions": ({ viewer }) => endSessions(db, viewer.id, viewer.sessionId),
      "DELETE /users/me/sessions/:id": ({ viewer, params }) => endSession(db, viewer.id, params.id),
    });
    linkRoutes(app, site);
    twoStepRoutes(app, site);
  },

  findViewer,
  tasks: [linkMailTask, recountTask],
  jobs: [
    { name: "purge-account-links", everyMs: HOUR, run: ({ db }) => purgeLinks(db) },
    { name: "purge-sessions", everyMs: HOUR, run: ({ db }) => purgeSessions(db) },
    { name: "purge-failed-attempts", everyMs: HOUR, run: ({ db }) => purgeFailures(db) },
  ],

  exportData: exportUser,
  erase: async (tx, userId) => forgetFailures(tx, await getUser(tx, userId)),
} satisfies Module;
