import { addBooks } from "~/server/catalogue/books/add-books";
import { lockCatalogue } from "~/server/catalogue/books/revision";
import { updateBooks } from "~/server/catalogue/books/update-books";
import type { Db } from "~/server/platform/db/database";
import { batches } from "~/server/platform/db/paging";
import { transact } from "~/server/platform/db/transact";
import { releaseImage } from "~/server/platform/images/store";
import { saveFingerprints } from "./fingerprints";
import type { IdSet } from "./id-set";
import { type BookRow, type Landing, planBatch } from "./plan-batch";

const COVERS_PER_RECORD = 3;

export const coverKey = (coverId: number) => `/covers/${coverId}`;

/** Matches and stores rows in one short transaction, so that two imports at once never add the same book. */
export async function saveBatch(db: Db, rows: BookRow[], seen: IdSet): Promise<Landing[]> {
  const { landings, droppedCovers } = await transact(db, async (tx) => {
    await lockCatalogue(tx);
    const plan = await planBatch(tx, rows, seen);
    const created = [...plan.created];
    if (created.length > 0) {
      const ids = await addBooks(
        tx,
        created.map(({ editions, ...book }) => book),
      );
      for (const [at, book] of created.entries()) book.id = ids[at] ?? 0;
    }
    const changes = [...plan.changes].map(([{ id }, change]) => ({ ...change, id }));
    if (changes.length > 0) await updateBooks(tx, changes);
    const stamp = ({ book, row }: Landing) => ({ book_id: book.id, ...row.fingerprint });
    const corrections = plan.landings.filter(({ corrects, outcome }) => corrects && outcome !== "created");
    await saveFingerprints(tx, plan.landings.map(stamp), corrections.map(stamp));
    await saveOpenLibraryKeys(tx, plan.landings);
    return plan;
  });
  for (const hash of droppedCovers) await releaseImage(db, hash);
  return landings;
}

async function saveOpenLibraryKeys(tx: Db, landings: Landing[]): Promise<void> {
  const links = landings.flatMap(({ row, book }) => {
    const { record, work, coverIds = [] } = row.book.openLibrary ?? {};
    const keys = new Set([record, work, ...coverIds.slice(0, COVERS_PER_RECORD).map(coverKey)]);
    return [...keys].flatMap((key) => (key ? { key, book_id: book.id } : []));
  });
  for (const batch of batches(links)) {
    await tx
      .insertInto("open_library_keys")
      .values(batch)
      .onConflict((known) => known.doNothing())
      .execute();
  }
}
