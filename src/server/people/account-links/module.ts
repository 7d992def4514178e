import { HOUR } from "~/common/dates";
import { accountLinkCalls } from "~/contracts/account-links/calls";
import { implement } from "~/server/platform/http/implement";
import type { Module } from "~/server/platform/module";
import { purgeLinks } from "./links";
import { askForReset, confirmEmail, resendConfirmation, resetPassword } from "./recovery";

export default {
  routes(app, site) {
    implement(app, accountLinkCalls, {
      "POST /users/forgot-password": ({ body }) => askForReset(site, body.email),
      "POST /users/reset-password": ({ body }) => resetPassword(site, body),
      "POST /users/me/email-confirmation": ({ viewer }) => resendConfirmation(site, viewer.id),
      "POST /users/confirm-email": ({ body }) => confirmEmail(site.db, body.token),
    });
  },
  jobs: [{ name: "purge-account-links", everyMs: HOUR, run: ({ db }) => purgeLinks(db) }],
} satisfies Module;
