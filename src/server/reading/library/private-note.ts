import type { Db } from "~/server/platform/db/database";
import { combineNotes } from "./combine";
import { reviewedEntry } from "./entry";
import { addEntries, lockEntries, saveEntry } from "./store";

/** Adds a former review to the reader's private note. A book they do not hold is shelved as read, date unknown. */
export async function keepAsPrivateNote(tx: Db, userId: number, bookId: number, text: string): Promise<void> {
  await addEntries(tx, userId, new Map([[bookId, reviewedEntry(Date.now())]]));
  for (const held of await lockEntries(tx, userId, "book_id", [bookId])) {
    await saveEntry(tx, held, { ...held.entry, note: combineNotes(held.entry.note, text) });
  }
}
