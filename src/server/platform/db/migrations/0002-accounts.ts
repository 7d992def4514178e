import { counter, type Migration, ownedBy, pointsAt, required } from "../columns";

export const up: Migration = async (_db, { table, index, key }) => {
  await table("users")
    .addColumn("name", "text", required)
    .addColumn("folded_name", key, required)
    .addColumn("email", key, (column) => column.notNull().unique())
    .addColumn("role", "text", (column) => column.notNull().defaultTo("user"))
    .addColumn("avatar_hash", key, (column) => column.references("images.hash"))
    .addColumn("premium_until", "bigint")
    .addColumn("suspended_at", "bigint")
    .addColumn("members_only", "integer", counter)
    .addColumn("shares_activity", "integer", counter)
    .addColumn("created_at", "bigint", required)
    .addColumn("email_confirmed_at", "bigint")
    .addColumn("terms_accepted_at", "bigint")
    .addColumn("declared_minimum_age", "integer")
    .addColumn("has_two_step", "integer", counter)
    .addColumn("password_hash", "text", required)
    .addColumn("bio", "text")
    .execute();
  await index("users", ["avatar_hash"], { where: "avatar_hash is not null" });
  await index("users", ["premium_until"], { where: "premium_until is not null" });
  await index("users", ["role"], { where: "role = 'admin'" });

  await table("sessions")
    .addColumn("user_id", "integer", ownedBy("users"))
    .addColumn("token_hash", key, (column) => column.notNull().unique())
    .addColumn("created_at", "bigint", required)
    .addColumn("last_used_at", "bigint", required)
    .addColumn("device", "text")
    .execute();
  await index("sessions", ["user_id"]);
  await index("sessions", ["last_used_at"]);

  await table("audit_log")
    .addColumn("admin_id", "integer", pointsAt("users"))
    .addColumn("action", "text", required)
    .addColumn("target_type", "text", required)
    .addColumn("target_id", "integer")
    .addColumn("summary", "text", required)
    .addColumn("created_at", "bigint", required)
    .execute();
  await index("audit_log", ["admin_id"]);
  await index("audit_log", ["target_type", "id"]);
};
