import { MINUTE } from "~/common/dates";
import { PRICE_CENTS } from "~/contracts/subscriptions/limits";
import { conflict, invalid, unavailable } from "~/server/platform/errors";
import type { Site } from "~/server/platform/site";
import { cancelSubscription } from "./cancel";
import { isAbandoned } from "./deadlines";
import { GatewayError, type Order, type ProviderName } from "./gateway";
import { gatewayFor } from "./gateways";
import { findLatest, isUnpaid } from "./read";
import { newReference } from "./reference";
import { trySync } from "./sync";

/**
 * The provider makes a new subscription on every request, so the reader's one open row is claimed before asking it.
 * The link leaves only once its subscription is stored: one that we lose track of can never be paid.
 */
export async function subscribe(site: Site, userId: number, payerEmail: string, replaceUnpaid = false) {
  const { db, settings } = site;
  const provider = settings.PAYMENT_PROVIDER;
  if (!provider) throw unavailable("As assinaturas estão indisponíveis no momento.");
  if (replaceUnpaid) await cancelUnpaid(site, userId);
  await makeWay(site, userId);

  const now = Date.now();
  const { id, reference } = await db
    .insertInto("subscriptions")
    .values({
      user_id: userId,
      provider,
      reference: await newReference(db, userId),
      status: "pending",
      amount_cents: PRICE_CENTS,
      billing_email: payerEmail,
      created_at: now,
      stirred_at: now,
      next_check_at: now + MINUTE,
    })
    .onConflict((open) => open.doNothing())
    .returning(["id", "reference"])
    .executeTakeFirstOrThrow(() => conflict("Você já possui uma assinatura. Cancele a atual antes de iniciar outra."));

  const checkout = await openCheckout(site, provider, id, { reference, payerEmail, amountCents: PRICE_CENTS });
  await db
    .updateTable("subscriptions")
    .set({ provider_id: checkout.id, checkout_url: checkout.checkoutUrl })
    .where("id", "=", id)
    .where("closing_as", "is", null)
    .where("ended_at", "is", null)
    .returning("id")
    .executeTakeFirstOrThrow(() => conflict("Esta assinatura foi cancelada antes do pagamento. Tente de novo."));
  return { id, checkoutUrl: checkout.checkoutUrl };
}

/** The provider is read first: its own retry may have just succeeded. */
async function cancelUnpaid(site: Site, userId: number): Promise<void> {
  const known = await findLatest(site.db, userId);
  if (!known || !isUnpaid(known)) return;
  await trySync(site, known.id);
  const latest = await findLatest(site.db, userId);
  if (latest && isUnpaid(latest)) await cancelSubscription(site, latest.id);
}

/** A paused subscription does not bar a new one, but it could resume and charge beside it, so it is cancelled first. */
async function makeWay(site: Site, userId: number): Promise<void> {
  const latest = await findLatest(site.db, userId);
  if (latest?.status === "paused") await cancelSubscription(site, latest.id);
  else if (latest && (latest.closing_as || isAbandoned(latest))) await trySync(site, latest.id);
}

async function openCheckout(site: Site, provider: ProviderName, subscriptionId: number, order: Order) {
  try {
    return await gatewayFor(site, provider).create(order);
  } catch (error) {
    if (!(error instanceof GatewayError)) throw error;
    site.log.error({ err: error }, "checkout not opened");
    await site.db.deleteFrom("subscriptions").where("id", "=", subscriptionId).execute();
    throw error.reason === "payer-refused"
      ? invalid("emailPay", "O provedor de pagamento não aceitou este email. Confira ou use outro.")
      : unavailable("Falha ao iniciar assinatura. Nada foi cobrado; tente de novo em instantes.");
  }
}
