import { lockingUsers, userNotFound } from "~/server/people/accounts/users";
import type { Db } from "~/server/platform/db/database";

/** Locks two readers' rows, so that a follow and a block between them cannot cross, and gives the other's. */
export async function lockPair(tx: Db, ownId: number, otherId: number) {
  const pair = await lockingUsers(tx).where("id", "in", [ownId, otherId]).returning(["id", "suspended_at"]).execute();
  const other = pair.find(({ id }) => id === otherId);
  if (!other) throw userNotFound();
  return other;
}
