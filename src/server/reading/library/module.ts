import { MINUTE } from "~/common/dates";
import { libraryCalls } from "~/contracts/library/calls";
import { getUser } from "~/server/people/accounts/users";
import { implement } from "~/server/platform/http/implement";
import type { Module } from "~/server/platform/module";
import { changeMany } from "./bulk";
import { addItem, editItem, removeItem, rereadItem } from "./change";
import { listForAdmin, listItems } from "./listing/list";
import { sift } from "./listing/sift";
import { markBook } from "./mark-book";
import { mergeEntries, moveOwnEntry } from "./merge";
import { eraseLibrary, exportLibrary } from "./personal-data";
import { getItem } from "./read";
import { forgetOldRemovals } from "./removals";

export default {
  routes(app, site) {
    const { db } = site;
    implement(app, libraryCalls, {
      "GET /library-items": ({ viewer, query }) => listItems(site, viewer.id, query),
      "GET /library-items/ids": async ({ viewer, query }) => ({
        ids: (await sift(site, viewer.id, query)).ids.map(String),
      }),
      "GET /library-items/admin/:userId": async ({ params, query }) =>
        listForAdmin(site, (await getUser(db, params.userId)).id, query),
      "GET /library-items/:id": async ({ viewer, params }) => ({ item: await getItem(db, viewer.id, params.id) }),
      async "POST /library-items"({ viewer, body }) {
        const { id, formerStatus } = await addItem(site, viewer, body);
        return { item: await getItem(db, viewer.id, id), formerStatus };
      },
      async "PATCH /library-items/:id"({ viewer, params, body }) {
        await editItem(site, viewer.id, params.id, body);
        return { item: await getItem(db, viewer.id, params.id) };
      },
      async "PATCH /books/:id/marks"({ viewer, params, body }) {
        const { id, wasShelved } = await markBook(site, viewer, params.id, body);
        return { item: await getItem(db, viewer.id, id), wasShelved };
      },
      async "POST /library-items/:id/reread"({ viewer, params }) {
        await rereadItem(site, viewer.id, params.id);
        return { item: await getItem(db, viewer.id, params.id) };
      },
      "DELETE /library-items/:id": ({ viewer, params }) => removeItem(site, viewer.id, params.id),
      "POST /library-items/bulk": ({ viewer, body }) => changeMany(db, viewer.id, body.ids, body.change),
    });
  },
  jobs: [{ name: "forget-removed-entries", everyMs: 10 * MINUTE, run: ({ db }) => forgetOldRemovals(db) }],
  exportData: ({ db }, userId) => exportLibrary(db, userId),
  erase: eraseLibrary,
  moveHoldings: moveOwnEntry,
  mergeBooks: mergeEntries,
} satisfies Module;
