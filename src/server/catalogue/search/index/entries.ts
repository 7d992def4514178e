import type { SqliteFile } from "~/server/platform/db/sqlite-file";
import { type BookText, bookWords } from "../language/book-names";
import { plain, type Word } from "../language/words";
import { type Traits, traitTerms } from "./filter-terms";
import { putOtherNames } from "./other-names";
import { nameTerms } from "./terms";
import { addWords } from "./vocabulary";

export interface IndexedBook extends BookText, Traits {
  id: number;
  isListed: boolean;
  isShared: boolean;
  popularity: number;
}

interface Entry {
  book_id: number;
  position: number;
  title: string;
  terms: string;
  is_listed: number;
}

const IDS = 2 ** 31;
const LEVELS = 4096;
/** Tells apart every popularity up to this number, and above it those that differ by 1%. */
const LEVELS_PER_E_FOLD = 128;

/** FTS5 gives matches in rowid order at no cost, so the rowid is the book's place: by popularity, then by id. */
function positionOf(bookId: number, popularity: number): number {
  return (LEVELS - Math.round(Math.log1p(Math.max(popularity, 0)) * LEVELS_PER_E_FOLD)) * IDS + bookId;
}

export function bookIdAt(position: number): number {
  return position % IDS;
}

/** The most popular books that match an FTS5 expression. */
export function firstPositions(file: SqliteFile, expression: string, limit: number, areListed = true): number[] {
  const table = postingsOf(areListed);
  const statement = file.prepare(`select rowid from ${table} where ${table} match ? order by rowid limit ${limit}`);
  return statement.pluck().all(expression) as number[];
}

const postingsOf = (areListed: boolean) => (areListed ? "postings" : "shared_postings");

/** Adds, updates or removes each book. Call it in a transaction. */
export function putBooks(file: SqliteFile, books: IndexedBook[]): void {
  const words = new Map<string, Word>();
  const added: Entry[] = [];
  const removed: Entry[] = [];
  for (const book of books) {
    const old = readEntry(file, book.id);
    const isFindable = book.isListed || book.isShared;
    const own = isFindable ? bookWords(book) : [];
    const entry = isFindable ? entryOf(book, own) : undefined;
    putOtherNames(file, book.id, entry && book.others);
    if (entry?.terms === old?.terms && entry?.position === old?.position && entry?.is_listed === old?.is_listed)
      continue;
    if (old) removed.push(old);
    if (entry) added.push(entry);
    for (const word of own) words.set(`${word.text} ${word.spoken}`, word);
  }
  addWords(file, words.values());
  replaceEntries(file, removed, added);
}

/** Moves the books whose popularity has changed. `books` is in id order. Call it in a transaction. */
export function reposition(file: SqliteFile, books: Pick<IndexedBook, "id" | "popularity">[]): void {
  const wanted = new Map(books.map(({ id, popularity }) => [id, positionOf(id, popularity)]));
  const statement = file.prepare("select position from entries where book_id between ? and ?");
  const positions = statement.pluck().all(books[0]?.id ?? 0, books.at(-1)?.id ?? 0) as number[];
  const removed = positions
    .filter((position) => (wanted.get(bookIdAt(position)) ?? position) !== position)
    .flatMap((position) => readEntry(file, bookIdAt(position)) ?? []);
  const added = removed.map((entry) => ({ ...entry, position: wanted.get(entry.book_id) ?? entry.position }));
  replaceEntries(file, removed, added);
}

/** Does a little of the merging that makes lookups quick again after many writes. False when none is left. */
export function compactSome(file: SqliteFile): boolean {
  const changes = file.prepare("select total_changes()").pluck();
  const before = changes.get() as number;
  file.prepare("insert into postings (postings, rank) values ('merge', -256)").run();
  return (changes.get() as number) - before > 1;
}

function entryOf(book: IndexedBook, words: Word[]): Entry {
  const spellings = words.flatMap(({ text, alias }) => (alias ? [text, alias] : text));
  return {
    book_id: book.id,
    position: positionOf(book.id, book.popularity),
    title: book.isListed ? plain(`${book.title} ${book.subtitle ?? ""}`) : "",
    terms: [...new Set([...spellings, ...nameTerms(book), ...traitTerms(book)])].join(" "),
    is_listed: Number(book.isListed),
  };
}

function readEntry(file: SqliteFile, bookId: number): Entry | undefined {
  return file.prepare("select * from entries where book_id = ?").get(bookId) as Entry | undefined;
}

// FTS5 writes a new segment each time a rowid goes back, hence the sorting.
function replaceEntries(file: SqliteFile, removed: Entry[], added: Entry[]): void {
  const byPosition = (a: Entry, b: Entry) => a.position - b.position;
  for (const { book_id, position, terms, is_listed } of removed.sort(byPosition)) {
    const table = postingsOf(is_listed === 1);
    file.prepare("delete from entries where book_id = ?").run(book_id);
    file.prepare(`insert into ${table} (${table}, rowid, terms) values ('delete', ?, ?)`).run(BigInt(position), terms);
  }
  for (const { book_id, position, title, terms, is_listed } of added.sort(byPosition)) {
    file.prepare("insert into entries values (?, ?, ?, ?, ?)").run(book_id, position, title, terms, is_listed);
    file
      .prepare(`insert into ${postingsOf(is_listed === 1)} (rowid, terms) values (?, ?)`)
      .run(BigInt(position), terms);
  }
}
