import { sql } from "kysely";
import type { SeriesProgress, StartedSeries } from "~/contracts/series-progress/calls";
import { compiledOnce } from "~/server/platform/db/compiled-once";
import type { Db } from "~/server/platform/db/database";
import { batches } from "~/server/platform/db/paging";
import type { Slot } from "~/server/platform/db/slots";
import { heldCards } from "~/server/reading/library/edition";
import { bookForStep } from "./book-for-step";
import { nextStep, stepsOf, tallyOf } from "./standing";
import { getVolumes, volumesBySeries } from "./volumes";

const SERIES_SHOWN = 12;

export async function getProgress(db: Db, userId: number, seriesId: number): Promise<SeriesProgress> {
  const volumes = await getVolumes(db, userId, seriesId);
  const steps = stepsOf(volumes);
  const step = nextStep(steps);
  const nextId = step ? await bookForStep(db, step) : 0;
  const cards = await heldCards(db, userId, [
    nextId,
    ...volumes.flatMap(({ bookId, status }) => (status ? bookId : [])),
  ]);
  const held = volumes.flatMap(({ bookId, status }) => {
    const book = cards.get(bookId);
    return status && book ? { status, book } : [];
  });
  const numbers = steps.map(({ number }) => number);
  return { ...tallyOf(volumes, steps), numbers, next: cards.get(nextId) ?? null, held };
}

export async function seriesInProgress(db: Db, userId: number): Promise<StartedSeries[]> {
  const started = (await startedSeries(db, userId)).map(({ series_id }) => series_id);
  const open = [];
  for (const ids of batches(started, SERIES_SHOWN * 2)) {
    const bySeries = await volumesBySeries(db, userId, ids);
    for (const id of ids) {
      const volumes = bySeries.get(id) ?? [];
      const steps = stepsOf(volumes);
      const step = nextStep(steps);
      if (step && step.number > 1)
        open.push({ id, tally: tallyOf(volumes, steps), nextId: await bookForStep(db, step) });
    }
    if (open.length >= SERIES_SHOWN) break;
  }
  const shown = open.slice(0, SERIES_SHOWN);
  const nextIds = shown.map(({ nextId }) => nextId);
  const cards = await heldCards(db, userId, nextIds);
  return shown.flatMap(({ id, tally, nextId }) => {
    const next = cards.get(nextId);
    const series = next?.series.find((place) => place.id === String(id));
    return next && series ? { series: { id: series.id, name: series.name }, next, ...tally } : [];
  });
}

const startedSeries = compiledOnce((db, userId: Slot<number>) =>
  db
    .selectFrom("library_items")
    .innerJoin("book_series", "book_series.book_id", "library_items.book_id")
    .select("series_id")
    .where("user_id", "=", userId)
    .where("status", "in", ["read", "reading"])
    .groupBy("series_id")
    .orderBy(sql`max(case when status_changed_at > created_at then status_changed_at else created_at end)`, "desc")
    .orderBy("series_id"),
);
