import { hash, randomBytes } from "node:crypto";
import { DAY, HOUR } from "~/common/dates";
import { isPremium } from "~/contracts/accounts/limits";
import { compiledOnce } from "~/server/platform/db/compiled-once";
import { type Db, isoTime } from "~/server/platform/db/database";
import type { Slot } from "~/server/platform/db/slots";
import { notFound } from "~/server/platform/errors";
import type { Site } from "~/server/platform/site";
import type { Viewer } from "~/server/platform/viewer";

const LIFETIME = 30 * DAY;
/** How stale `last_used_at` may get, so that reading does not write. */
const TOUCH_EVERY = HOUR;
const MOST_LISTED = 50;

export async function startSession(db: Db, userId: number, device?: string): Promise<string> {
  const token = randomBytes(32).toString("base64url");
  const now = Date.now();
  await db
    .insertInto("sessions")
    .values({ user_id: userId, token_hash: hash("sha256", token), created_at: now, last_used_at: now, device })
    .execute();
  return token;
}

const sessionByHash = compiledOnce((db, tokenHash: Slot<string>) =>
  db
    .selectFrom("sessions")
    .innerJoin("users", "users.id", "sessions.user_id")
    .select(["sessions.id", "user_id", "last_used_at", "role", "is_librarian", "premium_until", "suspended_at"])
    .where("token_hash", "=", tokenHash),
);

export async function findViewer({ db, log }: Site, token: string): Promise<Viewer | null> {
  const now = Date.now();
  const [row] = await sessionByHash(db, hash("sha256", token));
  if (!row || row.last_used_at + LIFETIME <= now) return null;

  if (row.last_used_at + TOUCH_EVERY <= now) {
    const touch = db.updateTable("sessions").set({ last_used_at: now }).where("id", "=", row.id);
    await touch.execute().catch((error: unknown) => log.warn({ err: error }, "session not extended"));
  }
  return {
    id: row.user_id,
    sessionId: row.id,
    isAdmin: row.role === "admin" && row.suspended_at === null,
    isLibrarian: (row.role === "admin" || row.is_librarian === 1) && row.suspended_at === null,
    isPremium: isPremium(row.premium_until),
    isSuspended: row.suspended_at !== null,
  };
}

/** The live sessions, most recently used first. */
export async function listSessions(db: Db, userId: number) {
  const rows = await db
    .selectFrom("sessions")
    .select(["id", "device", "created_at", "last_used_at"])
    .where("user_id", "=", userId)
    .where("last_used_at", ">", Date.now() - LIFETIME)
    .orderBy("last_used_at", "desc")
    .orderBy("id", "desc")
    .execute();
  return rows.map((row) => ({
    _id: String(row.id),
    device: row.device,
    createdAt: isoTime(row.created_at),
    lastUsedAt: isoTime(row.last_used_at),
  }));
}

/** What the account page shows: the session that asks, then the others. */
export async function sessionsSeenBy(db: Db, viewer: Viewer) {
  const sessions = (await listSessions(db, viewer.id))
    .map((session) => ({ ...session, isCurrent: session._id === String(viewer.sessionId) }))
    .sort((a, b) => Number(b.isCurrent) - Number(a.isCurrent));
  return { sessions: sessions.slice(0, MOST_LISTED), total: sessions.length };
}

export async function endSession(db: Db, userId: number, sessionId: number): Promise<void> {
  const ended = await db
    .deleteFrom("sessions")
    .where("id", "=", sessionId)
    .where("user_id", "=", userId)
    .returning("id")
    .executeTakeFirst();
  if (!ended) throw notFound("Sessão não encontrada.");
}

export async function endSessions(db: Db, userId: number, keptSessionId = 0): Promise<void> {
  await db.deleteFrom("sessions").where("user_id", "=", userId).where("id", "<>", keptSessionId).execute();
}

export async function purgeSessions(db: Db): Promise<void> {
  await db
    .deleteFrom("sessions")
    .where("last_used_at", "<=", Date.now() - LIFETIME)
    .execute();
}
