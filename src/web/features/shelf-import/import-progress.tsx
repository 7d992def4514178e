import { useMutation, useQuery, useQueryClient } from "@tanstack/react-query";
import { type ReactNode, useEffect } from "react";
import { countOf, formatNumber } from "~/common/numbers";
import type { ImportStatus } from "~/contracts/shelf-import/limits";
import type { ShelfImport } from "~/contracts/shelf-import/shapes";
import { Button, ButtonLink } from "~/web/ui/button";
import { ConfirmDialog } from "~/web/ui/confirm-dialog";
import { Meter } from "~/web/ui/meter";
import { useOpener } from "~/web/ui/opener";
import { QueryView } from "~/web/ui/states";
import { toastFailure } from "~/web/ui/toast";
import { Problems } from "./problems";
import { api, importQuery } from "./queries";
import { StepTitle } from "./step-title";

const TITLES: Record<ImportStatus, string> = {
  preview: "Importação não confirmada",
  running: "Arrumando a sua estante...",
  done: "Importação concluída",
  failed: "A importação parou no meio",
  undoing: "Desfazendo a importação...",
  undone: "Importação desfeita",
};

export function ImportProgress({
  id,
  question,
  afterwards,
}: {
  id: string;
  question: ReactNode;
  afterwards: ReactNode;
}) {
  const client = useQueryClient();
  const query = useQuery(importQuery(id));
  const status = query.data?.status;
  // The library changes in the background, so what other pages have cached is out of date at each step.
  useEffect(() => {
    if (status) void client.invalidateQueries({ refetchType: "none" });
  }, [client, status]);

  return (
    <div>
      <QueryView query={query} errorText="Erro ao carregar a importação.">
        {(current) => (
          <div className="max-w-2xl space-y-5">
            <StepTitle key={current.status}>{TITLES[current.status]}</StepTitle>
            <p className="text-muted wrap-anywhere">{current.fileName}</p>
            <Outcome current={current} />
            {(status === "running" || status === "done") && question}
            <div className="flex gap-3 pt-2 max-sm:flex-col">
              <ButtonLink to="/biblioteca">Ver minha biblioteca</ButtonLink>
              <ButtonLink to="/importar" variant="secondary">
                Importar outro arquivo
              </ButtonLink>
              {(status === "done" || status === "failed") && <UndoButton id={id} />}
            </div>
          </div>
        )}
      </QueryView>
      {status === "done" && <div className="mt-12">{afterwards}</div>}
    </div>
  );
}

function Outcome({ current }: { current: ShelfImport }) {
  const { status, processed, total, kept } = current;
  if (status === "preview") return <p>Envie o arquivo de novo para continuar.</p>;
  if (status === "undoing") return <p>Pode sair desta página: continuamos por aqui.</p>;
  if (status === "undone") {
    if (kept === 0) return <p>Sua biblioteca ficou como estaria sem este arquivo.</p>;
    return (
      <p>{`Mantivemos ${countOf(kept, "item", "itens")} que você alterou ou que outros leitores comentaram depois da importação.`}</p>
    );
  }
  if (status === "running") {
    return (
      <div className="space-y-2">
        <Meter label="Progresso da importação" value={processed} max={total} className="h-2.5" />
        <p>{`${formatNumber(processed)} de ${countOf(total, "livro")}. Pode sair desta página: continuamos por aqui.`}</p>
      </div>
    );
  }
  const figures = {
    Adicionados: current.added,
    Atualizados: current.updated,
    "Sem mudança": current.unchanged,
    "Reviews publicadas": current.publishedReviews,
  };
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
      <Problems preview={current} />
    </>
  );
}

function UndoButton({ id }: { id: string }) {
  const opener = useOpener();
  const undo = useMutation({
    mutationFn: () => api("POST /library-imports/:id/undo", { params: { id } }),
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
          description="Saem os livros, as leituras e as reviews que vieram deste arquivo. Ficam o que você alterou depois, o que outra importação também trouxe e as reviews que outros leitores comentaram."
          confirmLabel="Desfazer"
          isPending={undo.isPending}
          onConfirm={() => undo.mutate()}
          onClose={opener.close}
        />,
      )}
    </>
  );
}
