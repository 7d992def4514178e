import { counter, type Migration, ownedBy, pointsAt, required } from "../columns";

export const up: Migration = async (_db, { table, index, key }) => {
  await table("subscriptions")
    .addColumn("user_id", "integer", pointsAt("users"))
    .addColumn("provider", "text", required)
    .addColumn("provider_id", key, (column) => column.unique())
    .addColumn("reference", key, (column) => column.notNull().unique())
    .addColumn("status", key, required)
    .addColumn("closing_as", "text")
    .addColumn("amount_cents", "integer", required)
    .addColumn("kept_cents", "integer", counter)
    .addColumn("billing_email", "text")
    .addColumn("checkout_url", "text")
    .addColumn("created_at", "bigint", required)
    .addColumn("started_at", "bigint")
    .addColumn("ended_at", "bigint")
    .addColumn("withdrawn_at", "bigint")
    .addColumn("read_at", "bigint", counter)
    .addColumn("stirred_at", "bigint", required)
    .addColumn("next_check_at", "bigint")
    .execute();
  await index("subscriptions", ["user_id"], { unique: true, where: "ended_at is null" });
  await index("subscriptions", ["user_id", "id"]);
  await index("subscriptions", ["status", "id"]);
  await index("subscriptions", ["next_check_at"], { where: "next_check_at is not null" });

  await table("payments")
    .addColumn("subscription_id", "integer", (column) => column.notNull().references("subscriptions.id"))
    .addColumn("provider_payment_id", key, required)
    .addColumn("kind", key, required)
    .addColumn("amount_cents", "integer", required)
    .addColumn("happened_at", "bigint", required)
    .execute();
  await index("payments", ["provider_payment_id", "kind"], { unique: true });
  await index("payments", ["subscription_id"]);

  await table("paid_periods")
    .addColumn("user_id", "integer", ownedBy("users"))
    .addColumn("subscription_id", "integer", ownedBy("subscriptions"))
    .addColumn("provider_payment_id", key, required)
    .addColumn("starts_at", "bigint", required)
    .addColumn("ends_at", "bigint", required)
    .addColumn("billing_day", "integer", required)
    .execute();
  await index("paid_periods", ["user_id", "ends_at"]);
  await index("paid_periods", ["subscription_id", "ends_at"]);

  await table("simulated_subscriptions")
    .addColumn("reference", key, (column) => column.notNull().unique())
    .addColumn("status", "text", required)
    .execute();

  await table("simulated_charges")
    .addColumn("subscription_id", "integer", ownedBy("simulated_subscriptions"))
    .addColumn("state", "text", required)
    .addColumn("amount_cents", "integer", required)
    .addColumn("created_at", "bigint", required)
    .execute();
  await index("simulated_charges", ["subscription_id"]);
};
