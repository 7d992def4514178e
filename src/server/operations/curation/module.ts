import { curationCalls } from "~/contracts/curation/calls";
import { contributionCalls } from "~/contracts/curation/reader-calls";
import { implement } from "~/server/platform/http/implement";
import type { Module } from "~/server/platform/module";
import type { ViewerRef } from "~/server/platform/viewer";
import { approveMostHeld, decideBooks } from "./book-decisions";
import { selfListingJob } from "./brought/self-listing";
import { countUnmatched, keepUnmatched, listUnmatched, pickBook } from "./brought/unmatched";
import { correctBook } from "./corrections/correct-book";
import { decideCorrections, listCorrections } from "./corrections/suggestions";
import { decideCovers } from "./cover-decisions";
import { listSuggestions, suggestCover } from "./cover-suggestions";
import { createBook, editBook } from "./edit";
import { listEdits, revertEdit } from "./edits/history";
import { forgetCombinedEntriesJob } from "./edits/record-merge";
import { returnReadersTask } from "./edits/return-readers";
import { findBooks } from "./find-books";
import { listGaps } from "./gaps";
import { chooseHomeCategories, listCategories } from "./home-categories";
import { mergeBook, mergeTask } from "./merge";
import { removeOwnCover, setOwnCover } from "./own-covers";
import { eraseContributions, exportContributions } from "./personal-data";
import { listQueue } from "./queue/queue";
import { getCuratedBook } from "./read";
import { addMissingBook, likelyMatches } from "./reader-books";
import { book } from "./reportable";

export default {
  routes(app, site) {
    const { db } = site;
    const answerWith = async (viewer: ViewerRef, id: number) => ({ book: await getCuratedBook(db, viewer, id) });

    implement(app, contributionCalls, {
      "GET /books/matches": async ({ query }) => ({ items: await likelyMatches(site, query) }),
      "POST /books": ({ viewer, body, file }) => addMissingBook(site, viewer.id, body, file),
      "POST /books/:id/corrections": ({ viewer, params, body, file }) =>
        correctBook(site, viewer, params.id, body, file),
      "GET /unmatched-books": ({ viewer, query }) => listUnmatched(site, viewer.id, query),
      "GET /unmatched-books/count": async ({ viewer }) => ({ total: await countUnmatched(db, viewer.id) }),
      "POST /unmatched-books/:id/pick": ({ viewer, params, body }) => pickBook(site, viewer, params.id, body.bookId),
      "POST /unmatched-books/keep": ({ viewer, body }) => keepUnmatched(db, viewer.id, body.ids),
      "PUT /books/:id/my-cover": ({ viewer, params, query, file }) =>
        setOwnCover(db, viewer, params.id, query.suggest === "1", file),
      "DELETE /books/:id/my-cover": async ({ viewer, params }) => {
        await removeOwnCover(db, viewer, params.id);
      },
      "POST /books/:id/cover-suggestions": ({ viewer, params, file }) => suggestCover(db, viewer, params.id, file),
    });
    implement(app, curationCalls, {
      "GET /curation/books": ({ viewer, query }) => findBooks(site, viewer, query),
      "GET /curation/books/:id": ({ viewer, params }) => answerWith(viewer, params.id),
      "POST /curation/books": ({ viewer, body, file }) =>
        createBook(db, viewer.id, body, file).then((id) => answerWith(viewer, id)),
      "PATCH /curation/books/:id": ({ viewer, params, body, file }) =>
        editBook(db, viewer, params.id, body, file).then(() => answerWith(viewer, params.id)),
      "POST /curation/books/:id/merge": ({ viewer, params, body }) =>
        mergeBook(site, viewer, params.id, body.intoId, body.isTranslation).then(() => answerWith(viewer, body.intoId)),
      "GET /curation/queue": ({ viewer, query }) => listQueue(site, viewer, query),
      "POST /curation/queue/approvals": ({ viewer, body }) => approveMostHeld(db, viewer, body.minHolders),
      "POST /curation/book-decisions": ({ viewer, body }) => decideBooks(db, viewer, body),
      "GET /curation/gaps": ({ query }) => listGaps(site, query),
      "GET /curation/covers": ({ viewer, query }) => listSuggestions(site, viewer, query),
      "POST /curation/cover-decisions": ({ viewer, body }) => decideCovers(db, viewer, body),
      "GET /curation/corrections": ({ viewer, query }) => listCorrections(db, viewer, query),
      "POST /curation/correction-decisions": ({ viewer, body }) => decideCorrections(db, viewer, body),
      "GET /curation/edits": ({ query }) => listEdits(db, query),
      "POST /curation/edits/:id/revert": ({ viewer, params }) => revertEdit(site, viewer, params.id),
      "GET /curation/categories": ({ query }) => listCategories(site, query.q),
      "PUT /curation/categories/home": ({ viewer, body }) => chooseHomeCategories(db, viewer.id, body.ids),
    });
  },
  jobs: [selfListingJob, forgetCombinedEntriesJob],
  tasks: [mergeTask, returnReadersTask],
  reportables: { book },
  exportData: ({ db }, userId) => exportContributions(db, userId),
  erase: eraseContributions,
} satisfies Module;
