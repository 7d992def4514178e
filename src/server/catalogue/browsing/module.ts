import { bookCalls } from "~/contracts/books/calls";
import { implement } from "~/server/platform/http/implement";
import type { Module } from "~/server/platform/module";
import { listCategory } from "./category";
import { getBook, isBookImpersonal } from "./detail";
import { getHome } from "./home";
import { linkByIsbn, linkByTitle } from "./store-links";

export default {
  routes(app, site) {
    const { db, settings } = site;
    implement(
      app,
      bookCalls,
      {
        "GET /books/home": ({ query }) => getHome(site, query.force === "1"),
        "GET /books/category": ({ query }) => listCategory(site, query),
        "GET /books/buy": ({ query }) => ({ affiliateUrl: linkByIsbn(settings, query.isbn) }),
        "GET /books/buy-by-title": ({ query }) => ({ affiliateUrl: linkByTitle(settings, query) }),
        "GET /books/:id": ({ params, viewer }) => getBook(db, params.id, viewer),
      },
      { "GET /books/:id": ({ params, viewer }) => isBookImpersonal(db, params.id, viewer.id) },
    );
  },
} satisfies Module;
