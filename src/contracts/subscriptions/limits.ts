export const PRICE_CENTS = 999;
export const WITHDRAWAL_DAYS = 7;
export const CHECKOUT_HOURS = 24;

export const STATUS_LABELS = {
  active: "Ativa",
  pending: "Pendente",
  authorized: "Autorizada",
  cancelled: "Cancelada",
  paused: "Pausada",
  expired: "Expirada",
  stopped: "Interrompida",
  finished: "Concluída",
};

export type Status = keyof typeof STATUS_LABELS;
export const STATUSES = Object.keys(STATUS_LABELS) as Status[];

/** These are final: the provider will not charge again. */
export function isClosed(status: Status): boolean {
  return status === "cancelled" || status === "expired" || status === "stopped" || status === "finished";
}

export function barsNewSubscription(status: Status): boolean {
  return status === "active" || status === "pending" || status === "authorized";
}

/** `recovered` is a chargeback decided in the site's favour. `underpaid` is a payment below the price. */
export const CHARGE_OUTCOMES = [
  "waiting",
  "refused",
  "paid",
  "underpaid",
  "refunded",
  "charged_back",
  "recovered",
] as const;
export type ChargeOutcome = (typeof CHARGE_OUTCOMES)[number];

export const PAYMENT_LABELS = {
  charge: "Mensalidade",
  refund: "Reembolso",
  chargeback: "Contestação",
  recovery: "Contestação revertida",
};

export type PaymentKind = keyof typeof PAYMENT_LABELS;

export const toReais = (cents: number) => cents / 100;
export const toCents = (reais: number) => Math.round(reais * 100);
