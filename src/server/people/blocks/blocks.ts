import type { Asker } from "~/server/people/accounts/sessions";
import { compiledOnce } from "~/server/platform/db/compiled-once";
import type { Db } from "~/server/platform/db/database";

declare module "~/server/platform/db/database" {
  interface Tables {
    blocks: { blocker_id: number; blocked_id: number; created_at: number };
  }
}

const acrossBlocks = compiledOnce((db, userId: number) =>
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

export async function blockedFrom(db: Db, viewer: Asker): Promise<number[]> {
  return viewer ? blockedWith(db, viewer.id) : [];
}
