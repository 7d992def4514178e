import { sql } from "kysely";
import { BOOKS_PER_LIST } from "~/contracts/lists/limits";
import { shareBooks } from "~/server/catalogue/books/sharing";
import { isListed, lockVisibleBook } from "~/server/catalogue/books/visibility";
import type { Db } from "~/server/platform/db/database";
import { lockingRows } from "~/server/platform/db/row-lock";
import { transact } from "~/server/platform/db/transact";
import { conflict, notFound } from "~/server/platform/errors";
import type { HoldingsMove } from "~/server/platform/references/book-rows";
import type { ViewerRef } from "~/server/platform/viewer";
import { booksOf, listNotFound } from "./read";

const LISTS_PER_SLICE = 100;

export function addToList(db: Db, owner: ViewerRef, listId: number, bookId: number) {
  return transact(db, async (tx) => {
    // The book before the list, as in a merge.
    const book = await lockVisibleBook(tx, bookId, owner);
    const list = await lockOwnList(tx, owner.id, listId);
    if (book.status === "rejected") throw conflict("Este livro ficou fora do catálogo e não entra em listas.");

    const position = sql<number>`(select coalesce(max(position), 0) + 1 from list_books where list_id = ${listId})`;
    const added = await tx
      .insertInto("list_books")
      .values({ list_id: listId, book_id: book.id, position })
      .onConflict((again) => again.doNothing())
      .returning("position")
      .executeTakeFirst();
    if (!added) return;
    if (list.book_count + list.pending_count >= BOOKS_PER_LIST)
      throw conflict(`Uma lista pode ter até ${BOOKS_PER_LIST} livros.`);
    if (list.is_public) await shareBooks(tx, [book.id]);
    await recount(tx).where("id", "=", listId).execute();
  });
}

/** Call it when a list is published. */
export async function shareBooksOf(tx: Db, listId: number): Promise<void> {
  const rows = await tx.selectFrom("list_books").select("book_id").where("list_id", "=", listId).execute();
  await shareBooks(
    tx,
    rows.map(({ book_id }) => book_id),
  );
}

export function takeOffList(db: Db, ownerId: number, listId: number, bookId: number): Promise<void> {
  return transact(db, async (tx) => {
    await lockOwnList(tx, ownerId, listId);
    await tx.deleteFrom("list_books").where("list_id", "=", listId).where("book_id", "=", bookId).execute();
    await recount(tx).where("id", "=", listId).execute();
  });
}

/** `place` counts the books that show, from 1. */
export function moveInList(db: Db, ownerId: number, listId: number, bookId: number, place: number): Promise<void> {
  return transact(db, async (tx) => {
    await lockOwnList(tx, ownerId, listId);
    const shown = await booksOf(tx, listId, "owner").select(["book_id", "position"]).orderBy("position").execute();
    const from = shown.find((entry) => entry.book_id === bookId)?.position;
    const to = (shown[place - 1] ?? shown.at(-1))?.position;
    if (from === undefined || to === undefined) throw notFound("Este livro não está na lista.");

    await tx
      .updateTable("list_books")
      .set({ position: sql`case when book_id = ${bookId} then ${to} else position + ${Math.sign(from - to)} end` })
      .where("list_id", "=", listId)
      .where("position", ">=", Math.min(from, to))
      .where("position", "<=", Math.max(from, to))
      .execute();
  });
}

/** Marks the list as changed now, which also locks it. A stranger's list is simply not found. */
export async function lockOwnList(tx: Db, ownerId: number, id: number) {
  const own = tx.updateTable("lists").where("id", "=", id).where("user_id", "=", ownerId);
  const list = await own.set({ updated_at: Date.now() }).returningAll().executeTakeFirst();
  if (!list) throw listNotFound();
  return list;
}

/** A list that held both books keeps the surviving one, where it was. */
export async function mergeListedBooks(tx: Db, fromId: number, intoId: number): Promise<boolean> {
  const ids = (await holding(tx, fromId).limit(LISTS_PER_SLICE).execute()).map(({ list_id }) => list_id);
  return replaceInLists(tx, ids, fromId, intoId);
}

export async function moveInOwnLists(tx: Db, { userId, fromId, intoId }: HoldingsMove): Promise<void> {
  const lists = await tx
    .selectFrom("lists")
    .select(["id", "is_public"])
    .where("user_id", "=", userId)
    .where("id", "in", holding(tx, fromId))
    .execute();
  if (lists.some(({ is_public }) => is_public)) await shareBooks(tx, [intoId]);
  await replaceInLists(
    tx,
    lists.map(({ id }) => id),
    fromId,
    intoId,
  );
}

/** Undoes a merge in one list. With a `position`, the list had both books, and keeps the survivor too. */
export async function returnToList(
  tx: Db,
  listId: number,
  survivorId: number,
  bookId: number,
  position: number | null,
) {
  if (!(await holding(tx, survivorId).where("list_id", "=", listId).executeTakeFirst())) return;
  if (position === null) {
    await replaceInLists(tx, [listId], survivorId, bookId);
    return;
  }
  await lockingRows(tx, "lists", "book_count").where("id", "=", listId).execute();
  await tx
    .insertInto("list_books")
    .values({ list_id: listId, book_id: bookId, position })
    .onConflict((there) => there.doNothing())
    .execute();
  // The list may have been reordered since.
  await tx
    .updateTable("list_books")
    .set({ position: sql`position + 1` })
    .where("list_id", "=", listId)
    .where("position", ">=", position)
    .where("book_id", "<>", bookId)
    .execute();
  await recount(tx).where("id", "=", listId).execute();
}

async function replaceInLists(tx: Db, ids: number[], fromId: number, intoId: number): Promise<boolean> {
  if (ids.length === 0) return false;
  await lockingRows(tx, "lists", "book_count").where("id", "in", ids).execute();
  const isLeaving = sql<boolean>`book_id = ${fromId} and list_id in (${sql.join(ids)})`;
  await tx.deleteFrom("list_books").where(isLeaving).where("list_id", "in", holding(tx, intoId)).execute();
  await tx.updateTable("list_books").set({ book_id: intoId }).where(isLeaving).execute();
  await recount(tx).where("id", "in", ids).execute();
  return true;
}

/** Call it after a book leaves the catalogue or returns to it. */
export async function recountListsHolding(tx: Db, bookId: number): Promise<void> {
  // Locked first: a count that had to wait for a list would miss the book that its owner was adding.
  await lockingRows(tx, "lists", "book_count").where("id", "in", holding(tx, bookId)).execute();
  await recount(tx).where("id", "in", holding(tx, bookId)).execute();
}

function holding(db: Db, bookId: number) {
  return db.selectFrom("list_books").select("list_id").where("book_id", "=", bookId);
}

function recount(tx: Db) {
  const count = booksOf(tx, sql.ref<number>("lists.id"), "owner").select(({ fn }) => fn.countAll<number>().as("count"));
  return tx
    .updateTable("lists")
    .set({ book_count: count.where(isListed), pending_count: count.where(({ not }) => not(isListed)) });
}
