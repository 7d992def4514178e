import type { FastifyInstance } from "fastify";
import { HOUR } from "~/common/dates";
import { accountLinkCalls } from "~/contracts/account-links/calls";
import { implement } from "~/server/platform/http/implement";
import { type Policy, takeRateLimit } from "~/server/platform/rate-limits/limiter";
import type { Site } from "~/server/platform/site";
import { askForReset, confirmEmail, resendConfirmation, resetPassword } from "./recovery";
import { findOwnerOfLink } from "./tokens";

const RESET_REQUESTS: Policy = { name: "reset", max: 600, windowMs: HOUR };

export function linkRoutes(app: FastifyInstance, site: Site): void {
  implement(app, accountLinkCalls, {
    async "POST /users/forgot-password"({ body, request }) {
      await takeRateLimit(site, RESET_REQUESTS, request);
      return askForReset(site, body.email);
    },
    "POST /users/check-reset-link": async ({ body }) => ({
      isValid: (await findOwnerOfLink(site.db, body.token, "reset")) !== undefined,
    }),
    "POST /users/reset-password": ({ body }) => resetPassword(site, body),
    "POST /users/me/email-confirmation": ({ viewer }) => resendConfirmation(site, viewer.id),
    "POST /users/confirm-email": ({ body }) => confirmEmail(site.db, body.token),
  });
}
