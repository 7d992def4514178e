import { AsyncLocalStorage } from "node:async_hooks";
import { backendOf, withBackend } from "./backend";
import type { Db } from "./database";
import { isDeadlock } from "./failures";

const ATTEMPTS = 4;

/** Whoever runs work inside this adds a last step to each of the work's transactions, to be stored with it. */
export const beforeCommit = new AsyncLocalStorage<(tx: Db) => Promise<void>>();

/**
 * Runs `work` in a transaction, or in the one that `db` already is. It may run again after a deadlock, so it must
 * touch nothing but `tx`: no network, no slow work, and no write through the root handle, which would wait forever.
 */
export async function transact<T>(db: Db, work: (tx: Db) => Promise<T>): Promise<T> {
  if (db.isTransaction) return work(db);
  const lastStep = beforeCommit.getStore();
  for (let attempt = 1; ; attempt++) {
    try {
      return await db.transaction().execute(async (tx) => {
        const result = await work(withBackend(tx, backendOf(db)));
        await lastStep?.(tx);
        return result;
      });
    } catch (error) {
      if (!isDeadlock(error) || attempt === ATTEMPTS) throw error;
    }
  }
}
