import { sql } from "kysely";
import { DAY } from "~/common/dates";
import type { StoredBook } from "~/server/catalogue/books/stored-books";
import { changedFields } from "~/server/catalogue/books/update-books";
import type { Db } from "~/server/platform/db/database";
import { conflict } from "~/server/platform/errors";
import type { Job } from "~/server/platform/module";
import { rowsToMove } from "~/server/platform/references/book-rows";
import { withReadings } from "~/server/reading/library/store";
import { lockBook } from "../locked-books";
import { pickFields } from "./field-changes";

const MOST_HOLDING_BOTH = 50;

/** They hold private notes, which their readers may have deleted since. */
export const forgetCombinedEntriesJob: Job = {
  name: "forget-combined-entries",
  everyMs: DAY,
  async run({ db }) {
    await db
      .deleteFrom("combined_entries")
      .where("created_at", "<", Date.now() - 30 * DAY)
      .execute();
  },
};

/** Runs a librarian's `merge`, keeping what an admin needs to revert it. */
export async function recordMerge(
  tx: Db,
  librarianId: number,
  from: StoredBook,
  into: StoredBook,
  merge: () => Promise<unknown>,
): Promise<void> {
  await refuseIrreversibleMerge(tx, from.id, into.id);
  const { id } = await tx
    .insertInto("book_edits")
    .values({
      book_id: into.id,
      librarian_id: librarianId,
      created_at: Date.now(),
      old_fields: "{}",
      new_fields: "{}",
      merged_book: JSON.stringify({ ...from, addedBy: null }),
    })
    .returning("id")
    .executeTakeFirstOrThrow();
  await recordRows(tx, id, from.id, into.id);
  await recordCombinedEntries(tx, id, from.id, into.id);
  await merge();

  const after = await lockBook(tx, into.id);
  const former_cover_hash = after.coverHash === into.coverHash ? null : into.coverHash;
  const fieldsIn = (book: StoredBook) => JSON.stringify(pickFields(book, [...changedFields(into, after), "editions"]));
  await tx
    .updateTable("book_edits")
    .set({ old_fields: fieldsIn(into), new_fields: fieldsIn(after), former_cover_hash })
    .where("id", "=", id)
    .execute();
}

/** Of one reader's two reviews a merge deletes one, with what others said of it. */
export async function refuseIrreversibleMerge(db: Db, fromId: number, intoId: number): Promise<void> {
  const count = async (table: "reviews" | "library_items") => (await readersOfBoth(db, table, fromId, intoId)).length;
  const refusal = (reason: string) => conflict(`${reason} Como não daria para desfazer, só um admin pode mesclá-los.`);
  if ((await count("reviews")) > 0) throw refusal("Alguém tem uma review em cada um destes livros.");
  if ((await count("library_items")) > MOST_HOLDING_BOTH) throw refusal("Muitos leitores têm os dois livros.");
}

async function recordRows(tx: Db, editId: number, fromId: number, intoId: number): Promise<void> {
  const edit = sql.lit(editId);
  const byReader = ["library_items", "reviews"].map((source) => {
    const keysOf = (bookId: number) =>
      sql`select cast(user_id as text) as row_key from ${sql.table(source)} where book_id = ${bookId}`;
    return { source, keys: sql`${keysOf(fromId)} except ${keysOf(intoId)}` };
  });
  for (const { source, keys } of [...rowsToMove(fromId, intoId), ...byReader]) {
    await sql`insert into merged_rows (edit_id, source, row_key)
      select ${edit}, ${sql.lit(source)}, row_key from (${keys}) moving where row_key is not null`.execute(tx);
  }
  await sql`insert into merged_rows (edit_id, source, row_key, list_position)
    select ${edit}, 'list_books', cast(list_id as text),
      case when list_id in (select list_id from list_books where book_id = ${intoId}) then position end
    from list_books where book_id = ${fromId}`.execute(tx);
}

async function recordCombinedEntries(tx: Db, edit_id: number, fromId: number, intoId: number): Promise<void> {
  for (const { user_id } of await readersOfBoth(tx, "library_items", fromId, intoId)) {
    const rows = tx
      .selectFrom("library_items")
      .selectAll()
      .where("user_id", "=", user_id)
      .where("book_id", "in", [fromId, intoId])
      .orderBy((row) => row("book_id", "=", intoId));
    const pair = await withReadings(tx, await rows.execute());
    const entries = JSON.stringify(pair.map(({ row, ...stored }) => stored));
    await tx.insertInto("combined_entries").values({ edit_id, user_id, entries, created_at: Date.now() }).execute();
  }
}

function readersOfBoth(db: Db, table: "reviews" | "library_items", oneId: number, otherId: number) {
  const readersOf = (bookId: number) => db.selectFrom(table).select("user_id").where("book_id", "=", bookId);
  return readersOf(oneId)
    .where("user_id", "in", readersOf(otherId))
    .limit(MOST_HOLDING_BOTH + 1)
    .execute();
}
