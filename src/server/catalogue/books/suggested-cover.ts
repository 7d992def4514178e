import type { Generated } from "kysely";
import { compiledOnce } from "~/server/platform/db/compiled-once";
import type { Db } from "~/server/platform/db/database";
import type { Slot } from "~/server/platform/db/slots";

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
  const [suggestion] = await suggestionBy(db, bookId, userId);
  return suggestion?.image_hash ?? null;
}

const suggestionBy = compiledOnce((db, bookId: Slot<number>, userId: Slot<number>) =>
  db.selectFrom("cover_suggestions").select("image_hash").where("user_id", "=", userId).where("book_id", "=", bookId),
);
