import type { Generated } from "kysely";
import type { Flag } from "~/server/platform/db/database";

interface Authored {
  user_id: number;
  /** Set while the author is suspended. Hidden rows are in no list and no count. */
  is_hidden: Generated<Flag>;
  created_at: number;
}

declare module "~/server/platform/db/database" {
  interface Tables {
    reviews: Authored & {
      id: Generated<number>;
      book_id: number;
      rating: number;
      like_count: Generated<number>;
      comment_count: Generated<number>;
      edited_at: number | null;
      text: string;
    };
    comments: Authored & { id: Generated<number>; review_id: number; text: string };
    deleted_comments: Omit<Authored, "is_hidden"> & {
      id: number;
      review_id: number;
      text: string;
      had_unread_notice: Flag;
      deleted_by: number;
      deleted_at: number;
    };
    review_likes: Authored & { review_id: number };
  }
}
