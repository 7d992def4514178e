import type { Marking } from "~/contracts/library/inputs";
import { getVisibleBook } from "~/server/catalogue/books/visibility";
import { transact } from "~/server/platform/db/transact";
import type { Site } from "~/server/platform/site";
import type { Viewer } from "~/server/platform/viewer";
import { getChosenEdition, withEdition } from "./edition";
import { type Entry, newEntry, settled } from "./entry";
import { refuseFutureLoan } from "./marks";
import { momentAt } from "./shelve";
import { addEntries, lockEntries, saveEntry } from "./store";

export function markBook(site: Site, viewer: Viewer, bookId: number, { statusIfNew, editionId, ...marks }: Marking) {
  const { now, today } = momentAt(site);
  refuseFutureLoan(marks, today);
  return transact(site.db, async (tx) => {
    const book = await getVisibleBook(tx, bookId, viewer);
    const edition = await getChosenEdition(tx, viewer.id, book.id, editionId ?? null);
    const marked = (entry: Entry) => ({ ...(entry.editionId ? entry : withEdition(entry, edition)), ...marks });
    const fresh = settled({ ...newEntry(now), status: statusIfNew, statusChangedAt: 0 });
    // As in `shelveBook`, a second round follows a request that added the same entry meanwhile.
    while (true) {
      const [held] = await lockEntries(tx, viewer.id, "book_id", [book.id]);
      if (held) {
        await saveEntry(tx, held, marked(held.entry));
        return { id: held.id, wasShelved: true };
      }
      const [added] = await addEntries(tx, viewer.id, new Map([[book.id, marked(fresh)]]));
      if (added) return { id: added.id, wasShelved: false };
    }
  });
}
