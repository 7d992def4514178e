import { setImmediate } from "node:timers/promises";
import { excerpt } from "~/common/text";
import type { Status } from "~/contracts/library/limits";
import { MAX_LOOKALIKES } from "~/contracts/shelf-import/limits";
import type { Preview } from "~/contracts/shelf-import/shapes";
import { matchBooksFor } from "~/server/operations/curation/brought/bringing";
import type { Db } from "~/server/platform/db/database";
import { batches } from "~/server/platform/db/paging";
import type { Shelf } from "./file/read-shelf";
import { findLookalikes } from "./lookalikes";

const ROWS_PER_LOOKUP = 100;
const MAX_PROBLEMS = 100;
const MAX_IGNORED_COLUMNS = 60;

/** What the reader checks before confirming. */
export async function previewOf(db: Db, userId: number, shelf: Shelf, fileName: string): Promise<Preview> {
  const { rows, rejected, warnings } = shelf;
  const withStatus = (status: Status | null) => rows.filter(({ row }) => row.status === status).length;
  return {
    fileName: excerpt(fileName, 120),
    source: shelf.source,
    rows: rows.length + rejected.length,
    total: rows.length,
    byStatus: {
      read: withStatus("read"),
      reading: withStatus("reading"),
      "to-read": withStatus("to-read"),
      abandoned: withStatus("abandoned"),
    },
    withoutStatus: withStatus(null),
    ...(await findUnknownBooks(db, userId, shelf)),
    reviews: rows.filter(({ row }) => row.review).length,
    sample: sampleOf(shelf),
    ambiguousDate: shelf.ambiguousDate,
    ignoredColumns: shelf.ignoredColumns.slice(0, MAX_IGNORED_COLUMNS).map((name) => excerpt(name, 60)),
    rejectedCount: rejected.length,
    warningCount: warnings.length,
    rejected: rejected.slice(0, MAX_PROBLEMS),
    warnings: warnings.slice(0, MAX_PROBLEMS),
  };
}

async function findUnknownBooks(db: Db, userId: number, { rows }: Shelf) {
  let newBooks = 0;
  const lookalikes: Preview["lookalikes"] = [];
  for (const batch of batches(rows, ROWS_PER_LOOKUP)) {
    const ids = await matchBooksFor(
      db,
      userId,
      batch.map(({ row }) => row.book),
    );
    const unknown = batch.filter((_, position) => ids[position] === null);
    newBooks += unknown.length;
    if (lookalikes.length < MAX_LOOKALIKES) lookalikes.push(...(await findLookalikes(db, unknown)));
    await setImmediate();
  }
  return { newBooks, lookalikes: lookalikes.slice(0, MAX_LOOKALIKES) };
}

/** The first rows, and some with accents, by which the reader can judge the encoding. */
function sampleOf({ rows }: Shelf): Preview["sample"] {
  const accented = rows.filter(({ row: { book } }) => /\P{ASCII}/u.test(book.title + book.authors[0]));
  return [...new Set([...rows.slice(0, 7), ...accented.slice(0, 3)])].map(({ number, row }) => ({
    row: number,
    title: row.book.title,
    author: row.book.authors[0] ?? null,
    status: row.status,
    finishedOn: row.readings.findLast(({ outcome }) => outcome === "finished")?.finishedOn ?? null,
    rating: row.rating,
  }));
}
