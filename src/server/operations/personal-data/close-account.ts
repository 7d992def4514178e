import { randomUUID } from "node:crypto";
import { SECOND } from "~/common/dates";
import { changeAccount } from "~/server/people/accounts/change-account";
import { requireAnotherAdmin } from "~/server/people/accounts/last-admin";
import { checkCode, checkCurrentPassword } from "~/server/people/accounts/proofs";
import { getUser, lockUser, type User } from "~/server/people/accounts/users";
import type { Db } from "~/server/platform/db/database";
import { transact } from "~/server/platform/db/transact";
import { dropMailTo } from "~/server/platform/mail";
import type { Site } from "~/server/platform/site";
import { enqueue } from "~/server/platform/tasks/task";
import { runNow } from "~/server/platform/tasks/worker";
import { erasureTask } from "./erase";
import { saveErasures } from "./erasure-record";

const ANSWER_WAIT = 5 * SECOND;

export async function closeOwnAccount(site: Site, userId: number, proofs: { currentPassword: string; code?: string }) {
  const user = await getUser(site.db, userId);
  await checkCurrentPassword(site, user, proofs.currentPassword);
  // Asked before a recovery code is spent, and again under the lock.
  await transact(site.db, (tx) => requireAnotherAdmin(tx, userId));
  if (user.has_two_step) await checkCode(site, userId, proofs.code);
  await closeAccount(site, userId);
}

/**
 * Takes the account's name, address and access at once, and queues the erasure of the rest.
 * `authorize` runs in the same transaction, and may refuse.
 */
export async function closeAccount(site: Site, userId: number, authorize?: (tx: Db, user: User) => Promise<void>) {
  const taskId = await transact(site.db, async (tx) => {
    await requireAnotherAdmin(tx, userId);
    const user = await lockUser(tx, userId);
    await authorize?.(tx, user);
    await changeAccount(tx, user, {
      name: "Conta excluída",
      email: `${randomUUID()}@erased.invalid`,
      password_hash: "none",
      role: "user",
      bio: null,
      avatar_hash: null,
      members_only: 1,
      shares_activity: 0,
      public_ratings: 0,
    });
    await dropMailTo(tx, user.email);
    await saveErasures(tx, [{ account_id: userId, created_at: user.created_at }]);
    return enqueue(tx, erasureTask, { userId, photo: user.avatar_hash }, { key: userId });
  });
  await runNow(site, taskId, ANSWER_WAIT);
}
