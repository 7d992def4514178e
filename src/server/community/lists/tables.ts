import type { Generated } from "kysely";
import type { Flag } from "~/server/platform/db/database";

interface ListsTable {
  id: Generated<number>;
  user_id: number;
  /** Listed books. One that moderation took off the catalogue keeps its row, unseen and uncounted. */
  book_count: Generated<number>;
  /** Reader-added books that wait for a check, which visitors do not get. */
  pending_count: Generated<number>;
  is_public: Generated<Flag>;
  /** By moderation. */
  is_removed: Generated<Flag>;
  /** A copy, kept by a trigger, so that a visitor's page of lists is found in one index. */
  is_owner_members_only: Generated<Flag>;
  /** The first time, or 0. Publishing again does not move a list back to the top. */
  published_at: Generated<number>;
  created_at: number;
  updated_at: number;
  title: string;
  description: string;
}

declare module "~/server/platform/db/database" {
  interface Tables {
    lists: ListsTable;
    /** Positions only order the books, and may have gaps. */
    list_books: { list_id: number; book_id: number; position: number };
  }
}
