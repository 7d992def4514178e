import { type Reportable, removalByFlag } from "~/server/platform/reportable";
import { getPublishedQuote } from "./published";

export const quote: Reportable = {
  yours: (title) => `sua citação de “${title}”`,
  /** One that was never published is nobody's business. One made private can still be barred from coming back. */
  async find(db, id) {
    const found = await db
      .selectFrom("quotes")
      .innerJoin("books", "books.id", "quotes.book_id")
      .select(["user_id as author_id", "books.title as subject", "text as content", "is_removed", "is_public"])
      .where("quotes.id", "=", id)
      .where("published_at", "is not", null)
      .executeTakeFirst();
    const withheld = found?.is_public ? {} : { content: "", isPrivate: true };
    return found && { ...found, ...withheld, link: `/citacao/${id}`, applies: { remove: found.is_removed === 0 } };
  },
  visibleId: async (db, id, viewer) => Number((await getPublishedQuote(db, id, viewer))._id),
  measures: { remove: removalByFlag("quotes") },
};
