import { expect, test } from "vitest";
import { DAY, HOUR } from "~/common/dates";
import { PASSWORD as currentPassword, member } from "~/server/people/accounts/testing/members";
import { travelTo } from "~/server/testing/test-site";
import { mercadoPagoSite } from "./testing/billing-sites";

const rows = (db, table) => db.selectFrom(table).selectAll().orderBy("id").execute();

test("erasing an account cancels its billing, and keeps the payments without the reader", async () => {
  const site = await mercadoPagoSite();
  const { provider, visitor, admin, db } = site;
  const ana = await site.payer(await member(site));
  expect((await ana.get("/users/me/export")).body.subscriptions).toMatchObject([
    { emailPay: "cobranca@example.com", payments: [{ kind: "charge", amount: 9.99 }] },
  ]);
  travelTo(Date.now() + 9 * DAY);
  expect((await ana.delete("/users/me", { currentPassword })).status).toBe(204);
  await site.drainTasks();
  expect(provider.preapprovals.get(ana.remoteId).status).toBe("cancelled");
  expect(await rows(db, "payments")).toMatchObject([{ kind: "charge" }]);

  provider.setPayment(ana.paymentId, "refunded");
  await provider.deliverAll(visitor);
  expect(await rows(db, "subscriptions")).toMatchObject([{ user_id: null, billing_email: null, checkout_url: null }]);
  expect(await rows(db, "payments")).toMatchObject([{ kind: "charge" }, { kind: "refund" }]);
  expect(await rows(db, "paid_periods")).toEqual([]);
  expect((await (await admin()).get("/subscription")).body.subscriptions).toMatchObject([
    { status: "cancelled", user: null },
  ]);
});

test.each(["up", "down"])("erasing within the seven days refunds, with the provider %s", async (state) => {
  const site = await mercadoPagoSite();
  const { provider, db } = site;
  const ana = await site.payer(await member(site));
  const { intercept } = provider;
  if (state === "down") provider.intercept = () => [500, { message: "internal error" }];
  expect((await ana.delete("/users/me", { currentPassword })).status).toBe(204);
  await site.drainTasks();
  expect(await rows(db, "users")).toEqual([]);

  if (state === "down") {
    provider.intercept = intercept;
    travelTo(Date.now() + HOUR);
    await site.reconcile();
  }
  expect(provider.preapprovals.get(ana.remoteId).status).toBe("cancelled");
  expect(await rows(db, "payments")).toMatchObject([{ kind: "charge" }, { kind: "refund" }]);
});
