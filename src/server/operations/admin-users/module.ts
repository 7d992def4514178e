import { adminUserCalls } from "~/contracts/admin-users/calls";
import { toAccount } from "~/server/people/accounts/users";
import { implement } from "~/server/platform/http/implement";
import type { Module } from "~/server/platform/module";
import { dropTwoStep, issueResetLink, signOutEverywhere } from "./access";
import { editUser } from "./edit";
import { eraseOnRequest } from "./erase";
import { listUsers, userStats } from "./list";

export default {
  routes(app, site) {
    implement(app, adminUserCalls, {
      "GET /users/admin/stats": () => userStats(site),
      "GET /users/admin": ({ query }) => listUsers(site, query),
      "PATCH /users/admin/:id": async ({ viewer, params, body }) => ({
        user: toAccount(await editUser(site, viewer, params.id, body)),
      }),
      "DELETE /users/admin/:id": ({ viewer, params, body }) => eraseOnRequest(site, viewer.id, params.id, body.email),
      "POST /users/admin/:id/reset-link": ({ viewer, params }) => issueResetLink(site, viewer.id, params.id),
      "DELETE /users/admin/:id/sessions": ({ viewer, params }) => signOutEverywhere(site, viewer.id, params.id),
      "DELETE /users/admin/:id/two-step": ({ viewer, params }) => dropTwoStep(site, viewer.id, params.id),
    });
  },
} satisfies Module;
