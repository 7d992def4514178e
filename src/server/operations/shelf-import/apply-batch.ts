import { removeUnheldEditions } from "~/server/catalogue/books/editions/reader-editions";
import { noteBrought } from "~/server/operations/curation/brought/bringing";
import type { Db } from "~/server/platform/db/database";
import { combineImportMarks, combineNotes } from "~/server/reading/library/combine";
import { withMedium } from "~/server/reading/library/edition";
import type { Entry } from "~/server/reading/library/entry";
import { addEntries, lockEntries, type StoredEntry, saveEntry } from "~/server/reading/library/store";
import { loadTakedowns } from "~/server/reading/reviews/takedowns";
import { addReview } from "~/server/reading/reviews/write";
import { recordChanges } from "./changes";
import { findOrAddBooks, type Placed } from "./find-books";
import { findOrAddEditions } from "./find-editions";
import { contentOf, isNewRow, reconcile, withNewMarks } from "./reconcile";
import { type ImportOptions, publicationMark, reviewInstant, type ShelfRow, toEntry } from "./shelf-row";
import type { Undo } from "./undo-batch";

export async function applyBatch(tx: Db, batchId: number, rows: ShelfRow[], options: ImportOptions) {
  const { userId } = options;
  const { placed, addedBookIds } = await findOrAddBooks(tx, rows, options);
  const editionIds = await findOrAddEditions(tx, userId, placed);
  const bookIds = placed.map(({ bookId }) => bookId);
  const held = await lockEntries(tx, userId, "book_id", bookIds);
  const reviews = await reviewsOf(tx, userId, bookIds);
  const wasTakenDown = await loadTakedowns(tx, userId);

  const entries = new Map(held.map(({ bookId, entry }) => [bookId, entry]));
  const counts = { added: 0, updated: 0, unchanged: 0 };
  const reviewIds: number[] = [];
  const brought = new Map<number, Entry[]>(bookIds.map((bookId) => [bookId, []]));
  for (const item of placed) {
    const before = entries.get(item.bookId);
    const incoming = toEntry(item.row, editionIds.get(item.row) ?? null, options);
    const { review } = item.row;
    const isNew = (mark: string) => !before?.importMarks.includes(mark);
    const reviewMarks = review ? [publicationMark(review.text)].filter(isNew) : [];
    const isBarred = review !== null && wasTakenDown(item.bookId, review.text);
    const publishes = options.publishesReviews && reviewMarks.length > 0 && !isBarred;
    const reviewId = publishes ? await publish(tx, item, options) : null;
    if (reviewId) reviewIds.push(reviewId);

    const isPublished = review !== null && (reviewId !== null || reviews.get(item.bookId) === review.text);
    if (item.row.isReviewOnly && isPublished) {
      counts[reviewId ? "added" : "unchanged"]++;
      continue;
    }
    const alone =
      isPublished && options.publishesReviews
        ? { ...incoming, importMarks: [...incoming.importMarks, publicationMark(review.text)] }
        : withReviewAsNote(incoming, item.row);
    brought.get(item.bookId)?.push(alone);

    const whole = reviewMarks.length > 0 && !isPublished ? withReviewAsNote(incoming, item.row) : incoming;
    let after = before ?? whole;
    if (before && isNewRow(before, incoming)) after = reconcile(before, whole);
    // Entries from before editions existed get theirs when the file comes again.
    else if (!after.editionId && incoming.editionId && item.row.book.isbns.length > 0)
      after = withMedium(after, { editionId: incoming.editionId, format: after.format ?? incoming.format });
    after = withNewMarks(after, incoming);
    if (publishes) after = { ...after, importMarks: combineImportMarks(after.importMarks, reviewMarks) };
    entries.set(item.bookId, after);

    if (!before) counts.added++;
    else counts[reviewId || contentOf(after) !== contentOf(before) ? "updated" : "unchanged"]++;
  }

  const changes = (await store(tx, userId, held, entries)).map(({ id, bookId, before, entry }) => ({
    itemId: id,
    change: { before, after: contentOf(entry), brought: brought.get(bookId) },
  }));
  await recordChanges(tx, batchId, changes);
  await noteBrought(
    tx,
    userId,
    placed.map(({ row, bookId }) => ({ bookId, clue: row.book })),
    "unmatched",
  );
  const undo: Undo = { reviewIds, addedBookIds };
  await removeUnheldEditions(tx, userId, [...editionIds.values()]);
  return { counts: { ...counts, published: reviewIds.length }, undo };
}

async function reviewsOf(tx: Db, userId: number, bookIds: number[]): Promise<Map<number, string>> {
  const reviews = await tx
    .selectFrom("reviews")
    .select(["book_id", "text"])
    .where("user_id", "=", userId)
    .where("book_id", "in", bookIds)
    .execute();
  return new Map(reviews.map(({ book_id, text }) => [book_id, text]));
}

/** Null when the row has no review, or the reader already has one of that book. */
async function publish(tx: Db, { row, bookId }: Placed, { userId, timeZone }: ImportOptions): Promise<number | null> {
  if (!row.review) return null;
  const { stars: rating, text } = row.review;
  return addReview(tx, { userId, bookId, rating, text, createdAt: reviewInstant(row, timeZone) });
}

function withReviewAsNote(entry: Entry, { review }: ShelfRow): Entry {
  return review
    ? { ...entry, note: combineNotes(entry.note, review.text), rating: entry.rating ?? review.stars }
    : entry;
}

async function store(tx: Db, userId: number, held: StoredEntry[], entries: Map<number, Entry>) {
  const changes: (StoredEntry & { before: Entry | null })[] = [];
  const fresh = new Map(entries);
  for (const stored of held) {
    const entry = entries.get(stored.bookId) ?? stored.entry;
    fresh.delete(stored.bookId);
    await saveEntry(tx, stored, entry);
    changes.push({ ...stored, before: stored.entry, entry });
  }
  const added = await addEntries(tx, userId, fresh);
  if (added.length < fresh.size)
    throw new Error("The reader shelved a book of this batch meanwhile: it will run again.");
  return [...changes, ...added.map((stored) => ({ ...stored, before: null }))];
}
