import { randomBytes } from "node:crypto";

const PAGE_MAX = 12;
const refuse = (status, message, cause) => [status, { status, message, ...(cause && { cause: [{ code: cause }] }) }];

/** Mercado Pago's subscription API as documented and as reported from the field, oddities included. */
export function standInApi(state) {
  const { preapprovals, instalments, payments } = state;
  const refundKeys = new Set();
  const found = (record) => (record ? [200, record] : refuse(404, "not found"));

  return {
    // The idempotency key is ignored here: every request makes a subscription.
    "POST /preapproval"({ body }) {
      const { reason, external_reference, payer_email, back_url, auto_recurring } = body;
      if (!reason || [...reason].length > 40 || !external_reference) return refuse(400, "Invalid request data");
      if (!URL.canParse(back_url)) return refuse(400, "Invalid value for back_url, must be a valid URL");
      if (!payer_email || payer_email.startsWith("recusado")) return refuse(400, "User bad request");
      if (body.status !== "pending" || !auto_recurring) return refuse(400, "card_token_id is required");
      const id = randomBytes(16).toString("hex");
      const init_point = `${state.checkoutOrigin}/subscriptions/checkout?preapproval_id=${id}&activation=true`;
      preapprovals.set(id, {
        ...body,
        id,
        init_point,
        payer_email: "",
        summarized: {},
        date_created: new Date().toISOString(),
      });
      return [201, preapprovals.get(id)];
    },

    "GET /preapproval/:id": ({ id }) =>
      preapprovals.has(id) ? [200, preapprovals.get(id)] : refuse(400, "Bad request"),

    "GET /preapproval/search"({ query }) {
      const offset = Number(query.get("offset"));
      const results = [...preapprovals.values()].slice(offset, offset + 2);
      return [200, { paging: { offset, limit: 2, total: preapprovals.size }, results }];
    },

    "GET /v1/payments/search"({ query }) {
      const reference = query.get("external_reference");
      return [200, { results: [...payments.values()].filter((row) => row.external_reference === reference) }];
    },

    "PUT /preapproval/:id"({ id, body: { status } }) {
      const preapproval = preapprovals.get(id);
      if (!preapproval) return refuse(400, "Bad request");
      if (![state.cancelledSpelling, "paused", "authorized"].includes(status)) {
        return refuse(400, `Invalid preapproval status param: ${status}`);
      }
      if (preapproval.status === state.cancelledSpelling)
        return refuse(400, "You can not modify a cancelled preapproval");
      if (!state.dropsChanges) state.setStatus(id, status);
      return [200, { ...preapproval, status }];
    },

    "GET /authorized_payments/search"({ query }) {
      const limit = Number(query.get("limit") ?? PAGE_MAX);
      const offset = Number(query.get("offset"));
      if (!query.has("preapproval_id") || limit > PAGE_MAX) return refuse(400, "Invalid search");
      const rows = [...instalments.values()]
        .filter((row) => row.preapproval_id === query.get("preapproval_id"))
        .filter((row) => Date.parse(row.date_created) + state.searchLag <= Date.now())
        .reverse();
      return [200, { paging: { offset, limit, total: rows.length }, results: rows.slice(offset, offset + limit) }];
    },

    "GET /authorized_payments/:id": ({ id }) => found(instalments.get(id)),
    "GET /v1/payments/:id": ({ id }) => found(payments.get(id)),

    "POST /v1/payments/:id/refunds"({ id, headers }) {
      const key = headers["x-idempotency-key"];
      if (!key) return refuse(400, "Header X-Idempotency-Key can't be null", 4292);
      if (refundKeys.has(key)) return [200];
      refundKeys.add(key);
      if (!payments.has(id)) return refuse(404, "Payment not found", 2000);
      if (payments.get(id).status !== "approved") return refuse(400, "Invalid payment state", 2063);
      if (state.hasNoBalance) return [201, { id: 1, payment_id: Number(id), status: "rejected" }];
      state.setPayment(id, "refunded");
      return [201, { id: 1, payment_id: Number(id), status: "approved" }];
    },
  };
}
