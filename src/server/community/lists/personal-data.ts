import { isoTime } from "~/server/platform/db/database";
import type { Site } from "~/server/platform/site";
import { booksOf } from "./read";

export async function exportLists({ db }: Site, userId: number) {
  const rows = await db.selectFrom("lists").selectAll().where("user_id", "=", userId).orderBy("id").execute();
  const lists = [];
  for (const { id, title, description, is_public, created_at } of rows) {
    const books = await booksOf(db, id, "owner").select(["book_id as bookId", "title"]).orderBy("position").execute();
    lists.push({ id, title, description, isPublic: is_public === 1, createdAt: isoTime(created_at), books });
  }
  return { lists };
}
