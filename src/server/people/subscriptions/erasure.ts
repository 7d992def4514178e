import type { Db } from "~/server/platform/db/database";
import type { Site } from "~/server/platform/site";
import { askToCancel, cancelSubscription } from "./cancel";
import { lockPremiumDate } from "./paid-days";
import { findLatest } from "./read";

export async function stopBilling(site: Site, userId: number): Promise<void> {
  const latest = await findLatest(site.db, userId);
  if (latest?.ended_at === null) await cancelSubscription(site, latest.id);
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
