import { SECOND } from "~/common/dates";
import type { BookCard } from "~/contracts/books/shapes";
import { listedCards } from "~/server/catalogue/books/cards";
import { currentRevision } from "~/server/catalogue/books/revision";
import { forAMinute, whileUnchanged } from "~/server/platform/cache";
import { type Db, isoTime } from "~/server/platform/db/database";
import type { Site } from "~/server/platform/site";
import { categoryBookIds } from "./category";

const DEFAULT_CATEGORIES = 8;
const BOOKS_PER_CATEGORY = 12;
const MIN_FORCED_AGE = 10 * SECOND;

export async function getHome(site: Site, isForced: boolean) {
  const maxAgeMs = isForced ? MIN_FORCED_AGE : undefined;
  let hit = true;
  function build() {
    hit = false;
    return buildHome(site, maxAgeMs);
  }
  const { shelves, updatedAt } = await whileUnchanged(site, "home", build, maxAgeMs);
  return {
    categories: Object.fromEntries(shelves),
    meta: { requested: [...shelves.keys()], limitPer: BOOKS_PER_CATEGORY, cache: { hit, updatedAt } },
  };
}

async function buildHome(site: Site, maxAgeMs?: number) {
  const revision = await currentRevision(site.db);
  const shelves = new Map<string, BookCard[]>();
  const shown = new Set<string>();
  for (const category of await homeCategories(site.db)) {
    // Every shelving changes popularity, so the order may lag. A change to the catalogue shows at once.
    const mostPopular = () => categoryBookIds(site, category, { page: 1, limit: BOOKS_PER_CATEGORY });
    const ids = await forAMinute(site, `home shelf ${category.id} ${revision}`, mostPopular, maxAgeMs);
    const books = await listedCards(site.db, ids);
    // A book that an earlier shelf has goes to the end, or every shelf would open with the same few covers.
    books.sort((a, b) => Number(shown.has(a.id)) - Number(shown.has(b.id)));
    for (const { id } of books) shown.add(id);
    shelves.set(category.name, books);
  }
  return { shelves, updatedAt: isoTime(Date.now()) };
}

/** Those that admins chose, in their order; until they choose, the largest. */
async function homeCategories(db: Db) {
  const filled = db.selectFrom("categories").select(["id", "name", "book_count"]).where("book_count", ">", 0);
  const chosen = await filled.where("home_position", "is not", null).orderBy("home_position").orderBy("id").execute();
  return chosen.length > 0
    ? chosen
    : filled.orderBy("book_count", "desc").orderBy("id").limit(DEFAULT_CATEGORIES).execute();
}
