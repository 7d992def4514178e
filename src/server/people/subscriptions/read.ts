import type { InferResult } from "kysely";
import { toReais } from "~/contracts/subscriptions/limits";
import type { ListedSubscription, OwnSubscription, SubscriptionWithPayments } from "~/contracts/subscriptions/shapes";
import { type Db, isoTime } from "~/server/platform/db/database";
import { notFound } from "~/server/platform/errors";
import type { Site } from "~/server/platform/site";
import { isAbandoned, isRefunding, withdrawalDeadline } from "./deadlines";

export function withReader(db: Db) {
  return db
    .selectFrom("subscriptions")
    .leftJoin("users", "users.id", "subscriptions.user_id")
    .selectAll("subscriptions")
    .select(({ selectFrom }) => [
      "users.name",
      "users.email",
      selectFrom("paid_periods")
        .select(({ fn }) => fn.max("ends_at").as("ends_at"))
        .whereRef("subscription_id", "=", "subscriptions.id")
        .as("paid_until"),
    ]);
}

type Row = InferResult<ReturnType<typeof withReader>>[number];

/** The open one, then the newest first. */
export function ownedBy(db: Db, userId: number) {
  return withReader(db)
    .where("subscriptions.user_id", "=", userId)
    .orderBy((row) => row("ended_at", "is", null), "desc")
    .orderBy("subscriptions.id", "desc");
}

export function findLatest(db: Db, userId: number): Promise<Row | undefined> {
  return ownedBy(db, userId).limit(1).executeTakeFirst();
}

export function getOwn(db: Db, userId: number, id: number): Promise<Row> {
  return ownedBy(db, userId).where("subscriptions.id", "=", id).executeTakeFirstOrThrow(noSuchSubscription);
}

export const noSuchSubscription = () => notFound("Assinatura não encontrada.");

export async function withPayments(site: Site, rows: Row[], db = site.db): Promise<SubscriptionWithPayments[]> {
  if (rows.length === 0) return [];
  const ids = rows.map(({ id }) => id);
  const entries = await db.selectFrom("payments").selectAll().where("subscription_id", "in", ids).execute();
  entries.sort((a, b) => b.id - a.id);
  return rows.map((row) => ({
    ...toOwnSubscription(site, row),
    payments: entries
      .filter((entry) => entry.subscription_id === row.id)
      .map((entry) => ({
        _id: String(entry.id),
        kind: entry.kind,
        providerPaymentId: entry.provider_payment_id,
        amount: toReais(entry.amount_cents),
        date: isoTime(entry.happened_at),
      })),
  }));
}

export function toOwnSubscription({ settings }: Site, row: Row): OwnSubscription {
  const canPay = row.status === "pending" && row.closing_as === null && !isAbandoned(row);
  return {
    ...toListedSubscription(row),
    emailPay: row.billing_email,
    checkoutUrl: canPay ? row.checkout_url : null,
    withdrawUntil: isoTime(withdrawalDeadline(row, settings.TIME_ZONE)),
  };
}

export function toListedSubscription(row: Row): ListedSubscription {
  const { user_id, name, email } = row;
  return {
    _id: String(row.id),
    status: row.status,
    planType: "premium",
    startDate: isoTime(row.started_at ?? row.created_at),
    endDate: isoTime(row.paid_until ?? row.ended_at),
    amount: toReais(row.amount_cents),
    currency: "BRL",
    isClosing: row.closing_as !== null,
    isRefunding: isRefunding(row),
    isWithdrawn: row.withdrawn_at !== null,
    isUnpaid: isUnpaid(row),
    lastCharge: row.last_charge,
    user: name === null || email === null ? null : { _id: String(user_id), name, email },
  };
}

export function isUnpaid({ status, user_id, last_charge, paid_until }: Row): boolean {
  if (user_id === null) return false;
  if (status === "authorized") return last_charge !== null && last_charge !== "waiting";
  return status === "active" && (last_charge === "refused" || (paid_until ?? 0) <= Date.now());
}
