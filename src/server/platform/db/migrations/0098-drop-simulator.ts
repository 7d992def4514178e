import { sql } from "kysely";
import type { Migration } from "../columns";

/** Its subscriptions keep their history and paid days. Without a provider's id, no provider is asked about them. */
export const up: Migration = async (db) => {
  await sql`update subscriptions set provider_id = null, checkout_url = null where provider = 'simulated'`.execute(db);
  await db.schema.dropTable("simulated_charges").execute();
  await db.schema.dropTable("simulated_subscriptions").execute();
};
