import type { Finishing } from "~/contracts/diary/calls";
import { wholeStars } from "~/contracts/library/limits";
import { lengthIn } from "~/contracts/library/progress";
import { isAfter } from "~/contracts/library/reading-dates";
import { listedCards } from "~/server/catalogue/books/cards";
import { requireActiveAuthor } from "~/server/people/accounts/standing";
import type { Db } from "~/server/platform/db/database";
import { transact } from "~/server/platform/db/transact";
import { invalid } from "~/server/platform/errors";
import type { Site } from "~/server/platform/site";
import type { Viewer } from "~/server/platform/viewer";
import type { Entry } from "~/server/reading/library/entry";
import { itemNotFound } from "~/server/reading/library/read";
import { momentAt } from "~/server/reading/library/shelve";
import { withStatus } from "~/server/reading/library/status";
import { type StoredEntry, saveEntry } from "~/server/reading/library/store";
import { postReview } from "~/server/reading/reviews/write";
import { bookForStep } from "~/server/reading/series-progress/book-for-step";
import { stepsOf } from "~/server/reading/series-progress/standing";
import { getVolumes } from "~/server/reading/series-progress/volumes";
import { todayAt } from "./days";
import { fractionKnown } from "./how-far";
import { keepBookmarkMove, lockEntry, pastDate } from "./log";
import { copyOf, latestEntry, THE_END } from "./steps";

export function finishBook(site: Site, viewer: Viewer, itemId: number, { rating, review, ...given }: Finishing) {
  const date = pastDate(given.date, todayAt(site));
  return transact(site.db, async (tx) => {
    await requireActiveAuthor(tx, viewer.id);
    const held = await lockEntry(tx, viewer.id, itemId);
    const from = await fractionKnown(tx, viewer.id, held.bookId);
    const stars = rating === undefined ? held.entry.rating : rating;
    const entryId = await logLastStretch(tx, viewer.id, held, date);
    const read = withStatus(held.entry, "read", momentAt(site));
    // An old screen does not know that she has finished it elsewhere, on another day.
    const keepsDate = held.entry.status === "read" && !given.date;
    await saveEntry(tx, held, { ...(keepsDate ? read : endedOn(read, date)), rating: stars });
    if (review) {
      if (!stars) throw invalid("rating", "Dê uma nota para publicar a review.");
      await postReview(tx, viewer, { itemId: held.bookId, rating: wholeStars(stars), text: review });
    }
    return { entryId, advance: { userId: viewer.id, bookId: held.bookId, from, to: 1 } };
  });
}

/** The day on which she finished is a day of reading, with the pages from her bookmark to the end. */
async function logLastStretch(tx: Db, userId: number, { id: itemId, entry }: StoredEntry, date: string) {
  const [from, readingId] = [entry.progress, entry.readings.at(-1)?.id];
  if (entry.status !== "reading" || !readingId) return null;
  const length = from && lengthIn(from.unit, await copyOf(tx, itemId));
  if (from && length && from.value >= length) return null;
  const latest = await latestEntry(tx, readingId);
  if (latest && latest.read_on > date) return null;
  const to = from && length ? { unit: from.unit, value: length } : THE_END;
  return keepBookmarkMove(tx, { userId, itemId, from, to, date });
}

/** A start that would follow the end was only the day on which she shelved the book. */
function endedOn(entry: Entry, finishedOn: string): Entry {
  const last = entry.readings.findLast(({ outcome }) => outcome === "finished");
  const readings = entry.readings.map((reading) =>
    reading === last
      ? { ...reading, finishedOn, startedOn: isAfter(reading.startedOn, finishedOn) ? null : reading.startedOn }
      : reading,
  );
  return { ...entry, readings };
}

export async function getFinishingOffer(db: Db, userId: number, itemId: number) {
  const own = (table: "library_items" | "reviews") =>
    db.selectFrom(table).select(["id", "book_id"]).where("user_id", "=", userId);
  const { book_id } = await own("library_items").where("id", "=", itemId).executeTakeFirstOrThrow(itemNotFound);
  const review = await own("reviews").where("book_id", "=", book_id).executeTakeFirst();
  const [book] = await listedCards(db, await nextVolumeIds(db, userId, book_id));
  const shelved = book && (await own("library_items").where("book_id", "=", Number(book.id)).executeTakeFirst());
  return { reviewId: review ? String(review.id) : null, next: book ? { book, isShelved: Boolean(shelved) } : null };
}

async function nextVolumeIds(db: Db, userId: number, bookId: number): Promise<number[]> {
  const places = await db
    .selectFrom("book_series")
    .select(["series_id", "position"])
    .where("book_id", "=", bookId)
    .execute();
  const ids = [];
  for (const { series_id, position } of places) {
    const steps = stepsOf(await getVolumes(db, userId, series_id));
    const next = steps.find(({ number }) => position !== null && number === Math.floor(position) + 1);
    if (next) ids.push(await bookForStep(db, next));
  }
  return ids;
}
