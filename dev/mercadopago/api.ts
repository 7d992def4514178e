import { randomBytes } from "node:crypto";
import type { IncomingHttpHeaders } from "node:http";
import { CHECKOUT_PATH } from "./pages";
import type { Preapproval, SellerAccount } from "./seller-account";

interface Request {
  id: string;
  query: URLSearchParams;
  headers: IncomingHttpHeaders;
  body: Partial<Preapproval>;
}

export type Answer = [status: number, body?: object, headers?: Record<string, string>];

const PAGE_MAX = 12;

export function refuse(status: number, message: string, cause?: number): Answer {
  return [status, { status, message, ...(cause && { cause: [{ code: cause }] }) }];
}

/** Mercado Pago's subscription API as documented and as reported from the field, oddities included. */
export function apiOf(account: SellerAccount): Record<string, (request: Request) => Answer> {
  const refundKeys = new Set();
  const found = (record?: object): Answer => (record ? [200, record] : refuse(404, "not found"));

  return {
    // The idempotency key is ignored here: every request makes a subscription.
    "POST /preapproval"({ body }) {
      const { reason, external_reference, payer_email, back_url, auto_recurring } = body;
      if (!reason || [...reason].length > 40 || !external_reference) return refuse(400, "Invalid request data");
      if (!back_url || !URL.canParse(back_url)) return refuse(400, "Invalid value for back_url, must be a valid URL");
      if (!payer_email || payer_email.startsWith("recusado")) return refuse(400, "User bad request");
      if (body.status !== "pending" || !auto_recurring) return refuse(400, "card_token_id is required");
      const id = randomBytes(16).toString("hex");
      const init_point = `${account.checkoutOrigin}${CHECKOUT_PATH}?preapproval_id=${id}&activation=true`;
      const order = { reason, external_reference, payer_email, back_url, auto_recurring };
      const preapproval = { ...order, id, init_point, status: "pending", date_created: new Date().toISOString() };
      account.preapprovals.set(id, preapproval);
      return [201, asShown(preapproval)];
    },

    "GET /preapproval/:id": ({ id }) =>
      account.preapprovals.has(id) ? [200, asShown(account.preapproval(id))] : refuse(400, "Bad request"),

    "GET /preapproval/search"({ query }) {
      const offset = Number(query.get("offset"));
      const results = [...account.preapprovals.values()].slice(offset, offset + 2).map(asShown);
      return [200, { paging: { offset, limit: 2, total: account.preapprovals.size }, results }];
    },

    "GET /v1/payments/search": ({ query }) => [200, { results: account.paymentsFor(query.get("external_reference")) }],

    "PUT /preapproval/:id"({ id, body: { status = "" } }) {
      const preapproval = account.preapprovals.get(id);
      if (!preapproval) return refuse(400, "Bad request");
      if (![account.cancelledSpelling, "paused", "authorized"].includes(status)) {
        return refuse(400, `Invalid preapproval status param: ${status}`);
      }
      if (preapproval.status === account.cancelledSpelling)
        return refuse(400, "You can not modify a cancelled preapproval");
      if (!account.dropsChanges) account.setStatus(id, status);
      return [200, asShown({ ...preapproval, status })];
    },

    "GET /authorized_payments/search"({ query }) {
      const limit = Number(query.get("limit") ?? PAGE_MAX);
      const offset = Number(query.get("offset"));
      if (!query.has("preapproval_id") || limit > PAGE_MAX) return refuse(400, "Invalid search");
      const rows = [...account.instalments.values()]
        .filter((row) => row.preapproval_id === query.get("preapproval_id"))
        .filter((row) => Date.parse(row.date_created) + account.searchLag <= Date.now())
        .reverse();
      return [200, { paging: { offset, limit, total: rows.length }, results: rows.slice(offset, offset + limit) }];
    },

    "GET /authorized_payments/:id": ({ id }) => found(account.instalments.get(id)),
    "GET /v1/payments/:id": ({ id }) => found(account.payments.get(id)),

    "POST /v1/payments/:id/refunds"({ id, headers }) {
      const key = headers["x-idempotency-key"];
      if (!key) return refuse(400, "Header X-Idempotency-Key can't be null", 4292);
      if (refundKeys.has(key)) return [200];
      refundKeys.add(key);
      if (!account.payments.has(id)) return refuse(404, "Payment not found", 2000);
      if (account.payments.get(id)?.status !== "approved") return refuse(400, "Invalid payment state", 2063);
      if (account.hasNoBalance) return [201, { id: 1, payment_id: Number(id), status: "rejected" }];
      account.setPayment(id, "refunded");
      return [201, { id: 1, payment_id: Number(id), status: "approved" }];
    },
  };
}

/** The provider never gives the payer's address back. */
const asShown = (preapproval: Preapproval) => ({ ...preapproval, payer_email: "", summarized: {} });
