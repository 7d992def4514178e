import { adjustBookCounters } from "~/server/catalogue/books/counters";
import { notify } from "~/server/people/notifications/notify";
import type { Db } from "~/server/platform/db/database";
import { keepAsPrivateNote } from "~/server/reading/library/private-note";
import { lockReviews } from "./locks";
import { removeReview } from "./write";

const SLICE = 8;

/** Moves a slice of a book's reviews to another. True while more is left. */
export async function mergeReviews(tx: Db, fromId: number, intoId: number): Promise<boolean> {
  const ofBook = (bookId: number) => tx.selectFrom("reviews").select(["id", "user_id"]).where("book_id", "=", bookId);
  const leaving = await ofBook(fromId).limit(SLICE).execute();
  if (leaving.length === 0) return false;
  for (const { id, user_id } of leaving) {
    const staying = await ofBook(intoId).where("user_id", "=", user_id).executeTakeFirst();
    if (staying) await keepNewer(tx, [id, staying.id], intoId);
  }

  const ids = leaving.map(({ id }) => id);
  const moving = tx.updateTable("reviews").set({ book_id: intoId }).where("id", "in", ids);
  const moved = await moving.returning(["rating", "is_hidden"]).execute();
  const ratings = moved.filter((review) => !review.is_hidden).map((review) => review.rating);
  await adjustBookCounters(tx, fromId, { removedRatings: ratings });
  await adjustBookCounters(tx, intoId, { addedRatings: ratings });
  return true;
}

/** Of one reader's two reviews, the older becomes a private note. What others said of it was not said of the newer. */
async function keepNewer(tx: Db, ids: number[], bookId: number): Promise<void> {
  const [older, newer] = (await lockReviews(tx, ids)).sort((a, b) => a.created_at - b.created_at || a.id - b.id);
  if (!older || !newer) return;
  // It now stands for both, so it counts as edited, and undoing the import that brought it leaves it alone.
  await tx.updateTable("reviews").set({ edited_at: Date.now() }).where("id", "=", newer.id).execute();
  await keepAsPrivateNote(tx, older.user_id, bookId, older.text);
  await removeReview(tx, older.id);

  const { title } = await tx.selectFrom("books").select("title").where("id", "=", bookId).executeTakeFirstOrThrow();
  const message = `Juntamos dois cadastros de “${title}”, e você tinha uma review em cada um. A mais recente continua publicada; a outra virou uma anotação privada na sua biblioteca.`;
  await notify(tx, older.user_id, { kind: "system", message, link: `/livro/${bookId}` });
}
