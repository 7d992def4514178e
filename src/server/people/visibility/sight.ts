import { type RawBuilder, sql } from "kysely";
import { blockedWith } from "~/server/people/blocks/blocks";
import type { Db } from "~/server/platform/db/database";

/** What decides whose things a viewer sees. Read it once a request; it can go into a query that is compiled once. */
export interface Sight {
  /** Null for a visitor. */
  viewerId: number | null;
  /** The readers across a block from the viewer, whoever made it. */
  blocked: number[];
}

/** Whom a thing is for. `profile` is `public`, or `members` while its author's profile is for members only. */
export type Audience = "public" | "profile" | "members" | "private";

export type Verdict = "visible" | "hidden" | "blocked" | "members-only";

/** Select these from a query that joins the author's row, and pass the row to `maySee`. */
export const AUTHOR_COLUMNS = ["users.id as author_id", "users.suspended_at", "users.members_only"] as const;

interface Author {
  author_id: number;
  suspended_at: number | null;
  members_only: number;
}

export const VISITOR: Sight = { viewerId: null, blocked: [] };

export async function sightOf(db: Db, viewer: { id: number } | null): Promise<Sight> {
  return viewer ? { viewerId: viewer.id, blocked: await blockedWith(db, viewer.id) } : VISITOR;
}

/** Whether a viewer may see one thing by this author and, if not, why. An author always sees her own. */
export function verdictOn({ viewerId, blocked }: Sight, author: Author, audience: Audience = "public"): Verdict {
  if (author.author_id === viewerId) return "visible";
  if (audience === "private" || author.suspended_at !== null) return "hidden";
  if (blocked.includes(author.author_id)) return "blocked";
  const isForMembers = audience === "members" || (audience === "profile" && author.members_only === 1);
  return isForMembers && viewerId === null ? "members-only" : "visible";
}

export function maySee(sight: Sight, author: Author, audience?: Audience): boolean {
  return verdictOn(sight, author, audience) === "visible";
}

/**
 * `maySee` as a condition on the column that names the author, for lists and counts. It makes no exception for a
 * suspended viewer's own things. The suspended are few and indexed, so only `profile` reads any reader's row.
 */
export function isByVisibleReader(
  column: string,
  { viewerId, blocked }: { viewerId: unknown; blocked: readonly unknown[] },
  audience: Exclude<Audience, "private"> = "public",
): RawBuilder<boolean> {
  const author = sql.ref(column);
  const conditions = [sql`${author} not in (select id from users where suspended_at is not null)`];
  if (blocked.length > 0) conditions.push(sql`${author} not in (${sql.join(blocked)})`);
  if (viewerId === null && audience === "members") conditions.push(sql`false`);
  if (viewerId === null && audience === "profile") {
    conditions.push(sql`exists (select 1 from users shown where shown.id = ${author} and shown.members_only = 0)`);
  }
  return sql`(${sql.join(conditions, sql` and `)})`;
}
