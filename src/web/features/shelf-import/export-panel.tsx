import type { shelfExportCalls } from "~/contracts/shelf-export/calls";
import { apiFor } from "~/web/core/api";
import { DownloadButton } from "~/web/ui/download-button";

const api = apiFor<typeof shelfExportCalls>();

export function ExportPanel() {
  return (
    <section>
      <h2 className="section-title">A estante é sua</h2>
      <p className="mt-2 mb-4 text-muted">
        Baixe tudo em um CSV com as colunas do Goodreads, que abre em qualquer planilha e pode ser importado de volta.
        Ele inclui as suas anotações privadas.
      </p>
      <DownloadButton
        fetchFile={() => api("GET /library-export")}
        fileName="minha-biblioteca.csv"
        errorText="Falha ao exportar a biblioteca."
      >
        Exportar biblioteca
      </DownloadButton>
    </section>
  );
}
