import { hash } from "node:crypto";
import { DAY, MINUTE, SECOND } from "~/common/dates";
import type { Db } from "~/server/platform/db/database";
import { transact } from "~/server/platform/db/transact";
import { networkOf, tooOften } from "~/server/platform/rate-limits/limiter";
import type { Site } from "~/server/platform/site";

const USUAL = { freeFailures: 5, firstWait: 30 * SECOND };
const LONGEST_WAIT = 15 * MINUTE;
/** Once this many addresses have failed on one account, each gets fewer tries. A clean address is never shut out. */
const MANY_ORIGINS = 10;
const UNDER_ATTACK = { freeFailures: 2, firstWait: LONGEST_WAIT };
const MEMORY = DAY;
/** For one address over all accounts. A typo stops counting once its author signs in. */
const ACROSS_ACCOUNTS = { failures: 200, windowMs: 10 * MINUTE };

/** What is being guessed at, and from where. */
export interface Target {
  subject: string;
  origin: string;
}

/** Only someone who holds a session or the password gets to try these, so they count for the whole account. */
export function proofTarget(userId: number, origin: "password" | "code"): Target {
  return { subject: proofSubject(userId), origin };
}

const loginSubject = (email: string) => `login ${hash("sha256", email)}`;
const proofSubject = (userId: number) => `user ${userId}`;

/** Counted for each address apart, so that a stranger's failures hold back only the stranger. */
export function throttledLogin(site: Site, email: string, ip: string, isRight: () => Promise<boolean>) {
  const origin = networkOf(ip);
  return throttled(site, { subject: loginSubject(email), origin }, async () => {
    await refuseIfGuessingWidely(site, origin);
    const outcome = await isRight();
    // Guesses sent together all passed the first check.
    await refuseIfGuessingWidely(site, origin);
    return outcome;
  });
}

async function refuseIfGuessingWidely({ db, settings }: Site, origin: string): Promise<void> {
  const recent = await db
    .selectFrom("failed_attempts")
    .select(["failures", "failed_at"])
    .where("origin", "=", origin)
    .where("failed_at", ">", Date.now() - ACROSS_ACCOUNTS.windowMs)
    .orderBy("failed_at", "desc")
    .execute();
  let left = ACROSS_ACCOUNTS.failures * settings.RATE_LIMIT_FACTOR;
  for (const { failures, failed_at } of recent) {
    left -= failures;
    if (left <= 0) throw tooOften(failed_at + ACROSS_ACCOUNTS.windowMs);
  }
}

/** Whether a guess is right, or 429 while earlier failures impose a wait. The count holds across instances. */
export async function throttled(site: Site, target: Target, isRight: () => Promise<boolean>): Promise<boolean> {
  const known = await site.db
    .selectFrom("failed_attempts")
    .select("retry_at")
    .where((eb) => eb.and({ ...target }))
    .executeTakeFirst();
  if (known && known.retry_at > Date.now()) throw tooOften(known.retry_at);

  const outcome = await isRight();
  await transact(site.db, (tx) => settle(tx, target, outcome, site.settings.RATE_LIMIT_FACTOR));
  return outcome;
}

/** Guesses sent together all pass the first check, so each is judged again here, one at a time. */
async function settle(tx: Db, target: Target, wasRight: boolean, factor: number): Promise<void> {
  const row = await tx
    .insertInto("failed_attempts")
    .values({ ...target, failures: 0, retry_at: 0, failed_at: 0 })
    .onConflict((same) => same.columns(["subject", "origin"]).doUpdateSet({ origin: target.origin }))
    .returningAll()
    .executeTakeFirstOrThrow();
  const now = Date.now();
  if (row.retry_at > now) throw tooOften(row.retry_at);
  if (wasRight) {
    await tx
      .deleteFrom("failed_attempts")
      .where((eb) => eb.and({ ...target }))
      .execute();
    return;
  }

  const failures = row.failures + 1;
  const { freeFailures, firstWait } = (await isUnderAttack(tx, target)) ? UNDER_ATTACK : USUAL;
  const excess = failures - Math.ceil(freeFailures * factor);
  const retryAt = excess < 0 ? 0 : now + Math.min(firstWait * 2 ** excess, LONGEST_WAIT);
  await tx
    .updateTable("failed_attempts")
    .set({ failures, retry_at: retryAt, failed_at: now })
    .where((eb) => eb.and({ ...target }))
    .execute();
}

async function isUnderAttack(tx: Db, { subject }: Target): Promise<boolean> {
  const origins = tx.selectFrom("failed_attempts").select("origin").where("subject", "=", subject);
  return (await origins.limit(MANY_ORIGINS).execute()).length === MANY_ORIGINS;
}

export async function forgetFailures(tx: Db, { id, email }: { id: number; email: string }): Promise<void> {
  await tx
    .deleteFrom("failed_attempts")
    .where("subject", "in", [loginSubject(email), proofSubject(id)])
    .execute();
}

export async function purgeFailures(db: Db): Promise<void> {
  await db
    .deleteFrom("failed_attempts")
    .where("failed_at", "<", Date.now() - MEMORY)
    .execute();
}
