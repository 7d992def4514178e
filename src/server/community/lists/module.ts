import { listCalls } from "~/contracts/lists/calls";
import { lookingAs } from "~/server/people/visibility/reader";
import { implement } from "~/server/platform/http/implement";
import type { Module } from "~/server/platform/module";
import { browseLists } from "./browse";
import { addToList, mergeListedBooks, moveInList, moveInOwnLists, takeOffList } from "./list-books";
import { exportLists } from "./personal-data";
import { getListPage, listChoices } from "./read";
import { list } from "./reportable";
import { createList, deleteList, editList } from "./write";

export default {
  routes(app, site) {
    const { db } = site;
    implement(app, listCalls, {
      "GET /lists": ({ viewer, query }) => browseLists(site, lookingAs(query.as, viewer, query.userId), query),
      "GET /lists/choices": ({ viewer, query }) => listChoices(db, viewer.id, query.bookId),
      "GET /lists/:id": ({ viewer, params, query }) => getListPage(db, params.id, viewer, query),
      "POST /lists": ({ viewer, body }) => createList(db, viewer, body),
      "PATCH /lists/:id": ({ viewer, params, body }) => editList(db, viewer, params.id, body),
      "DELETE /lists/:id": ({ viewer, params }) => deleteList(db, viewer.id, params.id),
      "PUT /lists/:id/books/:bookId": ({ viewer, params }) => addToList(db, viewer, params.id, params.bookId),
      "PATCH /lists/:id/books/:bookId": ({ viewer, params, body }) =>
        moveInList(db, viewer.id, params.id, params.bookId, body.position),
      "DELETE /lists/:id/books/:bookId": ({ viewer, params }) => takeOffList(db, viewer.id, params.id, params.bookId),
    });
  },
  reportables: { list },
  exportData: exportLists,
  moveHoldings: moveInOwnLists,
  mergeBooks: mergeListedBooks,
} satisfies Module;
