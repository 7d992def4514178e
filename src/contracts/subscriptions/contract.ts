import { formatMoney } from "~/common/numbers";
import type { SiteInfo } from "../site";
import { WITHDRAWAL_DAYS } from "./limits";

export const PLAN_NAME = "Plano Premium Mensal";

/** What the reader agrees to: the same words before paying and in the confirmation. */
export function contractClauses({ name, operator, contact }: SiteInfo, amount: number): [string, string][] {
  const seller = operator ? `${operator.name}, CNPJ/CPF ${operator.taxId}, ${operator.address}` : name;
  return [
    [
      "Preço",
      `${formatMoney(amount)} por mês, sem outras taxas, pelo meio que o Mercado Pago oferecer a você: cartão, Pix, boleto ou saldo em conta. A cobrança se repete até você cancelar.`,
    ],
    [
      "Início",
      "O Premium começa quando o pagamento é confirmado. Cada mensalidade vale um mês, somado aos dias que você já tiver.",
    ],
    ["Cancelamento", "A qualquer momento e sem multa, na página Premium. Os dias já pagos continuam seus."],
    [
      "Arrependimento",
      `Até ${WITHDRAWAL_DAYS} dias depois de assinar, o botão “Desistir e receber reembolso”, na página Premium, cancela a assinatura e devolve tudo o que foi pago. Excluir a conta nesse prazo tem o mesmo efeito.`,
    ],
    ["Fornecedor", `${seller}. Atendimento pela página Suporte${contact.email ? ` ou em ${contact.email}` : ""}.`],
  ];
}
