import type { ReactNode } from "react";
import { countOf } from "~/common/numbers";
import type { ShelfImport } from "~/contracts/shelf-import/shapes";
import { ButtonLink } from "~/web/ui/button";
import { IMPORT_TITLES, ImportOutcome, UndoImportButton, useImport } from "~/web/ui/importing/progress";
import { StepTitle } from "~/web/ui/importing/step-title";
import { QueryView } from "~/web/ui/states";
import { Problems } from "./problems";
import { api } from "./queries";

const TITLES = { ...IMPORT_TITLES, running: "Arrumando a sua estante..." };

export function ImportProgress({
  id,
  question,
  afterwards,
}: {
  id: string;
  question: ReactNode;
  afterwards: ReactNode;
}) {
  const query = useImport(["shelf-import", id], () => api("GET /library-imports/:id", { params: { id } }));
  const status = query.data?.status;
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
              {(status === "done" || status === "failed") && (
                <UndoImportButton
                  undo={() => api("POST /library-imports/:id/undo", { params: { id } })}
                  description="Saem os livros, as leituras e as reviews que vieram deste arquivo. Ficam o que você alterou depois, o que outra importação também trouxe e as reviews que outros leitores comentaram."
                />
              )}
            </div>
          </div>
        )}
      </QueryView>
      {status === "done" && <div className="mt-12">{afterwards}</div>}
    </div>
  );
}

function Outcome({ current }: { current: ShelfImport }) {
  const { status, kept } = current;
  if (status === "undone") {
    if (kept === 0) return <p>Sua biblioteca ficou como estaria sem este arquivo.</p>;
    return (
      <p>{`Mantivemos ${countOf(kept, "item", "itens")} que você alterou ou que outros leitores comentaram depois da importação.`}</p>
    );
  }
  const figures = {
    Adicionados: current.added,
    Atualizados: current.updated,
    "Sem mudança": current.unchanged,
    "Reviews publicadas": current.publishedReviews,
  };
  return (
    <ImportOutcome current={current} figures={figures} unit={["livro", "livros"]}>
      <Problems preview={current} />
    </ImportOutcome>
  );
}
