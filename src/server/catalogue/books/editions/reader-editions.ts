import type { Db } from "~/server/platform/db/database";
import { isPointedAtBy, keysTo } from "~/server/platform/db/foreign-keys";
import { batches } from "~/server/platform/db/paging";
import { loadBooks } from "../stored-books";
import { updateBooks } from "../update-books";
import { withChange } from "./best-edition";
import { type EditionFields, newEdition, toEditionRow } from "./edition";
import { editionsOf } from "./read-editions";

/** After every edition of the catalogue. */
const OWN_POSITION = 1_000_000;
const DESCRIBING = ["title", "publisher", "year", "pages", "minutes", "format"] as const;

/** The id of the edition that a reader describes: one that the book has, or else a new one that only she sees. */
export async function addOwnEdition(
  tx: Db,
  userId: number,
  book: { id: number; title: string },
  fields: Partial<Omit<EditionFields, "coverHash" | "source">>,
): Promise<number> {
  const edition = newEdition(book.title, fields);
  const same = (await editionsOf(tx, book.id, userId)).find((known) =>
    edition.isbn13 ? known.isbn13 === edition.isbn13 : DESCRIBING.every((field) => known[field] === edition[field]),
  );
  const row = { ...toEditionRow(edition, book.id, OWN_POSITION), owner_id: userId };
  return (same ?? (await tx.insertInto("editions").values(row).returning("id").executeTakeFirstOrThrow())).id;
}

/** Call it in the transaction in which one reader takes (1) or leaves (-1) editions. The most held may become the best. */
export async function countEditionReaders(
  tx: Db,
  editionIds: readonly (number | null)[],
  change: 1 | -1,
): Promise<void> {
  for (const batch of batches(editionIds.filter((id) => id !== null))) {
    const counted = await tx
      .updateTable("editions")
      .set((row) => ({ reader_count: row("reader_count", "+", change) }))
      .where("id", "in", batch)
      .returning(["book_id", "position"])
      .execute();
    const contested = counted.filter(({ position }) => position > 0 === change > 0).map(({ book_id }) => book_id);
    const overtaken = [...(await loadBooks(tx, contested)).values()].flatMap((book) => {
      const { editions } = withChange(book, { editions: book.editions });
      return editions[0] === book.editions[0] ? [] : { id: book.id, editions };
    });
    if (overtaken.length > 0) await updateBooks(tx, overtaken);
  }
}

/** Deletes those of the editions that are the reader's own and that nothing names. */
export async function removeUnheldEditions(tx: Db, userId: number, ids: readonly number[]): Promise<void> {
  if (ids.length === 0) return;
  const isHeld = isPointedAtBy(await keysTo(tx, "editions"));
  await tx
    .deleteFrom("editions")
    .where("id", "in", ids)
    .where("owner_id", "=", userId)
    .where(({ not }) => not(isHeld))
    .execute();
}
