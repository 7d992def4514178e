import { WITHDRAWAL_DAYS } from "~/contracts/subscriptions/limits";
import { recordAdminAction } from "~/server/platform/audit/record";
import type { Db } from "~/server/platform/db/database";
import { transact } from "~/server/platform/db/transact";
import { conflict, unavailable } from "~/server/platform/errors";
import type { Site } from "~/server/platform/site";
import type { Viewer } from "~/server/platform/viewer";
import { dueNow, withdrawalDeadline } from "./deadlines";
import { getOwn, noSuchSubscription, withReader } from "./read";
import { trySync } from "./sync";

export async function cancelAs(site: Site, viewer: Viewer, id: number) {
  const subscription = withReader(site.db).where("subscriptions.id", "=", id);
  const found = await subscription.executeTakeFirst();
  const isOwn = found?.user_id === viewer.id;
  if (!found || !(isOwn || viewer.isAdmin)) throw noSuchSubscription();
  if (found.status !== "cancelled") await cancelSubscription(site, id, isOwn ? undefined : viewer.id);
  return subscription.executeTakeFirstOrThrow(noSuchSubscription);
}

/** The request is stored before the provider is asked, so the reconciliation finishes it after any failure. */
export async function cancelSubscription(site: Site, id: number, adminId?: number): Promise<void> {
  const isOpen = await transact(site.db, async (tx) => {
    if (adminId) {
      const summary = `Cancelou a assinatura nº ${id}.`;
      await recordAdminAction(tx, adminId, { action: "subscription.cancel", targetId: id, summary });
    }
    if (await askToCancel(tx).where("id", "=", id).returning("id").executeTakeFirst()) return true;
    // Closed in some other way: the provider has nothing left to do.
    await tx.updateTable("subscriptions").set({ status: "cancelled" }).where("id", "=", id).execute();
    return false;
  });
  if (!isOpen || !(await trySync(site, id))) return;
  // What failed may have been only a refund.
  const stillOpen = site.db.selectFrom("subscriptions").select("id").where("id", "=", id).where("ended_at", "is", null);
  if (await stillOpen.executeTakeFirst()) {
    throw unavailable(
      "O provedor de pagamento ainda não confirmou o cancelamento. O pedido ficou registrado e será repetido automaticamente.",
    );
  }
}

/** Cancels and refunds everything paid, including a charge that comes to light later. Once stored, it cannot fail. */
export async function withdraw(site: Site, userId: number, id: number): Promise<void> {
  const subscription = await getOwn(site.db, userId, id);
  if (subscription.withdrawn_at === null) {
    if (withdrawalDeadline(subscription, site.settings.TIME_ZONE) === null) {
      throw conflict(
        `A desistência com reembolso vale até ${WITHDRAWAL_DAYS} dias depois de assinar, se houve cobrança.`,
      );
    }
    await transact(site.db, (tx) => askToWithdraw(tx, id));
  }
  await trySync(site, id);
}

export async function askToWithdraw(tx: Db, id: number): Promise<void> {
  const withdrawn = { withdrawn_at: Date.now(), ...dueNow() };
  await tx.updateTable("subscriptions").set(withdrawn).where("id", "=", id).execute();
  await askToCancel(tx).where("id", "=", id).execute();
}

export function askToCancel(db: Db) {
  return db
    .updateTable("subscriptions")
    .set({ closing_as: "cancelled", ...dueNow() })
    .where("ended_at", "is", null);
}
