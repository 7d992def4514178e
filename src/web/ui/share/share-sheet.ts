import { toast } from "~/web/ui/toast";

/** The phone's own list of apps. Closing it is no failure. */
export function openShareSheet(content: ShareData): void {
  const instead = content.files ? "Baixe a imagem" : "Copie o link";
  navigator.share(content).catch((error: DOMException) => {
    if (error.name !== "AbortError") toast.error(`Não foi possível compartilhar. ${instead} e envie por onde quiser.`);
  });
}
