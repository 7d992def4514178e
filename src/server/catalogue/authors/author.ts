import { average } from "~/common/numbers";
import { slugify } from "~/common/text";
import { authorKey, isSamePerson } from "~/server/catalogue/books/authors/person";
import { listedCards } from "~/server/catalogue/books/cards";
import { popularityOf, RANK_COLUMNS } from "~/server/catalogue/books/counters";
import { type Rated, ratingCountOf, ratingSumOf } from "~/server/catalogue/books/ratings";
import { isListed } from "~/server/catalogue/books/visibility";
import { whileUnchanged } from "~/server/platform/cache";
import { compiledOnce } from "~/server/platform/db/compiled-once";
import type { Db } from "~/server/platform/db/database";
import { pageOfIds } from "~/server/platform/db/id-lists";
import { type Paging, pageInfo } from "~/server/platform/db/paging";
import type { Slot } from "~/server/platform/db/slots";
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
  const person =
    (await authorAt(db, slug))[0] ?? (await heirOf(db, slug))[0] ?? (await spelledSo(db, authorKey(slug)))[0];
  if (!person) return null;

  const books = await booksBy(db, person.id);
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

const authors = (db: Db) => db.selectFrom("authors").select(["id", "slug", "name"]);

const authorAt = compiledOnce((db, slug: Slot<string>) => authors(db).where("slug", "=", slug));

const heirOf = compiledOnce((db, slug: Slot<string>) =>
  authors(db).where("id", "in", db.selectFrom("former_authors").select("author_id").where("slug", "=", slug)),
);

const spelledSo = compiledOnce((db, key: Slot<string>) =>
  authors(db)
    .where("id", "in", db.selectFrom("author_spellings").select("author_id").where("key", "=", key))
    .orderBy("id"),
);

const booksBy = compiledOnce((db, authorId: Slot<number>) =>
  db
    .selectFrom("book_authors")
    .innerJoin("books", "books.id", "book_id")
    .select(["books.id", "authors", "series", "position", ...RANK_COLUMNS])
    .where("author_id", "=", authorId)
    .where(isListed),
);
