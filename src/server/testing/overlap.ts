import { setTimeout } from "node:timers/promises";
import { transact } from "~/server/platform/db/transact";

/** Starts `request` while the transaction that did `work` is still open, and gives its answer. */
export async function whileUncommitted(db, work, request) {
  let answer;
  await transact(db, async (tx) => {
    await work(tx);
    answer = request();
    // Time to reach the lock. A request that is slower just finds the work committed.
    await setTimeout(200);
  });
  return answer;
}
