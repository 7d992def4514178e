import type { BulkChange, ItemChanges } from "~/contracts/library/calls";
import { MAX_TAGS } from "~/contracts/library/limits";
import { isAfter } from "~/contracts/library/reading-dates";
import { batches } from "~/server/platform/db/paging";
import { transact } from "~/server/platform/db/transact";
import { invalid } from "~/server/platform/errors";
import { pause } from "~/server/platform/pause";
import type { Site } from "~/server/platform/site";
import { distinctTags } from "./combine";
import { type Entry, type Moment, settled, withStatus } from "./entry";
import { itemNotFound } from "./read";
import { momentAt } from "./shelve";
import { lockEntries, removeEntries, saveEntry } from "./store";

const BULK_BATCH = 100;

export async function changeItem(site: Site, userId: number, id: number, changes: ItemChanges): Promise<void> {
  const moment = momentAt(site);
  const dates = changes.readings?.flatMap(({ startedOn, finishedOn }) => [startedOn, finishedOn]) ?? [];
  if (dates.some((date) => isAfter(date, moment.today))) {
    throw invalid("readings", "A data de uma leitura não pode estar no futuro.");
  }
  await transact(site.db, async (tx) => {
    const [held] = await lockEntries(tx, userId, "id", [id]);
    if (!held) throw itemNotFound();
    await saveEntry(tx, held, withChanges(held.entry, changes, moment));
  });
}

function withChanges(entry: Entry, { status, tags, note, pages, ...rest }: ItemChanges, moment: Moment): Entry {
  const moved = withStatus(entry, status ?? entry.status, moment);
  if (rest.progress && moved.status !== "reading") {
    throw invalid("progress", "Marque o livro como Lendo para registrar o progresso.");
  }
  return settled({
    ...moved,
    ...rest,
    ...(tags && { tags: distinctTags(tags) }),
    ...(note !== undefined && { note: note || null }),
    ...(pages !== undefined && { editionPages: pages }),
  });
}

export async function removeItem({ db }: Site, userId: number, id: number): Promise<void> {
  if ((await transact(db, (tx) => removeEntries(tx, userId, [id]))) === 0) throw itemNotFound();
}

/** Works in short transactions, so other readers never wait. Every change is safe to repeat after an interruption. */
export async function changeMany(site: Site, userId: number, ids: number[], change: BulkChange): Promise<number> {
  // Shelves are tidied long after the reading, so nothing gets today's date or shows as news.
  const undated = (entry: Entry): Moment => ({ now: entry.statusChangedAt, today: null });
  let total = 0;
  for (const batch of batches([...new Set(ids)], BULK_BATCH)) {
    total += await transact(site.db, async (tx) => {
      if ("remove" in change) return removeEntries(tx, userId, batch);
      const entries = await lockEntries(tx, userId, "id", batch);
      for (const held of entries) {
        const { entry } = held;
        const changed = "status" in change ? withStatus(entry, change.status, undated(entry)) : retagged(entry, change);
        await saveEntry(tx, held, changed);
      }
      return entries.length;
    });
    await pause();
  }
  return total;
}

function retagged(entry: Entry, change: { addTag: string } | { removeTag: string }): Entry {
  if ("removeTag" in change) {
    return { ...entry, tags: entry.tags.filter((tag) => tag.toLowerCase() !== change.removeTag.toLowerCase()) };
  }
  const tags = distinctTags([...entry.tags, change.addTag]);
  if (tags.length > MAX_TAGS) throw invalid("change", `Um dos livros já tem o máximo de ${MAX_TAGS} etiquetas.`);
  return { ...entry, tags };
}
