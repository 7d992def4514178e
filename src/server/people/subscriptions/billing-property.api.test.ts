import fc from "fast-check";
import { expect, onTestFinished, test, vi } from "vitest";
import { DAY, HOUR, MINUTE } from "~/common/dates";
import { testSite, travelTo } from "~/server/testing/test-site";
import { preapprovalIdIn } from "../../../../dev/mercadopago/pages";
import { mercadoPagoSite, order } from "./testing/billing-sites";

const START = Date.parse("2027-01-31T15:00-03:00");
const FAULTS = ["error", "errorAfter", "drop", "timeOut", "crash", "dropsChanges"];
const WEIGHTS = {
  subscribe: 5,
  pay: 6,
  deliver: 5,
  cancel: 1,
  withdraw: 1,
  pause: 1,
  resume: 1,
  refund: 1,
  chargeback: 1,
  refuse: 1,
  underpay: 1,
  lose: 1,
  reconcile: 1,
  wait: 2,
};

const step = fc.record({
  action: fc.oneof(...Object.entries(WEIGHTS).map(([action, weight]) => ({ arbitrary: fc.constant(action), weight }))),
  pick: fc.nat(50),
  twice: fc.boolean(),
  fault: fc.option(fc.record({ kind: fc.constantFrom(...FAULTS), onCall: fc.nat(2) }), { freq: 2 }),
});

test("whatever goes wrong, nobody is charged twice, gets Premium unpaid or loses a paid day", async () => {
  const first = await mercadoPagoSite();
  const instances = [first, await testSite(first.environment)];
  const injectFault = faultInjector(first.provider, instances);
  const seen = { paid: 0, returned: 0 };

  await fc.assert(
    fc.asyncProperty(fc.array(step, { minLength: 8, maxLength: 16 }), async (steps) => {
      travelTo(START);
      const world = await newWorld(instances);
      for (const { action, pick, twice, fault } of [{ action: "subscribe", pick: 0 }, ...steps]) {
        injectFault(fault);
        await Promise.all(
          instances.slice(0, twice ? 2 : 1).map((site, turn) => world.actions[action](site, pick, turn)),
        );
        injectFault(null);
        expect(world.chargeable().length).toBeLessThanOrEqual(1);
        expect(await world.daysLeft()).toBeLessThanOrEqual(
          32 * world.payments().filter((p) => p.transaction_amount > 1).length,
        );
      }

      // No more notices arrive: the reconciliation alone has to settle everything.
      for (const pause of [3 * DAY, HOUR]) {
        travelTo(Date.now() + pause);
        await first.reconcile();
      }
      const kept = world.payments().filter(({ status }) => status === "approved");
      const returned = world.payments().length - kept.length;
      expect(kept.filter((payment) => payment.transaction_amount === 1)).toEqual([]);
      const elapsedDays = (Date.now() - START) / DAY;
      expect(await world.daysLeft()).toBeGreaterThanOrEqual(28 * kept.length - elapsedDays);
      expect(await world.daysLeft()).toBeLessThanOrEqual(32 * kept.length);

      const { subscriptions } = (await world.reader.get("/subscription/history")).body;
      const ledger = subscriptions.flatMap(({ payments }) => payments);
      const charged = ledger.filter(({ kind }) => kind === "charge").map((entry) => Number(entry.providerPaymentId));
      expect(charged.sort()).toEqual(world.payments().map(({ id }) => id));
      expect(ledger).toHaveLength(charged.length + returned);
      expect(subscriptions.filter(({ isClosing, isRefunding }) => isClosing || isRefunding)).toEqual([]);
      expect(world.chargeable().filter(({ id }) => world.askedToEnd.has(id))).toEqual([]);
      expect(kept.filter((payment) => world.withdrawn.has(payment.external_reference))).toEqual([]);

      seen.paid += kept.length;
      seen.returned += returned;
      await first.db.updateTable("subscriptions").set({ next_check_at: null }).execute();
    }),
    { seed: Number(process.env.BILLING_SEED ?? 999), numRuns: Number(process.env.BILLING_RUNS ?? 40) },
  );
  expect(Math.min(seen.paid, seen.returned)).toBeGreaterThan(5);
}, 600_000);

