import { personalDataCalls } from "~/contracts/personal-data/calls";
import { implement } from "~/server/platform/http/implement";
import type { Module } from "~/server/platform/module";
import { eraseAccount } from "./erase";
import { exportAccount } from "./export";

export default {
  routes(app, site) {
    implement(app, personalDataCalls, {
      async "GET /users/me/export"({ viewer, reply }) {
        const document = await exportAccount(site, viewer.id);
        reply.header("content-disposition", 'attachment; filename="meus-dados.json"');
        return document;
      },
      "DELETE /users/me": ({ viewer, body }) => eraseAccount(site, viewer.id, body),
    });
  },
} satisfies Module;
