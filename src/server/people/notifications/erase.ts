import type { Db } from "~/server/platform/db/database";
import { inSlices } from "~/server/platform/db/slices";

/** Those that a reader got or caused. A cascade would take them too, but thousands at once. */
export async function eraseNotifications(db: Db, userId: number): Promise<void> {
  for (const role of ["user_id", "actor_id"] as const) {
    const rows = await db.selectFrom("notifications").select("id").where(role, "=", userId).execute();
    await inSlices(db, rows, (tx, ids) => tx.deleteFrom("notifications").where("id", "in", ids).execute());
  }
}
