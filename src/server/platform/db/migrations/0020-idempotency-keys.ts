import { type Migration, required } from "../columns";

export const up: Migration = async (db, { index, key, bytes }) => {
  await db.schema
    .createTable("idempotency_keys")
    .addColumn("key_hash", key, (column) => column.notNull().primaryKey())
    .addColumn("user_id", "integer", (column) => column.references("users.id").onDelete("cascade"))
    .addColumn("fingerprint", key, required)
    .addColumn("sealed_answer", bytes)
    .addColumn("expires_at", "bigint", required)
    .execute();
  await index("idempotency_keys", ["user_id"]);
  await index("idempotency_keys", ["expires_at"]);
};
