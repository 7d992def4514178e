import { popularityOf } from "~/server/catalogue/books/counters";
import { isListed } from "~/server/catalogue/books/visibility";
import type { Db } from "~/server/platform/db/database";
import { countRows } from "~/server/platform/db/paging";
import { COVER_KEY } from "./open-library-keys";

const COVERS_PER_ARCHIVE = 10_000;

export interface WantedArchives {
  /** Listed books without a cover. */
  lacking: number;
  /** `books` counts only those that no earlier archive covers, and `example` is the most wanted of them. */
  archives: { url: string; books: number; example: string }[];
}

interface Archive {
  url: string;
  books: Set<Book>;
  demand: number;
}

interface Book {
  title: string;
  demand: number;
  archives: Archive[];
}

/** Open Library's archives in the order worth downloading. A book weighs one, plus its popularity. */
export async function wantedArchives(db: Db): Promise<WantedArchives> {
  const left = await archivesOfLackingBooks(db);
  const takeBest = () => left.sort((a, b) => b.demand - a.demand).shift();
  const archives: WantedArchives["archives"] = [];
  for (let best = takeBest(); best?.books.size; best = takeBest()) {
    const books = [...best.books].sort((a, b) => b.demand - a.demand);
    archives.push({ url: best.url, books: books.length, example: books[0]?.title ?? "" });
    for (const book of books) {
      for (const archive of book.archives) {
        archive.books.delete(book);
        archive.demand -= book.demand;
      }
    }
  }
  return { lacking: await countRows(db.selectFrom("books").where(isListed).where("cover_hash", "is", null)), archives };
}

async function archivesOfLackingBooks(db: Db): Promise<Archive[]> {
  const rows = await db
    .selectFrom("open_library_keys")
    .innerJoin("books as keyed", "keyed.id", "book_id")
    .innerJoin("books", (join) => join.on((eb) => eb("books.id", "=", eb.fn.coalesce("keyed.merged_into", "keyed.id"))))
    .select(["key", "books.id", "books.title", "books.base_popularity", "books.reader_count", "books.review_count"])
    .where("key", "like", `${COVER_KEY}%`)
    .where(isListed)
    .where("books.cover_hash", "is", null)
    .where("books.edited_fields", "not like", "%coverHash%")
    .orderBy("key")
    .execute();
  const [archives, books] = [new Map<string, Archive>(), new Map<number, Book>()];
  for (const row of rows) {
    const path = archiveOf(Number(row.key.slice(COVER_KEY.length)));
    if (!path) continue;
    const archive = archives.get(path) ?? { url: `https://archive.org/download/${path}`, books: new Set(), demand: 0 };
    const book = books.get(row.id) ?? { title: row.title, demand: 1 + popularityOf(row), archives: [] };
    if (archive.books.has(book)) continue;
    archive.books.add(book);
    archive.demand += book.demand;
    book.archives.push(archive);
    archives.set(path, archive);
    books.set(row.id, book);
  }
  return [...archives.values()];
}

/** Open Library names no archive for the ids from 7,140,000 to 7,999,999. */
function archiveOf(coverId: number): string | undefined {
  const number = Math.floor(coverId / COVERS_PER_ARCHIVE);
  if (number < 714) return `olcovers${number}/olcovers${number}-L.zip`;
  if (number < 800) return undefined;
  const digits = String(number).padStart(6, "0");
  const item = `l_covers_${digits.slice(0, 4)}`;
  return `${item}/${item}_${digits.slice(4)}.${number < 882 ? "tar" : "zip"}`;
}
