import { isDeepStrictEqual } from "node:util";
import type { ItemChanges } from "~/contracts/library/inputs";
import { MAX_READINGS, type Status } from "~/contracts/library/limits";
import { isAfter } from "~/contracts/library/reading-dates";
import { getVisibleBook } from "~/server/catalogue/books/visibility";
import { lockUser } from "~/server/people/accounts/users";
import type { Db } from "~/server/platform/db/database";
import { transact } from "~/server/platform/db/transact";
import { conflict, invalid } from "~/server/platform/errors";
import type { Site } from "~/server/platform/site";
import type { Viewer } from "~/server/platform/viewer";
import { distinctTags } from "./combine";
import { getChosenEdition, withEdition, withMedium } from "./edition";
import { type Entry, type Moment, type Reading, settled } from "./entry";
import { refuseFutureLoan } from "./marks";
import { itemNotFound } from "./read";
import { removeRestorably } from "./removals";
import { momentAt, shelve } from "./shelve";
import { withRereading, withStatus } from "./status";
import { lockEntries, saveEntry } from "./store";

export function addItem(
  site: Site,
  viewer: Viewer,
  choice: { bookId: number; status: Status; editionId?: number | null },
) {
  const { bookId, status, editionId } = choice;
  const moment = momentAt(site);
  return transact(site.db, async (tx) => {
    const book = await getVisibleBook(tx, bookId, viewer);
    const shelved = await shelve(tx, viewer.id, book.id, status, moment);
    if (editionId !== undefined) await changeItem(tx, viewer.id, shelved.id, { editionId }, moment);
    return shelved;
  });
}

export function editItem(site: Site, userId: number, itemId: number, changes: ItemChanges): Promise<void> {
  const [moment, to] = [momentAt(site), changes.progress];
  return transact(site.db, async (tx) => {
    // Settling a rating locks its reader, who comes before her entries in every other write.
    if (changes.rating !== undefined) await lockUser(tx, userId);
    const { progress: from } = await changeItem(tx, userId, itemId, changes, moment);
    if (!to || isDeepStrictEqual(from, to)) return;
    const move = { userId, itemId, from, to, date: moment.today };
    for (const { afterBookmarkMove } of site.modules) if (afterBookmarkMove) await afterBookmarkMove(tx, move);
  });
}

/** Gives the entry as it was. */
async function changeItem(
  db: Db,
  userId: number,
  id: number,
  { version, editionId, ...changes }: ItemChanges,
  moment: Moment,
) {
  refuseFutureLoan(changes, moment.today);
  const dates = changes.readings?.flatMap(({ startedOn, finishedOn }) => [startedOn, finishedOn]) ?? [];
  if (dates.some((date) => isAfter(date, moment.today))) {
    throw invalid("readings", "A data de uma leitura não pode estar no futuro.");
  }
  return transact(db, async (tx) => {
    const [held] = await lockEntries(tx, userId, "id", [id]);
    if (!held) throw itemNotFound();
    if (version !== undefined && version !== held.row.version) {
      throw conflict("Este livro foi alterado em outra aba ou aparelho. Confira a versão atual e salve de novo.");
    }
    const editionOf = (chosenId: number | null) => getChosenEdition(tx, userId, held.bookId, chosenId);
    const isNew = (chosenId: number | null) => held.entry.readings.every((reading) => reading.editionId !== chosenId);
    for (const chosenId of new Set(changes.readings?.map((reading) => reading.editionId ?? null).filter(isNew)))
      await editionOf(chosenId);

    const moved = withStatus(held.entry, changes.status ?? held.entry.status, moment);
    const entry = editionId === undefined ? moved : withEdition(moved, await editionOf(editionId));
    await saveEntry(tx, held, withChanges(entry, changes));
    return held.entry;
  });
}

export function rereadItem(site: Site, userId: number, id: number): Promise<void> {
  return transact(site.db, async (tx) => {
    const [held] = await lockEntries(tx, userId, "id", [id]);
    if (!held) throw itemNotFound();
    const entry = withRereading(held.entry, momentAt(site));
    if (entry.readings.length > MAX_READINGS) throw conflict(`Este livro já tem o máximo de ${MAX_READINGS} leituras.`);
    await saveEntry(tx, held, entry);
  });
}

export async function removeItem({ db }: Site, userId: number, id: number): Promise<void> {
  if ((await transact(db, (tx) => removeRestorably(tx, userId, [id]))).length === 0) throw itemNotFound();
}

export const notBeingRead = () => invalid("progress", "Marque o livro como Lendo para registrar o progresso.");

export function withChanges(
  entry: Entry,
  { format, tags, note, pages, minutes, readings, ...rest }: Omit<ItemChanges, "version" | "editionId">,
): Entry {
  if (rest.progress && entry.status !== "reading") throw notBeingRead();
  const changed = settled({
    ...entry,
    ...rest,
    ...(rest.progress && { trail: null }),
    ...(readings && { readings: editedReadings(entry.readings, readings) }),
    ...(tags && { tags: distinctTags(tags) }),
    ...(note !== undefined && { note: note || null }),
    ...(pages !== undefined && { editionPages: pages }),
    ...(minutes !== undefined && { editionMinutes: minutes }),
  });
  return format === undefined ? changed : withMedium(changed, { format });
}

/** An id counts once, and only if it is one of this entry's. */
function editedReadings(stored: Reading[], edits: NonNullable<ItemChanges["readings"]>): Reading[] {
  const unclaimed = new Map(stored.map((reading) => [reading.id, reading]));
  return edits.map(({ id, ...edit }) => {
    const edited = id === undefined ? undefined : unclaimed.get(id);
    unclaimed.delete(id);
    return { ...edited, ...edit };
  });
}
