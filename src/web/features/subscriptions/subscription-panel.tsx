import { useQuery } from "@tanstack/react-query";
import { CalendarOff } from "lucide-react";
import { barsNewSubscription } from "~/contracts/subscriptions/limits";
import type { OwnSubscription } from "~/contracts/subscriptions/shapes";
import { useSession } from "~/web/core/session";
import { EmptyState, Loading, QueryView, Skeleton } from "~/web/ui/states";
import { CurrentSubscription, LegacyRecord } from "./current-subscription";
import { PaymentHistory } from "./payment-history";
import { historyQuery, planQuery, subscriptionQuery } from "./queries";
import { SubscribeForm } from "./subscribe-form";

const ERROR_TEXT = "Erro ao buscar assinatura.";

export function SubscriptionPanel() {
  const query = useQuery(subscriptionQuery);
  const history = useQuery(historyQuery);
  const { user, isPremium } = useSession();
  const withoutSubscription = isPremium ? (
    <LegacyRecord premiumUntil={user?.premiumUntil ?? null} />
  ) : (
    <p className="flex flex-wrap justify-between gap-x-3 text-muted text-sm">
      <span>Nenhuma assinatura ativa.</span>
      <a href="#plan-name" className="link lg:hidden">
        Ver os benefícios
      </a>
    </p>
  );
  const skeleton = <Skeleton className="h-96 rounded-2xl" />;
  // Both arrive together, so that neither pushes the other down.
  if (history.isPending) return <Loading>{skeleton}</Loading>;
  return (
    <QueryView query={query} errorText={ERROR_TEXT} skeleton={skeleton}>
      {(subscription) => (
        <>
          {subscription ? <CurrentSubscription subscription={subscription} /> : withoutSubscription}
          {(!subscription || subscription.isUnpaid || !barsNewSubscription(subscription.status)) && (
            <Offer current={subscription} />
          )}
          <PaymentHistory />
        </>
      )}
    </QueryView>
  );
}

function Offer({ current }: { current: OwnSubscription | null }) {
  return (
    <QueryView query={useQuery(planQuery)} errorText={ERROR_TEXT}>
      {(plan) =>
        plan.provider ? (
          <SubscribeForm plan={plan} current={current} />
        ) : (
          <EmptyState icon={CalendarOff}>As assinaturas estão indisponíveis no momento.</EmptyState>
        )
      }
    </QueryView>
  );
}
