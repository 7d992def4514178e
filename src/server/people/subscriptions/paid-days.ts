import { calendarDate } from "~/common/dates";
import { lockingUsers, setAccountColumns } from "~/server/people/accounts/users";
import type { Db } from "~/server/platform/db/database";
import { endOfDay, monthFrom } from "./calendar";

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

/** Removes the days of one payment that are still to come, and says whether there were any. */
export async function takeBackMonth(tx: Db, { userId, paymentId }: Purchase, timeZone: string): Promise<boolean> {
  const premiumUntil = await lockPremiumDate(tx, userId);
  const now = Date.now();
  const period = await periodsOf(tx, userId).where("provider_payment_id", "=", paymentId).executeTakeFirst();
  if (!period) return false;
  await tx.deleteFrom("paid_periods").where("id", "=", period.id).execute();

  let gap = period.ends_at - Math.max(now, period.starts_at);
  if (gap <= 0 || premiumUntil === null) return false;
  // Later days, paid or given, move up. A February that moves into January must grow to be a whole month there.
  for (const later of await periodsOf(tx, userId)
    .where("starts_at", ">=", period.ends_at)
    .orderBy("starts_at")
    .execute()) {
    const starts_at = later.starts_at - gap;
    const month = monthFrom(starts_at, timeZone);
    const ends_at = Math.max(month.end, endOfDay(calendarDate(later.ends_at - gap, timeZone), timeZone));
    await tx
      .updateTable("paid_periods")
      .set({ starts_at, ends_at, billing_day: month.billingDay })
      .where("id", "=", later.id)
      .execute();
    gap = later.ends_at - ends_at;
  }
  await writePremiumDate(tx, userId, premiumUntil - gap > now ? premiumUntil - gap : null);
  return true;
}

/** Every change to a reader's billing starts here, so that they run one at a time. */
export async function lockPremiumDate(tx: Db, userId: number): Promise<number | null> {
  const user = await lockingUsers(tx).where("id", "=", userId).returning("premium_until").executeTakeFirst();
  return user?.premium_until ?? null;
}

export async function writePremiumDate(tx: Db, userId: number, premiumUntil: number | null): Promise<void> {
  await setAccountColumns(tx, userId, { premium_until: premiumUntil });
}

export function periodsOf(db: Db, userId: number) {
  return db.selectFrom("paid_periods").selectAll().where("user_id", "=", userId);
}
