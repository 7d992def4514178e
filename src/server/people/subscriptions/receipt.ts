import { formatDate, formatDateTime } from "~/common/dates";
import { formatMoney } from "~/common/numbers";
import { contractClauses, PLAN_NAME } from "~/contracts/subscriptions/contract";
import { PAYMENT_LABELS, STATUS_LABELS } from "~/contracts/subscriptions/limits";
import type { SubscriptionWithPayments } from "~/contracts/subscriptions/shapes";
import { siteInfo } from "~/server/platform/settings";
import type { Site } from "~/server/platform/site";

export function receiptText({ settings }: Site, subscription: SubscriptionWithPayments): string {
  const { _id, user, status, startDate, endDate, amount, emailPay, payments } = subscription;
  const site = siteInfo(settings);
  const paymentLines = payments.map(
    (payment) =>
      `${formatDateTime(payment.date, site.timeZone)} · ${PAYMENT_LABELS[payment.kind]} · ${formatMoney(payment.amount)} · nº ${payment.providerPaymentId}`,
  );
  return [
    `${site.name}: ${PLAN_NAME}`,
    `Comprovante da assinatura nº ${_id}, emitido em ${formatDateTime(Date.now(), site.timeZone)}`,
    "",
    `Assinante: ${user?.name}`,
    `Email de cobrança: ${emailPay}`,
    `Status: ${STATUS_LABELS[status]}`,
    `Início: ${formatDate(startDate, site.timeZone)}`,
    ...(endDate ? [`Fim: ${formatDate(endDate, site.timeZone)}`] : []),
    "",
    "PAGAMENTOS",
    ...(paymentLines.length > 0 ? paymentLines : ["Nenhum pagamento confirmado."]),
    "",
    "CONTRATO",
    ...contractClauses(site, amount).map(([title, clause]) => `${title}: ${clause}`),
    "",
    `Sua assinatura: ${site.publicUrl}/assinatura`,
    `Termos de uso: ${site.publicUrl}/termos`,
    "",
  ].join("\n");
}
