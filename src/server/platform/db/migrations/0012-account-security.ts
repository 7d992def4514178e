import { type Migration, ownedBy, required } from "../columns";

export const up: Migration = async (_db, { linkTable, index, key }) => {
  await linkTable("failed_attempts")
    .addColumn("subject", key, required)
    .addColumn("origin", key, required)
    .addColumn("failures", "integer", required)
    .addColumn("blocked_until", "bigint", required)
    .addColumn("failed_at", "bigint", required)
    .addPrimaryKeyConstraint("failed_attempts_key", ["subject", "origin"])
    .execute();

  await linkTable("account_links")
    .addColumn("token_hash", key, (column) => column.primaryKey())
    .addColumn("user_id", "integer", ownedBy("users"))
    .addColumn("purpose", "text", required)
    .addColumn("expires_at", "bigint", required)
    .execute();
  await index("account_links", ["user_id"]);

  await linkTable("authenticators")
    .addColumn("user_id", "integer", (column) => ownedBy("users")(column).primaryKey())
    .addColumn("secret", "text", required)
    .addColumn("last_step", "integer", required)
    .execute();

  await linkTable("recovery_codes")
    .addColumn("user_id", "integer", ownedBy("users"))
    .addColumn("code_hash", key, required)
    .addPrimaryKeyConstraint("recovery_codes_key", ["user_id", "code_hash"])
    .execute();

  await linkTable("directory_blocks")
    .addColumn("block", "integer", (column) => column.primaryKey())
    .addColumn("version", "bigint", required)
    .execute();
};
