import { firstStepsCalls } from "~/contracts/first-steps/calls";
import { setAccountColumns } from "~/server/people/accounts/users";
import { implement } from "~/server/platform/http/implement";
import type { Module } from "~/server/platform/module";

export default {
  routes(app, { db }) {
    implement(app, firstStepsCalls, {
      async "DELETE /users/me/first-steps"({ viewer }) {
        await setAccountColumns(db, viewer.id, { is_newcomer: 0 });
      },
    });
  },
} satisfies Module;
