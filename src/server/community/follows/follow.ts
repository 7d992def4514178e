import { formatNumber } from "~/common/numbers";
import { FOLLOWING_MAX } from "~/contracts/follows/limits";
import { trackAuthor } from "~/server/community/feed/summaries";
import { userNotFound } from "~/server/people/accounts/users";
import { lockPair } from "~/server/people/blocks/pair";
import { notify } from "~/server/people/notifications/notify";
import { lookAtReader } from "~/server/people/visibility/reader";
import type { Db } from "~/server/platform/db/database";
import { countRows } from "~/server/platform/db/paging";
import { transact } from "~/server/platform/db/transact";
import { conflict, forbidden, invalid } from "~/server/platform/errors";

declare module "~/server/platform/db/database" {
  interface Tables {
    follows: { follower_id: number; followed_id: number; created_at: number };
  }
}

export function follow(db: Db, followerId: number, followedId: number): Promise<void> {
  if (followerId === followedId) throw invalid("id", "Você não pode seguir o próprio perfil.");
  return transact(db, async (tx) => {
    await lockPair(tx, followerId, followedId);
    const { verdict } = await lookAtReader(tx, { id: followerId }, followedId);
    if (verdict === "hidden") throw userNotFound();
    if (verdict === "blocked") throw forbidden("Você não pode seguir este perfil.");

    const added = await tx
      .insertInto("follows")
      .values({ follower_id: followerId, followed_id: followedId, created_at: Date.now() })
      .onConflict((again) => again.doNothing())
      .returning("followed_id")
      .executeTakeFirst();
    if (!added) return;
    if ((await countRows(tx.selectFrom("follows").where("follower_id", "=", followerId))) > FOLLOWING_MAX) {
      throw conflict(`Você pode seguir até ${formatNumber(FOLLOWING_MAX)} perfis.`);
    }
    await trackAuthor(tx, followedId);
    await notify(tx, followedId, { kind: "follow", actorId: followerId, once: `follow ${followedId}` });
  });
}

export async function unfollow(db: Db, followerId: number, followedId: number): Promise<void> {
  await db.deleteFrom("follows").where("follower_id", "=", followerId).where("followed_id", "=", followedId).execute();
}
