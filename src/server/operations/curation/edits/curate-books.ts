import { respellSharedNames } from "~/server/catalogue/books/regrouping/respell";
import type { BookFields } from "~/server/catalogue/books/stored-books";
import { loadBooks, type StoredBook } from "~/server/catalogue/books/stored-books";
import { type BookChange, updateBooks } from "~/server/catalogue/books/update-books";
import { recountListsHolding } from "~/server/community/lists/list-books";
import type { Db } from "~/server/platform/db/database";
import type { ViewerRef } from "~/server/platform/viewer";
import { lockBook, lockBooks } from "../locked-books";
import { differences, pickFields } from "./field-changes";

/**
 * Every change that a curator makes to books goes through here. Imports leave it alone, lists are counted again,
 * and an admin can revert a librarian's. Gives the fields that really changed, by id.
 */
export async function curateBooks(tx: Db, curator: ViewerRef, changes: BookChange[]) {
  const ids = changes.map(({ id }) => id);
  const before = await lockBooks(tx, curator.isAdmin ? [] : ids);
  const respelled = new Map<number, (keyof BookFields)[]>();
  for (const change of changes.filter(({ authors, series, categories }) => authors ?? series ?? categories)) {
    respelled.set(change.id, await respellSharedNames(tx, await lockBook(tx, change.id), change));
  }
  const changed = await updateBooks(tx, changes, { byAdmin: true });
  for (const [id, fields] of respelled) changed.set(id, [...new Set([...(changed.get(id) ?? []), ...fields])]);
  for (const [id, fields] of changed) if (fields.includes("status")) await recountListsHolding(tx, id);

  const after = await loadBooks(tx, [...before.keys()]);
  const edits = [...before.values()].flatMap((book) => toEdit(curator.id, book, after.get(book.id) ?? book) ?? []);
  if (edits.length > 0) await tx.insertInto("book_edits").values(edits).execute();
  return changed;
}

function toEdit(librarianId: number, before: StoredBook, after: StoredBook) {
  const fields = differences(before, after);
  if (fields.length === 0) return undefined;
  return {
    book_id: before.id,
    librarian_id: librarianId,
    former_cover_hash: fields.includes("coverHash") ? before.coverHash : null,
    created_at: Date.now(),
    // An edition may go with its ISBN.
    old_fields: JSON.stringify(
      pickFields(before, fields.includes("isbns") || after.status === "rejected" ? [...fields, "editions"] : fields),
    ),
    new_fields: JSON.stringify(pickFields(after, fields)),
  };
}
