import type { ownEditionCalls } from "~/contracts/own-editions/calls";
import { apiFor } from "~/web/core/api";
import { toast } from "~/web/ui/toast";

export const api = apiFor<typeof ownEditionCalls>();

export function announceEdition({ wasShelved }: { wasShelved: boolean }): void {
  toast.success(wasShelved ? "Edição salva." : "Edição salva. O livro entrou na sua biblioteca como Quero ler.");
}
