import { sql } from "kysely";
import { compiledOnce } from "~/server/platform/db/compiled-once";
import type { Db } from "~/server/platform/db/database";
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
export function isBlockBetween(oneColumn: string, otherColumn: string) {
  const made = (blocker: string, blocked: string) =>
    sql`exists (select 1 from blocks where blocker_id = ${sql.ref(blocker)} and blocked_id = ${sql.ref(blocked)})`;
  return sql<boolean>`(${made(oneColumn, otherColumn)} or ${made(otherColumn, oneColumn)})`;
}
