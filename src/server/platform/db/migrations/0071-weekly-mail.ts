import { type Migration, ownedBy, required } from "../columns";

export const up: Migration = async (_db, { table, index, key }) => {
  await table("weekly_mails")
    .addColumn("user_id", "integer", ownedBy("users"))
    .addColumn("token", key, required)
    .addColumn("due_at", "bigint")
    .addColumn("covered_until", "bigint", required)
    .execute();
  await index("weekly_mails", ["user_id"], { unique: true });
  await index("weekly_mails", ["token"], { unique: true });
  await index("weekly_mails", ["due_at"], { where: "due_at is not null" });
};
