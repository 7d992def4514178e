import { sql } from "kysely";
import { expect, test } from "vitest";
import { bookReferences, readerReferences } from "~/server/platform/references/declared";
import { testSite } from "~/server/testing/test-site";

const references = [...readerReferences, ...bookReferences];
const nameOf = ({ table, column }) => `${table}.${column}`;

/** Every column, with the table that it points at by a foreign key or, failing that, by its name. */
async function storedColumns() {
  const { db } = await testSite();
  const { rows } = await sql`
    select tables.name as "table", columns.name as "column", keys.on_delete, coalesce(keys."table", case
      when columns.name in ('user_id', 'author_id', 'admin_id', 'reader_id') then 'users'
      when columns.name in ('book_id', 'merged_into') then 'books' end) as "to"
    from sqlite_schema tables
    join pragma_table_info(tables.name) columns
    left join pragma_foreign_key_list(tables.name) keys on keys."from" = columns.name
    where tables.type = 'table'`.execute(db);
  return rows;
}

test("every column that points at a reader or a book has a rule in its module's references.ts", async () => {
  const pointing = (await storedColumns()).filter(({ to }) => to === "users" || to === "books");
  const describe = (reference) => `${nameOf(reference)} -> ${reference.to}`;
  expect(references.map(describe).sort()).toEqual(pointing.map(describe).sort());
});

test("a reader's rows go with her account, unless they are declared as kept", async () => {
  const outliving = (await storedColumns()).filter(({ to, on_delete }) => to === "users" && on_delete !== "CASCADE");
  const kept = readerReferences.filter(({ whyKept }) => whyKept);
  expect(kept.map(nameOf).sort()).toEqual(outliving.map(nameOf).sort());
});

test("the columns that a rule relies on exist", async () => {
  const stored = (await storedColumns()).map(nameOf);
  const needed = references.flatMap(({ table, exportKey, omitted = [], oncePer, holder = [] }) =>
    [exportKey || oncePer?.length === 0 ? "id" : [], omitted, oncePer ?? [], holder]
      .flat()
      .map((column) => nameOf({ table, column })),
  );
  expect(needed.filter((name) => !stored.includes(name))).toEqual([]);
});
