import { recommendationCalls } from "~/contracts/recommendations/calls";
import { getVisibleBook } from "~/server/catalogue/books/visibility";
import { requireFeature } from "~/server/people/subscriptions/early-access";
import { whileUnchanged } from "~/server/platform/cache";
import { implement } from "~/server/platform/http/implement";
import type { Module } from "~/server/platform/module";
import { alsoLiked } from "./also-liked";
import { forYou } from "./for-you";
import { buildJobs } from "./schedule";
import { weeklyMostRead } from "./weekly";

export default {
  routes(app, site) {
    const { db } = site;
    implement(app, recommendationCalls, {
      async "GET /books/:id/also-liked"({ params, viewer }) {
        return { items: await alsoLiked(db, await getVisibleBook(db, params.id, viewer)) };
      },
      async "GET /recommendations/for-you"({ viewer }) {
        requireFeature(site, viewer, "para-voce");
        return { items: await forYou(db, viewer.id) };
      },
      async "GET /recommendations/weekly"() {
        return { items: await whileUnchanged(site, "weekly-books", () => weeklyMostRead(db)) };
      },
    });
  },
  jobs: buildJobs,
  /** The next build counts the moved shelves and reviews. */
  async mergeBooks(tx, fromId, intoId) {
    await tx
      .updateTable("weekly_books")
      .set({ book_id: intoId })
      .where("book_id", "=", fromId)
      .where(({ not, exists }) =>
        not(exists(tx.selectFrom("weekly_books").select("position").where("book_id", "=", intoId))),
      )
      .execute();
  },
} satisfies Module;
