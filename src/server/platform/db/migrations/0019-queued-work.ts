import { sql } from "kysely";
import { type Migration, required } from "../columns";

export const up: Migration = async (db, { linkTable }) => {
  await linkTable("erased_accounts")
    .addColumn("account_id", "integer", required)
    .addColumn("created_at", "bigint", required)
    .addPrimaryKeyConstraint("erased_accounts_key", ["account_id", "created_at"])
    .execute();

  await sql`insert into tasks (name, key, input, user_id, run_at, created_at)
    select 'shelf-import', cast(id as text), '{"id":' || id || ',"status":"' || status || '"}', user_id, 0, created_at
    from library_imports where status in ('running', 'undoing')`.execute(db);
  await sql`insert into tasks (name, key, input, run_at, created_at)
    select 'catalogue-import', cast(id as text), cast(id as text), 0, created_at
    from catalogue_imports where status = 'running'`.execute(db);
  await db.schema.alterTable("library_imports").dropColumn("failures").execute();
  await db.schema.alterTable("catalogue_imports").dropColumn("claimed_until").execute();
};
