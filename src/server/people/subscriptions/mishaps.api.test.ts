import { expect, onTestFinished, test } from "vitest";
import { DAY, HOUR } from "~/common/dates";
import { startMailbox } from "~/server/testing/mailbox";
import { travelTo } from "~/server/testing/test-site";
import { endOf, mercadoPagoSite, order } from "./testing/billing-sites";

const START = Date.parse("2027-01-06T12:00-03:00");
const anotherWay = { ...order, replaceUnpaid: true };
const about = async (reader, words) => (await reader.news()).filter((message) => message.includes(words));

function startSite(settings) {
  travelTo(START);
  return mercadoPagoSite(settings);
}

test("a refused renewal is told once, by e-mail too, and can be paid another way", async () => {
  const mailbox = await startMailbox();
  onTestFinished(mailbox.close);
  const { payer, provider, visitor } = await startSite({ SMTP_URL: mailbox.url });
  const ana = await payer();
  travelTo(START + 20 * DAY);
  expect((await ana.post("/subscription", anotherWay)).status).toBe(409);
  for (const day of [31, 33]) {
    travelTo(START + day * DAY);
    provider.charge(ana.remoteId, "rejected");
    await provider.deliverAll(visitor);
    expect(await ana.current()).toMatchObject({ isUnpaid: true, lastCharge: "refused" });
  }
  expect(await about(ana, "foi recusada")).toHaveLength(1);
  await expect
    .poll(() => mailbox.letters.filter(({ text }) => text.includes("foi recusada")), { timeout: 20_000 })
    .not.toEqual([]);
  expect((await ana.post("/subscription", anotherWay)).status).toBe(201);
  expect(provider.preapprovals.get(ana.remoteId).status).toBe("cancelled");
});

test("a lapsed subscription is unpaid, but is not replaced if the provider has charged it meanwhile", async () => {
  const { payer, provider } = await startSite();
  const ana = await payer();
  for (const [day, isUnpaid] of [
    [20, false],
    [33, true],
  ]) {
    travelTo(START + day * DAY);
    expect(await ana.current()).toMatchObject({ isUnpaid });
  }
  provider.charge(ana.remoteId);
  expect((await ana.post("/subscription", anotherWay)).status).toBe(409);
  expect(await ana.current()).toMatchObject({ status: "active", isUnpaid: false });
});

test("withdrawing from the first of two subscriptions leaves the second a whole month", async () => {
  const { payer } = await startSite();
  const ana = await payer();
  await ana.cancel();
  await payer(ana);
  await ana.withdraw();
  expect([await ana.premiumUntil(), (await ana.current()).endDate]).toEqual(Array(2).fill(endOf("2027-02-06")));
});

test("a cancellation that the provider drops holds up neither the ledger nor the refund", async () => {
  const { payer, provider, visitor, reconcile } = await startSite();
  const ana = await payer();
  provider.dropsChanges = true;
  await ana.cancel();
  provider.charge(ana.remoteId);
  await provider.deliverAll(visitor);
  expect(await ana.premiumUntil()).toBe(endOf("2027-03-06"));
  expect((await ana.withdraw()).body.subscription).toMatchObject({ isClosing: true, isRefunding: false });
  expect(await ana.ledger()).toEqual(["refund", "refund", "charge", "charge"]);

  provider.dropsChanges = false;
  travelTo(START + HOUR);
  await reconcile();
  expect(await ana.current()).toMatchObject({ status: "cancelled", isWithdrawn: true });
  expect(await about(ana, "desistência")).toHaveLength(1);
});

test("the spelling 'canceled' is understood, and sent to a provider that insists on it", async () => {
  const { payer, provider, visitor } = await startSite();
  const [ana, bia] = [await payer(), await payer()];
  provider.cancelledSpelling = "canceled";
  provider.setStatus(ana.remoteId, "canceled");
  await provider.deliverAll(visitor);
  expect([(await ana.current()).status, (await bia.cancel()).status]).toEqual(["cancelled", 200]);
  expect(provider.preapprovals.get(bia.remoteId).status).toBe("canceled");
});

