import { type Generated, sql } from "kysely";

declare module "~/server/platform/db/database" {
  interface Tables {
    /** Readers' photos of their copies. A merge may leave one reader with two for a book. */
    own_covers: { id: Generated<number>; book_id: number; user_id: number; image_hash: string };
  }
}

/** An entry's photo. Nobody has checked it, so it is never selected for other readers. */
export const ownCover = sql<string | null>`(select own_covers.image_hash from own_covers
  where own_covers.user_id = library_items.user_id and own_covers.book_id = library_items.book_id
  order by own_covers.id desc limit 1)`;
