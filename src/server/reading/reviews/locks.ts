import { sql } from "kysely";
import { lockingUsers } from "~/server/people/accounts/users";
import { compiledOnce } from "~/server/platform/db/compiled-once";
import type { Db } from "~/server/platform/db/database";
import { forbidden } from "~/server/platform/errors";

/** The request's own check came before the transaction, and a suspension hides only what is already stored. */
export async function requireActiveAuthor(tx: Db, userId: number): Promise<void> {
  if (!(await lockAuthor(tx, userId))) throw forbidden("Sua conta está suspensa. Veja o motivo nas suas notificações.");
}

/** Whether the reader may publish. A suspension waits until the transaction ends. */
export async function lockAuthor(tx: Db, userId: number): Promise<boolean> {
  return (await lockActiveUser(tx, userId)).length > 0;
}

const lockActiveUser = compiledOnce((tx, userId: number) =>
  lockingUsers(tx).where("id", "=", userId).where("suspended_at", "is", null).returning("id"),
);

/** Those of the reviews that exist. Nobody edits, comments on, likes or removes them until the transaction ends. */
export async function lockReviews(tx: Db, ids: readonly number[]) {
  if (ids.length === 0) return [];
  return lockReviewRows(tx, ids);
}

// A column with no index or trigger, so that SQLite has nothing to write.
const lockReviewRows = compiledOnce((tx, ids: readonly number[]) =>
  tx.updateTable("reviews").set({ edited_at: sql`edited_at` }).where("id", "in", ids).returningAll(),
);
