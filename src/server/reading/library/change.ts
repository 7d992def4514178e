import type { ItemChanges } from "~/contracts/library/calls";
import { MAX_READINGS } from "~/contracts/library/limits";
import { isAfter } from "~/contracts/library/reading-dates";
import { transact } from "~/server/platform/db/transact";
import { conflict, invalid } from "~/server/platform/errors";
import type { Site } from "~/server/platform/site";
import { distinctTags } from "./combine";
import { type Entry, type Moment, type Reading, settled } from "./entry";
import { itemNotFound } from "./read";
import { removeRestorably } from "./removals";
import { momentAt } from "./shelve";
import { withRereading, withStatus } from "./status";
import { lockEntries, saveEntry } from "./store";

export async function changeItem(site: Site, userId: number, id: number, { version, ...changes }: ItemChanges) {
  const moment = momentAt(site);
  const dates = changes.readings?.flatMap(({ startedOn, finishedOn }) => [startedOn, finishedOn]) ?? [];
  if (dates.some((date) => isAfter(date, moment.today))) {
    throw invalid("readings", "A data de uma leitura não pode estar no futuro.");
  }
  await transact(site.db, async (tx) => {
    const [held] = await lockEntries(tx, userId, "id", [id]);
    if (!held) throw itemNotFound();
    if (version !== undefined && version !== held.row.version) {
      throw conflict("Este livro foi alterado em outra aba ou aparelho. Confira a versão atual e salve de novo.");
    }
    await saveEntry(tx, held, withChanges(held.entry, changes, moment));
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

function withChanges(entry: Entry, changes: Omit<ItemChanges, "version">, moment: Moment): Entry {
  const { status, tags, note, pages, readings, ...rest } = changes;
  const moved = withStatus(entry, status ?? entry.status, moment);
  if (rest.progress && moved.status !== "reading") {
    throw invalid("progress", "Marque o livro como Lendo para registrar o progresso.");
  }
  return settled({
    ...moved,
    ...rest,
    ...(rest.progress && { trail: null }),
    ...(readings && { readings: editedReadings(moved.readings, readings) }),
    ...(tags && { tags: distinctTags(tags) }),
    ...(note !== undefined && { note: note || null }),
    ...(pages !== undefined && { editionPages: pages }),
  });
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
