import type { VolumeRange } from "~/contracts/series-progress/calls";
import type { Db } from "~/server/platform/db/database";
import { batches } from "~/server/platform/db/paging";
import { transact } from "~/server/platform/db/transact";
import { invalid } from "~/server/platform/errors";
import { pause } from "~/server/platform/pause";
import { type Entry, newEntry } from "~/server/reading/library/entry";
import { withStatus } from "~/server/reading/library/status";
import { addEntries, lockEntries, saveEntry } from "~/server/reading/library/store";
import { bookForStep } from "./book-for-step";
import { stepsOf } from "./standing";
import { getVolumes } from "./volumes";

const VOLUMES_PER_WRITE = 50;

export async function shelveVolumes(db: Db, userId: number, seriesId: number, { from, to, status }: VolumeRange) {
  const steps = stepsOf(await getVolumes(db, userId, seriesId)).filter(({ number }) => from <= number && number <= to);
  if (steps.length === 0) throw invalid("from", "O catálogo não tem volumes desta série nesse intervalo.");
  const pending = steps.filter((step) => (status === "read" ? step.status !== "read" : !step.status));
  const bookIds = await Promise.all(pending.map((step) => bookForStep(db, step)));

  const addedIds: string[] = [];
  const changedIds: string[] = [];
  for (const batch of batches(bookIds, VOLUMES_PER_WRITE)) {
    const { added, changed } = await transact(db, (tx) => shelveUndated(tx, userId, batch, status));
    addedIds.push(...added.map(({ id }) => String(id)));
    changedIds.push(...changed.map(({ id }) => String(id)));
    await pause();
  }
  return { addedIds, changedIds };
}

/** She read them at some time, so they count in no year's goal and are no news to her followers. */
async function shelveUndated(tx: Db, userId: number, bookIds: number[], status: VolumeRange["status"]) {
  const now = Date.now();
  const marked = (entry: Entry) => withStatus(entry, status, { now, today: null });
  const changed = [];
  for (const held of status === "read" ? await lockEntries(tx, userId, "book_id", bookIds) : []) {
    if (await saveEntry(tx, held, marked(held.entry))) changed.push(held);
  }
  const entry = marked({ ...newEntry(now), statusChangedAt: 0 });
  return { changed, added: await addEntries(tx, userId, new Map(bookIds.map((id) => [id, entry]))) };
}
