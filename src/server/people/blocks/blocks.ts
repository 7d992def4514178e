import { sql } from "kysely";
import { compiledOnce } from "~/server/platform/db/compiled-once";
import type { Db, Tables } from "~/server/platform/db/database";
import type { Slot } from "~/server/platform/db/slots";

declare module "~/server/platform/db/database" {
  interface Tables {
    blocks: { blocker_id: number; blocked_id: number; created_at: number };
  }
}

const acrossBlocks = compiledOnce((db, userId: Slot<number>) =>
  db
    .selectFrom("blocks")
    .select("blocked_id as id")
    .where("blocker_id", "=", userId)
    .union(db.selectFrom("blocks").select("blocker_id as id").where("blocked_id", "=", userId)),
);

/** The readers on the other side of a block from this one, whoever made it. */
export async function blockedWith(db: Db, userId: number): Promise<number[]> {
  return (await acrossBlocks(db, userId)).map(({ id }) => id);
}

/** A condition on two columns that name readers. */
function isBlockBetween(oneColumn: string, otherColumn: string) {
  const made = (blocker: string, blocked: string) =>
    sql`exists (select 1 from blocks where blocker_id = ${sql.ref(blocker)} and blocked_id = ${sql.ref(blocked)})`;
  return sql<boolean>`(${made(oneColumn, otherColumn)} or ${made(otherColumn, oneColumn)})`;
}

/**
 * A condition on a comment, answer or reply: a block stands between its writer and the author of the row that it is
 * under. Nobody is shown it then, or everyone could read an insult except its target.
 */
export function isAcrossBlock(alias: string, under: { table: keyof Tables; by: string }) {
  return sql<boolean>`exists (select 1 from ${sql.table(under.table)} as answered
    where answered.id = ${sql.ref(`${alias}.${under.by}`)} and ${isBlockBetween(`${alias}.user_id`, "answered.user_id")})`;
}
