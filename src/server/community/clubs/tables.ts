import type { Generated } from "kysely";
import type { Flag } from "~/server/platform/db/database";

interface Row {
  id: Generated<number>;
}

export interface ClubsTable extends Row {
  /** The host who last wrote its name or description, or whoever took her place. */
  author_id: number | null;
  member_count: Generated<number>;
  is_open: Generated<Flag>;
  times_opened: Generated<number>;
  is_removed: Generated<Flag>;
  created_at: number;
  invite_code: string | null;
  name: string;
  folded_name: string;
  description: string;
}

export interface CheckpointsTable extends Row {
  read_id: number;
  due_on: string;
  percent: number;
  title: string;
}

export interface MeetingsTable extends Row {
  read_id: number;
  starts_at: number;
  minutes: number;
  /** Lets a calendar replace the copy that it already has. */
  revision: Generated<number>;
  title: string;
  place: string;
  private_spell: number | null;
}

interface PostsTable extends Row {
  read_id: number;
  user_id: number;
  /** Set on a reply, which is never at an earlier point than its parent, and has no replies of its own. */
  parent_id: number | null;
  percent: number;
  is_removed: Generated<Flag>;
  created_at: number;
  edited_at: number | null;
  text: string;
  private_spell: number | null;
}

/** Goes when the reader leaves the club. */
interface OfMember extends Row {
  member_id: number;
  user_id: number;
}

declare module "~/server/platform/db/database" {
  interface Tables {
    clubs: ClubsTable;
    /** `rank` is a position in `ROLES`. */
    club_members: Row & {
      club_id: number;
      user_id: number;
      rank: number;
      joined_at: number;
      first_spell: number | null;
    };
    club_bans: Row & { club_id: number; user_id: number };
    club_suggestions: Row & { club_id: number; book_id: number; user_id: number | null };
    /** A vote names the book, not the suggestion, so that merging two books adds up their voters. */
    club_votes: OfMember & { club_id: number; book_id: number };
    club_reads: Row & {
      club_id: number;
      book_id: number;
      /** Where a split or a swap took a host's copy of the book. */
      host_book_id: number | null;
      is_finished: Generated<Flag>;
      created_at: number;
    };
    club_readers: OfMember & { read_id: number; joined_at: number };
    club_checkpoints: CheckpointsTable;
    club_meetings: MeetingsTable;
    club_posts: PostsTable;
    /** `snapshot` is JSON: the post and all that went with it. */
    deleted_club_posts: Record<"id" | "read_id" | "user_id" | "deleted_by" | "deleted_at", number> & {
      snapshot: string;
    };
    club_reveals: Row & { user_id: number; post_id: number };
  }
}

declare module "~/server/people/notifications/notify" {
  interface About {
    club_id: number | null;
    club_post_id: number | null;
  }
}
