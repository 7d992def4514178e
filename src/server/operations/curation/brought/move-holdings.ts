import { fromEditionRow } from "~/server/catalogue/books/editions/edition";
import { addOwnEdition, removeUnheldEditions } from "~/server/catalogue/books/editions/reader-editions";
import type { StoredBook } from "~/server/catalogue/books/stored-books";
import type { Db } from "~/server/platform/db/database";
import { type HoldingsMove, moveDeclaredRowsOf } from "~/server/platform/references/book-rows";
import type { Site } from "~/server/platform/site";
import { lockEntries, saveEntry } from "~/server/reading/library/store";
import { lockBook } from "../locked-books";
import { removeUnheldBooks } from "../unheld-books";
import { noteBrought } from "./bringing";

/**
 * A merge for one reader alone: the catalogue learns nothing from it, since nobody checked it, and other holders keep
 * their book. Call it holding the catalogue's lock.
 */
export async function moveHoldings({ modules }: Site, tx: Db, move: HoldingsMove): Promise<void> {
  const { userId, fromId, intoId } = move;
  const from = await lockBook(tx, fromId);
  const into = await lockBook(tx, intoId);
  const hers = tx.updateTable("brought_books").where("user_id", "=", userId).where("book_id", "=", fromId);
  await hers.set({ state: "picked", is_vouching: 0 }).execute();
  await noteBrought(tx, userId, [{ bookId: fromId, clue: from }], "picked");

  await carryEditions(tx, userId, fromId, into);
  await moveDeclaredRowsOf(tx, move);
  for (const module of modules) await module.moveHoldings?.(tx, move);
  await removeUnheldBooks(tx, [fromId]);
}

/** The editions that she read become her own editions of the other book. */
async function carryEditions(tx: Db, userId: number, fromId: number, into: StoredBook): Promise<void> {
  const [held] = await lockEntries(tx, userId, "book_id", [fromId]);
  if (!held) return;
  const { entry } = held;
  const usedIds = [entry, ...entry.readings].flatMap(({ editionId }) => editionId ?? []);
  const copies = new Map<unknown, number>();
  for (const row of await tx.selectFrom("editions").selectAll().where("id", "in", usedIds).execute()) {
    const { coverHash, source, ...fields } = fromEditionRow(row);
    // Without an ISBN, the title is only how her file spelled it.
    copies.set(
      row.id,
      await addOwnEdition(tx, userId, into, { ...fields, title: row.isbn13 ? row.title : into.title }),
    );
  }
  const readings = entry.readings.map((reading) => ({ ...reading, editionId: copies.get(reading.editionId) ?? null }));
  await saveEntry(tx, held, { ...entry, readings, editionId: copies.get(entry.editionId) ?? null });
  await removeUnheldEditions(tx, userId, usedIds);
}
