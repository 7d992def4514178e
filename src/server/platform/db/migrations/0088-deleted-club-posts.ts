import { type Migration, ownedBy, required } from "../columns";

export const up: Migration = async (db, { index }) => {
  await db.schema
    .createTable("deleted_club_posts")
    .addColumn("id", "integer", (column) => column.primaryKey())
    .addColumn("read_id", "integer", ownedBy("club_reads"))
    .addColumn("user_id", "integer", ownedBy("users"))
    .addColumn("deleted_by", "integer", ownedBy("users"))
    .addColumn("deleted_at", "bigint", required)
    .addColumn("snapshot", "text", required)
    .execute();
  for (const column of ["read_id", "user_id", "deleted_by"]) await index("deleted_club_posts", [column]);
};
