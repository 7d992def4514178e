import ISBN from "isbn3";
import { slugify } from "~/common/text";
import type { Book } from "~/contracts/books/shapes";
import { creditsOf } from "~/server/catalogue/books/authors/credits";
import { toCard } from "~/server/catalogue/books/cards";
import { coverCreditsOf } from "~/server/catalogue/books/cover-credit";
import { editionsOf, toEdition } from "~/server/catalogue/books/editions/read-editions";
import { isHersAlone } from "~/server/catalogue/books/holders";
import { findSuggestedCover } from "~/server/catalogue/books/suggested-cover";
import { getVisibleBook, isInCatalogue, isListed, isSharedBook } from "~/server/catalogue/books/visibility";
import { compiledOnce } from "~/server/platform/db/compiled-once";
import type { Db } from "~/server/platform/db/database";
import type { Slot } from "~/server/platform/db/slots";
import { imageUrl } from "~/server/platform/images/store";
import type { Viewer } from "~/server/platform/viewer";

const categoriesOf = compiledOnce((db, bookId: Slot<number>) =>
  db
    .selectFrom("book_categories")
    .innerJoin("categories", "categories.id", "category_id")
    .select("name")
    .where("book_id", "=", bookId)
    .orderBy("category_id"),
);

export async function getBook(db: Db, id: number, viewer: Viewer | null): Promise<Book> {
  const book = await getVisibleBook(db, id, viewer);
  const [editions, credits, categories] = await Promise.all([
    editionsOf(db, book.id, viewer?.id ?? 0),
    creditsOf(db, book.id),
    categoriesOf(db, book.id),
  ]);
  const isbns = editions.flatMap(({ isbn13, owner_id }) => (owner_id === null && isbn13) || []);
  const suggestedCover = viewer && !book.cover_hash ? await findSuggestedCover(db, book.id, viewer.id) : null;
  const card = toCard({ book_id: book.id, ...book, cover_hash: book.cover_hash ?? suggestedCover });
  const coverCredits = await coverCreditsOf(db, [book, ...editions]);
  return {
    coverCredits: coverCredits.map(({ hash, url }) => ({ cover: imageUrl(hash), url })),
    originalTitle: book.original_title,
    authorSlugs: card.authors.map((name, at) => credits.find(({ position }) => position === at)?.slug ?? slugify(name)),
    editions: editions.map(toEdition),
    displayTitle: book.subtitle ? `${book.title}: ${book.subtitle}` : book.title,
    subtitle: book.subtitle,
    description: book.description,
    isbn10: isbns.flatMap((isbn) => ISBN.asIsbn10(isbn) ?? []),
    isbn13: isbns,
    subjects: categories.map(({ name }) => name),
    pages: book.pages,
    year: book.year,
    publisher: book.publisher,
    ratingDistribution: [book.ratings_1, book.ratings_2, book.ratings_3, book.ratings_4, book.ratings_5],
    isPending: !isInCatalogue(book),
    isOwn: !isInCatalogue(book) && viewer !== null && (await isHersAlone(db, book.id, viewer.id)),
    isShared: isSharedBook(book),
    isCoverSuggested: suggestedCover !== null,
    ...card,
  };
}

/** Whether `getBook` gives this reader just what it gives a visitor. */
export async function isBookImpersonal(db: Db, id: number, userId: number): Promise<boolean> {
  return (await untouchedBook(db, id, userId)).length > 0;
}

const untouchedBook = compiledOnce((db, id: Slot<number>, userId: Slot<number>) => {
  const ownEditions = db.selectFrom("editions").select("id").where("book_id", "=", id).where("owner_id", "=", userId);
  const ownCovers = db
    .selectFrom("cover_suggestions")
    .select("id")
    .where("book_id", "=", id)
    .where("user_id", "=", userId);
  return db
    .selectFrom("books")
    .select("id")
    .where("id", "=", id)
    .where(isListed)
    .where(({ not, or, exists }) => not(or([exists(ownEditions), exists(ownCovers)])));
});
