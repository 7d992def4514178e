import { expect, test } from "vitest";
import { hashPassword } from "~/server/people/accounts/passwords";
import { PASSWORD as currentPassword } from "~/server/people/accounts/testing/members";
import { mercadoPagoSite } from "./testing/billing-sites";

test("erasing an account cancels its billing first, and keeps the payments without the reader", async () => {
  const { subscriber, provider, visitor, admin, db } = await mercadoPagoSite();
  const ana = await subscriber();
  await db
    .updateTable("users")
    .set({ password_hash: await hashPassword(currentPassword) })
    .execute();
  provider.authorize(ana.remoteId);
  const paymentId = provider.charge(ana.remoteId);
  await provider.deliverAll(visitor);
  expect((await ana.get("/users/me/export")).body.subscriptions).toMatchObject([
    { emailPay: "cobranca@example.com", payments: [{ kind: "charge", amount: 9.99 }] },
  ]);

  provider.dropsChanges = true;
  expect((await ana.delete("/users/me", { currentPassword })).status).toBe(503);
  expect((await ana.get("/users/myprofile")).status).toBe(200);
  provider.dropsChanges = false;
  expect((await ana.delete("/users/me", { currentPassword })).status).toBe(204);
  expect(provider.preapprovals.get(ana.remoteId).status).toBe("cancelled");

  provider.setPayment(paymentId, "refunded");
  await provider.deliverAll(visitor);
  const rows = (table) => db.selectFrom(table).selectAll().orderBy("id").execute();
  expect(await rows("subscriptions")).toMatchObject([{ user_id: null, billing_email: null, checkout_url: null }]);
  expect(await rows("payments")).toMatchObject([{ kind: "charge" }, { kind: "refund" }]);
  expect(await rows("paid_periods")).toEqual([]);
  expect((await (await admin()).get("/subscription")).body.subscriptions).toMatchObject([
    { status: "cancelled", user: null },
  ]);
});
