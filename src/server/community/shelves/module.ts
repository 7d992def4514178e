import { shelfCalls } from "~/contracts/shelves/calls";
import { lookingAs } from "~/server/people/visibility/reader";
import { implement } from "~/server/platform/http/implement";
import type { Module } from "~/server/platform/module";
import { chooseFavourites } from "./favourites";
import { friendsOnBook } from "./friends";
import { readShelf, readShowcase } from "./read";

export default {
  routes(app, site) {
    implement(app, shelfCalls, {
      "GET /users/:id/shelf": ({ viewer, params: { id }, query }) =>
        readShelf(site, id, lookingAs(query.as, viewer, id), query),
      "GET /users/:id/showcase": ({ viewer, params: { id }, query }) =>
        readShowcase(site, id, lookingAs(query.as, viewer, id)),
      "PUT /users/me/favourites": ({ viewer, body }) => chooseFavourites(site.db, viewer.id, body.bookIds),
      "GET /books/:id/friends": ({ viewer, params, query }) => friendsOnBook(site.db, viewer, params.id, query),
    });
  },
} satisfies Module;