/** One reader, who can pay only through links that the site gave out, and pays through any of them that still works. */
async function newWorld([{ provider, reader: newReader, db }]) {
  provider.payments.clear();
  provider.instalments.clear();
  provider.notices.length = 0;
  const reader = await newReader();
  const checkouts = new Map();
  const [askedToEnd, withdrawn] = [new Set(), new Set()];

  const remote = (...statuses) =>
    [...checkouts.keys()].map((id) => provider.preapprovals.get(id)).filter(({ status }) => statuses.includes(status));
  const payments = () => [...provider.payments.values()].filter((p) => p.transaction_amount && p.status !== "rejected");
  const among = (list, pick) => (list.length > 0 ? [list[pick % list.length]] : []);
  const atProvider = (act) => (_site, pick, turn) => turn === 0 && act(pick);
  const moving = (from, to) => atProvider(() => remote(from).map(({ id }) => provider.setStatus(id, to)));
  const returning = (status) =>
    atProvider((pick) => {
      const approved = payments().filter((payment) => payment.status === "approved");
      for (const { id } of among(approved, pick)) provider.setPayment(String(id), status);
    });
  const latest = () => [...checkouts].slice(-1);

  const actions = {
    async subscribe({ withToken }, pick) {
      const { status, body } = await withToken(reader.token).post("/subscription", {
        ...order,
        replaceUnpaid: pick % 2 === 0,
      });
      if (status === 201) checkouts.set(preapprovalIdIn(body.init_point), body.subscription._id);
    },
    async cancel({ withToken }) {
      for (const [remoteId, id] of latest()) {
        const { status } = await withToken(reader.token).patch(`/subscription/${id}/cancel`);
        if (status === 200) expect(provider.preapprovals.get(remoteId).status).toBe("cancelled");
        if (status === 200 || status === 503) askedToEnd.add(remoteId);
      }
    },
    async withdraw({ withToken }, pick) {
      for (const [remoteId, id] of among([...checkouts], pick)) {
        if ((await withToken(reader.token).post(`/subscription/${id}/withdraw`)).status !== 200) return;
        askedToEnd.add(remoteId);
        withdrawn.add(provider.preapprovals.get(remoteId).external_reference);
      }
    },
    // Any notice ever sent, so they come late, repeated and out of order.
    deliver: ({ visitor }, pick, turn) =>
      Promise.all(among(provider.notices, pick + turn).map((notice) => provider.deliver(visitor, notice))),
    reconcile: (site) => site.runJob("reconcile-subscriptions").catch((error) => expect(error.message).toBe("crash")),
    pay: atProvider(() => {
      for (const { id } of remote("pending")) provider.authorize(id);
      for (const { id } of remote("authorized")) provider.charge(id);
    }),
    refuse: atProvider(() => remote("authorized").map(({ id }) => provider.charge(id, "rejected"))),
    underpay: atProvider(() => remote("authorized").map(({ id }) => provider.charge(id, "approved", 1))),
    pause: moving("authorized", "paused"),
    resume: moving("paused", "authorized"),
    refund: returning("refunded"),
    chargeback: returning("charged_back"),
    lose: atProvider(() => provider.notices.splice(0)),
    wait: atProvider((pick) => travelTo(Date.now() + [MINUTE, 10 * MINUTE, 25 * HOUR][pick % 3])),
  };

  async function daysLeft() {
    const user = await db
      .selectFrom("users")
      .select("premium_until")
      .where("id", "=", Number(reader.id))
      .executeTakeFirst();
    return Math.max(0, (user.premium_until - Date.now()) / DAY);
  }
  const chargeable = () => remote("pending", "authorized", "paused");
  return { reader, actions, payments, chargeable, daysLeft, askedToEnd, withdrawn };
}

/** Makes one coming call to the provider go wrong. After a "crash", no write succeeds until the step ends. */
function faultInjector(provider, instances) {
  let hasCrashed = false;
  let timer = new AbortController();
  vi.spyOn(AbortSignal, "timeout").mockImplementation(() => timer.signal);
  for (const { db } of instances) {
    for (const method of ["transaction", "insertInto", "updateTable", "deleteFrom"]) {
      const original = db[method].bind(db);
      vi.spyOn(db, method).mockImplementation((...args) => {
        if (hasCrashed) throw new Error("crash");
        return original(...args);
      });
    }
  }
  onTestFinished(() => vi.restoreAllMocks());

  return (fault) => {
    hasCrashed = false;
    timer = new AbortController();
    provider.dropsChanges = fault?.kind === "dropsChanges";
    let calls = 0;
    provider.intercept = (_call, answer) => {
      const kind = calls++ === fault?.onCall && fault.kind;
      if (kind === "error") return [500, {}];
      const answered = answer();
      hasCrashed ||= kind === "crash";
      if (kind === "timeOut") timer.abort(new DOMException("Timed out", "TimeoutError"));
      return { errorAfter: [502, {}], drop: "drop", timeOut: "hang" }[kind] ?? answered;
    };
  };
}
