import { sql } from "kysely";
import type { Status } from "~/contracts/library/limits";
import { isOfListedBook } from "~/server/catalogue/books/visibility";
import { seriesNotFound } from "~/server/catalogue/series/series";
import { compiledOnce } from "~/server/platform/db/compiled-once";
import type { Db } from "~/server/platform/db/database";
import type { Slot } from "~/server/platform/db/slots";

/** A book of a series, and where it stands with one reader. */
export interface Volume {
  bookId: number;
  position: number | null;
  label: string | null;
  status: Status | null;
}

export async function getVolumes(db: Db, userId: number, seriesId: number): Promise<Volume[]> {
  const volumes = (await volumesBySeries(db, userId, [seriesId])).get(seriesId);
  if (!volumes) throw seriesNotFound();
  return volumes;
}

/** The listed books of each series and those that the reader holds, in no order. A visitor's id is 0. */
export async function volumesBySeries(db: Db, userId: number, seriesIds: number[]): Promise<Map<number, Volume[]>> {
  const bySeries = new Map<number, Volume[]>();
  if (seriesIds.length === 0) return bySeries;
  for (const row of await volumeRows(db, userId, seriesIds)) {
    if (!bySeries.get(row.series_id)?.push(row)) bySeries.set(row.series_id, [row]);
  }
  return bySeries;
}

const volumeRows = compiledOnce((db, userId: Slot<number>, seriesIds: Slot<number[]>) => {
  // A book that was reviewed and never shelved counts as read.
  const status = sql<Status | null>`coalesce(
    (select status from library_items where user_id = ${userId} and book_id = book_series.book_id),
    (select 'read' from reviews where user_id = ${userId} and book_id = book_series.book_id))`;
  return db
    .selectFrom("book_series")
    .select(["series_id", "book_id as bookId", "position", "label", status.as("status")])
    .where("series_id", "in", seriesIds)
    .where(sql<boolean>`(${isOfListedBook("book_series")} or ${status} is not null)`);
});
