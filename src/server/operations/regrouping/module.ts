import { regroupingCalls } from "~/contracts/regrouping/calls";
import type { Group } from "~/contracts/regrouping/shapes";
import { getCuratedBook } from "~/server/operations/curation/read";
import { implement } from "~/server/platform/http/implement";
import type { Module } from "~/server/platform/module";
import type { ViewerRef } from "~/server/platform/viewer";
import { previewBookMerge } from "./book-merge-preview";
import { previewSplit, splitBook, splitTask } from "./book-split";
import { mergeEditions, previewEditionMerge } from "./edition-merge";
import { addEdition, deleteEdition, editEdition, listEditions } from "./editions";
import { categoryTask, deleteCategory, mergeGroups, renameGroup, splitGroup } from "./groups/change";
import { previewGroupMerge, previewGroupSplit } from "./groups/previews";
import { listGroupBooks, listGroups } from "./groups/read";
import { listPairs, setDismissed } from "./pairs/pairs";
import { pairSearchTask, searchForPairs } from "./pairs/search";

const asGroup = (group: Group) => ({ group });

export default {
  routes(app, site) {
    const { db } = site;
    const editionsFor = (viewer: ViewerRef) => (bookId: number) => listEditions(db, viewer, bookId);

    implement(app, regroupingCalls, {
      "GET /curation/books/:id/merge": ({ viewer, params, query }) => previewBookMerge(db, viewer, params.id, query),
      "GET /curation/books/:id/split": ({ viewer, params, query }) => previewSplit(db, viewer, params.id, query),
      "POST /curation/books/:id/split": async ({ viewer, params, body }) => ({
        book: await getCuratedBook(db, viewer, await splitBook(site, viewer, params.id, body)),
      }),
      "GET /curation/books/:id/editions": ({ viewer, params }) => listEditions(db, viewer, params.id),
      "POST /curation/books/:id/editions": ({ viewer, params, body }) =>
        addEdition(db, viewer, params.id, body).then(editionsFor(viewer)),
      "PATCH /curation/editions/:id": ({ viewer, params, body }) =>
        editEdition(db, viewer, params.id, body).then(editionsFor(viewer)),
      "DELETE /curation/editions/:id": ({ viewer, params }) => deleteEdition(db, viewer, params.id),
      "GET /curation/editions/:id/merge": ({ viewer, params, query }) =>
        previewEditionMerge(db, viewer, params.id, query.intoId),
      "POST /curation/editions/:id/merge": ({ viewer, params, body }) =>
        mergeEditions(db, viewer, params.id, body.intoId).then(editionsFor(viewer)),
      "GET /curation/groups/:kind": ({ params, query }) => listGroups(site, params.kind, query),
      "GET /curation/groups/:kind/:id/books": ({ params, query }) => listGroupBooks(db, params, query),
      "PATCH /curation/groups/:kind/:id": ({ viewer, params, body }) =>
        renameGroup(db, viewer, params, body.name).then(asGroup),
      "GET /curation/groups/:kind/:id/merge": ({ params, query }) => previewGroupMerge(db, params, query),
      "POST /curation/groups/:kind/:id/merge": ({ viewer, params, body }) =>
        mergeGroups(site, viewer, params, body).then(asGroup),
      "GET /curation/groups/:kind/:id/split": ({ params, query }) => previewGroupSplit(db, params, query),
      "POST /curation/groups/:kind/:id/split": ({ viewer, params, body }) =>
        splitGroup(db, viewer, params, body).then(asGroup),
      "DELETE /curation/categories/:id": ({ viewer, params }) => deleteCategory(site, viewer, params.id),
      "GET /curation/pairs": ({ viewer, query }) => listPairs(site, viewer, query),
      "POST /curation/pairs/search": () => searchForPairs(site),
      "DELETE /curation/pairs/:id": ({ params }) => setDismissed(db, params.id, 1),
      "PUT /curation/pairs/:id": ({ params }) => setDismissed(db, params.id, 0),
    });
  },
  tasks: [splitTask, categoryTask, pairSearchTask],
} satisfies Module;
