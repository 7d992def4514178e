import { DownloadButton } from "~/web/ui/download-button";
import { api } from "./queries";

export function ReceiptButton({ subscriptionId: id }: { subscriptionId: string }) {
  return (
    <DownloadButton
      fetchFile={() => api("GET /subscription/:id/receipt", { params: { id } })}
      fileName={`assinatura-${id}.txt`}
      errorText="Falha ao baixar o comprovante."
    >
      Salvar comprovante
    </DownloadButton>
  );
}
