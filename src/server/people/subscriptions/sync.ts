import { transact } from "~/server/platform/db/transact";
import type { Site } from "~/server/platform/site";
import { applySnapshot, type Snapshot } from "./apply-snapshot";
import { asGatewayError, type Charge, type GatewayError } from "./gateway";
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
  const refundable = charges.filter((charge) => isOwedBack(subscription, charge));
  // No step waits for another to succeed: a failure is reported once the rest is done.
  let refundFailure: GatewayError | undefined;
  for (const charge of refundable) {
    const refunding = gatewayFor(site, subscription.provider).refund(charge.id);
    refundFailure = await refunding.then(() => refundFailure, asGatewayError);
  }
  // The first read may itself have found a reason to cancel: a chargeback, an abandoned checkout.
  const hasMore = refundable.length > 0 || (subscription.closing_as && !first.cancelFailure);
  const last = hasMore ? await readAndStore(site, id) : first;
  const failure = last?.cancelFailure ?? refundFailure;
  if (failure) throw failure;
}

function isOwedBack({ withdrawn_at, amount_cents }: Subscription, { state, amountCents }: Charge): boolean {
  return state === "paid" && (withdrawn_at !== null || amountCents < amount_cents);
}

/** Like `sync`, but a provider's failure is logged and returned, and left to the reconciliation. */
export async function trySync(site: Site, id: number): Promise<GatewayError | undefined> {
  const failure = await sync(site, id).then(() => undefined, asGatewayError);
  if (failure) site.log.error({ err: failure, subscription: id }, "subscription not synchronised");
  return failure;
}

async function readAndStore(site: Site, id: number) {
  const startedAt = Date.now();
  const known = await site.db.selectFrom("subscriptions").selectAll().where("id", "=", id).executeTakeFirst();
  if (!known) return undefined;
  const { cancelFailure, ...answer } = await askProvider(site, known);
  const snapshot = { startedAt, ...answer };

  const { TIME_ZONE } = site.settings;
  const change = await transact(site.db, async (tx) => {
    const applied = await applySnapshot(tx, known, snapshot, TIME_ZONE);
    if (!applied) return undefined;
    await notifyChange(tx, applied, TIME_ZONE);
    await mailChange(site, tx, applied);
    return applied;
  });
  if (!change) return undefined;
  return { subscription: change.after, charges: snapshot.charges, cancelFailure };
}

type Answer = Omit<Snapshot, "startedAt"> & { cancelFailure?: GatewayError };

async function askProvider(site: Site, subscription: Subscription): Promise<Answer> {
  const { provider, provider_id: id, reference, closing_as, ended_at } = subscription;
  // Nobody was given its link, so there is nothing to charge or to cancel.
  if (id === null) return { status: closing_as ? "cancelled" : null, charges: [] };

  const gateway = gatewayFor(site, provider);
  const cancelFailure = closing_as ? await gateway.cancel(id).then(() => undefined, asGatewayError) : undefined;
  const isOver = ended_at !== null || (closing_as && !cancelFailure);
  const status = isOver ? "cancelled" : await gateway.read(id);
  const charges = await gateway.listCharges(id);
  const awaitsPayment =
    status === "pending" &&
    (charges.some(({ state }) => state === "waiting") || (await gateway.awaitsPayment(reference)));
  return { status, charges, awaitsPayment, cancelFailure };
}
