import { isSearchable } from "~/contracts/search/limits";
import { catalogueEditions } from "~/server/catalogue/books/editions/read-editions";
import { isListed } from "~/server/catalogue/books/visibility";
import type { SqliteFile } from "~/server/platform/db/sqlite-file";
import type { Site } from "~/server/platform/site";
import { bookIdAt, firstPositions } from "./index/entries";
import { publisherKey, withoutRegion } from "./index/filter-terms";
import { searchIndexOf } from "./index/search-index";
import { expressionOf } from "./matching/matches";
import { nearMatches } from "./matching/near-matches";
import { bestWording } from "./matching/wordings";

const BOOKS_CONSIDERED = 500;
const MAX_CHOICES = 60;
const ALPHABET = new Intl.Collator("pt-BR");

/** What the most popular results can be filtered by. */
export async function filterChoices(site: Site, q: string) {
  const { db } = site;
  const found = isSearchable(q) ? await searchIndexOf(site).read((file) => popularMatches(file, q)) : [];
  const listed = db.selectFrom("books").select(["id", "publisher"]).where(isListed);
  const books = found.length > 0 ? await listed.where("id", "in", found).execute() : [];
  const ids = books.map(({ id }) => id);
  if (ids.length === 0) return { category: [], publisher: [], language: [] };

  const [editions, categories] = await Promise.all([
    catalogueEditions(db).select(["publisher", "language"]).where("book_id", "in", ids).execute(),
    db
      .selectFrom("book_categories")
      .innerJoin("categories", "categories.id", "category_id")
      .select("name")
      .where("book_id", "in", ids)
      .execute(),
  ]);
  return {
    category: commonest(categories.map(({ name }) => name)),
    publisher: commonest(
      [...books, ...editions].flatMap(({ publisher }) => publisher || []),
      publisherKey,
    ),
    language: commonest(editions.flatMap(({ language }) => (language ? withoutRegion(language) : []))),
  };
}

function popularMatches(file: SqliteFile, q: string): number[] {
  const query = bestWording(file, q)?.understood;
  if (!query) return [];
  if (query.popular.length === 0) return [...nearMatches(file, query, "").keys()];
  return firstPositions(file, expressionOf(query.meaning), BOOKS_CONSIDERED).map(bookIdAt);
}

function commonest(names: string[], keyOf = (name: string) => name): string[] {
  const tally = new Map<string, { name: string; count: number }>();
  for (const name of names) {
    const key = keyOf(name);
    const entry = tally.get(key) ?? { name, count: 0 };
    entry.count++;
    tally.set(key, entry);
  }
  const kept = [...tally.values()].sort((a, b) => b.count - a.count).slice(0, MAX_CHOICES);
  return kept.map(({ name }) => name).sort(ALPHABET.compare);
}
