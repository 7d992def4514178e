import { sql } from "kysely";
import { type Migration, ownedBy, required } from "../columns";

/** What an import did to each entry gets a row of its own, so that an undo can find what later imports did to it. */
export const up: Migration = async (db, { table, index }) => {
  await table("library_import_changes")
    .addColumn("batch_id", "integer", ownedBy("library_import_batches"))
    .addColumn("item_id", "integer", required)
    .addColumn("change", "text", required)
    .execute();
  await index("library_import_changes", ["batch_id"]);
  await index("library_import_changes", ["item_id"]);

  const applied = sql<{ id: number }>`select id from library_import_batches where undo is not null order by id`;
  for (const { id } of (await applied.execute(db)).rows) {
    const { rows } = await sql<{ undo: string }>`select undo from library_import_batches where id = ${id}`.execute(db);
    const { entries = [], ...rest }: { entries?: { id: number }[] } = JSON.parse(rows[0]?.undo ?? "{}");
    const values = entries.map(({ id: itemId, ...change }) => sql`(${id}, ${itemId}, ${JSON.stringify(change)})`);
    if (values.length === 0) continue;
    await sql`insert into library_import_changes (batch_id, item_id, change) values ${sql.join(values)}`.execute(db);
    await sql`update library_import_batches set undo = ${JSON.stringify(rest)} where id = ${id}`.execute(db);
  }
};
