import { useMutation, useQuery } from "@tanstack/react-query";
import { TriangleAlert } from "lucide-react";
import type { ReactNode } from "react";
import { SECOND } from "~/common/dates";
import { countOf } from "~/common/numbers";
import type { FailingTasks, taskCalls } from "~/contracts/tasks/calls";
import { apiFor } from "~/web/core/api";
import { useDates } from "~/web/core/site";
import { Button } from "~/web/ui/button";
import { toast, toastFailure } from "~/web/ui/toast";

const api = apiFor<typeof taskCalls>();

/** Shows nothing while all is well. */
export function SiteProblems() {
  const { data, isError } = useQuery({
    queryKey: ["site-problems"],
    queryFn: () => api("GET /admin/problems"),
    refetchInterval: ({ state }) => (state.data?.tasks.length ? 5 : 60) * SECOND,
  });
  const { isDatabaseWritable = true, isDiskNearlyFull = false, tasks = [] } = data ?? {};
  if (!isError && isDatabaseWritable && !isDiskNearlyFull && tasks.length === 0) return null;
  return (
    <section className="mb-10">
      <h2 className="section-title mb-4">Precisa de atenção</h2>
      <div className="panel divide-y divide-line">
        {isError && <Problem title="Não foi possível verificar o site">Conferimos de novo em instantes.</Problem>}
        {!isDatabaseWritable && (
          <Problem title="O banco de dados não aceita gravações">
            Ninguém consegue salvar nada. Confira o espaço em disco e se o banco está travado ou em modo somente
            leitura.
          </Problem>
        )}
        {isDiskNearlyFull && <Problem title="O disco está quase cheio">Libere espaço no servidor do site.</Problem>}
        {tasks.map((failing) => (
          <FailingTask key={failing.name + failing.reason} {...failing} />
        ))}
      </div>
    </section>
  );
}

function FailingTask({ name, label, reason, count, givenUp, since }: FailingTasks) {
  const { dateTime } = useDates();
  const retry = useMutation({
    mutationFn: () => api("POST /admin/tasks/retry", { body: { name } }),
    onSuccess: () => toast.success("Nova tentativa iniciada."),
    onError: toastFailure("Não foi possível repetir a tarefa."),
  });
  return (
    <Problem title={label}>
      <p>{reason}</p>
      <p>
        {countOf(count, "tarefa")} com falha desde {dateTime(since)}.{" "}
        {givenUp > 0 ? "As tentativas automáticas se esgotaram." : "O site continua tentando."}
      </p>
      <Button
        variant="secondary"
        size="sm"
        className="mt-3"
        aria-label={`Repetir agora: ${label}`}
        disabled={retry.isPending}
        onClick={() => retry.mutate()}
      >
        Repetir agora
      </Button>
    </Problem>
  );
}

function Problem({ title, children }: { title: string; children: ReactNode }) {
  return (
    <div className="flex gap-3 px-5 py-4 sm:px-6">
      <TriangleAlert size={20} className="mt-0.5 shrink-0 text-danger" />
      <div className="min-w-0">
        <h3 className="font-semibold">{title}</h3>
        <div className="mt-1 text-muted text-sm">{children}</div>
      </div>
    </div>
  );
}
