import type { Generated } from "kysely";
import type { Flag } from "~/server/platform/db/database";

/** A diary entry, or a library entry with the time of one status: a like of 'quer ler' is no like of 'abandonou'. */
export interface Subject {
  entry_id: number | null;
  item_id: number | null;
  status_at: number | null;
}

type Response = Subject & { id: Generated<number>; user_id: number; created_at: number };

declare module "~/server/platform/db/database" {
  interface Tables {
    /** With no unique key, on which a merge of books could collide. Likes are counted by reader. */
    activity_likes: Response;
    activity_answers: Response & { is_removed: Generated<Flag>; text: string };
  }
}

declare module "~/server/people/notifications/notify" {
  interface About {
    diary_entry_id: number | null;
    library_item_id: number | null;
    activity_answer_id: number | null;
  }
}
