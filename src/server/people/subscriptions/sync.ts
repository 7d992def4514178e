import { transact } from "~/server/platform/db/transact";
import type { Site } from "~/server/platform/site";
import { applySnapshot, type Snapshot } from "./apply-snapshot";
import { GatewayError } from "./gateway";
import { gatewayFor } from "./gateways";
import { mailChange, notifyChange } from "./notices";
import type { Subscription } from "./tables";

/**
 * Carries out what is stored as asked of the provider (a cancellation, a withdrawal's refunds), then stores what the
 * provider says. Notices, clicks and the reconciliation all end here, and any of them may repeat or overlap.
 */
export async function sync(site: Site, id: number): Promise<void> {
  const first = await readAndStore(site, id);
  if (!first) return;
  const { subscription, charges } = first;
  const refundable = subscription.withdrawn_at === null ? [] : charges.filter(({ state }) => state === "paid");
  for (const charge of refundable) await gatewayFor(site, subscription.provider).refund(charge.id);
  // The first read may itself have found a reason to cancel: a chargeback, an abandoned checkout.
  if (refundable.length > 0 || subscription.closing_as) await readAndStore(site, id);
}

/** Like `sync`, but a provider's failure is logged and returned, and left to the reconciliation. */
export async function trySync(site: Site, id: number): Promise<GatewayError | undefined> {
  try {
    await sync(site, id);
    return undefined;
  } catch (error) {
    if (!(error instanceof GatewayError)) throw error;
    site.log.error({ err: error, subscription: id }, "subscription not synchronised");
    return error;
  }
}

async function readAndStore(site: Site, id: number) {
  const startedAt = Date.now();
  const known = await site.db.selectFrom("subscriptions").selectAll().where("id", "=", id).executeTakeFirst();
  if (!known) return undefined;
  const snapshot = { startedAt, ...(await askProvider(site, known)) };

  const { TIME_ZONE } = site.settings;
  const change = await transact(site.db, async (tx) => {
    const applied = await applySnapshot(tx, known, snapshot, TIME_ZONE);
    if (applied) await notifyChange(tx, applied, TIME_ZONE);
    return applied;
  });
  if (!change) return undefined;
  await mailChange(site, change);
  return { subscription: change.after, charges: snapshot.charges };
}

async function askProvider(site: Site, subscription: Subscription): Promise<Omit<Snapshot, "startedAt">> {
  const { provider, provider_id: id, closing_as, ended_at } = subscription;
  // Nobody was given its link, so there is nothing to charge or to cancel.
  if (id === null) return { status: closing_as ? "cancelled" : null, charges: [] };

  const gateway = gatewayFor(site, provider);
  if (closing_as) await gateway.cancel(id);
  const status = closing_as || ended_at !== null ? "cancelled" : await gateway.read(id);
  return { status, charges: await gateway.listCharges(id) };
}
