import { setImmediate } from "node:timers/promises";
import { MINUTE } from "~/common/dates";
import { unavailable } from "~/server/platform/errors";
import { type Policy, takeRateLimit } from "~/server/platform/rate-limits/limiter";
import type { Site } from "~/server/platform/site";
import { findLatest } from "./read";
import { trySync } from "./sync";

const RETRY_AFTER = 5 * MINUTE;
const REFRESHES: Policy = { name: "subscription-refresh", max: 20, windowMs: MINUTE };

/** Re-reads every subscription that is due, which catches lost notices and finishes interrupted work. */
export async function reconcile(site: Site, signal: AbortSignal): Promise<void> {
  const startedAt = Date.now();
  while (!signal.aborted) {
    const due = await site.db
      .selectFrom("subscriptions")
      .select("id")
      .where("next_check_at", "<=", startedAt)
      .orderBy("next_check_at")
      .limit(1)
      .executeTakeFirst();
    if (!due) return;
    const failure = (await claim(site, due.id, startedAt)) ? await trySync(site, due.id) : undefined;
    if (failure?.reason === "busy") return;
    await setImmediate();
  }
}

/** One instance wins each row. If it then fails or dies, the row comes due again by itself. */
function claim({ db }: Site, id: number, dueBy: number) {
  return db
    .updateTable("subscriptions")
    .set({ next_check_at: Date.now() + RETRY_AFTER })
    .where("id", "=", id)
    .where("next_check_at", "<=", dueBy)
    .returning("id")
    .executeTakeFirst();
}

/** A reader who is waiting need not wait for a notice. */
export async function refreshLatest(site: Site, userId: number): Promise<void> {
  await takeRateLimit(site, REFRESHES, `user ${userId}`);
  const latest = await findLatest(site.db, userId);
  if (latest && (await trySync(site, latest.id))) {
    throw unavailable("O provedor de pagamento não respondeu. Este é o último status que conhecemos.");
  }
}
