import { expect, onTestFinished, test } from "vitest";
import { DAY, HOUR, MINUTE } from "~/common/dates";
import { startMailbox } from "~/server/testing/mailbox";
import { testSite, travelTo } from "~/server/testing/test-site";
import { endOf, order, sellingSite } from "./testing/billing-sites";

const START = Date.parse("2027-01-31T15:00-03:00");
const storedIds = (db) => db.selectFrom("subscriptions").select("id").execute();

test("only a confirmed charge grants Premium, and cancelling keeps it to the end of the cycle", async () => {
  travelTo(START);
  const { reader, subscribe, book } = await sellingSite();
  const newcomer = await reader();
  expect((await newcomer.get("/subscription/me")).status).toBe(404);
  const ana = await subscribe(newcomer);
  expect(await ana.current()).toMatchObject({
    status: "pending",
    planType: "premium",
    amount: 9.99,
    currency: "BRL",
    endDate: null,
    checkoutUrl: `https://www.mercadopago.com.br/subscriptions/checkout?preapproval_id=${ana.remoteId}`,
    user: { name: ana.name, email: ana.email },
  });
  await ana.play("authorize");
  expect([(await ana.current()).status, await ana.premiumUntil()]).toEqual(["authorized", null]);

  await ana.play("approve");
  expect(await ana.current()).toMatchObject({ status: "active", endDate: endOf("2027-02-28"), checkoutUrl: null });
  expect([(await ana.cancel()).status, (await ana.cancel()).status]).toEqual([200, 200]);
  expect(await ana.current()).toMatchObject({ status: "cancelled", endDate: endOf("2027-02-28") });
  expect(await ana.play("renew")).toBe(false);

  const longReview = async (title) => ({
    itemId: await book({ title }),
    itemType: "book",
    rating: 5,
    text: "a".repeat(2001),
  });
  travelTo(Date.parse(endOf("2027-02-28")) - MINUTE);
  const { review } = (await ana.post("/reviews", await longReview("Helena"))).body;
  expect(review.isPremiumUser).toBe(true);
  travelTo(Date.parse(endOf("2027-02-28")) + MINUTE);
  expect((await ana.post("/reviews", await longReview("Iaiá Garcia"))).status).toBe(400);
  expect((await ana.get(`/reviews?itemId=${review.itemId}&itemType=book`)).body.reviews[0].isPremiumUser).toBe(false);
});

test("of the eight statuses, only three bar a new subscription", async () => {
  const { subscriber } = await sellingSite();
  for (const [status, events, answer] of [
    ["pending", [], 409],
    ["authorized", ["authorize"], 409],
    ["active", ["approve", "refuse", "refuse"], 409],
    ["paused", ["approve", "pause"], 201],
    ["cancelled", ["approve", "cancel"], 201],
    ["expired", ["expire"], 201],
    ["stopped", ["refuse"], 201],
    ["stopped", ["approve", "refuse", "refuse", "refuse"], 201],
    ["finished", ["approve", "finish"], 201],
  ]) {
    const ana = await subscriber(...events);
    expect([(await ana.current()).status, (await ana.post("/subscription", order)).status]).toEqual([status, answer]);
  }
});

test("clicks on two instances make one subscription, which either can then pay", async () => {
  const { reader, db, environment, provider } = await sellingSite();
  const ana = await reader();
  const elsewhere = (await testSite(environment)).withToken(ana.token);
  const answers = await Promise.all([ana, elsewhere, ana, elsewhere].map(({ post }) => post("/subscription", order)));
  expect(answers.map(({ status }) => status).sort()).toEqual([201, 409, 409, 409]);
  const [remoteId, ...others] = provider.preapprovals.keys();
  expect([(await storedIds(db)).length, others]).toEqual([1, []]);
  provider.authorize(remoteId);
  provider.charge(remoteId);
  await provider.deliverAll(elsewhere);
  expect((await ana.get("/subscription/me")).body.subscription.status).toBe("active");
});

