import { DAY } from "~/common/dates";
import { isListed } from "~/server/catalogue/books/visibility";
import { buildRecommendations } from "~/server/community/recommendations/build";
import { MIN_READERS } from "~/server/community/recommendations/neighbours";
import { transact } from "~/server/platform/db/transact";
import type { Site } from "~/server/platform/site";
import { momentAt, shelveBook } from "~/server/reading/library/shelve";
import type { Cast } from "./cast";

const BOOKS_OF_THE_WEEK = 8;

/** Has a few of the fictional readers start the same books this week, then builds, so that every shelf shows at once. */
export async function fillRecommendations(site: Site, { otherReaderIds }: Cast): Promise<void> {
  await transact(site.db, async (tx) => {
    const books = await tx
      .selectFrom("books")
      .select("id")
      .where(isListed)
      .orderBy("base_popularity", "desc")
      .orderBy("id")
      .limit(BOOKS_OF_THE_WEEK)
      .execute();
    for (const [rank, { id }] of books.entries()) {
      const holders = await tx.selectFrom("library_items").select("user_id").where("book_id", "=", id).execute();
      const start = (rank * MIN_READERS) % otherReaderIds.length;
      const newcomers = [...otherReaderIds.slice(start), ...otherReaderIds.slice(0, start)]
        .filter((readerId) => !holders.some((holder) => holder.user_id === readerId))
        .slice(0, MIN_READERS);
      for (const [place, readerId] of newcomers.entries()) {
        const daysAgo = 0.5 + ((rank * 7 + place * 4) % 11) / 2;
        await shelveBook(tx, readerId, id, "reading", momentAt(site, Date.now() - daysAgo * DAY));
      }
    }
  });
  await buildRecommendations(site.db);
}
