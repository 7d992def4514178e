import { randomUUID } from "node:crypto";
import { expect, test } from "vitest";
import { GatewayError } from "./gateway";
import { gatewayFor } from "./gateways";
import { mercadoPagoSite } from "./testing/billing-sites";

async function setUp() {
  const { site, provider } = await mercadoPagoSite({ SITE_NAME: "Um clube de leitura de nome muito comprido" });
  const gateway = gatewayFor(site, "mercadopago");
  const EVENTS = {
    authorize: (id) => provider.authorize(id),
    renew: (id) => provider.charge(id),
    refuse: (id) => provider.charge(id, "rejected"),
    pause: (id) => provider.setStatus(id, "paused"),
    resume: (id) => provider.setStatus(id, "authorized"),
    cancel: (id) => provider.setStatus(id, "cancelled"),
    chargeback: () => provider.setPayment([...provider.payments.keys()].at(-1), "charged_back", "settled"),
  };
  const play = (id, event) => EVENTS[event](id);
  async function open(...events) {
    const order = { reference: randomUUID(), payerEmail: "ana@example.com", amountCents: 999 };
    const checkout = await gateway.create(order);
    for (const event of events) await play(checkout.id, event);
    return checkout;
  }
  const states = async (id) => (await gateway.listCharges(id)).map(({ state }) => state);
  return { gateway, play, open, states };
}

test("each checkout is a pending subscription of its own, and accepting a card charges nothing", async () => {
  const { gateway, play, open, states } = await setUp();
  const [first, second] = [await open(), await open()];
  expect(URL.canParse(first.checkoutUrl)).toBe(true);
  await play(first.id, "authorize");
  expect([await gateway.read(first.id), await gateway.read(second.id)]).toEqual(["authorized", "pending"]);
  expect(await states(first.id)).toEqual([]);
  await expect(gateway.read("abcdef123456")).rejects.toMatchObject({ reason: "unknown-id" });
});

test("it follows a pause, a resumption and the payer's own cancellation", async () => {
  const { gateway, play, open } = await setUp();
  const { id } = await open("authorize");
  for (const [event, status] of Object.entries({ pause: "paused", resume: "authorized", cancel: "cancelled" })) {
    await play(id, event);
    expect(await gateway.read(id)).toBe(status);
  }
});

test("it cancels from any open status, and again", async () => {
  const { gateway, open } = await setUp();
  for (const events of [[], ["authorize"], ["authorize", "pause"]]) {
    const { id } = await open(...events);
    await gateway.cancel(id);
    await gateway.cancel(id);
    expect(await gateway.read(id)).toBe("cancelled");
  }
});

test("it lists every charge of one subscription, in centavos, oldest first", async () => {
  const { gateway, open } = await setUp();
  await open("authorize", "renew");
  const { id } = await open("authorize", ...Array(25).fill("renew"), "refuse");
  const charges = await gateway.listCharges(id);
  expect(charges.map(({ state }) => state)).toEqual([...Array(25).fill("paid"), "refused"]);
  expect(new Set(charges.map((charge) => charge.id)).size).toBe(26);
  expect(charges[0]).toEqual({
    id: expect.any(String),
    state: "paid",
    amountCents: 999,
    chargedAt: expect.any(Number),
  });
});

test("it refunds one paid charge, harmlessly twice, and no unpaid one", async () => {
  const { gateway, open, states } = await setUp();
  const { id } = await open("authorize", "renew", "refuse", "renew", "renew", "chargeback");
  const [paid, refused] = await gateway.listCharges(id);
  await gateway.refund(paid.id);
  await gateway.refund(paid.id);
  await expect(gateway.refund(refused.id)).rejects.toThrow(GatewayError);
  expect(await states(id)).toEqual(["refunded", "refused", "paid", "charged_back"]);
  expect(await gateway.read(id)).toBe("authorized");
});
