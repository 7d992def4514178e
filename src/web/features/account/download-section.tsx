import { DownloadButton } from "~/web/ui/download-button";
import { api } from "./api";
import { Section } from "./section";

export function DownloadSection() {
  return (
    <Section
      title="Seus dados"
      description="Um arquivo JSON com seu perfil, biblioteca, reviews, comentários, listas e pagamentos."
      actions={
        <DownloadButton
          fetchFile={() => api("GET /users/me/export")}
          fileName="meus-dados.json"
          errorText="Falha ao baixar seus dados."
        >
          Baixar meus dados
        </DownloadButton>
      }
    />
  );
}
