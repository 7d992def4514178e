import { type Migration, ownedBy, required } from "../columns";

export const up: Migration = async (db, { index }) => {
  await db.schema
    .createTable("deleted_comments")
    .addColumn("id", "integer", (column) => column.primaryKey())
    .addColumn("review_id", "integer", ownedBy("reviews"))
    .addColumn("user_id", "integer", ownedBy("users"))
    .addColumn("text", "text", required)
    .addColumn("created_at", "bigint", required)
    .addColumn("had_unread_notice", "integer", required)
    .addColumn("deleted_by", "integer", ownedBy("users"))
    .addColumn("deleted_at", "bigint", required)
    .execute();
  for (const column of ["review_id", "user_id", "deleted_by"]) await index("deleted_comments", [column]);
};
