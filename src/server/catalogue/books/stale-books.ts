import { sql } from "kysely";
import type { Db } from "~/server/platform/db/database";
import { batches } from "~/server/platform/db/paging";
import { transact } from "~/server/platform/db/transact";
import { relinkAuthors } from "./authors/author-links";
import { lockCatalogue } from "./revision";
import { loadBooks } from "./stored-books";
import { identify } from "./work-identity";

const SLICE = 500;

/** Works out the authors and work keys of the books that a migration marked, resuming where it was stopped. */
export async function refreshStaleBooks(db: Db): Promise<void> {
  while ((await lastStaleId(db)) > 0) await transact(db, refreshSlice);
}

async function refreshSlice(tx: Db): Promise<void> {
  await lockCatalogue(tx);
  const stale = tx
    .selectFrom("books")
    .select("id")
    .where("id", "<=", await lastStaleId(tx));
  const ids = (await stale.orderBy("id", "desc").limit(SLICE).execute()).map(({ id }) => id);
  const books = [...(await loadBooks(tx, ids)).values()].sort((a, b) => a.id - b.id);
  await tx
    .updateTable("catalogue")
    .set({ stale_through: (ids.at(-1) ?? 1) - 1 })
    .execute();
  if (books.length === 0) return;

  await relinkAuthors(tx, books);
  await rekeyAliases(tx, ids);
  const keys = books.map((book) => sql`when ${sql.lit(book.id)} then ${identify(book).key}`);
  const work_key = sql<string>`case id ${sql.join(keys, sql` `)} end`;
  await tx.updateTable("books").set({ work_key }).where("id", "in", ids).execute();
}

/** Or a file that still has a corrected book's old name would add the book again. */
async function rekeyAliases(tx: Db, bookIds: number[]): Promise<void> {
  const aliases = await tx.deleteFrom("book_aliases").where("book_id", "in", bookIds).returningAll().execute();
  const rekeyed = aliases.map((alias) => ({ ...alias, work_key: identify(JSON.parse(alias.clue)).key }));
  for (const batch of batches(rekeyed)) await tx.insertInto("book_aliases").values(batch).execute();
}

async function lastStaleId(db: Db): Promise<number> {
  return (await db.selectFrom("catalogue").select("stale_through").executeTakeFirstOrThrow()).stale_through;
}
