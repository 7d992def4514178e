import { libraryCalls } from "~/contracts/library/calls";
import { getVisibleBook } from "~/server/catalogue/books/visibility";
import { transact } from "~/server/platform/db/transact";
import { implement } from "~/server/platform/http/implement";
import type { Module } from "~/server/platform/module";
import { changeItem, changeMany, removeItem } from "./change";
import { mergeEntries } from "./merge";
import { eraseLibrary, exportLibrary } from "./personal-data";
import { getItem, listItems, listItemsOfReader } from "./read";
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
      "DELETE /library-items/:id": ({ viewer, params }) => removeItem(site, viewer.id, params.id),
      "POST /library-items/bulk": async ({ viewer, body }) => ({
        total: await changeMany(site, viewer.id, body.ids, body.change),
      }),
    });
  },
  exportData: ({ db }, userId) => exportLibrary(db, userId),
  erase: eraseLibrary,
  mergeBooks: mergeEntries,
  fillDemo: async (site, cast) => (await import("./demo")).fillDemo(site, cast),
} satisfies Module;
