import { useQuery } from "@tanstack/react-query";
import { CalendarOff } from "lucide-react";
import { blocksNewSubscription } from "~/contracts/subscriptions/limits";
import { useSession } from "~/web/core/session";
import { EmptyState, QueryView, Skeleton } from "~/web/ui/states";
import { CurrentSubscription, LegacyRecord } from "./current-subscription";
import { PaymentHistory } from "./payment-history";
import { historyQuery, planQuery } from "./queries";
import { SubscribeForm } from "./subscribe-form";

const ERROR_TEXT = "Erro ao buscar assinatura.";

export function SubscriptionPanel() {
  const query = useQuery(historyQuery);
  const { user, isPremium } = useSession();
  const withoutSubscription = isPremium ? (
    <LegacyRecord premiumUntil={user?.premiumUntil ?? null} />
  ) : (
    <p className="rounded-2xl bg-sunken px-5 py-3 text-muted sm:px-6">Nenhuma assinatura ativa.</p>
  );
  return (
    <QueryView query={query} errorText={ERROR_TEXT} skeleton={<Skeleton className="h-96 rounded-2xl" />}>
      {({ current: subscription, subscriptions }) => (
        <>
          {subscription ? <CurrentSubscription subscription={subscription} /> : withoutSubscription}
          {!(subscription && blocksNewSubscription(subscription.status)) && (
            <Offer replacesPaused={subscription?.status === "paused"} />
          )}
          {subscriptions.length > 0 && <PaymentHistory subscriptions={subscriptions} />}
        </>
      )}
    </QueryView>
  );
}

function Offer({ replacesPaused }: { replacesPaused: boolean }) {
  return (
    <QueryView query={useQuery(planQuery)} errorText={ERROR_TEXT}>
      {(plan) =>
        plan.provider ? (
          <SubscribeForm plan={plan} replacesPaused={replacesPaused} />
        ) : (
          <EmptyState icon={CalendarOff}>As assinaturas estão indisponíveis no momento.</EmptyState>
        )
      }
    </QueryView>
  );
}
