import { ownEditionCalls } from "~/contracts/own-editions/calls";
import { implement } from "~/server/platform/http/implement";
import type { Module } from "~/server/platform/module";
import { chooseEdition, deleteOwnEdition, describeEdition } from "./choose";

export default {
  routes(app, site) {
    implement(app, ownEditionCalls, {
      "PUT /books/:id/my-edition": ({ viewer, params, body }) => chooseEdition(site, viewer, params.id, body.editionId),
      "POST /books/:id/editions": ({ viewer, params, body }) => describeEdition(site, viewer, params.id, body),
      "DELETE /books/:id/editions/:editionId": ({ viewer, params }) =>
        deleteOwnEdition(site.db, viewer.id, params.id, params.editionId),
    });
  },
} satisfies Module;
