import { DAY, MINUTE } from "~/common/dates";
import { subscriptionCalls } from "~/contracts/subscriptions/calls";
import { PRICE_CENTS, toReais } from "~/contracts/subscriptions/limits";
import { notFound } from "~/server/platform/errors";
import { implement } from "~/server/platform/http/implement";
import type { Module } from "~/server/platform/module";
import { listSubscriptions } from "./admin-list";
import { cancelAs, withdraw } from "./cancel";
import { earlyFeatureLabels } from "./early-access";
import { detachBilling, stopBilling } from "./erasure";
import { findForgotten } from "./mercadopago/forgotten";
import { serveWebhook } from "./mercadopago/webhook";
import { findLatest, getOwn, ownedBy, toListedSubscription, toOwnSubscription, withPayments } from "./read";
import { receiptText } from "./receipt";
import { reconcile, refreshLatest } from "./reconcile";
import { subscribe } from "./subscribe";

export default {
  routes(app, site) {
    const { db, settings } = site;
    const plan = {
      provider: settings.PAYMENT_PROVIDER ?? null,
      amount: toReais(PRICE_CENTS),
      earlyAccess: earlyFeatureLabels(site),
    };
    const own = async (userId: number, id: number) => toOwnSubscription(site, await getOwn(db, userId, id));

    implement(app, subscriptionCalls, {
      "GET /subscription/plan": () => plan,
      async "GET /subscription/me"({ viewer }) {
        const latest = await findLatest(db, viewer.id);
        if (!latest) throw notFound("Nenhuma assinatura ativa.");
        return { subscription: toOwnSubscription(site, latest) };
      },
      "POST /subscription/me/refresh": ({ viewer }) => refreshLatest(site, viewer.id),
      async "GET /subscription/history"({ viewer }) {
        const begun = await ownedBy(db, viewer.id).where("started_at", "is not", null).execute();
        return { subscriptions: await withPayments(site, begun), total: begun.length };
      },
      async "POST /subscription"({ viewer, body }) {
        const { id, checkoutUrl } = await subscribe(site, viewer.id, body.emailPay, body.replaceUnpaid);
        return { init_point: checkoutUrl, subscription: await own(viewer.id, id) };
      },
      "PATCH /subscription/:id/cancel": async ({ viewer, params }) => ({
        subscription: toListedSubscription(await cancelAs(site, viewer, params.id)),
      }),
      async "POST /subscription/:id/withdraw"({ viewer, params }) {
        await withdraw(site, viewer.id, params.id);
        return { subscription: await own(viewer.id, params.id) };
      },
      async "GET /subscription/:id/receipt"({ viewer, params, reply }) {
        const found = await withPayments(site, [await getOwn(db, viewer.id, params.id)]);
        reply.header("content-disposition", `attachment; filename="assinatura-${params.id}.txt"`);
        return found.map((subscription) => receiptText(site, subscription)).join("");
      },
      "GET /subscription": ({ query }) => listSubscriptions(site, query),
    });

    if (settings.MERCADOPAGO_ACCESS_TOKEN && settings.MERCADOPAGO_WEBHOOK_SECRET) {
      serveWebhook(app, site, settings.MERCADOPAGO_WEBHOOK_SECRET);
    }
  },
  jobs: [
    { name: "reconcile-subscriptions", everyMs: MINUTE, run: reconcile },
    { name: "find-forgotten-subscriptions", everyMs: DAY, run: findForgotten },
  ],
  exportData: async (site, userId) => ({
    subscriptions: await withPayments(site, await ownedBy(site.db, userId).execute()),
  }),
  beforeErase: stopBilling,
  erase: detachBilling,
} satisfies Module;
