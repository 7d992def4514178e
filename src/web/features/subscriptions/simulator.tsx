import { useMutation, useQuery } from "@tanstack/react-query";
import { FlaskConical } from "lucide-react";
import { Link } from "react-router";
import { formatMoney } from "~/common/numbers";
import { PLAN_NAME } from "~/contracts/subscriptions/contract";
import type { SimulatedEvent, simulatorCalls } from "~/contracts/subscriptions/provider-calls";
import { apiFor } from "~/web/core/api";
import { errorStatus } from "~/web/core/api-errors";
import { useDates } from "~/web/core/site";
import { Button, buttonClass } from "~/web/ui/button";
import { DeadEnd } from "~/web/ui/dead-end";
import { PrivatePage } from "~/web/ui/private-page";
import { QueryView } from "~/web/ui/states";
import { toast, toastFailure } from "~/web/ui/toast";
import { StatusBadge } from "./status-badge";

const api = apiFor<typeof simulatorCalls>();
const RETURN_PAGE = "/retorno-assinatura";

const LABELS: Record<SimulatedEvent, string> = {
  approve: "Aprovar pagamento",
  authorize: "Aceitar o cartão sem cobrar",
  renew: "Renovar por mais um mês",
  refuse: "Recusar pagamento",
  pause: "Pausar",
  resume: "Retomar",
  refund: "Reembolsar a última cobrança",
  chargeback: "Contestar a última cobrança",
  cancel: "Cancelar no provedor",
  expire: "Deixar expirar",
  finish: "Concluir a assinatura",
};

/** Plays the provider's checkout. Like a real one, it sends the reader back once the checkout is over. */
export function Simulator({ id }: { id: string }) {
  const { date } = useDates();
  const query = useQuery({
    queryKey: ["simulator", id],
    queryFn: () => api("GET /payments/simulator/:id", { params: { id } }),
    staleTime: 0,
  });
  const play = useMutation({
    async mutationFn(event: SimulatedEvent) {
      await api("POST /payments/simulator/:id", { params: { id }, body: { event } });
      return query.data?.subscription.status === "pending";
    },
    onSuccess: (endsCheckout) => (endsCheckout ? location.assign(RETURN_PAGE) : toast.success("Evento simulado.")),
    onError: toastFailure("Falha ao simular o evento."),
  });
  if (errorStatus(query.error) === 404) return <DeadEnd title="Simulação não encontrada" />;

  return (
    <PrivatePage title="Pagamento simulado" width="narrow">
      <p className="mb-6 flex gap-3 rounded-2xl border-2 border-accent border-dashed bg-accent-soft p-4">
        <FlaskConical size={22} className="mt-0.5 shrink-0 text-accent" />
        Isto é uma simulação: nenhum cartão é usado e nada é cobrado. Escolha o que o provedor de pagamento faria.
      </p>
      <QueryView query={query} errorText="Erro ao buscar assinatura.">
        {({ subscription: { status, amount, emailPay, endDate }, events }) => (
          <div className="panel p-5">
            <div className="flex flex-wrap items-center justify-between gap-2">
              <h2 className="section-title">{PLAN_NAME}</h2>
              <StatusBadge status={status} />
            </div>
            <p className="mt-1 text-muted wrap-anywhere">{`${formatMoney(amount)} por mês · ${emailPay}`}</p>
            {endDate && <p className="text-muted">{`Fim: ${date(endDate)}`}</p>}
            <div className="mt-5 grid gap-2.5">
              {events.map((event) => (
                <Button
                  key={event}
                  variant={event === "approve" ? "primary" : "secondary"}
                  disabled={play.isPending || play.data === true}
                  onClick={() => play.mutate(event)}
                >
                  {LABELS[event]}
                </Button>
              ))}
              <Link to={RETURN_PAGE} className={buttonClass({ variant: "ghost" })}>
                Voltar ao site
              </Link>
            </div>
          </div>
        )}
      </QueryView>
    </PrivatePage>
  );
}
