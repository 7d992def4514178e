import { expect, test } from "vitest";
import { travelTo } from "~/server/testing/test-site";
import { endOf, sellingSite } from "./testing/billing-sites";

const START = "2027-03-10T12:00-03:00";

test("the admin list filters by e-mail, status and plan, and pages newest first", async () => {
  const { reader, subscribe, admin } = await sellingSite();
  await subscribe(await reader({ email: "ana_luz@example.com" }), "approve");
  await subscribe(await reader({ email: "anaxluz@example.com" }), "approve", "cancel");
  await subscribe(await reader({ email: "bia@example.com", name: "Bia Luz" }));
  const { get } = await admin();
  const names = async (query) => {
    const { subscriptions, total } = (await get(`/subscription?${query}`)).body;
    return [total, ...subscriptions.map(({ user }) => user.email.split("@")[0])];
  };
  expect(await names("status=&planType=&userEmail=")).toEqual([3, "bia", "anaxluz", "ana_luz"]);
  expect(await names("limit=2&page=2&planType=premium")).toEqual([3, "ana_luz"]);
  expect(await names("limit=0&page=9")).toEqual([3]);
  expect(await names("userEmail=ANA_")).toEqual([1, "ana_luz"]);
  expect(await names("userEmail=luz")).toEqual([2, "anaxluz", "ana_luz"]);
  expect(await names("userEmail=luz&status=cancelled")).toEqual([1, "anaxluz"]);
  expect(await names("userEmail=%25")).toEqual([0]);
  expect(await names("planType=free")).toEqual([0]);
  expect((await get("/subscription?status=outro")).status).toBe(400);
});

test("an admin cancels anything not yet cancelled, on the record, and the paid days stay", async () => {
  travelTo(START);
  const { subscriber, admin, reader, db } = await sellingSite();
  const [paying, expired] = [await subscriber("approve"), await subscriber("expire")];
  await subscriber("approve", "pause");
  await reader({ premium_until: Date.parse(endOf("2027-12-31")) });
  const { patch, get } = await admin();
  expect((await get("/users/admin/stats")).body).toMatchObject({ activeSubscriptions: 1, totalPremium: 3 });

  for (const { subscriptionId } of [paying, expired, paying]) {
    expect((await patch(`/subscription/${subscriptionId}/cancel`)).body.subscription.status).toBe("cancelled");
  }
  expect(await paying.premiumUntil()).toBe(endOf("2027-04-10"));
  expect((await get("/users/admin/stats")).body).toMatchObject({ activeSubscriptions: 0, totalPremium: 3 });
  expect(await db.selectFrom("audit_log").select(["action", "target_id"]).orderBy("id").execute()).toEqual(
    [paying, expired].map((each) => ({ action: "subscription.cancel", target_id: Number(each.subscriptionId) })),
  );
});

test("a stale dialog loses no paid day, whether or not it says what it saw", async () => {
  travelTo(START);
  const { subscriber, admin } = await sellingSite();
  const ana = await subscriber("approve", "renew");
  const { patch } = await admin();
  const opened = endOf("2027-04-10");
  for (const [edit, status] of [
    [{ premiumUntil: "2027-04-10" }, 409],
    [{ premiumUntil: opened }, 409],
    [{ premiumUntil: "2027-04-10", seenPremiumUntil: opened }, 200],
    [{ premiumUntil: null, seenPremiumUntil: null }, 200],
    [{ premiumUntil: "2027-05-20", seenPremiumUntil: opened }, 409],
    [{ premiumUntil: "2027-05-10" }, 200],
    [{ premiumUntil: "2027-02-30" }, 400],
  ]) {
    expect((await patch(`/users/admin/${ana.id}`, edit)).status, JSON.stringify(edit)).toBe(status);
    expect(await ana.premiumUntil()).toBe(endOf("2027-05-10"));
  }

  await patch(`/users/admin/${ana.id}`, { premiumUntil: "2027-05-20" });
  await ana.play("refund");
  expect(await ana.premiumUntil()).toBe(endOf("2027-04-20"));
});

test("clearing Premium asks to cancel first, and a later refund does not take a gift instead", async () => {
  travelTo(START);
  const { subscriber, admin } = await sellingSite();
  const ana = await subscriber("approve");
  const { patch } = await admin();
  const refused = await patch(`/users/admin/${ana.id}`, { name: "Outro Nome", premiumUntil: null });
  expect([refused.status, refused.body.message]).toEqual([409, expect.stringContaining("Cancele a assinatura")]);
  expect((await ana.get("/users/myprofile")).body.user).toMatchObject({
    name: ana.name,
    premiumUntil: endOf("2027-04-10"),
  });

  await ana.cancel();
  await patch(`/users/admin/${ana.id}`, { premiumUntil: null });
  expect(await ana.premiumUntil()).toBeNull();
  await patch(`/users/admin/${ana.id}`, { premiumUntil: "2027-03-20" });
  await ana.play("refund");
  expect(await ana.premiumUntil()).toBe(endOf("2027-03-20"));
});
