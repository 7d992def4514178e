import { expect, test } from "vitest";
import { DAY, HOUR, MINUTE } from "~/common/dates";
import { testSite, travelTo } from "~/server/testing/test-site";
import { preapprovalIdIn } from "../../../../../dev/mercadopago/pages";
import { endOf, mercadoPagoSite, order } from "../testing/billing-sites";

const START = Date.parse("2027-03-10T12:00-03:00");
const outage = () => [500, { status: 500, message: "Internal server error" }];
const recovery = (_call, answer) => answer();

async function paidUp() {
  travelTo(START);
  const site = await mercadoPagoSite();
  const ana = await site.subscriber();
  site.provider.authorize(ana.remoteId);
  const paymentId = site.provider.charge(ana.remoteId);
  await site.provider.deliverAll(site.visitor);
  return { ...site, ana, paymentId };
}

test("a checkout is ordered in reais, with a bare return address, and its link is cleaned", async () => {
  const { reader, provider } = await mercadoPagoSite();
  const { init_point } = (await (await reader()).post("/subscription", order)).body;
  const id = preapprovalIdIn(init_point);
  expect(init_point).toBe(`https://www.mercadopago.com.br/subscriptions/checkout?preapproval_id=${id}`);
  expect(provider.preapprovals.get(id)).toMatchObject({
    back_url: "http://127.0.0.1:3000/retorno-assinatura",
    auto_recurring: { frequency: 1, frequency_type: "months", transaction_amount: 9.99, currency_id: "BRL" },
  });
});

test("a checkout that fails, or points elsewhere, is asked for once and leaves nothing behind", async () => {
  const { reader, provider, db } = await mercadoPagoSite();
  const ana = await reader();
  const refused = await ana.post("/subscription", { ...order, emailPay: "recusado@example.com" });
  expect([refused.status, refused.body.errors[0].field]).toEqual([400, "emailPay"]);

  for (const origin of [
    "https://mercadopago.com.br.example.com",
    "https://xmercadopago.com",
    "http://www.mercadopago.com.br",
  ]) {
    provider.checkoutOrigin = origin;
    expect((await ana.post("/subscription", order)).status).toBe(503);
  }
  for (const failure of [outage, () => "drop", () => [201, { id: "abc" }]]) {
    provider.intercept = failure;
    expect((await ana.post("/subscription", order)).body.message).toContain("Falha ao iniciar assinatura.");
  }
  expect(provider.calls).toEqual(Array(7).fill("POST /preapproval"));
  expect(await db.selectFrom("subscriptions").select("id").execute()).toEqual([]);
});

test.each(["subscription_preapproval", "subscription_authorized_payment", "payment"])(
  "a %s notice alone brings the payment in, once",
  async (topic) => {
    travelTo(START);
    const { subscriber, provider, visitor } = await mercadoPagoSite();
    const ana = await subscriber();
    provider.authorize(ana.remoteId);
    await provider.deliverAll(visitor);
    provider.charge(ana.remoteId, "rejected");
    await provider.deliverAll(visitor);
    expect([(await ana.current()).status, await ana.premiumUntil()]).toEqual(["authorized", null]);

    provider.charge(ana.remoteId);
    provider.setStatus(ana.remoteId, "authorized");
    const notice = provider.notices.find(({ type }) => type === topic);
    const answers = await Promise.all([1, 2, 3].map(() => provider.deliver(visitor, notice)));
    expect(answers.map(({ status }) => status)).toEqual([200, 200, 200]);
    expect([(await ana.current()).status, await ana.premiumUntil()]).toEqual(["active", endOf("2027-04-10")]);
  },
);

