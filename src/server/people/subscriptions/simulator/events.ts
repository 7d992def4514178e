import { PRICE_CENTS } from "~/contracts/subscriptions/limits";
import type { SimulatedEvent } from "~/contracts/subscriptions/provider-calls";
import type { Db } from "~/server/platform/db/database";
import { lockingRows } from "~/server/platform/db/row-lock";
import { transact } from "~/server/platform/db/transact";
import { conflict } from "~/server/platform/errors";
import type { Charge, ChargeState, RemoteStatus } from "../gateway";
import { chargesOf, rowId } from "./gateway";

interface Effect {
  /** Where it can happen. Without this, wherever there is a paid charge. */
  from?: RemoteStatus[];
  to?: RemoteStatus;
  adds?: ChargeState;
  turnsLastPaidInto?: ChargeState;
}

const EFFECTS: Record<SimulatedEvent, Effect> = {
  approve: { from: ["pending", "authorized"], to: "authorized", adds: "paid" },
  authorize: { from: ["pending"], to: "authorized" },
  renew: { from: ["authorized"], adds: "paid" },
  refuse: { from: ["pending", "authorized"], adds: "refused" },
  pause: { from: ["authorized"], to: "paused" },
  resume: { from: ["paused"], to: "authorized" },
  refund: { turnsLastPaidInto: "refunded" },
  chargeback: { turnsLastPaidInto: "charged_back" },
  cancel: { from: ["pending", "authorized", "paused"], to: "cancelled" },
  expire: { from: ["pending"], to: "expired" },
  finish: { from: ["authorized", "paused"], to: "finished" },
};

/** As at Mercado Pago, a first charge that is refused ends the subscription, and so do three in a row. */
const REFUSALS_ALLOWED = 3;

export function possibleEvents(status: RemoteStatus | null, charges: Pick<Charge, "state">[]): SimulatedEvent[] {
  const hasPaid = charges.some(({ state }) => state === "paid");
  return (Object.keys(EFFECTS) as SimulatedEvent[]).filter(
    (event) => EFFECTS[event].from?.some((allowed) => allowed === status) ?? hasPaid,
  );
}

/** Changes the simulated provider's side only. The site learns of it as it would from a real one, by reading. */
export function playEvent(db: Db, providerId: string, event: SimulatedEvent): Promise<void> {
  const id = rowId(providerId);
  return transact(db, async (tx) => {
    const update = tx.updateTable("simulated_subscriptions").where("id", "=", id);
    const locked = lockingRows(tx, "simulated_subscriptions", "status").where("id", "=", id).returning("status");
    const { status } = await locked.executeTakeFirstOrThrow();
    const charges = await chargesOf(tx, id);
    if (!possibleEvents(status, charges).includes(event)) {
      throw conflict("Isso não pode acontecer com a assinatura no estado atual.");
    }

    const { to = status, adds, turnsLastPaidInto } = EFFECTS[event];
    const givesUp = adds === "refused" && charges.slice(1 - REFUSALS_ALLOWED).every(({ state }) => state === "refused");
    await update.set({ status: givesUp ? "cancelled" : to }).execute();
    if (adds) {
      const charge = { subscription_id: id, state: adds, amount_cents: PRICE_CENTS, created_at: Date.now() };
      await tx.insertInto("simulated_charges").values(charge).execute();
    }
    const lastPaid = charges.findLast(({ state }) => state === "paid");
    if (turnsLastPaidInto && lastPaid) {
      await tx
        .updateTable("simulated_charges")
        .set({ state: turnsLastPaidInto })
        .where("id", "=", lastPaid.id)
        .execute();
    }
  });
}
