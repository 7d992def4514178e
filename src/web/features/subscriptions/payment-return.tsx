import { useQuery, useQueryClient } from "@tanstack/react-query";
import { clsx } from "clsx";
import { CircleAlert, Crown, Hourglass, type LucideIcon } from "lucide-react";
import { type ReactNode, useEffect } from "react";
import { SECOND } from "~/common/dates";
import { isPremium } from "~/contracts/accounts/limits";
import { barsNewSubscription, STATUS_LABELS } from "~/contracts/subscriptions/limits";
import type { OwnSubscription } from "~/contracts/subscriptions/shapes";
import { sessionQuery } from "~/web/core/session";
import { useDates } from "~/web/core/site";
import { ButtonLink, buttonClass } from "~/web/ui/button";
import { PageHead } from "~/web/ui/page-head";
import { QueryView } from "~/web/ui/states";
import { explain } from "./explanation";
import { Perks } from "./perks";
import { api, planQuery, readSubscription } from "./queries";
import { ReceiptButton } from "./receipt-button";
import { ReloadButton } from "./reload-button";

/** Arriving here proves nothing, so the address is never read: only the backend's answer counts. */
export function PaymentReturn() {
  const query = useQuery({
    queryKey: ["subscription", "return"],
    gcTime: 0,
    async queryFn() {
      // With the provider out of reach, the stored status is still the right thing to show.
      await api("POST /subscription/me/refresh").catch(() => {});
      return readSubscription();
    },
    refetchInterval: ({ state }) =>
      outcomeOf(state.data) === "waiting" && Math.min(state.dataUpdateCount * 3, 60) * SECOND,
  });
  return (
    <div aria-live="polite">
      {query.data === undefined && (
        <>
          <PageHead title="Conferindo o pagamento" noIndex />
          <h1 className="page-title mb-6 text-center">Conferindo o pagamento</h1>
        </>
      )}
      <QueryView query={query} errorText="Erro ao buscar assinatura.">
        {(subscription) => {
          if (!subscription || outcomeOf(subscription) === "failed") return <Failed subscription={subscription} />;
          const View = outcomeOf(subscription) === "confirmed" ? Confirmed : Waiting;
          return <View subscription={subscription} />;
        }}
      </QueryView>
    </div>
  );
}

function outcomeOf(subscription: OwnSubscription | null | undefined) {
  if (subscription?.isUnpaid && subscription.lastCharge !== "waiting") return "failed";
  if (subscription?.status === "active" && isPremium(subscription.endDate)) return "confirmed";
  return subscription && barsNewSubscription(subscription.status) ? "waiting" : "failed";
}

function Confirmed({ subscription: { _id, endDate } }: { subscription: OwnSubscription }) {
  const { date } = useDates();
  const plan = useQuery(planQuery).data;
  const queryClient = useQueryClient();
  // The account was loaded before the payment was known.
  useEffect(() => void queryClient.invalidateQueries(sessionQuery), [queryClient]);
  return (
    <Outcome icon={Crown} tone="bg-gold-soft text-gold" title="Pagamento confirmado!">
      <p className="text-lg text-muted">{`Parabéns, agora você é Premium! Seu ciclo vai até ${endDate && date(endDate)}.`}</p>
      <Actions>
        <ButtonLink to="/biblioteca">Ir para Minha Biblioteca</ButtonLink>
      </Actions>
      <Perks earlyAccess={plan?.earlyAccess} className="panel mt-8 mb-6 border-gold-line p-5 sm:grid-cols-2 sm:p-6" />
      <ReceiptButton subscriptionId={_id} />
    </Outcome>
  );
}

function Waiting({ subscription: { checkoutUrl } }: { subscription: OwnSubscription }) {
  return (
    <Outcome icon={Hourglass} tone="bg-accent-soft text-accent" title="Aguardando o pagamento">
      <p className="text-lg text-muted">
        Ainda não recebemos a confirmação. No cartão, a cobrança pode levar cerca de uma hora; um boleto pago, até três
        dias. Pode sair desta página, que avisaremos nas notificações.
      </p>
      <Actions>
        {checkoutUrl && (
          <a href={checkoutUrl} className={buttonClass()}>
            Continuar pagamento
          </a>
        )}
        <ReloadButton />
      </Actions>
    </Outcome>
  );
}

function Failed({ subscription }: { subscription: OwnSubscription | null }) {
  const hasPaidDays = isPremium(subscription?.endDate);
  return (
    <Outcome
      icon={CircleAlert}
      tone="bg-danger-soft text-danger"
      title={hasPaidDays ? "Assinatura sem renovação" : "Pagamento não concluído"}
    >
      <p className="text-lg text-muted">
        {subscription &&
          !subscription.isUnpaid &&
          `Sua assinatura está ${STATUS_LABELS[subscription.status].toLowerCase()}. `}
        {subscription ? explain(subscription) : "Nenhuma assinatura ativa."}
        {subscription?.status === "stopped" && " Você pode assinar de novo com outra forma de pagamento."}
        {hasPaidDays && " Os dias que você já pagou continuam seus."}
      </p>
      <Actions>
        <ButtonLink to="/assinatura">Ver o plano</ButtonLink>
      </Actions>
    </Outcome>
  );
}

function Outcome(props: { icon: LucideIcon; tone: string; title: string; children: ReactNode }) {
  const { icon: Icon, tone, title, children } = props;
  return (
    <div className="py-4 text-center">
      <PageHead title={title} noIndex />
      <span className={clsx("mx-auto flex size-16 items-center justify-center rounded-full", tone)}>
        <Icon size={28} />
      </span>
      <h1 className="page-title mt-5 mb-3">{title}</h1>
      {children}
    </div>
  );
}

function Actions({ children }: { children: ReactNode }) {
  return (
    <div className="mt-7 flex flex-wrap justify-center gap-3 max-sm:flex-col">
      {children}
      <ButtonLink to="/" variant="secondary">
        Voltar para o início
      </ButtonLink>
    </div>
  );
}
