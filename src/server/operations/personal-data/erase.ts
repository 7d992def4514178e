import { eraseUnapprovedBooks } from "~/server/operations/curation/personal-data";
import { noteReaderChanged } from "~/server/people/accounts/directory-changes";
import { requireAnotherAdmin } from "~/server/people/accounts/last-admin";
import { checkCode, checkCurrentPassword } from "~/server/people/accounts/proofs";
import { getUser } from "~/server/people/accounts/users";
import { eraseNotifications } from "~/server/people/notifications/erase";
import { transact } from "~/server/platform/db/transact";
import { releaseImage } from "~/server/platform/images/store";
import type { Site } from "~/server/platform/site";
import { eraseLibrary } from "~/server/reading/library/personal-data";
import { eraseReviews } from "~/server/reading/reviews/personal-data";

export async function eraseAccount(site: Site, userId: number, proofs: { currentPassword: string; code?: string }) {
  const { db, engine, modules } = site;
  const user = await getUser(db, userId);
  await checkCurrentPassword(site, user, proofs.currentPassword);
  // Asked before anything that cannot be undone, such as cancelling the billing, and again under the lock.
  await transact(db, (tx) => requireAnotherAdmin(tx, userId));
  if (user.has_two_step) await checkCode(site, userId, proofs.code);
  for (const module of modules) await module.beforeErase?.(site, userId);
  // What can number thousands goes first, in slices. The hooks below catch whatever is added meanwhile.
  for (const erase of [eraseReviews, eraseLibrary, eraseUnapprovedBooks, eraseNotifications]) await erase(db, userId);

  const erased = await transact(db, async (tx) => {
    await requireAnotherAdmin(tx, userId);
    // Unlike an update's lock, this one also holds back new rows that point at the user, which no hook would see.
    if (engine === "postgres") await tx.selectFrom("users").select("id").where("id", "=", userId).forUpdate().execute();
    for (const module of modules) await module.erase?.(tx, userId);
    await noteReaderChanged(tx, userId);
    return tx.deleteFrom("users").where("id", "=", userId).returning("avatar_hash").executeTakeFirstOrThrow();
  });
  await releaseImage(db, erased.avatar_hash);
  site.log.info({ userId }, "account erased");
}
