import { createHmac, randomUUID } from "node:crypto";
import { once } from "node:events";
import { createServer } from "node:http";
import { text } from "node:stream/consumers";
import { onTestFinished } from "vitest";
import { standInApi } from "./stand-in-api";

const TOKEN = "token-de-teste";
const SECRET = "segredo-de-teste";

/**
 * Mercado Pago on loopback. Its methods are what the payer and the provider do. Notices pile up in `notices` until a
 * test delivers them. `intercept(call, answer)` may replace an answer, or return "drop" or "hang".
 */
export async function startStandIn() {
  let lastId = 9_000_000_000;
  const notice = (type, id) => provider.notices.push({ type, id: String(id) });

  const provider = {
    preapprovals: new Map(),
    instalments: new Map(),
    payments: new Map(),
    notices: [],
    calls: [],
    checkoutOrigin: "https://www.mercadopago.com.br",
    searchLag: 0,
    cancelledSpelling: "cancelled",
    intercept: (_call, answer) => answer(),

    setStatus(id, status) {
      provider.preapprovals.get(id).status = status;
      notice("subscription_preapproval", id);
    },

    /** An instalment ends as "processed" whether or not its payment was approved. */
    charge(preapprovalId, status = "approved", amount) {
      const { external_reference, auto_recurring } = provider.preapprovals.get(preapprovalId);
      const id = ++lastId;
      const instalmentId = ++lastId;
      const date = new Date().toISOString().replace("Z", "-00:00");
      const shared = {
        external_reference,
        transaction_amount: amount ?? auto_recurring.transaction_amount,
        date_created: date,
      };
      provider.payments.set(String(id), { ...shared, id, status, date_approved: status === "approved" ? date : null });
      provider.instalments.set(String(instalmentId), {
        ...shared,
        id: instalmentId,
        preapproval_id: preapprovalId,
        status: "processed",
        // Ids come as numbers and as text. This copy of the status is never updated.
        payment: { id: id % 4 === 1 ? id : String(id), status },
      });
      notice("subscription_authorized_payment", instalmentId);
      notice("payment", id);
      return String(id);
    },

    /** The payer gives a card, which is checked with a payment of no value. Nothing is charged yet. */
    authorize(id) {
      provider.setStatus(id, "authorized");
      provider.charge(id, "approved", 0);
      const scheduled = {
        id: ++lastId,
        preapproval_id: id,
        status: "scheduled",
        date_created: new Date().toISOString(),
      };
      provider.instalments.set(String(scheduled.id), scheduled);
    },

    setPayment(id, status, status_detail) {
      Object.assign(provider.payments.get(id), { status, status_detail });
      notice("payment", id);
    },

    /** Posts a notice to a test site's webhook, freshly signed as each resend is. */
    deliver({ post }, { type, id }, secret = SECRET) {
      const requestId = randomUUID();
      const ts = Math.floor(Date.now() / 1000);
      const v1 = createHmac("sha256", secret).update(`id:${id};request-id:${requestId};ts:${ts};`).digest("hex");
      const headers = { "x-signature": `ts=${ts},v1=${v1}`, "x-request-id": requestId };
      const body = { id: ++lastId, type, live_mode: true, data: { id } };
      return post(`/payments/mercadopago/webhook?data.id=${id}&type=${type}`, body, { headers });
    },

    async deliverAll(client) {
      for (const pending of provider.notices.splice(0)) await provider.deliver(client, pending);
    },
  };

  const api = standInApi(provider);
  const server = createServer(async (request, response) => {
    const { pathname, searchParams: query } = new URL(request.url, "http://127.0.0.1");
    const id = /\/([\da-f]{6,})(\/|$)/.exec(pathname)?.[1];
    const call = `${request.method} ${id ? pathname.replace(id, ":id") : pathname}`;
    const { headers } = request;
    const body = JSON.parse((await text(request)) || "{}");
    provider.calls.push(call);

    const outcome = await provider.intercept(call, () => {
      if (headers.authorization !== `Bearer ${TOKEN}`) return [401, { status: 401, message: "invalid token" }];
      return structuredClone(api[call]?.({ id, query, body, headers })) ?? [404, { status: 404, message: "not found" }];
    });
    if (outcome === "hang") return;
    if (outcome === "drop") return request.socket.destroy();
    const [status, answer, extraHeaders] = outcome;
    response.writeHead(status, { "content-type": "application/json", ...extraHeaders }).end(JSON.stringify(answer));
  });
  await once(server.listen(0, "127.0.0.1"), "listening");
  onTestFinished(() => {
    server.closeAllConnections();
    server.close();
  });

  return Object.assign(provider, {
    settings: {
      PAYMENT_PROVIDER: "mercadopago",
      MERCADOPAGO_API_URL: `http://127.0.0.1:${server.address().port}`,
      MERCADOPAGO_ACCESS_TOKEN: TOKEN,
      MERCADOPAGO_WEBHOOK_SECRET: SECRET,
      // Provider failures are provoked on purpose.
      LOG_LEVEL: "silent",
    },
  });
}
