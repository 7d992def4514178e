import ISBN from "isbn3";
import type { Book } from "~/contracts/books/shapes";
import { toCard } from "~/server/catalogue/books/cards";
import { getVisibleBook } from "~/server/catalogue/books/visibility";
import { findSuggestedCover } from "~/server/operations/curation/cover-suggestions";
import { compiledOnce } from "~/server/platform/db/compiled-once";
import type { Db } from "~/server/platform/db/database";
import type { Viewer } from "~/server/platform/viewer";

const isbnsOf = compiledOnce((db, bookId: number) =>
  db.selectFrom("book_isbns").select("isbn13").where("book_id", "=", bookId).orderBy("position"),
);

const categoriesOf = compiledOnce((db, bookId: number) =>
  db
    .selectFrom("book_categories")
    .innerJoin("categories", "categories.id", "category_id")
    .select("name")
    .where("book_id", "=", bookId)
    .orderBy("category_id"),
);

export async function getBook(db: Db, id: number, viewer: Viewer | null): Promise<Book> {
  const book = await getVisibleBook(db, id, viewer);
  const [isbns, categories] = await Promise.all([isbnsOf(db, book.id), categoriesOf(db, book.id)]);
  const suggestedCover = viewer && !book.cover_hash ? await findSuggestedCover(db, book.id, viewer.id) : null;
  return {
    ...toCard({ ...book, book_id: book.id, cover_hash: book.cover_hash ?? suggestedCover }),
    displayTitle: book.subtitle ? `${book.title}: ${book.subtitle}` : book.title,
    subtitle: book.subtitle,
    description: book.description,
    isbn10: isbns.flatMap(({ isbn13 }) => ISBN.asIsbn10(isbn13) ?? []),
    isbn13: isbns.map(({ isbn13 }) => isbn13),
    subjects: categories.map(({ name }) => name),
    pages: book.pages,
    year: book.year,
    publisher: book.publisher,
    ratingDistribution: [book.ratings_1, book.ratings_2, book.ratings_3, book.ratings_4, book.ratings_5],
    isPending: book.status !== "listed",
    isCoverSuggested: suggestedCover !== null,
  };
}
