import { removeUnheldEditions } from "~/server/catalogue/books/editions/reader-editions";
import { lockCatalogue } from "~/server/catalogue/books/revision";
import { favouritesOf } from "~/server/community/shelves/favourites";
import { removeUnheldBooks } from "~/server/operations/curation/unheld-books";
import type { Db } from "~/server/platform/db/database";
import { itemsWithDiary } from "~/server/reading/diary/read";
import { type Entry, newEntry } from "~/server/reading/library/entry";
import { lockEntries, removeEntries, saveEntry } from "~/server/reading/library/store";
import { lockReviews } from "~/server/reading/reviews/locks";
import { removeReview } from "~/server/reading/reviews/write";
import { type Change, type History, historiesOf, rewriteChanges } from "./changes";
import { contentOf, isNewRow, reconcile, withNewMarks } from "./reconcile";
import { publicationMark } from "./shelf-row";

export interface Undo {
  reviewIds: number[];
  addedBookIds: number[];
}

/** Takes a batch back, and gives how many entries and reviews stay because someone has built on them since. */
export async function undoBatch(tx: Db, userId: number, batchId: number, undo: Undo): Promise<number> {
  // The same lock that imports take, so that no other reader's import joins a book as it goes.
  await lockCatalogue(tx);
  const histories = await historiesOf(tx, userId, batchId);
  const reviewIds = [...undo.reviewIds, ...histories.flatMap(({ own }) => own.inheritedReviewId ?? [])];
  const bookIds = [...undo.addedBookIds, ...histories.flatMap(({ own }) => own.inheritedBookId ?? [])];
  for (const {
    held,
    later: [heir],
  } of histories) {
    if (heir && bookIds.includes(held.bookId)) heir.inheritedBookId = held.bookId;
  }
  const kept = (await restoreEntries(tx, userId, histories)) + (await removeReviews(tx, userId, reviewIds, histories));
  await rewriteChanges(
    tx,
    histories.flatMap(({ later }) => later),
  );
  await removeUnheldEditions(
    tx,
    userId,
    histories.flatMap(({ held }) => held.entry.editionId ?? []),
  );
  await removeUnheldBooks(tx, bookIds);
  return kept;
}

async function restoreEntries(tx: Db, userId: number, histories: History[]): Promise<number> {
  const written = await itemsWithDiary(
    tx,
    histories.map(({ held }) => held.id),
  );
  const untouched = histories.filter((history) => isWorkOfImports(history) && !written.has(history.held.id));
  const favourites = await favouritesOf(tx, userId);
  const added: History["held"][] = [];
  for (const { held, own, later } of untouched) {
    const entry = later.reduce((before: Entry | null, change) => replay(change, before, held.entry), own.before);
    if (entry) await saveEntry(tx, held, { ...newEntry(0), ...entry, trail: null });
    else added.push(held);
  }
  const unwanted = added.filter(({ bookId }) => !favourites.includes(bookId)).map(({ id }) => id);
  await removeEntries(tx, userId, unwanted);
  return histories.length - untouched.length + added.length - unwanted.length;
}

/** Whether each import found the entry as the one before left it, and it is still as the last one did. */
function isWorkOfImports({ held, own, later }: History): boolean {
  const found = [...later.map(({ before }) => before), held.entry];
  return [own, ...later].every(({ after }, step) => found[step] && after === contentOf(found[step]));
}

/** Makes a later import's change again, as if the undone one had never been. */
function replay(change: Change, before: Entry | null, current: Entry): Entry | null {
  let entry = before;
  for (const row of change.brought ?? [current]) {
    if (!entry) entry = row;
    else entry = isNewRow(entry, row) ? reconcile(entry, row) : withNewMarks(entry, row);
  }
  Object.assign(change, { before, after: entry ? contentOf(entry) : "" });
  return entry;
}

async function removeReviews(tx: Db, userId: number, ids: number[], histories: History[]): Promise<number> {
  const reviews = (await lockReviews(tx, ids)).filter((review) => !bequeath(review, histories));
  const discussed = await discussedAmong(tx, userId, ids);
  const untouched = reviews.filter(({ id, edited_at }) => edited_at === null && !discussed.has(id));
  for (const { id } of untouched) await removeReview(tx, id);

  // An entry that stays forgets the publication, so that the file can be imported again.
  const marks = new Map(untouched.map(({ book_id, text }) => [book_id, publicationMark(text)]));
  for (const held of await lockEntries(tx, userId, "book_id", [...marks.keys()])) {
    const importMarks = held.entry.importMarks.filter((mark) => mark !== marks.get(held.bookId));
    await saveEntry(tx, held, { ...held.entry, importMarks });
  }
  return reviews.length - untouched.length;
}

/** Leaves the review to a later import that would have published it too, if there is one. */
function bequeath(review: { id: number; book_id: number; text: string }, histories: History[]): boolean {
  const mark = publicationMark(review.text);
  const later = histories.find(({ held }) => held.bookId === review.book_id)?.later;
  const heir = later?.find(({ brought }) => brought?.some(({ importMarks }) => importMarks.includes(mark)));
  if (heir) heir.inheritedReviewId = review.id;
  return heir !== undefined;
}

/** Other readers' words are not the import's to take. */
async function discussedAmong(tx: Db, userId: number, reviewIds: number[]): Promise<Set<number>> {
  if (reviewIds.length === 0) return new Set();
  const comments = await tx
    .selectFrom("comments")
    .select("review_id")
    .distinct()
    .where("review_id", "in", reviewIds)
    .where("user_id", "<>", userId)
    .execute();
  return new Set(comments.map(({ review_id }) => review_id));
}
