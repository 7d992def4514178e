import type { FastifyInstance } from "fastify";
import { twoStepCalls } from "~/contracts/two-step/calls";
import { countRows } from "~/server/platform/db/paging";
import { implement } from "~/server/platform/http/implement";
import type { Site } from "~/server/platform/site";
import { renewRecoveryCodes, setUp, turnOff, turnOn } from "./enrolment";

export function twoStepRoutes(app: FastifyInstance, site: Site): void {
  implement(app, twoStepCalls, {
    "GET /users/me/two-step": async ({ viewer }) => ({
      recoveryCodesLeft: await countRows(site.db.selectFrom("recovery_codes").where("user_id", "=", viewer.id)),
    }),
    "POST /users/me/two-step/setup": ({ viewer, body }) => setUp(site, viewer.id, body.currentPassword),
    "POST /users/me/two-step": ({ viewer, body }) => turnOn(site, viewer, body),
    "POST /users/me/two-step/recovery-codes": ({ viewer, body }) => renewRecoveryCodes(site, viewer.id, body),
    "DELETE /users/me/two-step": ({ viewer, body }) => turnOff(site, viewer.id, body),
  });
}
