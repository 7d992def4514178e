import { sql } from "kysely";
import type { Db } from "./database";
import { type ForeignKey, foreignKeys, keysTo } from "./foreign-keys";
import { batches } from "./paging";

type Row = Record<string, string | number | null>;

/** A row that a delete takes or, with `link`, one that only loses that column. */
interface Saved {
  table: string;
  row: Row;
  link?: string;
}

/** A row, then all that deleting it would change. It survives JSON as long as no column holds bytes. */
export type Snapshot = Saved[];

export async function takeSnapshots(tx: Db, table: string, ids: number[]): Promise<Map<number, Snapshot>> {
  const roots = (await rowsWhere(tx, table, "id", ids)).map((row) => ({ row, snapshot: [{ table, row }] }));
  await addDependents(tx, table, roots);
  return new Map(roots.map(({ row, snapshot }) => [Number(row.id), snapshot]));
}

async function addDependents(tx: Db, table: string, parents: { row: Row; snapshot: Snapshot }[]): Promise<void> {
  if (parents.length === 0) return;
  for (const { child, column, parent_column, on_delete } of await keysTo(tx, table)) {
    const snapshots = new Map(parents.map(({ row, snapshot }) => [row[parent_column], snapshot]));
    const rows = await rowsWhere(tx, child, column, [...snapshots.keys()]);
    const children = rows.map((row) => ({ row, snapshot: snapshots.get(row[column]) ?? [] }));
    const link = on_delete === "CASCADE" ? undefined : column;
    for (const { row, snapshot } of children) snapshot.push({ table: child, row, link });
    if (!link) await addDependents(tx, child, children);
  }
}

/** Puts the rows back under their old ids, less those whose owner has gone since. False if the first cannot return. */
export async function restoreSnapshot(tx: Db, [root, ...dependents]: Snapshot): Promise<boolean> {
  const keys = await foreignKeys(tx);
  if (!root || !(await reinsert(tx, root, keys))) return false;
  // A row with two owners was saved after each, so its last copy finds both.
  for (const saved of dependents) if (!saved.link) await reinsert(tx, saved, keys);
  for (const { table, row, link } of dependents) {
    if (!link) continue;
    await sql`update ${sql.table(table)} set ${sql.ref(link)} = ${row[link]}
      where id = ${row.id} and ${sql.ref(link)} is null`.execute(tx);
  }
  return true;
}

async function reinsert(tx: Db, { table, row }: Saved, keys: ForeignKey[]): Promise<boolean> {
  const values = { ...row };
  for (const { child, column, parent, parent_column, on_delete } of keys) {
    if (child !== table || row[column] === null) continue;
    if ((await rowsWhere(tx, parent, parent_column, [row[column]])).length > 0) continue;
    if (on_delete !== "SET NULL") return false;
    values[column] = null;
  }
  const { rows } = await sql`insert into ${sql.table(table)} (${sql.join(Object.keys(values).map(sql.ref))})
    values (${sql.join(Object.values(values))}) on conflict do nothing returning 1 as added`.execute(tx);
  return rows.length > 0;
}

async function rowsWhere(tx: Db, table: string, column: string, values: unknown[]): Promise<Row[]> {
  const found: Row[][] = [];
  for (const batch of batches(values)) {
    const query = sql<Row>`select * from ${sql.table(table)} where ${sql.ref(column)} in (${sql.join(batch)})`;
    found.push((await query.execute(tx)).rows);
  }
  return found.flat();
}
