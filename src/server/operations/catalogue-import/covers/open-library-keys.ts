import { loadSurvivor } from "~/server/catalogue/books/stored-books";
import type { Db } from "~/server/platform/db/database";
import { batches } from "~/server/platform/db/paging";
import type { Landing } from "../planning/landing";
import type { CoverTarget } from "./load-covers";

const COVERS_PER_RECORD = 3;
export const COVER_KEY = "/covers/";

export async function saveOpenLibraryKeys(tx: Db, landings: Landing[]): Promise<void> {
  const links = landings.flatMap(({ row, book }) => {
    const { record, work, coverIds = [] } = row.book.openLibrary ?? {};
    const keys = new Set([record, work, ...coverIds.slice(0, COVERS_PER_RECORD).map((id) => COVER_KEY + id)]);
    return [...keys].flatMap((key) => (key ? { key, book_id: book.id, isbn13: row.book.isbns[0] ?? null } : []));
  });
  for (const batch of batches(links)) {
    await tx
      .insertInto("open_library_keys")
      .values(batch)
      .onConflict((known) => known.doNothing())
      .execute();
  }
}

export async function findByCoverId(db: Db, coverId: number): Promise<CoverTarget | undefined> {
  const keys = db.selectFrom("open_library_keys").select(["key", "book_id", "isbn13"]);
  const link = await keys.where("key", "=", COVER_KEY + coverId).executeTakeFirst();
  const book = link && (await loadSurvivor(db, link.book_id));
  if (!link || !book) return undefined;
  const ofBook = await keys.where("book_id", "=", link.book_id).orderBy("key").execute();
  const pages = ofBook.filter(({ key }) => /^\/(books|works)\/\w+$/.test(key));
  const page = pages.find(({ isbn13 }) => isbn13 === link.isbn13) ?? pages[0];
  return { book, isbn: link.isbn13, credit: `https://openlibrary.org${page?.key ?? ""}` };
}
