import { sql } from "kysely";
import type { Db } from "../db/database";
import { bookReferences } from "./declared";

const SLICE = 500;

/** One slice of a merge, for the tables declared as `moved` or `dropped`. True while more is left. */
export async function mergeDeclaredRows(tx: Db, fromId: number, intoId: number): Promise<boolean> {
  for (const { onMerge, oncePer = [], ...names } of bookReferences) {
    const [table, book] = [sql.table(names.table), sql.ref(names.column)];
    const dropping = sql`delete from ${table} where ${book} = ${fromId}`;
    if (onMerge === "drop") await dropping.execute(tx);
    if (onMerge !== "move") continue;

    const key = oncePer.length > 0 ? sql.join(oncePer.map(sql.ref)) : sql.ref("id");
    const keysOf = (bookId: number) => sql`select ${key} from ${table} where ${book} = ${bookId}`;
    if (oncePer.length > 0) await sql`${dropping} and (${key}) in (${keysOf(intoId)})`.execute(tx);
    const { rows } = await sql`update ${table} set ${book} = ${intoId}
      where ${book} = ${fromId} and (${key}) in (${keysOf(fromId)} limit ${SLICE}) returning ${book}`.execute(tx);
    if (rows.length === SLICE) return true;
  }
  return false;
}

export interface HoldingsMove {
  userId: number;
  fromId: number;
  intoId: number;
}

/** The same for one reader, in the tables declared as `moved` and as `held` or `personal`. */
export async function moveDeclaredRowsOf(tx: Db, { userId, fromId, intoId }: HoldingsMove): Promise<void> {
  for (const { onMerge, oncePer = [], follows, ...names } of bookReferences) {
    if (onMerge !== "move" || !follows) continue;
    const [table, book, key] = [sql.table(names.table), sql.ref(names.column), sql.join(oncePer.map(sql.ref))];
    const isHers = sql`${book} = ${fromId} and ${sql.ref(follows)} = ${userId}`;
    const isRepeated = sql`(${key}) in (select ${key} from ${table} where ${book} = ${intoId})`;
    if (oncePer.length > 0) await sql`delete from ${table} where ${isHers} and ${isRepeated}`.execute(tx);
    await sql`update ${table} set ${book} = ${intoId} where ${isHers}`.execute(tx);
  }
}
