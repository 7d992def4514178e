import { type Migration, pointsAt } from "../columns";

export const up: Migration = async (db, { index }) => {
  await db.schema.alterTable("club_reads").addColumn("host_book_id", "integer", pointsAt("books")).execute();
  await index("club_reads", ["host_book_id"], { where: "host_book_id is not null" });
};
