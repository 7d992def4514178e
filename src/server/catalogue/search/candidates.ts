import { CARD_COLUMNS } from "~/server/catalogue/books/cards";
import { popularityOf } from "~/server/catalogue/books/counters";
import { isListed, isShared } from "~/server/catalogue/books/visibility";
import { compiledOnce } from "~/server/platform/db/compiled-once";
import type { Db } from "~/server/platform/db/database";
import type { Slot } from "~/server/platform/db/slots";
import type { OtherNames } from "./language/book-names";

/** The index may lag, so the database has the last word on who sees a book. */
function candidatesWhere(isVisible: typeof isListed) {
  const rowsOf = compiledOnce((db, ids: Slot<number[]>) =>
    db
      .selectFrom("books")
      .select([...CARD_COLUMNS, "subtitle", "base_popularity", "reader_count"])
      .where("id", "in", ids)
      .where(isVisible),
  );
  return async (db: Db, ids: number[], names?: Map<number, OtherNames>) => {
    const rows = ids.length > 0 ? await rowsOf(db, ids) : [];
    return rows.map((row) => Object.assign(row, { popularity: popularityOf(row), others: names?.get(row.book_id) }));
  };
}

export const listedCandidates = candidatesWhere(isListed);
export const sharedCandidates = candidatesWhere(isShared);
