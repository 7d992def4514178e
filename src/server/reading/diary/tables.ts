import { type Generated, sql } from "kysely";
import type { Reaction } from "~/contracts/diary/limits";
import type { Progress } from "~/contracts/library/shapes";
import type { Flag } from "~/server/platform/db/database";

/** The `read_on` of progress whose day nobody knows. It sorts before every date. */
export const UNDATED = "";

/** A condition on `diary_entries`, spelled as the index of posted ones is. */
export const isPosted = sql<boolean>`(diary_entries.is_posted = 1 and diary_entries.is_removed = 0)`;

export interface DiaryTable extends Progress {
  id: Generated<number>;
  user_id: number;
  item_id: number;
  reading_id: number;
  read_on: string;
  /** How far into the edition that she then held, if its length was known. */
  fraction: number | null;
  /** The step from the reading's previous entry. A step back is negative, so a typo and its correction cancel out. */
  pages_read: Generated<number>;
  minutes_read: Generated<number>;
  fraction_read: Generated<number>;
  created_at: number | null;
  /** When it was first posted. */
  posted_at: number | null;
  is_posted: Generated<Flag>;
  is_removed: Generated<Flag>;
  reaction: Reaction | null;
  text: string | null;
}

declare module "~/server/platform/db/database" {
  interface Tables {
    diary_entries: DiaryTable;
  }
}
