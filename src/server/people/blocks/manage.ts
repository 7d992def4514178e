import { formatNumber } from "~/common/numbers";
import { BLOCKS_MAX } from "~/contracts/blocks/limits";
import { toPerson } from "~/server/people/accounts/users";
import type { Db } from "~/server/platform/db/database";
import { countRows, type Order, type Paging, pageInfo, readPage } from "~/server/platform/db/paging";
import { transact } from "~/server/platform/db/transact";
import { conflict, invalid } from "~/server/platform/errors";
import type { Site } from "~/server/platform/site";
import { lockPair } from "./pair";

const NEWEST_FIRST: Order = [
  ["blocks.created_at", "desc"],
  ["blocked_id", "desc"],
];

export function block({ db, modules }: Site, blockerId: number, blockedId: number): Promise<void> {
  if (blockerId === blockedId) throw invalid("id", "Você não pode bloquear o próprio perfil.");
  return transact(db, async (tx) => {
    await lockPair(tx, blockerId, blockedId);
    await tx
      .insertInto("blocks")
      .values({ blocker_id: blockerId, blocked_id: blockedId, created_at: Date.now() })
      .onConflict((again) => again.doNothing())
      .execute();
    if ((await countRows(blocksBy(tx, blockerId))) > BLOCKS_MAX) {
      throw conflict(`Você pode bloquear até ${formatNumber(BLOCKS_MAX)} perfis.`);
    }
    for (const module of modules) await module.afterBlockChange?.(tx, blockerId, blockedId);
  });
}

export async function unblock({ db, modules }: Site, blockerId: number, blockedId: number): Promise<void> {
  await transact(db, async (tx) => {
    const own = tx.deleteFrom("blocks").where("blocker_id", "=", blockerId).where("blocked_id", "=", blockedId);
    if (!(await own.returning("blocked_id").executeTakeFirst())) return;
    await lockPair(tx, blockerId, blockedId);
    for (const module of modules) await module.afterBlockChange?.(tx, blockerId, blockedId);
  });
}

export async function listBlocked(db: Db, blockerId: number, paging: Paging) {
  const blocks = blocksBy(db, blockerId);
  const total = await countRows(blocks);
  const people = blocks.innerJoin("users", "users.id", "blocked_id").select(["id", "name", "avatar_hash"]);
  return { users: (await readPage(people, NEWEST_FIRST, paging, total)).map(toPerson), ...pageInfo(paging, total) };
}

export function blocksBy(db: Db, blockerId: number) {
  return db.selectFrom("blocks").where("blocker_id", "=", blockerId);
}
