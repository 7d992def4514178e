import { pause } from "~/server/platform/pause";
import type { Db } from "./database";
import { batches } from "./paging";
import { transact } from "./transact";

const SLICE_SIZE = 50;

/** Works through the rows' ids in short transactions, so that nobody waits long to read or to write. */
export async function inSlices(db: Db, rows: { id: number }[], work: (tx: Db, ids: number[]) => Promise<unknown>) {
  const ids = rows.map(({ id }) => id);
  for (const slice of batches(ids, SLICE_SIZE)) {
    await transact(db, (tx) => work(tx, slice));
    await pause();
  }
}
