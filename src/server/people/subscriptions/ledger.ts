import type { PaymentKind } from "~/contracts/subscriptions/limits";
import type { Db } from "~/server/platform/db/database";
import type { Charge, ChargeState } from "./gateway";
import { grantMonth, takeBackMonth } from "./paid-days";
import type { Subscription } from "./tables";

/** What must have happened for a charge to be in each state. */
const HISTORY: Record<ChargeState, PaymentKind[]> = {
  waiting: [],
  refused: [],
  paid: ["charge"],
  refunded: ["charge", "refund"],
  charged_back: ["charge", "chargeback"],
  recovered: ["charge", "chargeback", "recovery"],
};

export type Movement =
  | { kind: "paid" | "recovered"; amountCents: number; premiumUntil: number }
  | { kind: "underpaid"; amountCents: number }
  | { kind: "refunded" | "charged_back"; amountCents: number; tookDays: boolean };

/**
 * Adds what the ledger lacks and moves the reader's days to match. The ledger only grows, so a repeated or outdated
 * list of charges changes nothing. The caller holds the subscription's lock.
 */
export async function recordCharges(tx: Db, subscription: Subscription, charges: Charge[], timeZone: string) {
  const entries = await tx.selectFrom("payments").selectAll().where("subscription_id", "=", subscription.id).execute();
  const kindsOf = (paymentId: string) =>
    entries.filter((entry) => entry.provider_payment_id === paymentId).map(({ kind }) => kind);
  const movements: Movement[] = [];

  for (const { id: paymentId, state, amountCents, chargedAt } of charges) {
    const known = kindsOf(paymentId);
    const missing = HISTORY[state].filter((kind) => !known.includes(kind));
    if (missing.length === 0) continue;
    const rows = missing.map((kind) => ({
      subscription_id: subscription.id,
      provider_payment_id: paymentId,
      kind,
      amount_cents: amountCents,
      happened_at: kind === "charge" ? chargedAt : Date.now(),
    }));
    entries.push(...(await tx.insertInto("payments").values(rows).returningAll().execute()));

    if (subscription.user_id === null) continue;
    const purchase = { userId: subscription.user_id, subscriptionId: subscription.id, paymentId };
    if (!isKept(kindsOf(paymentId))) {
      const tookDays = await takeBackMonth(tx, purchase, timeZone);
      movements.push({ kind: state === "refunded" ? "refunded" : "charged_back", amountCents, tookDays });
    } else if (amountCents < subscription.amount_cents) {
      movements.push({ kind: "underpaid", amountCents });
    } else if (!isKept(known)) {
      const kind = state === "recovered" ? state : "paid";
      movements.push({ kind, amountCents, premiumUntil: await grantMonth(tx, purchase, timeZone) });
    }
  }

  const kept = entries.filter((entry) => entry.kind === "charge" && isKept(kindsOf(entry.provider_payment_id)));
  const hasPaidMonth = kept.some((entry) => entry.amount_cents >= subscription.amount_cents);
  return { movements, hasPaidMonth, keptCents: kept.reduce((sum, entry) => sum + entry.amount_cents, 0) };
}

function isKept(kinds: PaymentKind[]): boolean {
  const isLostToChargeback = kinds.includes("chargeback") && !kinds.includes("recovery");
  return kinds.includes("charge") && !kinds.includes("refund") && !isLostToChargeback;
}
