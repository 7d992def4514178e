import { useQuery } from "@tanstack/react-query";
import { formatMoney } from "~/common/numbers";
import { PAYMENT_LABELS } from "~/contracts/subscriptions/limits";
import type { SubscriptionWithPayments } from "~/contracts/subscriptions/shapes";
import { errorMessage } from "~/web/core/api-errors";
import { useDates } from "~/web/core/site";
import { ErrorState } from "~/web/ui/states";
import { historyQuery } from "./queries";
import { ReceiptButton } from "./receipt-button";
import { Withdrawal } from "./withdrawal";

/** Shows nothing to a reader who never subscribed. */
export function PaymentHistory() {
  const { data, error, refetch } = useQuery(historyQuery);
  if (error) return <ErrorState message={errorMessage(error, "Erro ao carregar pagamentos.")} onRetry={refetch} />;
  if (!data?.total) return null;
  return (
    <section aria-labelledby="history-title" className="panel space-y-6 p-5 sm:p-6">
      <h2 id="history-title" className="section-title">
        Histórico de pagamentos
      </h2>
      {data.subscriptions.map((subscription) => (
        <Payments key={subscription._id} subscription={subscription} />
      ))}
    </section>
  );
}

function Payments({ subscription }: { subscription: SubscriptionWithPayments }) {
  const { _id, payments, withdrawUntil, isRefunding } = subscription;
  const { date } = useDates();
  return (
    <div>
      <div className="flex flex-wrap items-center justify-between gap-2">
        <h3 className="eyebrow">{`Assinatura nº ${_id}`}</h3>
        <ReceiptButton subscriptionId={_id} />
      </div>
      {payments.length === 0 && <p className="mt-3 text-muted">Nenhum pagamento confirmado.</p>}
      <ul className="mt-2 divide-y divide-line">
        {payments.map((payment) => (
          <li key={payment._id} className="flex items-baseline gap-3 py-2.5 tabular-nums">
            <span className="text-muted text-sm">{date(payment.date)}</span>
            <span className="flex-1">{PAYMENT_LABELS[payment.kind]}</span>
            <span className="whitespace-nowrap font-medium">
              {formatMoney(
                payment.kind === "refund" || payment.kind === "chargeback" ? -payment.amount : payment.amount,
              )}
            </span>
          </li>
        ))}
      </ul>
      {isRefunding && <p className="mt-3 text-muted">Desistência registrada. O reembolso está em andamento.</p>}
      {withdrawUntil && <Withdrawal subscriptionId={_id} until={withdrawUntil} />}
    </div>
  );
}
