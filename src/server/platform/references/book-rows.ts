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

/** For each table declared as `moved`, a query for the `row_key` of each row that the merge is about to move. */
export function rowsToMove(fromId: number, intoId: number) {
  return movedTables().map(({ source, table, book, key }) => {
    const keysOf = (bookId: number) => sql`select ${key} as row_key from ${table} where ${book} = ${bookId}`;
    return { source, keys: sql`${keysOf(fromId)} except ${keysOf(intoId)}` };
  });
}

/** Moves one of the rows that `rowsToMove` named, if it is still there. */
export async function moveDeclaredRow(tx: Db, source: string, rowKey: string, fromId: number, intoId: number) {
  for (const { table, book, key } of movedTables().filter((moved) => moved.source === source)) {
    const isOf = (bookId: number) => sql`${book} = ${bookId} and ${key} = ${rowKey}`;
    await sql`update ${table} set ${book} = ${intoId}
      where ${isOf(fromId)} and not exists (select 1 from ${table} where ${isOf(intoId)})`.execute(tx);
  }
}

function movedTables() {
  return bookReferences
    .filter(({ onMerge }) => onMerge === "move")
    .map(({ table, column, oncePer = [] }) => {
      const parts = (oncePer.length > 0 ? oncePer : ["id"]).map((name) => sql`cast(${sql.ref(name)} as text)`);
      return { source: table, table: sql.table(table), book: sql.ref(column), key: sql.join(parts, sql` || ' ' || `) };
    });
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
