import { fold } from "~/common/text";
import { readSeriesTitle } from "~/server/catalogue/books/series/series-title";
import { isBookVisibleTo } from "~/server/catalogue/books/visibility";
import type { BookClue } from "~/server/catalogue/books/work-identity";
import { matchBooksFor } from "~/server/operations/curation/brought/bringing";
import { readAuthors } from "~/server/operations/files/authors";
import type { Db } from "~/server/platform/db/database";
import type { Source } from "./clippings/clipping";

type Reading = (source: Source) => BookClue | undefined;
type Found = Map<string, { id: number; title: string }>;

/** Each source's book, by its key: the one that her quotes from it already have, or else a match that she may see. */
export async function findBooks(db: Db, userId: number, sources: Source[]): Promise<Found> {
  const keys = sources.map(({ key }) => key);
  const latest = db
    .selectFrom("quotes")
    .select(({ fn }) => fn.max("id").as("id"))
    .where("user_id", "=", userId)
    .where("source_key", "in", keys)
    .groupBy("source_key");
  const chosen = await db
    .selectFrom("quotes")
    .innerJoin("books", "books.id", "quotes.book_id")
    .select(["source_key", "books.id", "books.title"])
    .where("quotes.id", "in", latest)
    .execute();
  const found: Found = new Map(chosen.map((book) => [book.source_key ?? "", book]));
  for (const reading of [asWritten, withoutYear, asFileName]) {
    const unknown = sources.filter(({ key }) => !found.has(key));
    for (const [key, book] of await match(db, userId, unknown, reading)) found.set(key, book);
  }
  return found;
}

/** Books that match once the subtitle is cut. That may name another volume, so the reader decides. */
export function findLookalikes(db: Db, userId: number, unknown: Source[]): Promise<Found> {
  return match(db, userId, unknown, (source) => retitled(source, /(?::| \p{Pd} | [([]).*/u));
}

const asWritten: Reading = ({ title, author }) => ({ ...readSeriesTitle(title), authors: readAuthors(author ?? "") });

const withoutYear: Reading = (source) => retitled(source, / \(\d{4}\)/);

/** A book copied from a computer goes by its file's name: "Dom_Casmurro - Machado de Assis". */
const asFileName: Reading = (source) => {
  const parts = source.title.replaceAll("_", " ").split(" - ");
  if (!source.author)
    return parts[0] && parts[1] ? asWritten({ ...source, title: parts[0], author: parts[1] }) : undefined;
  const authors = readAuthors(source.author).map(fold);
  const title = parts.filter((part) => !authors.includes(fold(part))).join(" - ");
  return title && title !== source.title ? asWritten({ ...source, title }) : undefined;
};

function retitled(source: Source, cut: RegExp) {
  const title = source.title.replace(cut, "");
  return title && title !== source.title ? asWritten({ ...source, title }) : undefined;
}

async function match(db: Db, userId: number, sources: Source[], reading: Reading): Promise<Found> {
  const clues = sources.flatMap((source) => {
    const clue = reading(source);
    return clue ? { ...clue, sourceKey: source.key } : [];
  });
  if (clues.length === 0) return new Map();
  const ids = (await matchBooksFor(db, userId, clues)).map((id) => id ?? 0);
  const books = await db
    .selectFrom("books")
    .select(["id", "title"])
    .where("id", "in", ids)
    .where(isBookVisibleTo({ id: userId, isAdmin: false }))
    .execute();
  return new Map(
    clues.flatMap(({ sourceKey }, at) =>
      books.filter(({ id }) => id === ids[at]).map((book) => [sourceKey, book] as const),
    ),
  );
}
