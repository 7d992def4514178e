import { lockingUsers, userNotFound } from "~/server/people/accounts/users";
import type { Db } from "~/server/platform/db/database";

/** Locks two readers' rows, so that a follow and a block between them cannot cross. */
export async function lockPair(tx: Db, ownId: number, otherId: number) {
  const pair = await lockingUsers(tx).where("id", "in", [ownId, otherId]).returning("id").execute();
  if (!pair.some(({ id }) => id === otherId)) throw userNotFound();
}
