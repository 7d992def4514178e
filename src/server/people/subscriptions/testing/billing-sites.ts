import { testSite } from "~/server/testing/test-site";
import { startStandIn } from "./stand-in";

export const order = { planType: "premium", emailPay: "cobranca@example.com" };

/** A site on the simulator. `subscriber(...events)` is a reader who subscribed and then saw those events. */
export async function simulatedSite(settings = {}) {
  const site = await testSite({ PAYMENT_PROVIDER: "simulated", ...settings });
  async function subscribe(reader, ...events) {
    const { _id } = (await reader.post("/subscription", order)).body.subscription;
    const play = (event) => reader.post(`/payments/simulator/${_id}`, { event });
    for (const event of events) await play(event);
    return { ...withBilling(reader, _id), play };
  }
  return { ...site, subscribe, subscriber: async (...events) => subscribe(await site.reader(), ...events) };
}

/** A site on Mercado Pago's stand-in. `subscriber()` is a reader at the checkout, and `payer()` one who paid. */
export async function mercadoPagoSite(settings = {}) {
  const provider = await startStandIn();
  const site = await testSite({ ...provider.settings, ...settings });
  async function subscriber(returning) {
    const reader = returning ?? (await site.reader());
    const { subscription, init_point } = (await reader.post("/subscription", order)).body;
    return { ...withBilling(reader, subscription._id), remoteId: remoteIdIn(init_point) };
  }
  async function payer(returning) {
    const reader = await subscriber(returning);
    provider.authorize(reader.remoteId);
    const paymentId = provider.charge(reader.remoteId);
    await provider.deliverAll(site.visitor);
    return { ...reader, paymentId };
  }
  return { ...site, provider, subscriber, payer, reconcile: () => site.runJob("reconcile-subscriptions") };
}

export const remoteIdIn = (checkoutUrl) => new URL(checkoutUrl).searchParams.get("preapproval_id");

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
