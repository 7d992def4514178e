import { onTestFinished } from "vitest";
import { testSite } from "~/server/testing/test-site";
import { play } from "../../../../../dev/mercadopago/events";
import { preapprovalIdIn } from "../../../../../dev/mercadopago/pages";
import { StandIn } from "../../../../../dev/mercadopago/stand-in";

export const order = { planType: "premium", emailPay: "cobranca@example.com" };

/** `subscriber(...events)` is a reader who subscribed and then saw those events. */
export async function sellingSite(settings) {
  const site = await mercadoPagoSite(settings);
  return { ...site, subscriber: async (...events) => site.subscribe(await site.reader(), ...events) };
}

/**
 * A site on Mercado Pago's stand-in, whose notices pile up until a test delivers them.
 * `subscriber()` is a reader at the checkout, and `payer()` one who paid.
 */
export async function mercadoPagoSite(settings = {}) {
  const provider = await StandIn.start();
  onTestFinished(() => provider.stop());
  provider.checkoutOrigin = "https://www.mercadopago.com.br";
  // Provider failures are provoked on purpose.
  const site = await testSite({ ...provider.settings, LOG_LEVEL: "silent", ...settings });
  async function subscribe(reader, ...events) {
    const atCheckout = await subscriber(reader);
    async function playAndNotify(event) {
      const hasHappened = play(provider, atCheckout.remoteId, event);
      await provider.deliverAll(site.visitor);
      return hasHappened;
    }
    for (const event of events) await playAndNotify(event);
    return { ...atCheckout, play: playAndNotify };
  }
  async function subscriber(returning) {
    const reader = returning ?? (await site.reader());
    const { emailPay = order.emailPay } = reader;
    const { subscription, init_point } = (await reader.post("/subscription", { ...order, emailPay })).body;
    return { ...withBilling(reader, subscription._id), remoteId: preapprovalIdIn(init_point) };
  }
  async function payer(returning) {
    const reader = await subscriber(returning);
    provider.authorize(reader.remoteId);
    const paymentId = provider.charge(reader.remoteId);
    await provider.deliverAll(site.visitor);
    return { ...reader, paymentId };
  }
  return { ...site, provider, subscribe, subscriber, payer, reconcile: () => site.runJob("reconcile-subscriptions") };
}

function withBilling(reader, id) {
  return {
    ...reader,
    subscriptionId: id,
    current: async () => (await reader.get("/subscription/me")).body.subscription,
    premiumUntil: async () => (await reader.get("/users/myprofile")).body.user.premiumUntil,
    cancel: () => reader.patch(`/subscription/${id}/cancel`),
    withdraw: () => reader.post(`/subscription/${id}/withdraw`),
    news: async () => (await reader.get("/notifications")).body.notifications.map(({ message }) => message),
    ledger: async () =>
      (await reader.get("/subscription/history")).body.subscriptions[0]?.payments.map(({ kind }) => kind) ?? [],
  };
}

/** 23:59:59 of a date in São Paulo, as the API prints it. */
export const endOf = (date) => new Date(`${date}T23:59:59-03:00`).toISOString();
