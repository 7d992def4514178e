import { sql } from "kysely";
import { loadBooks } from "~/server/catalogue/books/stored-books";
import { titleKey } from "~/server/catalogue/books/title-key";
import { isBookVisibleTo, isUnlisted } from "~/server/catalogue/books/visibility";
import { readIsbns } from "~/server/operations/files/cells";
import type { Db } from "~/server/platform/db/database";
import { countRows, type Order, type Paging, pageInfo, readPage } from "~/server/platform/db/paging";
import type { Site } from "~/server/platform/site";
import type { ViewerRef } from "~/server/platform/viewer";
import { curatedBooks } from "../read";
import { findDuplicates, findUnderOtherAuthor, mayTranslate } from "./duplicates";

const MOST_SIFTED = 3000;
const WORDS_SEARCHED = 8;

interface Filter {
  status?: "pending" | "rejected";
  q?: string;
  minHolders?: number;
}

export async function listQueue(site: Site, viewer: ViewerRef, query: Filter & Paging & { only?: "duplicates" }) {
  const { ids, total } = await (query.only ? pageOfDuplicates : pageOfAll)(site, viewer, query);
  const duplicateIds = await findDuplicates(site.db, viewer, ids);
  const books = await curatedBooks(site.db, viewer, ids);
  for (const book of books) {
    if (!duplicateIds.has(Number(book.id))) duplicateIds.set(Number(book.id), await findUnderOtherAuthor(site, book));
  }
  const otherIds = [...new Set([...duplicateIds.values()].flat())];
  const others = await curatedBooks(site.db, viewer, otherIds);
  const stored = await loadBooks(site.db, [...ids, ...otherIds]);
  const duplicatesOf = (bookId: number) =>
    (duplicateIds.get(bookId) ?? []).flatMap((id) => {
      const other = others.find((known) => known.id === String(id));
      return other ? { ...other, isOriginal: mayTranslate(stored.get(bookId), stored.get(id)) } : [];
    });
  return {
    items: books.map((book) => ({ ...book, duplicates: duplicatesOf(Number(book.id)) })),
    ...pageInfo(query, total),
  };
}

async function pageOfAll({ db }: Site, viewer: ViewerRef, query: Filter & Paging) {
  const waiting = waitingBooks(db, viewer, query);
  const total = await countRows(waiting);
  const order: Order =
    query.status === "rejected"
      ? [["id", "desc"]]
      : [
          ["reader_count", "desc"],
          ["id", "asc"],
        ];
  return { ids: (await readPage(waiting, order, query, total)).map(({ id }) => id), total };
}

async function pageOfDuplicates({ db }: Site, viewer: ViewerRef, { page, limit, ...filter }: Filter & Paging) {
  const mostHeld = waitingBooks(db, viewer, filter).orderBy("reader_count", "desc").orderBy("id").limit(MOST_SIFTED);
  const sifted = (await mostHeld.execute()).map(({ id }) => id);
  const duplicated = await findDuplicates(db, viewer, sifted);
  return {
    ids: sifted.filter((id) => duplicated.has(id)).slice((page - 1) * limit, page * limit),
    total: duplicated.size,
  };
}

export function waitingBooks(db: Db, viewer: ViewerRef, { status = "pending", q = "", minHolders = 0 }: Filter) {
  return (
    db
      .selectFrom("books")
      .select("id")
      // Spelled out, because that is how the engines recognise the partial index.
      .where(isUnlisted)
      .where("status", "=", status)
      .where("reader_count", ">=", minHolders)
      .where(isBookVisibleTo(viewer))
      .where(({ and }) => and(conditionsFor(q)))
  );
}

/** The search index holds no private book, so this reads the queue itself. */
export function conditionsFor(q: string) {
  const [isbn] = readIsbns(q);
  if (isbn) return [sql<boolean>`books.id in (select book_id from editions where isbn13 = ${isbn})`];
  const words = titleKey(q).name.split(" ").filter(Boolean).slice(0, WORDS_SEARCHED);
  return words.map(
    (word) => sql<boolean>`(work_key like ${`%${word}%`} or exists (
    select 1 from book_authors join authors on authors.id = author_id
    where book_id = books.id and slug like ${`%${word}%`}))`,
  );
}
