import { type Db, isoTime } from "~/server/platform/db/database";
import { countRows, type Order, type Paging, pageInfo, readPage } from "~/server/platform/db/paging";
import { toPerson } from "./users";

const BY_LATEST_SUSPENSION: Order = [
  ["suspended_at", "desc"],
  ["id", "desc"],
];

export async function listSuspended(db: Db, paging: Paging) {
  const suspended = db
    .selectFrom("users")
    .select(["id", "name", "avatar_hash", "suspended_at"])
    .where("suspended_at", "is not", null)
    .$narrowType<{ suspended_at: number }>();
  const total = await countRows(suspended);
  const rows = await readPage(suspended, BY_LATEST_SUSPENSION, paging, total);
  const users = rows.map((row) => ({ ...toPerson(row), suspendedAt: isoTime(row.suspended_at) }));
  return { users, ...pageInfo(paging, total) };
}
