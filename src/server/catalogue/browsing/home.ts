import { SECOND } from "~/common/dates";
import type { BookCard } from "~/contracts/books/shapes";
import { listedCards } from "~/server/catalogue/books/cards";
import { currentRevision } from "~/server/catalogue/books/revision";
import { forAMinute, whileUnchanged } from "~/server/platform/cache";
import { type Db, isoTime } from "~/server/platform/db/database";
import { inOrderOf } from "~/server/platform/db/id-lists";
import type { Site } from "~/server/platform/site";
import { BOOKS_PER_CAROUSEL, chooseCarousels } from "./home-carousels";

const COMPETING_CATEGORIES = 40;
const MIN_FORCED_AGE = 10 * SECOND;

export async function getHome(site: Site, isForced: boolean) {
  const maxAgeMs = isForced ? MIN_FORCED_AGE : undefined;
  let hit = true;
  function build() {
    hit = false;
    return buildHome(site, maxAgeMs);
  }
  const { carousels, updatedAt } = await whileUnchanged(site, "home", build, maxAgeMs);
  return {
    categories: Object.fromEntries(carousels),
    meta: { requested: [...carousels.keys()], limitPer: BOOKS_PER_CAROUSEL, cache: { hit, updatedAt } },
  };
}

async function buildHome(site: Site, maxAgeMs?: number) {
  const revision = await currentRevision(site.db);
  const { categories, wereChosen } = await homeCategories(site.db);
  // Every shelving changes popularity, so the order may lag. A change to the catalogue shows at once.
  const key = `home carousels ${revision} ${wereChosen} ${categories.map(({ id }) => id)}`;
  const chosen = await forAMinute(site, key, () => chooseCarousels(site.db, categories, wereChosen), maxAgeMs);
  const carousels = new Map<string, BookCard[]>();
  for (const { id, name } of inOrderOf([...chosen.keys()], categories))
    carousels.set(name, await listedCards(site.db, chosen.get(id) ?? []));
  return { carousels, updatedAt: isoTime(Date.now()) };
}

/** Those that admins chose, in their order; until they choose, the largest compete. */
async function homeCategories(db: Db) {
  const filled = db.selectFrom("categories").select(["id", "name", "book_count"]).where("book_count", ">", 0);
  const chosen = await filled.where("home_position", "is not", null).orderBy("home_position").orderBy("id").execute();
  if (chosen.length > 0) return { categories: chosen, wereChosen: true };
  const largest = filled.orderBy("book_count", "desc").orderBy("id").limit(COMPETING_CATEGORIES);
  return { categories: await largest.execute(), wereChosen: false };
}
