import { sql } from "kysely";
import { expect, test } from "vitest";
import { testSite } from "~/server/testing/test-site";

/** Every column that names a user and whose row may outlive them, with why. All others must cascade. */
const OUTLIVES_THE_ACCOUNT = {
  "access_records.user_id": "the law requires six months of access records",
  "subscriptions.user_id": "payment records are kept, without the billing e-mail",
  "audit_log.admin_id": "what an admin did to others stays on record, unnamed",
  "books.added_by": "the book belongs to the catalogue",
  "decisions.author_id": "counted in the transparency report, with its text wiped",
  "reports.author_id": "as decisions",
  "reports.reporter_id": "as decisions",
  "appeals.user_id": "as decisions",
};

test("a table that points at users loses its rows with the account, unless a reason is written down", async () => {
  const { db } = await testSite();
  const { rows } = await sql`
    select tables.name || '.' || columns.name as name
    from sqlite_schema tables
    join pragma_table_info(tables.name) columns
    left join pragma_foreign_key_list(tables.name) keys on keys."from" = columns.name
    where tables.type = 'table' and coalesce(keys.on_delete, '') <> 'CASCADE'
      and (keys."table" = 'users' or columns.name in ('user_id', 'author_id', 'admin_id', 'reader_id'))`.execute(db);
  expect(rows.map(({ name }) => name).sort()).toEqual(Object.keys(OUTLIVES_THE_ACCOUNT).sort());
});
