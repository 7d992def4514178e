import { addBooks } from "~/server/catalogue/books/add-books";
import { lockCatalogue } from "~/server/catalogue/books/revision";
import { updateBooks } from "~/server/catalogue/books/update-books";
import type { Db } from "~/server/platform/db/database";
import { transact } from "~/server/platform/db/transact";
import { releaseImage } from "~/server/platform/images/store";
import { saveCoverAddresses } from "./covers/addresses";
import { saveOpenLibraryKeys } from "./covers/open-library-keys";
import { DraftCatalogue } from "./planning/draft-catalogue";
import { saveFingerprints } from "./planning/fingerprints";
import type { BookRow, Landing } from "./planning/landing";
import { type Plan, planBatch } from "./planning/plan-batch";
import type { Seen } from "./planning/seen";

/** Matches and stores rows in one short transaction, so that two imports at once never add the same book. */
export async function saveBatch(
  db: Db,
  rows: BookRow[],
  seen: Seen,
  beforeCommit: (tx: Db, landings: Landing[]) => Promise<void>,
): Promise<Plan> {
  const saved = await transact(db, async (tx) => {
    await lockCatalogue(tx);
    const plan = await planBatch(tx, rows, new DraftCatalogue(seen));
    // Changes go first, since one may free an ISBN for a new book.
    const changes = [...plan.changes].map(([{ id }, change]) => ({ ...change, id }));
    if (changes.length > 0) await updateBooks(tx, changes);
    const created = [...plan.created];
    const ids = created.length > 0 ? await addBooks(tx, created) : [];
    for (const [at, book] of created.entries()) book.id = ids[at] ?? 0;

    const stamp = ({ book, row, claims }: Landing) => ({ book_id: book.id, claims, ...row.fingerprint });
    await saveFingerprints(tx, plan.landings.map(stamp), plan.landings.filter(({ corrects }) => corrects).map(stamp));
    await saveOpenLibraryKeys(tx, plan.landings);
    await saveCoverAddresses(tx, plan.landings);
    await beforeCommit(tx, plan.landings);
    return plan;
  });
  for (const hash of saved.droppedCovers) await releaseImage(db, hash);
  return saved;
}
