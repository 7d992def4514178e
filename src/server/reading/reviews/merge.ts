import { adjustBookCounters } from "~/server/catalogue/books/counters";
import { shareBooks } from "~/server/catalogue/books/sharing";
import { notify } from "~/server/people/notifications/notify";
import type { Db } from "~/server/platform/db/database";
import type { HoldingsMove } from "~/server/platform/references/book-rows";
import { keepAsPrivateNote } from "~/server/reading/library/private-note";
import { settleRatings } from "~/server/reading/ratings/settle";
import { lockReviews } from "./locks";

const SLICE = 8;

/**
 * Moves a slice of a book's reviews to another, and gives true while more is left. Of one reader's two reviews the
 * older becomes a private note, and what others said of it goes with it.
 */
export async function mergeReviews(tx: Db, fromId: number, intoId: number, onlyUserId?: number): Promise<boolean> {
  const ofBook = (bookId: number) => tx.selectFrom("reviews").select(["id", "user_id"]).where("book_id", "=", bookId);
  const leaving = await ofBook(fromId)
    .$if(onlyUserId !== undefined, (all) => all.where("user_id", "=", onlyUserId ?? 0))
    .limit(SLICE)
    .execute();
  if (leaving.length === 0) return false;
  const writerIds = leaving.map(({ user_id }) => user_id);
  const staying = await ofBook(intoId).where("user_id", "in", writerIds).execute();

  // Reviews, then entries, then the books' counters: the order in which readers' own writes lock them.
  const locked = await lockReviews(tx, idsOf([...leaving, ...staying]));
  locked.sort((a, b) => a.created_at - b.created_at || a.id - b.id);
  const newestOf = new Map(locked.map(({ user_id, id }) => [user_id, id]));
  const outdated = locked.filter(({ user_id, id }) => newestOf.get(user_id) !== id);
  for (const { user_id, text } of outdated) await keepAsNote(tx, user_id, intoId, text);
  // It now stands for both, so it counts as edited, and undoing the import that brought it leaves it alone.
  const newerIds = outdated.flatMap(({ user_id }) => newestOf.get(user_id) ?? []);
  await tx.updateTable("reviews").set({ edited_at: Date.now() }).where("id", "in", newerIds).execute();
  await tx.deleteFrom("reviews").where("id", "in", idsOf(outdated)).execute();
  await tx.updateTable("reviews").set({ book_id: intoId }).where("id", "in", idsOf(leaving)).execute();
  for (const userId of writerIds) await settleRatings(tx, userId, [fromId, intoId]);

  const counted = locked.filter(({ is_hidden }) => !is_hidden);
  const ratingsOf = (bookId: number) => counted.filter(({ book_id }) => book_id === bookId).map(({ rating }) => rating);
  const addedRatings = counted.filter((review) => !outdated.includes(review)).map(({ rating }) => rating);
  await adjustBookCounters(tx, fromId, { removedRatings: ratingsOf(fromId) });
  await adjustBookCounters(tx, intoId, { removedRatings: ratingsOf(intoId), addedRatings });
  return true;
}

export async function moveOwnReview(tx: Db, { userId, fromId, intoId }: HoldingsMove): Promise<void> {
  if (await mergeReviews(tx, fromId, intoId, userId)) await shareBooks(tx, [intoId]);
}

const idsOf = (rows: { id: number }[]) => rows.map(({ id }) => id);

async function keepAsNote(tx: Db, userId: number, bookId: number, text: string): Promise<void> {
  await keepAsPrivateNote(tx, userId, bookId, text);
  const { title } = await tx.selectFrom("books").select("title").where("id", "=", bookId).executeTakeFirstOrThrow();
  const message = `Juntamos dois cadastros de “${title}”, e você tinha uma review em cada um. A mais recente continua publicada; a outra virou uma anotação privada na sua biblioteca.`;
  await notify(tx, userId, { kind: "system", message, link: `/livro/${bookId}` });
}
