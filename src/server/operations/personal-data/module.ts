import { personalDataCalls } from "~/contracts/personal-data/calls";
import { implement } from "~/server/platform/http/implement";
import type { Module } from "~/server/platform/module";
import { closeOwnAccount } from "./close-account";
import { eraseRestoredAccounts, erasureTask } from "./erase";
import { exportAccount } from "./export";

export default {
  routes(app, site) {
    implement(app, personalDataCalls, {
      async "GET /users/me/export"({ viewer, reply }) {
        const document = await exportAccount(site, viewer.id);
        reply.header("content-disposition", 'attachment; filename="meus-dados.json"');
        return document;
      },
      "DELETE /users/me": ({ viewer, body }) => closeOwnAccount(site, viewer.id, body),
    });
  },
  start: eraseRestoredAccounts,
  tasks: [erasureTask],
} satisfies Module;
