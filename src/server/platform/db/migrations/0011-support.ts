import { counter, type Migration, ownedBy, required } from "../columns";

export const up: Migration = async (_db, { table, index, key }) => {
  await table("support_tickets")
    .addColumn("user_id", "integer", (column) => column.references("users.id").onDelete("cascade"))
    .addColumn("visitor_name", "text")
    .addColumn("visitor_email", "text")
    .addColumn("visitor_key", key)
    .addColumn("subject", "text", required)
    .addColumn("status", key, required)
    .addColumn("message_count", "integer", counter)
    .addColumn("created_at", "bigint", required)
    .addColumn("status_since", "bigint", required)
    .execute();
  await index("support_tickets", ["user_id", "id"]);
  await index("support_tickets", ["status", "status_since", "id"]);

  await table("support_messages")
    .addColumn("ticket_id", "integer", ownedBy("support_tickets"))
    .addColumn("from_staff", "integer", counter)
    .addColumn("text", "text", required)
    .addColumn("created_at", "bigint", required)
    .execute();
  await index("support_messages", ["ticket_id", "id"]);
};
