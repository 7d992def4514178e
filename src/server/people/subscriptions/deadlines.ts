import { calendarDate, DAY, HOUR, MINUTE } from "~/common/dates";
import { CHECKOUT_HOURS, WITHDRAWAL_DAYS } from "~/contracts/subscriptions/limits";
import { endOfDay, monthFrom } from "./calendar";
import type { Charge } from "./gateway";
import type { Subscription } from "./tables";

/** Far longer than the provider is given to answer, so a row this old with no provider id was left by a crash. */
const CREATION_TIME = 2 * MINUTE;
/** A boleto lasts seven days and takes up to three more to clear. This only ends one that the provider never settles. */
const LONGEST_PAYMENT = 30 * DAY;
/** As long as the provider allows refunds. */
const WATCH_AFTER_PAYING = 180 * DAY;
const WATCH_OTHERWISE = 15 * DAY;

export function isAbandoned(subscription: Subscription): boolean {
  return subscription.status === "pending" && checkoutDeadline(subscription) <= Date.now();
}

function checkoutDeadline({ created_at, provider_id, last_charge }: Subscription): number {
  if (last_charge === "waiting") return created_at + LONGEST_PAYMENT;
  return created_at + (provider_id ? CHECKOUT_HOURS * HOUR : CREATION_TIME);
}

/** The last instant to withdraw, or null when that has passed or there is nothing to withdraw from. */
export function withdrawalDeadline(subscription: Subscription, timeZone: string): number | null {
  const { started_at, withdrawn_at, ended_at, kept_cents, provider_id } = subscription;
  const hasNothingToReturn = provider_id === null || (ended_at !== null && kept_cents === 0);
  if (started_at === null || withdrawn_at !== null || hasNothingToReturn) return null;
  const deadline = endOfDay(calendarDate(started_at, timeZone), timeZone, WITHDRAWAL_DAYS);
  return deadline >= Date.now() ? deadline : null;
}

export function isRefunding({ withdrawn_at, kept_cents }: Subscription): boolean {
  return withdrawn_at !== null && kept_cents > 0;
}

/** When to read the provider again in case a notice is lost: soon after anything happens, then ever more rarely. */
export function nextCheck(subscription: Subscription, charges: Charge[], timeZone: string): number | null {
  const { status, ended_at, kept_cents, stirred_at } = subscription;
  const now = Date.now();
  const within = (longest: number) => now + Math.min(Math.max(Math.round((now - stirred_at) / 2), MINUTE), longest);

  if (ended_at !== null && !isRefunding(subscription)) {
    const watchUntil = stirred_at + (kept_cents > 0 ? WATCH_AFTER_PAYING : WATCH_OTHERWISE);
    return subscription.provider_id && now < watchUntil ? within(3 * DAY) : null;
  }
  if (status === "pending") return Math.min(within(30 * MINUTE), checkoutDeadline(subscription));

  const lastPaid = charges.findLast(({ state }) => state === "paid");
  if (status !== "active" || subscription.closing_as || !lastPaid) return within(HOUR);
  // Hourly around the renewal, so that a lost notice does not let Premium lapse. Daily otherwise.
  const renewalDay = monthFrom(lastPaid.chargedAt, timeZone).end - DAY;
  if (now < renewalDay) return Math.min(within(DAY), renewalDay);
  return within(now < renewalDay + 2 * DAY ? HOUR : DAY);
}

/** The columns that bring a subscription to the reconciliation's next run. */
export function dueNow() {
  return { stirred_at: Date.now(), next_check_at: Date.now() };
}
