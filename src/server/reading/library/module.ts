import { MINUTE } from "~/common/dates";
import { libraryCalls } from "~/contracts/library/calls";
import { getVisibleBook } from "~/server/catalogue/books/visibility";
import { transact } from "~/server/platform/db/transact";
import { implement } from "~/server/platform/http/implement";
import type { Module } from "~/server/platform/module";
import { changeMany } from "./bulk";
import { changeItem, removeItem, rereadItem } from "./change";
import { mergeEntries } from "./merge";
import { eraseLibrary, exportLibrary } from "./personal-data";
import { getItem, listItems, listItemsOfReader } from "./read";
import { forgetOldRemovals } from "./removals";
import { momentAt, shelveBook } from "./shelve";

export default {
  routes(app, site) {
    const { db } = site;
    implement(app, libraryCalls, {
      "GET /library-items": ({ viewer, query }) => listItems(db, viewer.id, query),
      "GET /library-items/admin/:userId": ({ params, query }) => listItemsOfReader(db, params.userId, query),
      "GET /library-items/:id": async ({ viewer, params }) => ({ item: await getItem(db, viewer.id, params.id) }),
      async "POST /library-items"({ viewer, body }) {
        const id = await transact(db, async (tx) => {
          const book = await getVisibleBook(tx, body.bookId, viewer);
          return shelveBook(tx, viewer.id, book.id, body.status, momentAt(site));
        });
        return { item: await getItem(db, viewer.id, id) };
      },
      async "PATCH /library-items/:id"({ viewer, params, body }) {
        await changeItem(site, viewer.id, params.id, body);
        return { item: await getItem(db, viewer.id, params.id) };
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
  mergeBooks: mergeEntries,
  fillDemo: async (site, cast) => (await import("./demo")).fillDemo(site, cast),
} satisfies Module;
