import { useMutation } from "@tanstack/react-query";
import { toastFailure } from "~/web/ui/toast";

/** For buttons that write with one tap, and have no form to show a failure in. */
export function useAction() {
  return useMutation({
    mutationFn: (send: () => Promise<unknown>) => send(),
    onError: toastFailure("Não deu certo. Tente de novo."),
  });
}
