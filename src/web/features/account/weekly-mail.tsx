import { useMutation, useQuery } from "@tanstack/react-query";
import type { Account } from "~/contracts/accounts/shapes";
import type { weeklyMailCalls } from "~/contracts/weekly-mail/calls";
import { apiFor } from "~/web/core/api";
import { errorMessage } from "~/web/core/api-errors";
import { useSite } from "~/web/core/site";
import { Badge } from "~/web/ui/badge";
import { Button, ButtonLink } from "~/web/ui/button";
import { ErrorState, QueryView, Skeleton } from "~/web/ui/states";
import { toast, toastFailure } from "~/web/ui/toast";
import { Section } from "./section";

const api = apiFor<typeof weeklyMailCalls>();

export function WeeklyMailSection({ user }: { user: Account }) {
  const { sendsMail } = useSite();
  const query = useQuery({ queryKey: ["weekly-mail"], queryFn: () => api("GET /weekly-mail") });
  const choose = useMutation({
    mutationFn: (isOn: boolean) => api("PUT /weekly-mail", { body: { isOn } }),
    onSuccess: ({ isOn }) => toast.success(isOn ? "Resumo semanal ligado." : "Você não vai mais receber o resumo."),
    onError: toastFailure("Falha ao salvar sua escolha."),
  });
  const unconfirmed = user.isEmailConfirmed ? "" : " Ele só é enviado depois que você confirma seu endereço.";
  const caveat = sendsMail ? unconfirmed : " Este site ainda não envia emails, mas sua escolha fica guardada.";
  return (
    <Section
      title="Resumo semanal"
      badge={query.data?.isOn && <Badge tone="success">Ligado</Badge>}
      description={`Um email por semana com as novidades de quem você segue e dos seus clubes.${caveat}`}
      actions={
        <QueryView
          query={query}
          errorText="Erro ao carregar sua escolha."
          skeleton={<Skeleton className="h-10 pointer-coarse:h-11 w-40" />}
        >
          {({ isOn }) => (
            <Button variant="secondary" size="sm" onClick={() => choose.mutate(!isOn)}>
              {isOn ? "Parar de receber" : "Quero receber"}
            </Button>
          )}
        </QueryView>
      }
    />
  );
}

/** Where a letter's link leads. It waits for a tap, since mail filters open links too. */
export function StopWeeklyMail() {
  const stop = useMutation({
    mutationFn() {
      const token = new URLSearchParams(location.hash.slice(1)).get("token") ?? "";
      return api("POST /weekly-mail/unsubscribe", { query: { token } });
    },
  });
  return (
    <div className="panel space-y-4 p-5 sm:p-6">
      <p aria-live="polite">
        {stop.isSuccess
          ? "Pronto, você não vai mais receber o resumo. Se mudar de ideia, é só ligá-lo de novo na sua conta."
          : "Quer parar de receber o email com as novidades da semana? Não precisa entrar na sua conta."}
      </p>
      {stop.isError && <ErrorState message={errorMessage(stop.error, "Falha ao cancelar o resumo.")} />}
      {stop.isSuccess ? (
        <ButtonLink to="/conta" variant="secondary">
          Abrir minha conta
        </ButtonLink>
      ) : (
        <Button onClick={() => stop.mutate()}>Parar de receber</Button>
      )}
    </div>
  );
}
