import { lockingUsers } from "~/server/people/accounts/users";
import type { Db } from "~/server/platform/db/database";
import { monthFrom } from "./calendar";

interface Purchase {
  userId: number;
  subscriptionId: number;
  paymentId: string;
}

/** Adds a month after whatever Premium the reader has. A payment that we learn of late still buys a whole one. */
export async function grantMonth(tx: Db, { userId, subscriptionId, paymentId }: Purchase, timeZone: string) {
  const start = Math.max(Date.now(), (await lockPremiumDate(tx, userId)) ?? 0);
  const previous = await periodsOf(tx, userId).where("ends_at", "=", start).executeTakeFirst();
  const { end, billingDay } = monthFrom(start, timeZone, previous?.billing_day);
  await tx
    .insertInto("paid_periods")
    .values({
      user_id: userId,
      subscription_id: subscriptionId,
      provider_payment_id: paymentId,
      starts_at: start,
      ends_at: end,
      billing_day: billingDay,
    })
    .execute();
  await writePremiumDate(tx, userId, end);
  return end;
}

/** Removes the days of one payment that are still to come. Later days, paid or given, move up to fill the gap. */
export async function takeBackMonth(tx: Db, { userId, paymentId }: Purchase): Promise<void> {
  const premiumUntil = await lockPremiumDate(tx, userId);
  const now = Date.now();
  const period = await periodsOf(tx, userId).where("provider_payment_id", "=", paymentId).executeTakeFirst();
  if (!period) return;
  await tx.deleteFrom("paid_periods").where("id", "=", period.id).execute();

  const unused = period.ends_at - Math.max(now, period.starts_at);
  if (unused <= 0 || premiumUntil === null) return;
  await tx
    .updateTable("paid_periods")
    .set((row) => ({ starts_at: row("starts_at", "-", unused), ends_at: row("ends_at", "-", unused) }))
    .where("user_id", "=", userId)
    .where("starts_at", ">=", period.ends_at)
    .execute();
  await writePremiumDate(tx, userId, premiumUntil - unused > now ? premiumUntil - unused : null);
}

/** Every change to a reader's billing starts here, so that they run one at a time. */
export async function lockPremiumDate(tx: Db, userId: number): Promise<number | null> {
  const user = await lockingUsers(tx).where("id", "=", userId).returning("premium_until").executeTakeFirst();
  return user?.premium_until ?? null;
}

export async function writePremiumDate(tx: Db, userId: number, premiumUntil: number | null): Promise<void> {
  await tx.updateTable("users").set({ premium_until: premiumUntil }).where("id", "=", userId).execute();
}

export function periodsOf(db: Db, userId: number) {
  return db.selectFrom("paid_periods").selectAll().where("user_id", "=", userId);
}
