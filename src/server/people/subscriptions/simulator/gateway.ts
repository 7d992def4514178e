import type { Db } from "~/server/platform/db/database";
import type { Site } from "~/server/platform/site";
import { type Gateway, GatewayError } from "../gateway";

const PREFIX = "simulado-";

/** A provider that lives in two tables of the site's own database and contacts nobody. */
export function simulatedGateway({ db, settings }: Site): Gateway {
  return {
    async create({ subscriptionId, reference }) {
      const { id } = await db
        .insertInto("simulated_subscriptions")
        .values({ reference, status: "pending" })
        .returning("id")
        .executeTakeFirstOrThrow();
      return { id: PREFIX + id, checkoutUrl: `${settings.PUBLIC_URL}/pagamento-simulado/${subscriptionId}` };
    },

    async read(id) {
      const { status } = await db
        .selectFrom("simulated_subscriptions")
        .select("status")
        .where("id", "=", rowId(id))
        .executeTakeFirstOrThrow(() => new GatewayError(`No simulated subscription ${id}.`, "unknown-id"));
      return status;
    },

    async cancel(id) {
      await db
        .updateTable("simulated_subscriptions")
        .set({ status: "cancelled" })
        .where("id", "=", rowId(id))
        .execute();
    },

    async listCharges(id) {
      return (await chargesOf(db, rowId(id))).map((row) => ({
        id: PREFIX + row.id,
        state: row.state,
        amountCents: row.amount_cents,
        chargedAt: row.created_at,
      }));
    },

    async refund(chargeId) {
      await db
        .updateTable("simulated_charges")
        .set({ state: "refunded" })
        .where("id", "=", rowId(chargeId))
        .where("state", "in", ["paid", "refunded"])
        .returning("id")
        .executeTakeFirstOrThrow(() => new GatewayError(`Simulated charge ${chargeId} was not paid.`));
    },
  };
}

export function chargesOf(db: Db, simulatedId: number) {
  return db
    .selectFrom("simulated_charges")
    .selectAll()
    .where("subscription_id", "=", simulatedId)
    .orderBy("id")
    .execute();
}

export function rowId(providerId: string): number {
  return Number(providerId.slice(PREFIX.length)) || 0;
}
