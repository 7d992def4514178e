import { lockCatalogue } from "~/server/catalogue/books/revision";
import { removeUnheldBooks } from "~/server/operations/curation/unheld-books";
import type { Db } from "~/server/platform/db/database";
import type { Entry } from "~/server/reading/library/entry";
import { lockEntries, removeEntries, saveEntry } from "~/server/reading/library/store";
import { lockReviews } from "~/server/reading/reviews/locks";
import { removeReview } from "~/server/reading/reviews/write";
import { contentOf } from "./reconcile";
import { publicationMark } from "./shelf-row";

export interface Undo {
  /** `before` is null for an entry that the import added; `after` is the digest of what the import left. */
  entries: { id: number; before: Entry | null; after: string }[];
  reviewIds: number[];
  addedBookIds: number[];
}

/** Takes a batch back, and gives how many entries and reviews stay because the reader has changed them since. */
export async function undoBatch(tx: Db, userId: number, undo: Undo): Promise<number> {
  // The same lock that imports take, so that no other reader's import joins a book as it goes.
  await lockCatalogue(tx);
  const kept = (await restoreEntries(tx, userId, undo.entries)) + (await removeReviews(tx, userId, undo.reviewIds));
  await removeUnheldBooks(tx, undo.addedBookIds);
  return kept;
}

async function restoreEntries(tx: Db, userId: number, changes: Undo["entries"]): Promise<number> {
  const byId = new Map(changes.map((change) => [change.id, change]));
  const held = await lockEntries(tx, userId, "id", [...byId.keys()]);
  const untouched = held.filter(({ id, entry }) => byId.get(id)?.after === contentOf(entry));
  const added: number[] = [];
  for (const stored of untouched) {
    const before = byId.get(stored.id)?.before;
    if (before) await saveEntry(tx, stored, before);
    else added.push(stored.id);
  }
  await removeEntries(tx, userId, added);
  return held.length - untouched.length;
}

async function removeReviews(tx: Db, userId: number, ids: number[]): Promise<number> {
  const reviews = await lockReviews(tx, ids);
  const untouched = reviews.filter(({ edited_at }) => edited_at === null);
  for (const { id } of untouched) await removeReview(tx, id);

  // An entry that stays forgets the publication, so that the file can be imported again.
  const marks = new Map(untouched.map(({ book_id, text }) => [book_id, publicationMark(text)]));
  for (const held of await lockEntries(tx, userId, "book_id", [...marks.keys()])) {
    const importMarks = held.entry.importMarks.filter((mark) => mark !== marks.get(held.bookId));
    await saveEntry(tx, held, { ...held.entry, importMarks });
  }
  return reviews.length - untouched.length;
}
