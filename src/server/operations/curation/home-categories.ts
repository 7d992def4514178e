import { slugify } from "~/common/text";
import type { Category } from "~/contracts/curation/shapes";
import { placeOnHome } from "~/server/catalogue/books/curated";
import { lockCatalogue } from "~/server/catalogue/books/revision";
import { recordAdminAction } from "~/server/platform/audit/record";
import { whileUnchanged } from "~/server/platform/cache";
import type { Db } from "~/server/platform/db/database";
import { transact } from "~/server/platform/db/transact";
import type { Site } from "~/server/platform/site";

const MATCHES_SHOWN = 60;

export function listCategories(site: Site, q: string) {
  const slug = slugify(q);
  return whileUnchanged(site, `categories ${slug}`, async () => {
    const all = site.db.selectFrom("categories").select(["id", "name", "book_count"]);
    const home = await all.where("home_position", "is not", null).orderBy("home_position").execute();
    const matching = await all
      .where("book_count", ">", 0)
      .where("slug", "like", `%${slug}%`)
      .orderBy("book_count", "desc")
      .orderBy("id")
      .limit(MATCHES_SHOWN)
      .execute();
    return { home: home.map(toCategory), matching: matching.map(toCategory) };
  });
}

export function chooseHomeCategories(db: Db, adminId: number, ids: number[]): Promise<void> {
  return transact(db, async (tx) => {
    await lockCatalogue(tx);
    const names = await placeOnHome(tx, ids);
    const summary = `Escolheu as categorias da página inicial: ${names.join(", ") || "as maiores"}.`;
    await recordAdminAction(tx, adminId, { action: "category.order", targetId: null, summary });
  });
}

function toCategory(row: { id: number; name: string; book_count: number }): Category {
  return { _id: String(row.id), name: row.name, bookCount: row.book_count };
}
