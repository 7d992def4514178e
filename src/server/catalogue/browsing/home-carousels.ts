import { fold } from "~/common/text";
import { languageOfIsbn } from "~/server/catalogue/books/isbn";
import type { Db } from "~/server/platform/db/database";

export const BOOKS_PER_CAROUSEL = 12;
const DEFAULT_CAROUSELS = 8;
/** How far down a category Portuguese titles are looked for: at first, and if those are too few. */
const [NEAR, FAR] = [100, 2000];
const ENGLISH = /\b(?:the|of|and|in|on|to|with|from|my|your?|our|is|how)\b/;

interface HomeCategory {
  id: number;
  book_count: number;
}

interface Candidate {
  id: number;
  popularity: number;
  isPortuguese: boolean;
}

/** Each carousel's books, by category id: popular ones in Portuguese that no earlier carousel has, then the rest. */
export async function chooseCarousels(db: Db, categories: HomeCategory[], wereChosen: boolean) {
  const carousels = await Promise.all(
    categories.map(async (category) => ({ category, books: await mostPopular(db, category.id, NEAR) })),
  );
  if (!wereChosen) carousels.sort((a, b) => appealOf(b.books) - appealOf(a.books)).splice(DEFAULT_CAROUSELS);

  const chosen = new Map<number, number[]>();
  const shown = new Set<number>();
  const lateness = ({ id, isPortuguese }: Candidate) => Number(shown.has(id)) + (isPortuguese ? 0 : 2);
  for (const { category, books: near } of carousels) {
    const isShort = category.book_count > NEAR && near.filter((book) => book.isPortuguese).length < BOOKS_PER_CAROUSEL;
    const books = isShort ? await mostPopular(db, category.id, FAR) : near;
    const ids = books
      .sort((a, b) => lateness(a) - lateness(b))
      .slice(0, BOOKS_PER_CAROUSEL)
      .map(({ id }) => id);
    for (const id of ids) shown.add(id);
    chosen.set(category.id, ids);
  }
  return chosen;
}

/** How much of a carousel a category fills in Portuguese. A book that people are known to want counts twice. */
function appealOf(books: Candidate[]): number {
  const leading = books.filter((book) => book.isPortuguese).slice(0, BOOKS_PER_CAROUSEL);
  return leading.length + leading.filter((book) => book.popularity > 0).length;
}

async function mostPopular(db: Db, categoryId: number, limit: number): Promise<Candidate[]> {
  const rows = await db
    .selectFrom("book_categories")
    .innerJoin("books", "books.id", "book_categories.book_id")
    .leftJoin("editions", (best) =>
      best.onRef("editions.book_id", "=", "books.id").on("position", "=", 0).on("owner_id", "is", null),
    )
    .select(["books.id", "books.title", "popularity", "language", "isbn13"])
    .where("category_id", "=", categoryId)
    .where("is_listed", "=", 1)
    .orderBy("popularity", "desc")
    .orderBy("book_categories.book_id", "desc")
    .limit(limit)
    .execute();
  return rows.map(({ id, title, popularity, language, isbn13 }) => {
    const known = language ?? (isbn13 ? languageOfIsbn(isbn13) : "pt");
    return { id, popularity, isPortuguese: known === "pt" && !ENGLISH.test(fold(title)) };
  });
}
