import type { Migration } from "../columns";

export const up: Migration = async (_db, { index }) => {
  await index("failed_attempts", ["origin", "failed_at"]);
};
