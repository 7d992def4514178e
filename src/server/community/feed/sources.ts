import { sql } from "kysely";
import { isOfOpenBook } from "~/server/catalogue/books/visibility";
import { isByVisibleReader, VISITOR } from "~/server/people/visibility/sight";
import type { Db } from "~/server/platform/db/database";
import type { OrSlot } from "~/server/platform/db/slots";
import { isPosted } from "~/server/reading/diary/tables";

type Kind = "review" | "reading" | "diary";

/** What these readers put in feeds. It is the same for every follower, which is what lets it be summarised. */
export function sourcesOf(db: Db, authors: OrSlot<readonly number[]>) {
  const reviews = db
    .selectFrom("reviews")
    .select(["id", "user_id", "created_at as at", sql.lit<Kind>("review").as("kind")])
    .where("user_id", "in", authors)
    .where("is_hidden", "=", 0)
    .where(isOfOpenBook("reviews"));

  const sharing = db
    .selectFrom("users")
    .select("id")
    .where("id", "in", authors)
    .where("shares_activity", "=", 1)
    .where(isByVisibleReader("users.id", VISITOR));
  const readings = db
    .selectFrom("library_items")
    .select(["id", "user_id", "status_changed_at as at", sql.lit<Kind>("reading").as("kind")])
    .where("user_id", "in", sharing)
    // An imported entry with no date has 0.
    .where("status_changed_at", ">", 0)
    .where(isOfOpenBook("library_items"));

  const openItems = db.selectFrom("library_items").select("id").where(isOfOpenBook("library_items"));
  const posts = db
    .selectFrom("diary_entries")
    .select(["id", "user_id", sql<number>`posted_at`.as("at"), sql.lit<Kind>("diary").as("kind")])
    .where("user_id", "in", authors)
    .where(isPosted)
    .where(isByVisibleReader("diary_entries.user_id", VISITOR))
    .where(({ exists, ref }) => exists(openItems.where("library_items.id", "=", ref("diary_entries.item_id"))));

  return { reviews, readings, posts };
}
