import type { BulkChange } from "~/contracts/library/inputs";
import { MAX_TAGS } from "~/contracts/library/limits";
import type { Db } from "~/server/platform/db/database";
import { batches } from "~/server/platform/db/paging";
import { transact } from "~/server/platform/db/transact";
import { invalid } from "~/server/platform/errors";
import { pause } from "~/server/platform/pause";
import { distinctTags } from "./combine";
import type { Entry } from "./entry";
import { removeRestorably, restoreEntries } from "./removals";
import { withStatus, withStatusUndone } from "./status";
import { lockEntries, saveEntry } from "./store";

const BULK_BATCH = 50;

/** Works in short transactions, so other readers never wait. Every change is safe to repeat after an interruption. */
export async function changeMany(db: Db, userId: number, ids: number[], change: BulkChange) {
  let total = 0;
  const changedIds: string[] = [];
  for (const batch of batches([...new Set(ids)], BULK_BATCH)) {
    const { changed, unchanged = 0 } = await transact(db, (tx) => changeBatch(tx, userId, batch, change));
    total += changed.length + unchanged;
    changedIds.push(...changed.map(String));
    await pause();
  }
  return { total, changedIds };
}

async function changeBatch(tx: Db, userId: number, ids: number[], change: BulkChange) {
  if ("remove" in change) return { changed: await removeRestorably(tx, userId, ids) };
  if ("restore" in change) return { changed: await restoreEntries(tx, userId, ids) };
  const entries = await lockEntries(tx, userId, "id", ids);
  const changed: number[] = [];
  for (const held of entries) if (await saveEntry(tx, held, withChange(held.entry, change))) changed.push(held.id);
  return { changed, unchanged: entries.length - changed.length };
}

function withChange(entry: Entry, change: Exclude<BulkChange, { remove: true } | { restore: true }>): Entry {
  // Shelves are tidied long after the reading, so nothing gets today's date or shows as news.
  if ("status" in change) return withStatus(entry, change.status, { now: Date.now(), today: null });
  if ("undoStatus" in change) return withStatusUndone(entry);
  if ("removeTag" in change) {
    return { ...entry, tags: entry.tags.filter((tag) => tag.toLowerCase() !== change.removeTag.toLowerCase()) };
  }
  const tags = distinctTags([...entry.tags, change.addTag]);
  if (tags.length > MAX_TAGS) throw invalid("change", `Um dos livros já tem o máximo de ${MAX_TAGS} etiquetas.`);
  return { ...entry, tags };
}
