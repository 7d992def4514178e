import type { Generated } from "kysely";
import type { Db, Flag } from "~/server/platform/db/database";
import { batches } from "~/server/platform/db/paging";
import type { Landing } from "../planning/landing";

const MAX_ADDRESS = 2000;

declare module "~/server/platform/db/database" {
  interface Tables {
    /** The covers that files named by address. One that is settled is never asked for again. */
    cover_addresses: { address: string; book_id: number; isbn13: string; host: string; is_settled: Generated<Flag> };
  }
}

export function webAddress(text: string, base?: string): URL | undefined {
  if (!URL.canParse(text, base)) return undefined;
  const url = new URL(text, base);
  url.hash = "";
  const isPlain = /^https?:$/.test(url.protocol) && !url.username && !url.password;
  return isPlain && url.href.length <= MAX_ADDRESS ? url : undefined;
}

export async function saveCoverAddresses(tx: Db, landings: Landing[]): Promise<void> {
  const named = landings.flatMap(({ row, book }) => {
    const url = row.book.coverFile && webAddress(row.book.coverFile);
    return url ? { address: url.href, host: url.host, book_id: book.id, isbn13: row.book.isbns[0] ?? "" } : [];
  });
  for (const batch of batches(named)) {
    await tx
      .insertInto("cover_addresses")
      .values(batch)
      .onConflict((known) => known.doNothing())
      .execute();
  }
}

const waiting = (db: Db) => db.selectFrom("cover_addresses").where("is_settled", "=", 0);

export async function waitingByHost(db: Db): Promise<{ host: string; addresses: number }[]> {
  return waiting(db)
    .select(({ fn }) => ["host", fn.count<number>("address").distinct().as("addresses")])
    .groupBy("host")
    .orderBy("addresses", "desc")
    .orderBy("host")
    .execute();
}

/** Each waiting address of these hosts, with every row that names it. */
export async function* waitingAt(db: Db, hosts: string[]) {
  for (const host of hosts) {
    const next = (after: string) =>
      waiting(db).select("address").where("host", "=", host).where("address", ">", after).orderBy("address").limit(1);
    for (let row = await next("").executeTakeFirst(); row; row = await next(row.address).executeTakeFirst()) {
      const { address } = row;
      const uses = await db.selectFrom("cover_addresses").selectAll().where("address", "=", address).execute();
      yield { address, uses };
    }
  }
}

export async function settleAddress(db: Db, address: string): Promise<void> {
  await db.updateTable("cover_addresses").set({ is_settled: 1 }).where("address", "=", address).execute();
}
