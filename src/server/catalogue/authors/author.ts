import { average } from "~/common/numbers";
import { slugify } from "~/common/text";
import { authorKey, isSamePerson } from "~/server/catalogue/books/authors/person";
import { listedCards } from "~/server/catalogue/books/cards";
import { popularityOf, RANK_COLUMNS } from "~/server/catalogue/books/counters";
import { type Rated, ratingCountOf, ratingSumOf } from "~/server/catalogue/books/ratings";
import { isListed } from "~/server/catalogue/books/visibility";
import { whileUnchanged } from "~/server/platform/cache";
import type { Db } from "~/server/platform/db/database";
import { pageOfIds } from "~/server/platform/db/id-lists";
import { type Paging, pageInfo } from "~/server/platform/db/paging";
import { notFound } from "~/server/platform/errors";
import type { Site } from "~/server/platform/site";
import { groupBySeries, groupsOnPage } from "./series-groups";

/** The address of any of her spellings leads to an author. */
export async function getAuthorPage(site: Site, slug: string, { order, ...paging }: Paging & { order?: "series" }) {
  const found = await whileUnchanged(site, `author ${slug}`, () => findAuthor(site.db, slug));
  if (!found) throw notFound("Autor não encontrado.");
  const { author, bookIds, groups } = found;
  const ids = pageOfIds(order ? groups.flatMap((group) => group.bookIds) : bookIds, paging);
  const items = await listedCards(site.db, ids);
  return { author, items, groups: order && groupsOnPage(groups, ids), ...pageInfo(paging, bookIds.length) };
}

async function findAuthor(db: Db, slug: string) {
  const authors = db.selectFrom("authors").select(["id", "slug", "name"]);
  const spelledSo = db.selectFrom("author_spellings").select("author_id").where("key", "=", authorKey(slug));
  const heir = db.selectFrom("former_authors").select("author_id").where("slug", "=", slug);
  const person =
    (await authors.where("slug", "=", slug).executeTakeFirst()) ??
    (await authors.where("id", "in", heir).executeTakeFirst()) ??
    (await authors.where("id", "in", spelledSo).orderBy("id").executeTakeFirst());
  if (!person) return null;

  const books = await db
    .selectFrom("book_authors")
    .innerJoin("books", "books.id", "book_id")
    .select(["id", "authors", "series", "position", ...RANK_COLUMNS])
    .where("author_id", "=", person.id)
    .where(isListed)
    .execute();
  const [bestKnown] = books.sort((a, b) => popularityOf(b) - popularityOf(a) || a.id - b.id);
  if (!bestKnown) return null;

  const nameOn = (book: typeof bestKnown): string => JSON.parse(book.authors)[book.position] ?? slug;
  const sum = (figureOf: (book: Rated) => number) => books.reduce((total, book) => total + figureOf(book), 0);
  // Her best known book may be signed with a pen name.
  const name = books.map(nameOn).find((signed) => isSamePerson(signed, person.name)) ?? nameOn(bestKnown);
  const author = {
    slug: person.slug,
    name,
    otherNames: [...new Set(books.map(nameOn))].filter((other) => slugify(other) !== slugify(name)),
    averageRating: average(sum(ratingSumOf), sum(ratingCountOf)),
    ratingCount: sum(ratingCountOf),
    reviewCount: sum((book) => book.review_count),
  };
  return { author, bookIds: books.map(({ id }) => id), groups: groupBySeries(books) };
}
