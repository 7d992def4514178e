import type { Generated } from "kysely";
import type { Db } from "~/server/platform/db/database";

declare module "~/server/platform/db/database" {
  interface Tables {
    /** Those still waiting: a decision deletes the row. */
    cover_suggestions: {
      id: Generated<number>;
      book_id: number;
      user_id: number;
      image_hash: string;
      /** The cover that the book had when this was sent. */
      replaces_hash: string | null;
      created_at: number;
    };
  }
}

/** The hash of the cover that a reader suggested for a book, which they see while it waits. */
export async function findSuggestedCover(db: Db, bookId: number, userId: number): Promise<string | null> {
  const suggestion = await db
    .selectFrom("cover_suggestions")
    .select("image_hash")
    .where("user_id", "=", userId)
    .where("book_id", "=", bookId)
    .executeTakeFirst();
  return suggestion?.image_hash ?? null;
}
