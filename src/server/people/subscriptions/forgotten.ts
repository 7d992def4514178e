import { isClosed } from "~/contracts/subscriptions/limits";
import { notify } from "~/server/people/notifications/notify";
import type { Db } from "~/server/platform/db/database";
import { transact } from "~/server/platform/db/transact";
import type { Site } from "~/server/platform/site";
import { dueNow } from "./deadlines";
import { lockPremiumDate } from "./paid-days";
import { findLatest } from "./read";
import { ownerOfReference } from "./reference";
import { sync, trySync } from "./sync";
import type { Subscription } from "./tables";

type Forgotten = Pick<
  Subscription,
  "provider" | "provider_id" | "reference" | "status" | "amount_cents" | "created_at"
>;

/** Stores again a subscription that a restore lost: with its reader if she can hold it, else in front of the admins. */
export async function reattach(site: Site, found: Forgotten): Promise<void> {
  const ownerId = await ownerOfReference(site.db, found.reference);
  const isOpen = !isClosed(found.status);
  // The one that the backup shows as open may have ended since.
  const restored = ownerId === null ? undefined : await findLatest(site.db, ownerId);
  if (restored?.ended_at === null) await sync(site, restored.id);

  const stored = await transact(site.db, async (tx) => {
    if (ownerId !== null) await lockPremiumDate(tx, ownerId);
    const isSecond = ownerId !== null && isOpen && (await findLatest(tx, ownerId))?.ended_at === null;
    const dates = { started_at: found.created_at, ended_at: isOpen ? null : Date.now(), ...dueNow() };
    const row = await tx
      .insertInto("subscriptions")
      .values({ ...found, ...dates, user_id: isSecond ? null : ownerId })
      .onConflict((known) => known.doNothing())
      .returning(["id", "user_id"])
      .executeTakeFirst();
    if (isOpen && row?.user_id === null) await tellAdmins(tx, found);
    return row;
  });
  if (stored) await trySync(site, stored.id);
}

async function tellAdmins(tx: Db, { provider_id }: Forgotten): Promise<void> {
  const message = `A assinatura ${provider_id} do provedor de pagamento segue sendo cobrada sem dar Premium a nenhuma conta. Cancele-a e veja se cabe reembolso.`;
  for (const admin of await tx.selectFrom("users").select("id").where("role", "=", "admin").execute()) {
    await notify(tx, admin.id, { kind: "system", message, link: "/admin/assinaturas?unowned=1" });
  }
}