test("an unsigned notice reads nothing, a foreign one is acknowledged, and an unresolved one is asked for again", async () => {
  const { subscriber, provider, visitor } = await mercadoPagoSite();
  const ana = await subscriber();
  provider.authorize(ana.remoteId);
  const notice = { type: "payment", id: provider.charge(ana.remoteId) };
  expect((await provider.deliver(visitor, notice, "outro segredo")).status).toBe(401);
  expect((await visitor.post(`/payments/mercadopago/webhook?data.id=${notice.id}&type=payment`, {})).status).toBe(401);
  expect((await visitor.post(`/payments/mercadopago/webhook?id=${notice.id}&topic=payment`, {})).status).toBe(200);
  expect(provider.calls).toEqual(["POST /preapproval"]);

  for (const type of ["payment", "subscription_preapproval", "topic_chargebacks_wh"]) {
    expect((await provider.deliver(visitor, { type, id: "123456" })).status).toBe(200);
  }
  provider.intercept = outage;
  expect((await provider.deliver(visitor, notice)).status).toBe(503);
  expect(await ana.premiumUntil()).toBeNull();
});

test("a charge that is listed minutes after its notice, and a renewal with no notice, are reconciled", async () => {
  const { ana, provider, visitor, reconcile } = await paidUp();
  travelTo(START + 10 * DAY);
  provider.searchLag = 3 * MINUTE;
  provider.charge(ana.remoteId);
  await provider.deliverAll(visitor);
  expect(await ana.premiumUntil()).toBe(endOf("2027-04-10"));
  travelTo(Date.now() + 4 * MINUTE);
  await reconcile();
  expect(await ana.premiumUntil()).toBe(endOf("2027-05-10"));

  for (const instant of ["2027-04-10T12:00-03:00", "2027-04-19T23:00-03:00", "2027-04-20T12:00-03:00"]) {
    travelTo(instant);
    await reconcile();
    expect(await ana.premiumUntil()).toBe(endOf("2027-05-10"));
  }
  provider.charge(ana.remoteId);
  travelTo(Date.now() + HOUR + MINUTE);
  await reconcile();
  expect(await ana.premiumUntil()).toBe(endOf("2027-06-10"));
});

test("two instances reconciling at once read each subscription once, and a closed one is dropped in the end", async () => {
  const { subscriber, provider, reconcile, environment } = await mercadoPagoSite();
  const other = await testSite(environment);
  const readers = [await subscriber(), await subscriber(), await subscriber()];
  travelTo(Date.now() + HOUR);
  await Promise.all([reconcile(), other.runJob("reconcile-subscriptions")]);
  expect(provider.calls.filter((call) => call === "GET /preapproval/:id")).toHaveLength(3);

  travelTo(Date.now() + DAY);
  await reconcile();
  expect((await readers[0].current()).status).toBe("expired");
  expect([...provider.preapprovals.values()].map(({ status }) => status)).toEqual(Array(3).fill("cancelled"));

  travelTo(Date.now() + 20 * DAY);
  await reconcile();
  provider.calls.length = 0;
  travelTo(Date.now() + 20 * DAY);
  await reconcile();
  expect(provider.calls).toEqual([]);
});

test("a checkout paid without any notice does not expire, and 'Recarregar status' finds it", async () => {
  const { subscriber, provider, reconcile } = await mercadoPagoSite();
  const [ana, bia] = [await subscriber(), await subscriber()];
  for (const { remoteId } of [ana, bia]) {
    provider.authorize(remoteId);
    provider.charge(remoteId);
  }
  await ana.post("/subscription/me/refresh");
  expect([(await ana.current()).status, (await bia.current()).status]).toEqual(["active", "pending"]);
  travelTo(Date.now() + 2 * DAY);
  await reconcile();
  expect((await bia.current()).status).toBe("active");
});

