import { profileCalls } from "~/contracts/profiles/calls";
import { toAccount } from "~/server/people/accounts/users";
import { lookingAs } from "~/server/people/visibility/reader";
import { implement } from "~/server/platform/http/implement";
import type { Module } from "~/server/platform/module";
import { searchCommunity } from "./community";
import { editProfile } from "./edit";
import { ownerOfHandle } from "./handles";
import { readProfile } from "./profile";
import { profile } from "./reportable";

export default {
  routes(app, site) {
    implement(app, profileCalls, {
      "GET /users/community": ({ viewer, query }) => searchCommunity(site, viewer, query),
      "GET /users/:id": ({ viewer, params: { id }, query }) => readProfile(site, id, lookingAs(query.as, viewer, id)),
      "GET /handles/:handle": async ({ viewer, params }) =>
        readProfile(site, await ownerOfHandle(site.db, params.handle), viewer),
      "PATCH /users": async ({ viewer, body, file }) => ({
        user: toAccount(await editProfile(site, viewer, body, file?.bytes)),
      }),
    });
  },
  reportables: { profile },
} satisfies Module;
