import type { Db } from "~/server/platform/db/database";
import { transact } from "~/server/platform/db/transact";
import type { Site } from "~/server/platform/site";
import { askToCancel, askToWithdraw } from "./cancel";
import { withdrawalDeadline } from "./deadlines";
import { lockPremiumDate } from "./paid-days";
import { ownedBy } from "./read";
import { trySync } from "./sync";

/**
 * Cancels, and refunds whatever the reader could still withdraw from. Both are stored first, and the reconciliation
 * finishes them without the account, so a provider that is down does not hold the erasure up.
 */
export async function stopBilling(site: Site, userId: number): Promise<void> {
  for (const subscription of await ownedBy(site.db, userId).execute()) {
    const { id, status, ended_at } = subscription;
    // A checkout may have been paid without our knowing yet.
    const isRefundable = status === "pending" || withdrawalDeadline(subscription, site.settings.TIME_ZONE) !== null;
    if (isRefundable) await transact(site.db, (tx) => askToWithdraw(tx, id));
    else if (ended_at === null) await askToCancel(site.db).where("id", "=", id).execute();
    else continue;
    await trySync(site, id);
  }
}

/** Keeps what accounting needs (amounts, dates, the provider's ids) and nothing that names the reader. */
export async function detachBilling(tx: Db, userId: number): Promise<void> {
  await lockPremiumDate(tx, userId);
  // One opened since `stopBilling` ran is left to the reconciliation.
  await askToCancel(tx).where("user_id", "=", userId).execute();
  await tx
    .updateTable("subscriptions")
    .set({ user_id: null, billing_email: null, checkout_url: null })
    .where("user_id", "=", userId)
    .execute();
}
