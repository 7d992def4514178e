import { countOf } from "~/common/numbers";
import type { QuoteImport } from "~/contracts/quote-import/shapes";
import { ButtonLink } from "~/web/ui/button";
import { IMPORT_TITLES, ImportOutcome, UndoImportButton, useImport } from "~/web/ui/importing/progress";
import { StepTitle } from "~/web/ui/importing/step-title";
import { QueryView } from "~/web/ui/states";
import { api } from "./api";
import { EntryAccount } from "./entry-account";

export function KindleProgress({ id }: { id: string }) {
  const query = useImport(["quote-import", id], () => api("GET /quote-imports/:id", { params: { id } }));
  return (
    <QueryView query={query} errorText="Erro ao carregar a importação.">
      {(current) => (
        <div className="space-y-5">
          <StepTitle key={current.status}>{IMPORT_TITLES[current.status]}</StepTitle>
          <Outcome current={current} />
          <div className="flex gap-3 pt-2 max-sm:flex-col">
            <ButtonLink to="/citacoes">Ver minhas citações</ButtonLink>
            {(current.status === "done" || current.status === "failed") && (
              <UndoImportButton
                undo={() => api("POST /quote-imports/:id/undo", { params: { id } })}
                description="Saem as citações que vieram deste arquivo. Ficam as que você editou ou publicou e as que outra importação também trouxe."
              />
            )}
          </div>
        </div>
      )}
    </QueryView>
  );
}

function Outcome({ current }: { current: QuoteImport }) {
  const { status, kept, added, updated, unchanged } = current;
  if (status === "undone") {
    if (kept === 0) return <p>Suas citações ficaram como estariam sem este arquivo.</p>;
    return <p>{`Mantivemos ${countOf(kept, "citação", "citações")} que você editou ou publicou.`}</p>;
  }
  const figures = { Adicionadas: added, Atualizadas: updated, "Sem mudança": unchanged };
  return (
    <ImportOutcome current={current} figures={figures} unit={["citação", "citações"]}>
      <EntryAccount preview={current} />
    </ImportOutcome>
  );
}
