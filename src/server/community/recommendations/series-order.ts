import type { BookCard } from "~/contracts/books/shapes";
import { compiledOnce } from "~/server/platform/db/compiled-once";
import type { Slot } from "~/server/platform/db/slots";
import { bookForStep } from "~/server/reading/series-progress/book-for-step";
import { isReached, nextStep, stepsOf } from "~/server/reading/series-progress/standing";
import { type Volume, volumesBySeries } from "~/server/reading/series-progress/volumes";
import type { Scope } from "./scope";

/** The next volume of each series in which it directly follows one of these books. */
export async function nextVolumesAfter(scope: Scope, bookIds: number[]) {
  const places = bookIds.length > 0 ? await placesOf(scope.db, bookIds) : [];
  const bySeries = await volumesKnown(
    scope,
    places.map(({ series_id }) => series_id),
  );
  const found = [];
  for (const [id, volumes] of bySeries) {
    const step = nextStep(stepsOf(volumes));
    const before = step && places.find(({ series_id, position }) => series_id === id && position === step.number - 1);
    if (!before) continue;
    found.push({
      bookId: await bookForStep(scope.db, step),
      afterId: before.book_id,
      reason: `Próximo volume de ${before.name}`,
    });
  }
  return found;
}

/** Leaves out the volumes past the next one, and those that the reader has as another book or in a box. */
export async function withoutVolumesOutOfOrder<Card extends BookCard>(scope: Scope, cards: Card[]): Promise<Card[]> {
  // Only a book's first series counts: a later one is usually the whole world that it belongs to.
  const bySeries = await volumesKnown(
    scope,
    cards.flatMap(({ series: [place] }) => (place ? Number(place.id) : [])),
  );
  return cards.filter(({ series: [place] }) => !place || isInOrder(place, bySeries.get(Number(place.id)) ?? []));
}

function isInOrder({ position, label }: BookCard["series"][number], volumes: Volume[]): boolean {
  const number = position ?? Number.parseFloat(label ?? "");
  if (Number.isNaN(number)) return true;
  const steps = stepsOf(volumes);
  const isHeld =
    steps.some((step) => step.number === number && step.status) ||
    volumes.some((volume) => volume.position === number && volume.status);
  return !isHeld && number <= (steps.findLast(isReached)?.number ?? 0) + 1;
}

/** On a book's page, that book stands for what was read. */
async function volumesKnown({ db, known, standsAlone }: Scope, seriesIds: number[]) {
  const ids = standsAlone ? [] : [...new Set(seriesIds)];
  const bySeries = await volumesBySeries(db, "readerId" in known ? known.readerId : 0, ids);
  if ("bookId" in known) {
    for (const volume of [...bySeries.values()].flat()) if (volume.bookId === known.bookId) volume.status = "read";
  }
  return bySeries;
}

const placesOf = compiledOnce((db, bookIds: Slot<number[]>) =>
  db
    .selectFrom("book_series")
    .innerJoin("series", "series.id", "series_id")
    .select(["book_id", "series_id", "position", "name"])
    .where("book_id", "in", bookIds),
);
