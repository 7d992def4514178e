import { useMutation, useQuery } from "@tanstack/react-query";
import { Monitor, Smartphone } from "lucide-react";
import { countOf } from "~/common/numbers";
import { useDates } from "~/web/core/site";
import { Badge } from "~/web/ui/badge";
import { Button } from "~/web/ui/button";
import { QueryView, Skeleton } from "~/web/ui/states";
import { toast, toastFailure } from "~/web/ui/toast";
import { api } from "./api";
import { Section } from "./section";

export function SessionsSection() {
  const { date, dateTime } = useDates();
  const query = useQuery({ queryKey: ["sessions"], queryFn: () => api("GET /users/me/sessions"), staleTime: 0 });
  const end = useMutation({
    mutationFn: (id?: string) =>
      id ? api("DELETE /users/me/sessions/:id", { params: { id } }) : api("DELETE /users/me/sessions"),
    onSuccess: (_, id) => toast.success(id ? "Sessão encerrada." : "As outras sessões foram encerradas."),
    onError: toastFailure("Falha ao encerrar a sessão."),
  });
  const others = (query.data?.total ?? 1) - 1;
  return (
    <Section
      title="Sessões"
      description="Os aparelhos em que sua conta está aberta. Se não reconhecer algum, encerre a sessão e troque a senha."
      actions={
        others > 1 && (
          <Button variant="secondary" size="sm" disabled={end.isPending} onClick={() => end.mutate(undefined)}>
            {`Encerrar as outras ${countOf(others, "sessão", "sessões")}`}
          </Button>
        )
      }
    >
      <div className="mt-3">
        <QueryView query={query} errorText="Erro ao carregar as sessões." skeleton={<Skeleton className="h-17" />}>
          {({ sessions }) => (
            <ul className="divide-y divide-line">
              {sessions.map(({ _id, device, createdAt, lastUsedAt, isCurrent }) => {
                const Icon = /Android|iPhone/.test(device ?? "") ? Smartphone : Monitor;
                return (
                  <li key={_id} className="flex items-center gap-3 py-3">
                    <Icon size={22} className="shrink-0 text-muted max-sm:hidden" />
                    <div id={`session-${_id}`} className="min-w-0 flex-1">
                      <p className="font-medium">{device ?? "Aparelho desconhecido"}</p>
                      <p className="text-muted text-sm">
                        {isCurrent ? `Desde ${date(createdAt)}` : `Último uso: ${dateTime(lastUsedAt)}`}
                      </p>
                    </div>
                    {isCurrent ? (
                      <Badge tone="success">Esta sessão</Badge>
                    ) : (
                      <Button
                        variant="secondary"
                        size="sm"
                        aria-describedby={`session-${_id}`}
                        disabled={end.isPending}
                        onClick={() => end.mutate(_id)}
                      >
                        Encerrar
                      </Button>
                    )}
                  </li>
                );
              })}
            </ul>
          )}
        </QueryView>
      </div>
    </Section>
  );
}
