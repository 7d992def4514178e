import { setImmediate } from "node:timers/promises";
import { sql } from "kysely";
import { type Db, isoTime } from "../db/database";
import { pause } from "../pause";
import { readerReferences } from "./declared";

const SLICE = 500;

type Reference = (typeof readerReferences)[number];
type Row = { id: number } & Record<string, unknown>;

/** The part of "Baixar meus dados" that comes from the tables declared with `exportedAs`. */
export async function exportDeclaredRows(db: Db, userId: number) {
  const parts: Record<string, object[]> = {};
  for (const reference of readerReferences) {
    if (reference.exportKey) parts[reference.exportKey] = await exportRows(db, userId, reference);
  }
  return parts;
}

/** A cascade would take those rows too, but thousands at once. */
export async function eraseDeclaredRows(db: Db, userId: number): Promise<void> {
  for (const { table, column } of readerReferences.filter(({ exportKey, whyKept }) => exportKey && !whyKept)) {
    const slice = sql`select id from ${sql.table(table)} where ${sql.ref(column)} = ${userId} limit ${SLICE}`;
    const erase = sql`delete from ${sql.table(table)} where id in (${slice}) returning id`;
    while ((await erase.execute(db)).rows.length === SLICE) await pause();
  }
}

async function exportRows(db: Db, userId: number, { table, column, omitted = [] }: Reference) {
  const all: Row[] = [];
  for (let isLast = false; !isLast; await setImmediate()) {
    const { rows } = await sql<Row>`select * from ${sql.table(table)}
      where ${sql.ref(column)} = ${userId} and id > ${all.at(-1)?.id ?? 0} order by id limit ${SLICE}`.execute(db);
    all.push(...rows);
    isLast = rows.length < SLICE;
  }
  const isShown = ([name]: [string, unknown]) => name !== column && !omitted.includes(name);
  return all.map((row) => Object.fromEntries(Object.entries(row).filter(isShown).map(toField)));
}

/** As the API would give it: names in camel case, `*_at` as an instant and `is_*` as a boolean. */
function toField([column, value]: [string, unknown]) {
  const name = column.replace(/_(\w)/g, (_, letter) => letter.toUpperCase());
  if (column.endsWith("_at") && typeof value === "number") return [name, isoTime(value)];
  return [name, column.startsWith("is_") ? value === 1 : value];
}