test("a checkout expires after 24 hours, even before the reconciliation runs", async () => {
  travelTo(START);
  const { subscriber } = await sellingSite();
  const ana = await subscriber();
  travelTo(START + 23 * HOUR);
  expect((await ana.post("/subscription", order)).status).toBe(409);
  travelTo(START + 25 * HOUR);
  expect((await ana.current()).checkoutUrl).toBeNull();
  expect((await ana.post("/subscription", order)).status).toBe(201);
  expect(await ana.play("approve")).toBe(false);
});

test("subscribing again adds to the days left, and the paused subscription can no longer resume", async () => {
  travelTo(START);
  const { subscriber, subscribe } = await sellingSite();
  const ana = await subscriber("approve", "pause", "resume", "pause");
  expect(await ana.premiumUntil()).toBe(endOf("2027-02-28"));
  travelTo(START + 10 * DAY);
  await subscribe(ana, "approve");
  expect(await ana.premiumUntil()).toBe(endOf("2027-03-31"));
  expect(await ana.play("resume")).toBe(false);
});

test("a refund or chargeback takes back that payment's days and no others", async () => {
  travelTo(START);
  const { reader, subscriber, subscribe } = await sellingSite();
  const gifted = await subscribe(await reader({ premium_until: Date.parse(endOf("2027-06-15")) }), "approve");
  expect(await gifted.premiumUntil()).toBe(endOf("2027-07-15"));
  await gifted.play("refund");
  expect(await gifted.premiumUntil()).toBe(endOf("2027-06-15"));

  const renewed = await subscriber("approve", "renew", "chargeback");
  expect([(await renewed.current()).status, await renewed.premiumUntil()]).toEqual(["stopped", endOf("2027-02-28")]);
  expect(await renewed.ledger()).toEqual(["chargeback", "charge", "charge"]);

  // The first month is refunded with ten days to go, and then after it is over.
  const [early, late] = [await subscriber("approve", "cancel"), await subscriber("approve", "cancel")];
  for (const each of [early, late]) await subscribe(each, "approve");
  travelTo("2027-02-18T12:00-03:00");
  await early.play("refund");
  expect(await early.premiumUntil()).toBe(endOf("2027-03-21"));
  expect((await early.current()).endDate).toBe(await early.premiumUntil());
  travelTo(endOf("2027-03-01"));
  await late.play("refund");
  expect(await late.premiumUntil()).toBe(endOf("2027-03-31"));
});

test("withdrawal refunds everything through the seventh day, also after cancelling, and not later", async () => {
  travelTo(START);
  const { subscriber } = await sellingSite();
  const [ana, bia, unpaid] = [await subscriber("approve", "renew"), await subscriber("approve"), await subscriber()];
  expect((await unpaid.withdraw()).status).toBe(409);
  await ana.cancel();
  expect((await ana.current()).withdrawUntil).toBe(endOf("2027-02-07"));

  travelTo("2027-02-07T23:50-03:00");
  const answers = await Promise.all([ana.withdraw(), ana.withdraw()]);
  expect(answers.map(({ status }) => status)).toEqual([200, 200]);
  expect([await ana.premiumUntil(), await ana.ledger()]).toEqual([null, ["refund", "refund", "charge", "charge"]]);

  travelTo("2027-02-08T00:01-03:00");
  expect((await bia.withdraw()).status).toBe(409);
  expect([(await bia.current()).status, await bia.ledger()]).toEqual(["active", ["charge"]]);
});

