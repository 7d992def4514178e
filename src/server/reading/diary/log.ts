import type { Insertable } from "kysely";
import type { NewEntry } from "~/contracts/diary/calls";
import { fractionOf, positionIn } from "~/contracts/library/progress";
import { isAfter } from "~/contracts/library/reading-dates";
import { shareBooks } from "~/server/catalogue/books/sharing";
import { requireActiveAuthor } from "~/server/people/accounts/standing";
import { compiledOnce } from "~/server/platform/db/compiled-once";
import { type Db, flag } from "~/server/platform/db/database";
import type { Slot } from "~/server/platform/db/slots";
import { transact } from "~/server/platform/db/transact";
import { invalid } from "~/server/platform/errors";
import type { Advance, BookmarkMove } from "~/server/platform/module";
import type { Site } from "~/server/platform/site";
import { notBeingRead, withChanges } from "~/server/reading/library/change";
import { pinLength } from "~/server/reading/library/edition";
import type { Entry } from "~/server/reading/library/entry";
import { itemNotFound } from "~/server/reading/library/read";
import { readingsOf } from "~/server/reading/library/readings";
import { withStatus } from "~/server/reading/library/status";
import { lockEntries, saveEntry } from "~/server/reading/library/store";
import { todayAt } from "./days";
import { overtakingEntry } from "./late";
import { type Copy, copyOf, endOfDay, entryBefore, latestEntry, restepAfter, stepBetween } from "./steps";
import { type DiaryTable, UNDATED } from "./tables";

type Owners = Pick<DiaryTable, "user_id" | "item_id" | "reading_id">;

/** Adds an entry, and moves the bookmark unless a later entry holds it. A book in 'Quero ler' is begun. */
export function logProgress(site: Site, userId: number, itemId: number, input: NewEntry) {
  const { progress, pages, minutes, format } = input;
  const today = todayAt(site);
  const date = input.date === null ? UNDATED : pastDate(input.date, today);
  return transact(site.db, async (tx) => {
    if (input.isPosted) await requireActiveAuthor(tx, userId);
    let held = await lockEntry(tx, userId, itemId);
    if (held.entry.status === "to-read" && !readingOn(held.entry, input.date)) {
      await saveEntry(tx, held, withStatus(held.entry, "reading", { now: Date.now(), today: date || today }));
      held = await lockEntry(tx, userId, itemId);
    }
    let formerCopy: Copy | undefined;
    if ([pages, minutes, format].some((given) => given !== undefined)) {
      formerCopy = await copyOf(tx, itemId);
      await saveEntry(tx, held, withChanges(held.entry, { pages, minutes, format }));
      held = await lockEntry(tx, userId, itemId);
    }
    const reading = readingOn(held.entry, input.date);
    if (!reading?.id) throw notBeingRead();
    if (input.isPosted) await shareBooks(tx, [held.bookId]);

    const owners = { user_id: userId, item_id: itemId, reading_id: reading.id };
    const isOpen = reading.outcome === "reading";
    const [copy, bookmark] = [await copyOf(tx, itemId), isOpen ? held.entry.progress : null];
    const newer = input.waitedMs && (await overtakingEntry(tx, reading.id, date, Date.now() - input.waitedMs));
    if (newer && progress.value <= (positionIn(progress.unit, newer, copy) ?? Infinity)) {
      // Its position is old news. What she wrote is kept, at the newer one.
      const { id, ...position } = newer;
      const hasWords = input.text || input.reaction || input.isPosted;
      const kept = hasWords ? await append(tx, owners, copy, bookmark, { ...input, date, progress: position }) : { id };
      return { id: kept.id, advance: null };
    }
    const { id, isLatest, previous } = await append(tx, owners, copy, bookmark, { ...input, date });
    const isBehindUndated =
      date < today &&
      previous?.read_on === UNDATED &&
      progress.value < (positionIn(progress.unit, previous, copy) ?? 0);
    if (!isOpen || !isLatest || isBehindUndated) return { id, advance: null };

    await saveEntry(tx, held, { ...held.entry, progress, trail: null });
    if (held.entry.editionPages === null) await pinLength(tx, itemId);
    const isRereading = held.entry.readings.some(({ outcome }) => outcome === "finished");
    // Giving the book's length can take her further without turning a page.
    const [from, to] = [(bookmark && fractionOf(bookmark, formerCopy ?? copy)) ?? 0, fractionOf(progress, copy) ?? 0];
    return { id, advance: isRereading ? null : { userId, bookId: held.bookId, from, to } };
  });
}

/** Keeps a move that was made on the library entry itself. */
export async function keepBookmarkMove(tx: Db, { userId, itemId, from, to, date }: BookmarkMove): Promise<number> {
  const open = (await readingsOf(tx, [itemId])).at(-1);
  if (!open) throw notBeingRead();
  await pinLength(tx, itemId);
  const owners = { user_id: userId, item_id: itemId, reading_id: open.id };
  return (await append(tx, owners, await copyOf(tx, itemId), from, { progress: to, date: date ?? UNDATED })).id;
}

export async function newsOf(site: Site, advance: Advance | null) {
  if (!advance || advance.to <= advance.from) return [];
  return (await Promise.all(site.modules.flatMap((module) => module.progressNews?.(site, advance) ?? []))).flat();
}

export function pastDate(date: string | undefined, today: string): string {
  if (date && date > today) throw invalid("date", "A data não pode estar no futuro.");
  return date ?? today;
}

export async function lockEntry(tx: Db, userId: number, itemId: number) {
  const [held] = await lockEntries(tx, userId, "id", [itemId]);
  if (!held) throw itemNotFound();
  return held;
}

/** The open reading, unless the date belongs to one that has ended. */
function readingOn({ readings }: Entry, date: NewEntry["date"]) {
  const open = readings.find(({ outcome }) => outcome === "reading");
  if (!date || (open && !isAfter(open.startedOn, date))) return open;
  const endedSince = readings.filter(({ finishedOn }) => finishedOn && !isAfter(date, finishedOn));
  return endedSince.find(({ startedOn }) => !isAfter(startedOn, date)) ?? open ?? endedSince[0];
}

async function append(
  tx: Db,
  owners: Owners,
  copy: Copy,
  bookmark: Entry["progress"],
  entry: NewEntry & { date: string },
) {
  const { progress, date, isPosted = false } = entry;
  const latest = await latestEntry(tx, owners.reading_id);
  // A bookmark that came from elsewhere, such as an import, is where she started from, and no day's reading.
  if (!latest && bookmark) await insertEntry(tx, { ...owners, ...bookmark, read_on: UNDATED });

  const place = endOfDay(owners.reading_id, date);
  const isLatest = !latest || latest.read_on <= date;
  const previous = latest && isLatest ? latest : await entryBefore(tx, place);
  const [added] = await insertEntry(tx, {
    ...owners,
    ...progress,
    ...stepBetween(previous, progress, copy),
    read_on: date,
    fraction: fractionOf(progress, copy),
    text: entry.text || null,
    reaction: entry.reaction ?? null,
    is_posted: flag(isPosted),
    posted_at: isPosted ? Date.now() : null,
    created_at: Date.now() - (entry.waitedMs ?? 0),
  });
  if (!added) throw itemNotFound();
  if (!isLatest) await restepAfter(tx, place, copy);
  return { id: added.id, isLatest, previous };
}

const insertEntry = compiledOnce((tx, row: Slot<Insertable<DiaryTable>>) =>
  tx.insertInto("diary_entries").values(row).returning("id"),
);
