import { type Db, isoTime } from "../db/database";

const BATCH_SIZE = 5000;

export interface AccessFilter {
  userId?: number;
  ip?: string;
  /** Instants; `until` is left out. */
  since?: number;
  until?: number;
}

/** The matching records in the order they were saved, read a batch at a time. */
export async function* extractAccessRecords(db: Db, { userId, ip, since, until }: AccessFilter) {
  let query = db.selectFrom("access_records").selectAll().orderBy("id").limit(BATCH_SIZE);
  if (userId !== undefined) query = query.where("user_id", "=", userId);
  if (ip !== undefined) query = query.where("ip", "=", ip);
  if (since !== undefined) query = query.where("at", ">=", since);
  if (until !== undefined) query = query.where("at", "<", until);

  for (let after: number | undefined = 0; after !== undefined; ) {
    const rows = await query.where("id", ">", after).execute();
    for (const row of rows) yield { at: isoTime(row.at), ip: row.ip, port: row.port, userId: row.user_id };
    after = rows[BATCH_SIZE - 1]?.id;
  }
}
