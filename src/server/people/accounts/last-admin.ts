import { sql } from "kysely";
import type { Db } from "~/server/platform/db/database";
import { conflict } from "~/server/platform/errors";

/**
 * Refuses when this account is the only admin able to act. Call it first in the transaction that demotes, suspends
 * or erases an account: it locks every admin, so two of them cannot remove each other at once.
 */
export async function requireAnotherAdmin(tx: Db, userId: number): Promise<void> {
  const admins = await tx
    .updateTable("users")
    .set({ role: "admin" })
    .where("role", "=", sql.lit("admin" as const))
    .where("suspended_at", "is", null)
    .returning("id")
    .execute();
  if (admins.length === 1 && admins[0]?.id === userId) {
    throw conflict("O site precisa de pelo menos um administrador. Promova outra pessoa antes.");
  }
}
