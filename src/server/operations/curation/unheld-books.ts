import { type Expression, sql } from "kysely";
import { isNeededByNobodyBut } from "~/server/catalogue/books/holders";
import type { Db } from "~/server/platform/db/database";
import { batches } from "~/server/platform/db/paging";

/**
 * Deletes, with their pictures, those of the books that are outside the catalogue and that no reader holds
 * or needs, `leavingUserId` aside. Call it holding the catalogue's lock, so that no import joins one.
 */
export async function removeUnheldBooks(tx: Db, ids: readonly number[], leavingUserId = 0): Promise<void> {
  for (const batch of batches(ids)) {
    const suggested = await tx
      .selectFrom("cover_suggestions")
      .select("image_hash as hash")
      .where("book_id", "in", batch)
      .execute();
    const covers = await tx
      .deleteFrom("books")
      .where("id", "in", batch)
      .where(sql<boolean>`status in ('pending', 'rejected')`)
      .where(isNeededByNobodyBut(leavingUserId))
      .returning("cover_hash as hash")
      .execute();
    await removeUnusedImages(
      tx,
      [...covers, ...suggested].flatMap(({ hash }) => hash ?? []),
    );
  }
}

/** `releaseImage` cannot run in a transaction: on PostgreSQL, a refused delete would abort it. */
export async function removeUnusedImages(tx: Db, hashes: string[]): Promise<void> {
  for (const batch of batches(hashes)) {
    await tx
      .deleteFrom("images")
      .where("hash", "in", batch)
      .where(none(sql`books where cover_hash = images.hash`))
      .where(none(sql`editions where cover_hash = images.hash`))
      .where(none(sql`cover_suggestions where image_hash = images.hash`))
      .where(none(sql`users where avatar_hash = images.hash`))
      .execute();
  }
}

function none(rows: Expression<unknown>) {
  return sql<boolean>`not exists (select 1 from ${rows})`;
}
