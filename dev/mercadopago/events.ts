import type { Payment, SellerAccount } from "./seller-account";

interface Effect {
  label: string;
  /** The statuses in which it can happen. Without this, wherever there is a paid charge. */
  from?: string[];
  to?: string;
  charges?: "approved" | "rejected";
  turnsLastPaidInto?: "refunded" | "charged_back";
}

export const EVENTS = {
  approve: { label: "Aprovar pagamento", from: ["pending", "authorized"], to: "authorized", charges: "approved" },
  authorize: { label: "Aceitar o cartão sem cobrar", from: ["pending"], to: "authorized" },
  renew: { label: "Renovar por mais um mês", from: ["authorized"], charges: "approved" },
  refuse: { label: "Recusar pagamento", from: ["pending", "authorized"], charges: "rejected" },
  pause: { label: "Pausar", from: ["authorized"], to: "paused" },
  resume: { label: "Retomar", from: ["paused"], to: "authorized" },
  refund: { label: "Reembolsar a última cobrança", turnsLastPaidInto: "refunded" },
  chargeback: { label: "Contestar a última cobrança", turnsLastPaidInto: "charged_back" },
  cancel: { label: "Cancelar no provedor", from: ["pending", "authorized", "paused"], to: "cancelled" },
  expire: { label: "Deixar expirar", from: ["pending"], to: "expired" },
  finish: { label: "Concluir a assinatura", from: ["authorized", "paused"], to: "finished" },
} satisfies Record<string, Effect>;

export type Event = keyof typeof EVENTS;

/** As at Mercado Pago, a first charge that is refused ends the subscription, and so do three in a row. */
const REFUSALS_ALLOWED = 3;

const isPaid = ({ status }: Payment) => status === "approved";

export function possibleEvents(account: SellerAccount, id: string): Event[] {
  return (Object.keys(EVENTS) as Event[]).filter((event) => {
    const { from }: Effect = EVENTS[event];
    return from?.includes(account.preapproval(id).status) ?? chargesOf(account, id).some(isPaid);
  });
}

/** Changes the provider's side only. Gives false for an event that cannot happen now. */
export function play(account: SellerAccount, id: string, name: string): boolean {
  const event = possibleEvents(account, id).find((possible) => possible === name);
  if (!event) return false;
  const { to, charges, turnsLastPaidInto }: Effect = EVENTS[event];
  const earlier = chargesOf(account, id);
  const givesUp =
    charges === "rejected" && earlier.slice(1 - REFUSALS_ALLOWED).every(({ status }) => status === charges);
  const status = givesUp ? "cancelled" : to;
  const lastPaid = earlier.findLast(isPaid);

  if (charges) account.charge(id, charges);
  if (status) account.setStatus(id, status);
  if (turnsLastPaidInto && lastPaid) account.setPayment(String(lastPaid.id), turnsLastPaidInto);
  return true;
}

function chargesOf(account: SellerAccount, id: string): Payment[] {
  const payments = account.paymentsFor(account.preapproval(id).external_reference);
  return payments.filter((payment) => payment.transaction_amount > 0);
}
