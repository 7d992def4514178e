import { average } from "~/common/numbers";
import { slugify } from "~/common/text";
import { listedCards } from "~/server/catalogue/books/cards";
import { popularityOf } from "~/server/catalogue/books/counters";
import { whileUnchanged } from "~/server/platform/cache";
import type { Db } from "~/server/platform/db/database";
import { pageOfIds } from "~/server/platform/db/id-lists";
import { type Paging, pageInfo } from "~/server/platform/db/paging";
import { notFound } from "~/server/platform/errors";
import type { Site } from "~/server/platform/site";

/** An author is whoever shares a slug: "José Saramago" and "Jose Saramago" are one. */
export async function getAuthorPage(site: Site, name: string, paging: Paging) {
  const slug = slugify(name);
  const found = await whileUnchanged(site, `author ${slug}`, () => findAuthor(site.db, slug));
  if (!found) throw notFound("Autor não encontrado.");
  const { author, bookIds } = found;
  const items = await listedCards(site.db, pageOfIds(bookIds, paging));
  return { author, items, ...pageInfo(paging, bookIds.length) };
}

async function findAuthor(db: Db, slug: string) {
  const books = await db
    .selectFrom("book_authors")
    .innerJoin("books", "books.id", "book_id")
    .select(["id", "authors", "base_popularity", "reader_count", "review_count", "rating_sum"])
    .where("slug", "=", slug)
    .where("status", "=", "listed")
    .execute();
  const [bestKnown] = books.sort((a, b) => popularityOf(b) - popularityOf(a) || a.id - b.id);
  if (!bestKnown) return null;

  const names: string[] = JSON.parse(bestKnown.authors);
  const sum = (column: "review_count" | "rating_sum") => books.reduce((total, book) => total + book[column], 0);
  const author = {
    slug,
    name: names.find((name) => slugify(name) === slug) ?? slug,
    averageRating: average(sum("rating_sum"), sum("review_count")),
    reviewCount: sum("review_count"),
  };
  return { author, bookIds: books.map(({ id }) => id) };
}
