import { type ChargeOutcome, isClosed, type Status } from "~/contracts/subscriptions/limits";
import type { Db } from "~/server/platform/db/database";
import { lockingRows } from "~/server/platform/db/row-lock";
import { isAbandoned, nextCheck } from "./deadlines";
import type { Charge, RemoteStatus } from "./gateway";
import { recordCharges } from "./ledger";
import { lockPremiumDate } from "./paid-days";
import type { Subscription } from "./tables";

/** What the provider said about a subscription, in a read that began at `startedAt`. */
export interface Snapshot {
  startedAt: number;
  status: RemoteStatus | null;
  charges: Charge[];
  awaitsPayment?: boolean;
}

/** The only place where a subscription's status follows the provider. Safe to repeat, in any order. */
export async function applySnapshot(tx: Db, { id, user_id }: Subscription, snapshot: Snapshot, timeZone: string) {
  if (user_id !== null) await lockPremiumDate(tx, user_id);
  const update = tx.updateTable("subscriptions").where("id", "=", id);
  const locking = lockingRows(tx, "subscriptions", "status").where("id", "=", id).returningAll();
  const before = await locking.executeTakeFirst();
  // A checkout that the provider failed to open is deleted.
  if (!before) return undefined;

  const { movements, keptCents, hasPaidMonth } = await recordCharges(tx, before, snapshot.charges, timeZone);
  const status = statusAfter(before, snapshot, hasPaidMonth);
  const now = Date.now();
  const after: Subscription = {
    ...before,
    status,
    kept_cents: keptCents,
    last_charge: lastChargeAfter(before, snapshot),
    read_at: Math.max(before.read_at, snapshot.startedAt),
    started_at: before.started_at ?? (status === "authorized" || movements.length > 0 ? now : null),
    ended_at: before.ended_at ?? (isClosed(status) ? now : null),
    stirred_at: status !== before.status || movements.length > 0 ? now : before.stirred_at,
  };
  if (isClosed(status)) after.closing_as = null;
  else if (movements.some(({ kind }) => kind === "charged_back")) after.closing_as ??= "stopped";
  else if (isAbandoned(after)) after.closing_as ??= "expired";
  after.next_check_at = nextCheck(after, snapshot.charges, timeZone);

  const { id: _id, user_id: _userId, ...changes } = after;
  await update.set(changes).execute();
  return { before, after, movements };
}

export type Change = NonNullable<Awaited<ReturnType<typeof applySnapshot>>>;

function statusAfter(known: Subscription, { status, charges, startedAt }: Snapshot, hasPaidMonth: boolean): Status {
  if (isClosed(known.status)) return known.status;
  if (status && isClosed(status)) {
    const gaveUpCharging = status === "cancelled" && charges.at(-1)?.state === "refused";
    return known.closing_as ?? (gaveUpCharging ? "stopped" : status);
  }
  const latest = status && startedAt >= known.read_at ? status : known.status;
  if (latest === "paused") return latest;
  if (hasPaidMonth) return "active";
  return latest === "pending" ? "pending" : "authorized";
}

function lastChargeAfter(known: Subscription, { charges, awaitsPayment, startedAt }: Snapshot): ChargeOutcome | null {
  if (startedAt < known.read_at) return known.last_charge;
  if (awaitsPayment) return "waiting";
  const last = charges.at(-1);
  if (!last) return null;
  const wasPaid = last.state === "paid" || last.state === "refunded";
  return wasPaid && last.amountCents < known.amount_cents ? "underpaid" : last.state;
}
