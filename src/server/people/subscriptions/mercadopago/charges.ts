import { toCents } from "~/contracts/subscriptions/limits";
import type { Site } from "~/server/platform/site";
import type { Charge, ChargeState } from "../gateway";
import * as answers from "./answers";
import { clientOf } from "./client";

/** The provider refuses larger pages. */
const PAGE_SIZE = 12;
const MAX_INSTALMENTS = 1200;

export async function listCharges(site: Site, preapprovalId: string): Promise<Charge[]> {
  const charges: Charge[] = [];
  for (let offset = 0; offset < MAX_INSTALMENTS; offset += PAGE_SIZE) {
    const query = `preapproval_id=${preapprovalId}&limit=${PAGE_SIZE}&offset=${offset}`;
    const { results } = await clientOf(site)(`GET /authorized_payments/search?${query}`, answers.instalmentPage);
    for (const instalment of results) {
      const charge = instalment.preapproval_id === preapprovalId && (await chargeOf(site, instalment));
      // The card check is a payment of no value.
      if (charge && charge.amountCents > 0) charges.push(charge);
    }
    if (results.length < PAGE_SIZE) break;
  }
  return charges.sort((a, b) => a.chargedAt - b.chargedAt || Number(a.id) - Number(b.id));
}

/** An instalment's own status says nothing about money, and its copy of the payment may predate a refund. */
async function chargeOf(site: Site, instalment: answers.Instalment): Promise<Charge | undefined> {
  const { id, status } = instalment.payment ?? {};
  if (!id) return undefined;
  const payment: answers.Payment =
    status === "rejected" ? { status } : await clientOf(site)(`GET /v1/payments/${id}`, answers.payment);
  return {
    id,
    state: stateOf(payment),
    amountCents: toCents(payment.transaction_amount ?? instalment.transaction_amount ?? 0),
    chargedAt: payment.date_approved ?? instalment.date_created ?? Date.now(),
  };
}

export function stateOf({ status, status_detail }: answers.Payment): ChargeState {
  switch (status) {
    case "approved":
      return "paid";
    case "refunded":
      return "refunded";
    case "charged_back":
      return status_detail === "reimbursed" ? "recovered" : "charged_back";
    case "rejected":
    case "cancelled":
      return "refused";
    default:
      return "waiting";
  }
}
