import { CHECKOUT_HOURS, type ChargeOutcome, isClosed, type Status } from "~/contracts/subscriptions/limits";
import type { OwnSubscription } from "~/contracts/subscriptions/shapes";

const BY_STATUS: Record<Status, string> = {
  pending: `Falta pagar. O link vale por ${CHECKOUT_HOURS} horas; para trocar o email de cobrança, cancele e assine de novo.`,
  authorized:
    "A forma de pagamento foi aceita, mas ainda não há pagamento confirmado. A primeira cobrança pode levar cerca de uma hora.",
  active: "A renovação é mensal e automática.",
  paused: "As cobranças estão suspensas no provedor de pagamento.",
  cancelled: "Não haverá novas cobranças.",
  expired: "O prazo para pagar terminou.",
  stopped: "Não haverá novas cobranças.",
  finished: "A assinatura chegou ao fim. Não haverá novas cobranças.",
};

const MISHAPS: Partial<Record<ChargeOutcome, string>> = {
  refused: "A última cobrança foi recusada.",
  underpaid: "O último pagamento veio abaixo da mensalidade: ele não dá dias de Premium e é devolvido.",
  refunded: "O último pagamento foi reembolsado.",
  charged_back: "O último pagamento foi contestado no banco.",
};

/** What happened to a subscription, and what comes next. */
export function explain({
  status,
  lastCharge,
  isClosing,
  isWithdrawn,
  isRefunding,
  isUnpaid,
}: OwnSubscription): string {
  const closing = "O cancelamento foi pedido e aguarda o provedor de pagamento.";
  if (isWithdrawn) {
    const refund = isRefunding ? "o reembolso está em andamento" : "o que havia sido pago foi reembolsado";
    return `Você desistiu da assinatura, e ${refund}. ${isClosing ? closing : BY_STATUS.cancelled}`;
  }
  if (isClosing) return closing;
  if (lastCharge === "waiting" && !isClosed(status)) {
    return "Há um pagamento em andamento. Um boleto pode levar três dias para compensar; avisaremos quando for confirmado.";
  }
  const mishap = lastCharge && MISHAPS[lastCharge];
  if (isUnpaid) {
    return `${mishap ?? "A renovação não foi paga, e os dias pagos terminaram."} A assinatura segue aberta e pode ser cobrada de novo: você pode esperar, pagar de outra forma ou cancelar.`;
  }
  return mishap ? `${mishap} ${BY_STATUS[status]}` : BY_STATUS[status];
}
