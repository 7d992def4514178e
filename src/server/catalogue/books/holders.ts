import { type RawBuilder, sql } from "kysely";
import type { Db } from "~/server/platform/db/database";
import type { OrSlot } from "~/server/platform/db/slots";
import { bookReferences } from "~/server/platform/references/declared";

type Reference = (typeof bookReferences)[number];

/** A condition on `books`: the reader has a row about it in a table declared as `held`, such as an entry or a review. */
export function isHeldBy(userId: OrSlot<unknown>): RawBuilder<boolean> {
  const holdings = bookReferences.flatMap((reference) =>
    reference.holder ? hasRow(reference, sql`${sql.ref(`held.${reference.holder}`)} = ${userId}`) : [],
  );
  return sql`(${sql.join([sql`false`, ...holdings], sql` or `)})`;
}

/** A condition on `books`: deleting it would take nothing from any other reader. */
export function isNeededByNobodyBut(userId: number): RawBuilder<boolean> {
  const isAnothers = ({ follows }: Reference) =>
    follows ? sql`${sql.ref(`held.${follows}`)} <> ${userId}` : sql`true`;
  const needs = bookReferences.filter(({ keepsBook }) => keepsBook).map((need) => hasRow(need, isAnothers(need)));
  return sql`not (${sql.join(needs, sql` or `)})`;
}

/** She added it, and a change to it would touch no other reader. */
export async function isHersAlone(db: Db, bookId: number, userId: number): Promise<boolean> {
  const hers = db.selectFrom("books").select("id").where("id", "=", bookId).where("added_by", "=", userId);
  return Boolean(await hers.where(isNeededByNobodyBut(userId)).executeTakeFirst());
}

function hasRow({ table, column }: Reference, condition: RawBuilder<unknown>) {
  return sql`exists (select 1 from ${sql.table(table)} held where ${sql.ref(`held.${column}`)} = books.id and ${condition})`;
}
