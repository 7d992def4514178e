import type { Db } from "./database";
import { isDeadlock } from "./failures";

const ATTEMPTS = 4;

/**
 * Runs `work` in a transaction, or in the one that `db` already is. It may run again after a deadlock, so it must
 * touch nothing but `tx`: no network, no slow work, and no write through the root handle, which would wait forever.
 */
export async function transact<T>(db: Db, work: (tx: Db) => Promise<T>): Promise<T> {
  if (db.isTransaction) return work(db);
  for (let attempt = 1; ; attempt++) {
    try {
      return await db.transaction().execute(work);
    } catch (error) {
      if (!isDeadlock(error) || attempt === ATTEMPTS) throw error;
    }
  }
}
