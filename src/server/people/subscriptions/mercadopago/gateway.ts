import { randomUUID } from "node:crypto";
import { z } from "zod";
import { isClosed, toReais } from "~/contracts/subscriptions/limits";
import type { Settings } from "~/server/platform/settings";
import type { Site } from "~/server/platform/site";
import { asGatewayError, type Gateway, GatewayError, type RemoteStatus } from "../gateway";
import * as answers from "./answers";
import { listCharges, stateOf } from "./charges";
import { clientOf } from "./client";

const REASON_MAX = 40;

/** The provider documents the first four. The others are accepted should they ever come. */
const STATUSES: RemoteStatus[] = ["pending", "authorized", "paused", "cancelled", "expired", "stopped", "finished"];

/** The reference spells it with two Ls and a guide with one. */
export function statusOf({ status }: { status: string }): RemoteStatus | null {
  return status === "canceled" ? "cancelled" : (STATUSES.find((known) => known === status) ?? null);
}

/** No query: the provider appends its own with a second "?". */
export const returnAddress = ({ PUBLIC_URL }: Settings) => `${PUBLIC_URL}/retorno-assinatura`;

export function mercadoPagoGateway(site: Site): Gateway {
  const { settings } = site;
  const call = clientOf(site);

  const read = async (id: string) => statusOf(await call(`GET /preapproval/${id}`, answers.preapproval));
  const trySetting = (id: string, status: string) =>
    call(`PUT /preapproval/${id}`, z.unknown(), { body: { status } }).then(() => undefined, asGatewayError);

  return {
    read,
    listCharges: (id) => listCharges(site, id),

    async awaitsPayment(reference) {
      try {
        const { results } = await call(`GET /v1/payments/search?external_reference=${reference}`, answers.paymentPage);
        return results.some((payment) => payment.external_reference === reference && stateOf(payment) === "waiting");
      } catch (error) {
        if (asGatewayError(error).reason === "unknown-id") return false;
        throw error;
      }
    },

    async create({ reference, payerEmail, amountCents }) {
      const body = {
        reason: [...`Premium mensal ${settings.SITE_NAME}`].slice(0, REASON_MAX).join(""),
        external_reference: reference,
        payer_email: payerEmail,
        back_url: returnAddress(settings),
        status: "pending",
        auto_recurring: {
          frequency: 1,
          frequency_type: "months",
          transaction_amount: toReais(amountCents),
          currency_id: "BRL",
        },
      };
      const created = await call("POST /preapproval", answers.createdPreapproval, { body });
      return { id: created.id, checkoutUrl: trustedCheckout(new URL(created.init_point), settings) };
    },

    // The answer decides nothing: a second cancellation is refused, and an accepted change may be dropped.
    async cancel(id) {
      let failure = await trySetting(id, "cancelled");
      if (failure && /invalid.*status/i.test(failure.message)) failure = await trySetting(id, "canceled");
      const status = await read(id);
      if (status && isClosed(status)) return;
      throw failure ?? new GatewayError(`The cancellation of preapproval ${id} was accepted but not applied.`);
    },

    // A new key each time, since a replay would hide a first attempt's rejection. No payment is refunded twice in full.
    async refund(chargeId) {
      try {
        const options = { body: {}, headers: { "x-idempotency-key": randomUUID() } };
        const refund = await call(`POST /v1/payments/${chargeId}/refunds`, answers.refund, options);
        if (refund?.status === "rejected") throw new GatewayError(`The refund of payment ${chargeId} was rejected.`);
      } catch (error) {
        if (stateOf(await call(`GET /v1/payments/${chargeId}`, answers.payment)) !== "refunded") throw error;
      }
    },
  };
}

/** Readers are sent to this address unasked, so it must be on the provider's site or its API's. */
function trustedCheckout(url: URL, { MERCADOPAGO_API_URL }: Settings): string {
  const isProvider = url.protocol === "https:" && /(^|\.)mercadopago\.com(\.br)?$/.test(url.host);
  if (!isProvider && url.origin !== MERCADOPAGO_API_URL)
    throw new GatewayError(`Refusing to send a reader to ${url.origin}.`);
  // Reported to open a not-found page; the link works without it.
  url.searchParams.delete("activation");
  return url.href;
}
