import type { Db } from "~/server/platform/db/database";
import { batches } from "~/server/platform/db/paging";
import { catalogueEditions } from "./editions/read-editions";
import type { BookFields } from "./stored-books";
import { identify, isSameWork } from "./work-identity";

type Named = BookFields & { id: number };

/** What else each book is called: by its editions, in the original, and by the books that were merged into it. */
export async function loadOtherTitles(db: Db, ids: readonly number[]): Promise<Map<number, Set<string>>> {
  const titles = new Map<number, Set<string>>();
  for (const batch of batches(ids)) {
    const rows = await catalogueEditions(db)
      .innerJoin("books", "books.id", "book_id")
      .select(["book_id", "editions.title"])
      .where("book_id", "in", batch)
      .whereRef("editions.title", "<>", "books.title")
      .unionAll(db.selectFrom("former_titles").select(["book_id", "title"]).where("book_id", "in", batch))
      .execute();
    const originals = db
      .selectFrom("books")
      .select(["id as book_id", "original_title as title"])
      .where("id", "in", batch);
    for (const { book_id, title } of [...rows, ...(await originals.execute())]) {
      if (title) titles.set(book_id, (titles.get(book_id) ?? new Set<string>()).add(title));
    }
  }
  return titles;
}

/** Keeps books findable by `matchBooks` under their editions' titles, and under what they were called `before`. */
export async function saveOtherTitles(tx: Db, books: readonly Named[], before: readonly Named[] = []): Promise<void> {
  const aliases = books.flatMap((book, at) => aliasesOf(book, before[at]));
  for (const batch of batches(aliases)) await tx.insertInto("book_aliases").values(batch).execute();
}

/** Only a title that the catalogue showed is kept, since anyone may find the survivor by it. */
export async function keepMergedTitle(tx: Db, { status, title }: BookFields, book_id: number): Promise<void> {
  if (status !== "listed") return;
  await tx
    .insertInto("former_titles")
    .values({ book_id, title })
    .onConflict((known) => known.doNothing())
    .execute();
}

function aliasesOf(book: Named, before?: Named) {
  const known = [book.title, ...(before?.editions ?? []).map(({ title }) => title)];
  const titles = new Set(book.editions.map(({ title }) => title).filter((title) => !known.includes(title)));
  const names = [...(before ? [before] : []), ...[...titles].map((title) => ({ ...book, title, subtitle: null }))];
  return names.flatMap(({ title, subtitle, authors, publisher, year, isbns }) => {
    const [alias, own] = [identify({ title, subtitle, authors, publisher, year }), identify(book)];
    const isNeeded = alias.key !== own.key || !isSameWork(alias, own);
    return isNeeded
      ? { work_key: alias.key, book_id: book.id, clue: JSON.stringify({ ...alias.clue, isbns: isbns.slice(0, 1) }) }
      : [];
  });
}