test("the confirmation holds the contract, the seller and the payments, and each payment is announced once", async () => {
  travelTo(START);
  const seller = { OPERATOR_NAME: "Livros Ltda.", OPERATOR_TAX_ID: "11.222.333/0001-81", OPERATOR_ADDRESS: "Rua A, 1" };
  const { subscriber, db } = await sellingSite(seller);
  const ana = await subscriber("approve");
  await ana.post("/subscription/me/refresh");
  const { body, headers } = await ana.get(`/subscription/${ana.subscriptionId}/receipt`);
  expect(headers["content-disposition"]).toContain("attachment");
  for (const part of [
    ...Object.values(seller),
    order.emailPay,
    "Fim: 28/02/2027",
    "Mensalidade · R$\u00a09,99",
    "Até 7 dias",
  ]) {
    expect(body).toContain(part);
  }
  expect(await db.selectFrom("notifications").select("message").execute()).toEqual([
    { message: "Pagamento de R$\u00a09,99 confirmado. Seu Premium vai até 28/02/2027." },
  ]);
});

test("a stranger reaches nothing, and a suspended reader can still cancel", async () => {
  const { subscriber, reader, admin, visitor, db } = await sellingSite();
  const ana = await subscriber("approve");
  const id = ana.subscriptionId;
  const stranger = await reader();
  for (const client of [stranger, await admin()]) {
    expect((await client.post(`/subscription/${id}/withdraw`)).status).toBe(404);
    expect((await client.get(`/subscription/${id}/receipt`)).status).toBe(404);
  }
  expect((await stranger.patch(`/subscription/${id}/cancel`)).status).toBe(404);
  expect((await stranger.patch("/subscription/legacy/cancel")).status).toBe(404);
  expect([(await stranger.get("/subscription")).status, (await visitor.get("/subscription/me")).status]).toEqual([
    403, 401,
  ]);
  expect([(await ana.current()).status, await ana.ledger()]).toEqual(["active", ["charge"]]);

  await db.updateTable("users").set({ suspended_at: 1 }).where("id", "=", Number(ana.id)).execute();
  expect((await ana.cancel()).body.subscription.status).toBe("cancelled");
});

test("bad orders are refused in Portuguese, and a price in the order is ignored", async () => {
  const { reader, db } = await sellingSite();
  const ana = await reader();
  for (const [change, message] of [
    [{ emailPay: " " }, "Informe o email para cobrança."],
    [{ emailPay: undefined }, "Informe o email para cobrança."],
    [{ emailPay: "ana" }, "Informe um email válido."],
    [{ planType: "free" }, "Só existe o plano premium."],
  ]) {
    expect(await ana.post("/subscription", { ...order, ...change })).toMatchObject({ status: 400, body: { message } });
  }
  expect(await storedIds(db)).toEqual([]);
  const { subscription } = (await ana.post("/subscription", { ...order, amount: 0.01, status: "active" })).body;
  expect(subscription).toMatchObject({ amount: 9.99, status: "pending" });
});

test("with no provider nothing is sold, and there is no webhook", async () => {
  const { reader, db, app } = await testSite();
  const ana = await reader();
  expect((await ana.get("/subscription/plan")).body.provider).toBeNull();
  expect((await ana.post("/subscription", order)).status).toBe(503);
  expect(await storedIds(db)).toEqual([]);
  expect(app.routeTable.filter(({ url }) => url.startsWith("/api/payments"))).toEqual([]);
});

test("a payment and a withdrawal are confirmed by e-mail, with the contract, at the account's address", async () => {
  const mailbox = await startMailbox();
  onTestFinished(mailbox.close);
  const ana = await (await sellingSite({ SMTP_URL: mailbox.url })).subscriber("approve");
  await ana.withdraw();
  const letter = (news) => ({ to: ana.email, text: expect.stringMatching(new RegExp(`${news}.*Arrependimento`, "s")) });
  await expect.poll(() => mailbox.letters.length, { timeout: 20_000 }).toBe(3);
  const expected = ["confirmado\\. Seu", "foi cancelada", "foi reembolsado"].map(letter);
  expect(mailbox.letters).toEqual(expect.arrayContaining(expected.map((each) => expect.objectContaining(each))));
});
