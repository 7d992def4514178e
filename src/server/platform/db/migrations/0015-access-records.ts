import { type Migration, required } from "../columns";

export const up: Migration = async (_db, { table, index, key }) => {
  await table("access_records")
    .addColumn("at", "bigint", required)
    .addColumn("ip", key, required)
    .addColumn("port", "integer")
    // No foreign key: the law has these outlive the account.
    .addColumn("user_id", "integer")
    .execute();
  await index("access_records", ["at"]);
  await index("access_records", ["user_id", "id"], { where: "user_id is not null" });
};
