import { queryOptions, useQuery } from "@tanstack/react-query";
import { Printer } from "lucide-react";
import type { DocumentName, legalCalls, Passage } from "~/contracts/legal/calls";
import { apiFor } from "~/web/core/api";
import { Button } from "~/web/ui/button";
import { Page } from "~/web/ui/page";
import { PageHead } from "~/web/ui/page-head";
import { QueryView } from "~/web/ui/states";

const api = apiFor<typeof legalCalls>();

export const legalQuery = (document: DocumentName) =>
  queryOptions({ queryKey: ["legal", document], queryFn: () => api("GET /legal/:document", { params: { document } }) });

export function LegalPage({ document, title, lead }: { document: DocumentName; title: string; lead: string }) {
  const query = useQuery(legalQuery(document));
  return (
    <Page title={title} lead={lead} width="text">
      <PageHead title={title} description={lead} />
      <QueryView query={query} errorText="Erro ao carregar o texto.">
        {({ isModel, blocks: passages }) => (
          <>
            {isModel && (
              <p role="note" className="mb-8 rounded-2xl bg-accent-soft p-4 text-sm">
                Este é um texto-modelo. Quem opera o site deve revisá-lo e publicar o seu antes de abrir ao público.
              </p>
            )}
            <article className="reading space-y-4">
              {passages.map((passage, position) => (
                <TextPassage key={position} passage={passage} />
              ))}
            </article>
            <Button variant="secondary" className="mt-10 print:hidden" onClick={() => print()}>
              <Printer size={18} />
              Imprimir ou salvar em PDF
            </Button>
          </>
        )}
      </QueryView>
    </Page>
  );
}

function TextPassage({ passage }: { passage: Passage }) {
  if (passage.kind === "list") {
    return (
      <ul className="list-disc space-y-2 pl-5 marker:text-accent">
        {passage.items.map((item) => (
          <li key={item}>{item}</li>
        ))}
      </ul>
    );
  }
  return passage.kind === "heading" ? (
    <h2 className="section-title not-first:pt-5">{passage.text}</h2>
  ) : (
    <p>{passage.text}</p>
  );
}
