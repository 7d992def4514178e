import { useMutation, useQuery, useQueryClient } from "@tanstack/react-query";
import { type ReactNode, useEffect } from "react";
import { countOf, formatNumber } from "~/common/numbers";
import { BUSY_STATUSES, type ImportStatus } from "~/contracts/shelf-import/limits";
import { Button } from "~/web/ui/button";
import { ConfirmDialog } from "~/web/ui/confirm-dialog";
import { Meter } from "~/web/ui/meter";
import { useOpener } from "~/web/ui/opener";
import { toastFailure } from "~/web/ui/toast";

const POLL_MS = 500;

export const IMPORT_TITLES: Record<ImportStatus, string> = {
  preview: "Importação não confirmada",
  running: "Importando...",
  done: "Importação concluída",
  failed: "A importação parou no meio",
  undoing: "Desfazendo a importação...",
  undone: "Importação desfeita",
};

interface Progress {
  status: ImportStatus;
  processed: number;
  total: number;
}

export function useImport<Import extends Progress>(queryKey: string[], queryFn: () => Promise<Import>) {
  const client = useQueryClient();
  const query = useQuery({
    queryKey,
    queryFn,
    staleTime: 0,
    // It goes on asking after a failure, since the import goes on after a restart.
    refetchInterval: ({ state }) => (state.data && BUSY_STATUSES.includes(state.data.status) ? POLL_MS : false),
  });
  const status = query.data?.status;
  // It works in the background, so what other pages have cached is out of date at each step.
  useEffect(() => {
    if (status) void client.invalidateQueries({ refetchType: "none" });
  }, [client, status]);
  return query;
}

interface OutcomeProps {
  current: Progress;
  figures: Record<string, number>;
  unit: [singular: string, plural: string];
  children: ReactNode;
}

/** Every status but `undone`. */
export function ImportOutcome({ current: { status, processed, total }, figures, unit, children }: OutcomeProps) {
  if (status === "preview") return <p>Envie o arquivo de novo para continuar.</p>;
  if (status === "undoing") return <p>Pode sair desta página: continuamos por aqui.</p>;
  if (status === "running") {
    return (
      <div className="space-y-2">
        <Meter label="Progresso da importação" value={processed} max={total} className="h-2.5" />
        <p>{`${formatNumber(processed)} de ${countOf(total, ...unit)}. Pode sair desta página: continuamos por aqui.`}</p>
      </div>
    );
  }
  return (
    <>
      {status === "failed" && (
        <p>Houve um erro do nosso lado. Envie o arquivo de novo: o que já entrou não se repete.</p>
      )}
      <dl className="panel grid grid-cols-2 gap-5 p-5 sm:grid-cols-4">
        {Object.entries(figures).map(([label, count]) => (
          <div key={label} className="flex flex-col-reverse justify-end">
            <dt className="text-muted text-sm">{label}</dt>
            <dd className="font-semibold font-serif text-3xl">{formatNumber(count)}</dd>
          </div>
        ))}
      </dl>
      {children}
    </>
  );
}

export function UndoImportButton(props: { undo: () => Promise<unknown>; description: string }) {
  const opener = useOpener();
  const undo = useMutation({
    mutationFn: props.undo,
    onSuccess: opener.close,
    onError: toastFailure("Falha ao desfazer a importação."),
  });
  return (
    <>
      <Button variant="ghost" {...opener.button}>
        Desfazer importação
      </Button>
      {opener.show(
        <ConfirmDialog
          title="Desfazer importação?"
          description={props.description}
          confirmLabel="Desfazer"
          isPending={undo.isPending}
          onConfirm={() => undo.mutate()}
          onClose={opener.close}
        />,
      )}
    </>
  );
}