test("a payment below the price buys nothing and goes back", async () => {
  const { subscriber, provider, visitor, reconcile } = await startSite();
  const ana = await subscriber();
  provider.hasNoBalance = true;
  provider.authorize(ana.remoteId);
  provider.charge(ana.remoteId, "approved", 1);
  await provider.deliverAll(visitor);
  expect(await ana.current()).toMatchObject({ status: "authorized", lastCharge: "underpaid" });
  expect(await ana.premiumUntil()).toBeNull();
  provider.hasNoBalance = false;
  travelTo(START + HOUR);
  await reconcile();
  expect(await ana.ledger()).toEqual(["refund", "charge"]);
  expect(await about(ana, "reembolsado")).toEqual(["O pagamento de R$\u00a01,00 foi reembolsado."]);
});

test("a checkout waits for its boleto, listed as an instalment or not, and expires with it", async () => {
  const { subscriber, provider, reconcile } = await startSite();
  const [ana, bia] = [await subscriber(), await subscriber()];
  const unlisted = provider.charge(bia.remoteId, "pending");
  provider.instalments.clear();
  const listed = provider.charge(ana.remoteId, "pending");
  travelTo(START + 10 * DAY);
  await reconcile();
  for (const each of [ana, bia])
    expect(await each.current()).toMatchObject({ status: "pending", lastCharge: "waiting" });
  provider.setPayment(listed, "approved");
  provider.setPayment(unlisted, "cancelled");
  travelTo(Date.now() + HOUR);
  await reconcile();
  expect([(await ana.current()).status, (await bia.current()).status]).toEqual(["active", "expired"]);
});

test("an admin's cancellation reaches the provider, keeps the paid days and tells the reader", async () => {
  const { payer, admin, provider, db } = await startSite();
  const ana = await payer();
  expect((await (await admin()).patch(`/subscription/${ana.subscriptionId}/cancel`)).status).toBe(200);
  expect(provider.preapprovals.get(ana.remoteId).status).toBe("cancelled");
  expect([await ana.premiumUntil(), await ana.ledger()]).toEqual([endOf("2027-02-06"), ["charge"]]);
  expect(await about(ana, "foi cancelada")).toHaveLength(1);
  expect(await db.selectFrom("audit_log").select("action").execute()).toEqual([{ action: "subscription.cancel" }]);
});

test("an admin's cancellation that the provider misses is reported, and repeated until it holds", async () => {
  const { payer, admin, provider, reconcile } = await startSite();
  const ana = await payer();
  provider.dropsChanges = true;
  expect((await (await admin()).patch(`/subscription/${ana.subscriptionId}/cancel`)).status).toBe(503);
  provider.dropsChanges = false;
  travelTo(START + HOUR);
  await reconcile();
  expect([provider.preapprovals.get(ana.remoteId).status, (await ana.current()).status]).toEqual([
    "cancelled",
    "cancelled",
  ]);
});

test.each(["a notice", "the daily search"])(
  "after a restore, %s re-attaches a subscription or tells the admins",
  async (way) => {
    const { payer, admin, provider, visitor, db, runJob } = await startSite();
    const [ana, lost, foreign, staff] = [await payer(), await payer(), await payer(), await admin()];
    for (const table of ["paid_periods", "payments", "subscriptions"]) await db.deleteFrom(table).execute();
    await db.updateTable("users").set({ premium_until: null }).execute();
    // Her id went to someone who registered after the restore.
    await db
      .updateTable("users")
      .set({ created_at: START + DAY })
      .where("id", "=", Number(lost.id))
      .execute();
    Object.assign(provider.preapprovals.get(foreign.remoteId), {
      back_url: "https://example.com",
      external_reference: "7",
    });

    for (let turn = 0; turn < 2; turn++) {
      for (const { remoteId } of [ana, lost, foreign]) provider.setStatus(remoteId, "authorized");
      await (way === "a notice" ? provider.deliverAll(visitor) : runJob("find-forgotten-subscriptions"));
    }
    expect([(await ana.current()).status, await ana.premiumUntil()]).toEqual(["active", endOf("2027-02-06")]);
    expect([await lost.premiumUntil(), (await staff.get("/subscription")).body.total]).toEqual([null, 2]);
    const { notifications } = (await staff.get("/notifications")).body;
    expect(notifications).toMatchObject([{ message: expect.stringContaining(lost.remoteId) }]);
    const { subscriptions } = (await staff.get("/subscription?unowned=1")).body;
    expect(subscriptions).toMatchObject([{ status: "active", user: null }]);
    await staff.patch(`/subscription/${subscriptions[0]._id}/cancel`);
    expect(provider.preapprovals.get(lost.remoteId).status).toBe("cancelled");
  },
);
