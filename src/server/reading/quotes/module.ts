import { quoteCalls } from "~/contracts/quotes/calls";
import { implement } from "~/server/platform/http/implement";
import type { Module } from "~/server/platform/module";
import { listOwnQuotes, quotedBooks } from "./list";
import { getPublishedQuote, listBookQuotes } from "./published";
import { quote } from "./reportable";
import { addQuote, chooseBook, deleteQuote, editQuote } from "./write";

export default {
  routes(app, site) {
    const { db } = site;
    implement(app, quoteCalls, {
      "GET /quotes": ({ viewer, query }) => listOwnQuotes(site, viewer.id, query),
      async "GET /quotes/books"({ viewer }) {
        const books = await quotedBooks(site, viewer.id);
        return { books, total: books.length };
      },
      "GET /quotes/:id": async ({ viewer, params }) => ({ quote: await getPublishedQuote(db, params.id, viewer) }),
      "GET /books/:id/quotes": ({ viewer, params, query }) => listBookQuotes(db, params.id, viewer, query),
      "POST /quotes": ({ viewer, body }) => addQuote(db, viewer, body),
      "PATCH /quotes/:id": ({ viewer, params, body }) => editQuote(db, viewer.id, params.id, body),
      "PUT /quotes/:id/book": ({ viewer, params, body }) => chooseBook(db, viewer, params.id, body.bookId),
      "DELETE /quotes/:id": ({ viewer, params }) => deleteQuote(db, viewer.id, params.id),
    });
  },
  reportables: { quote },
} satisfies Module;