test("a cancellation that the provider fails, or accepts and drops, is not reported done and is finished later", async () => {
  const { ana, provider, reconcile } = await paidUp();
  provider.dropsChanges = true;
  expect((await ana.cancel()).status).toBe(503);
  provider.dropsChanges = false;
  provider.intercept = outage;
  expect((await ana.cancel()).status).toBe(503);
  expect(await ana.current()).toMatchObject({ status: "active", isClosing: true });
  expect((await ana.post("/subscription", order)).status).toBe(409);

  provider.intercept = recovery;
  await reconcile();
  expect(await ana.current()).toMatchObject({ status: "cancelled", isClosing: false, endDate: endOf("2027-04-10") });
  expect(provider.preapprovals.get(ana.remoteId).status).toBe("cancelled");
});

test("a withdrawal is refunded once the provider can, including a charge that shows up after it", async () => {
  const { ana, provider, reconcile, paymentId } = await paidUp();
  provider.hasNoBalance = true;
  expect((await ana.withdraw()).body.subscription).toMatchObject({ status: "cancelled", isRefunding: true });
  expect(await ana.premiumUntil()).toBe(endOf("2027-04-10"));

  provider.hasNoBalance = false;
  const lateId = provider.charge(ana.remoteId);
  travelTo(START + HOUR);
  await reconcile();
  expect([paymentId, lateId].map((id) => provider.payments.get(id).status)).toEqual(["refunded", "refunded"]);
  expect([(await ana.current()).isRefunding, await ana.premiumUntil()]).toEqual([false, null]);
});

test("a chargeback stops the billing, and gives the month back if the site wins it", async () => {
  const { ana, provider, visitor, paymentId } = await paidUp();
  provider.setPayment(paymentId, "charged_back", "in_process");
  await provider.deliverAll(visitor);
  expect([(await ana.current()).status, await ana.premiumUntil()]).toEqual(["stopped", null]);
  expect(provider.preapprovals.get(ana.remoteId).status).toBe("cancelled");

  provider.setPayment(paymentId, "charged_back", "reimbursed");
  await provider.deliverAll(visitor);
  expect(await ana.ledger()).toEqual(["recovery", "chargeback", "charge"]);
  expect(await ana.premiumUntil()).toBe(endOf("2027-04-10"));
});

test("a slow read that ends after a newer one undoes nothing, and an unknown status changes nothing", async () => {
  const { ana, provider, visitor, paymentId } = await paidUp();
  provider.intercept = async (call, answer) => {
    const outdated = answer();
    if (call !== "GET /v1/payments/:id") return outdated;
    provider.intercept = recovery;
    travelTo(Date.now() + MINUTE);
    provider.setStatus(ana.remoteId, "paused");
    provider.setPayment(paymentId, "refunded");
    await provider.deliverAll(visitor);
    return outdated;
  };
  await ana.post("/subscription/me/refresh");
  expect([(await ana.current()).status, await ana.premiumUntil()]).toEqual(["paused", null]);

  provider.setStatus(ana.remoteId, "novidade");
  await provider.deliverAll(visitor);
  expect((await ana.current()).status).toBe("paused");
});

test("after a 429 the provider is left alone for as long as it asked", async () => {
  const { ana, provider } = await paidUp();
  provider.calls.length = 0;
  provider.intercept = () => [429, { message: "too many requests" }, { "retry-after": "120" }];
  await ana.post("/subscription/me/refresh");
  provider.intercept = recovery;
  expect((await ana.post("/subscription/me/refresh")).status).toBe(503);
  expect(provider.calls).toHaveLength(1);
  travelTo(Date.now() + 3 * MINUTE);
  expect((await ana.post("/subscription/me/refresh")).status).toBe(204);
});

test("with sales switched off, an existing subscription can still be cancelled", async () => {
  const { ana, provider, environment } = await paidUp();
  const { withToken } = await testSite({ ...environment, PAYMENT_PROVIDER: "" });
  expect((await withToken(ana.token).patch(`/subscription/${ana.subscriptionId}/cancel`)).status).toBe(200);
  expect(provider.preapprovals.get(ana.remoteId).status).toBe("cancelled");
  expect((await withToken(ana.token).post("/subscription", order)).status).toBe(503);
});
