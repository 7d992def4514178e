import { useMutation, useQueryClient } from "@tanstack/react-query";
import type { firstStepsCalls } from "~/contracts/first-steps/calls";
import { apiFor } from "~/web/core/api";
import { sessionQuery } from "~/web/core/session";
import { toastFailure } from "~/web/ui/toast";

export function useEndFirstSteps() {
  const client = useQueryClient();
  return useMutation({
    mutationFn: () => apiFor<typeof firstStepsCalls>()("DELETE /users/me/first-steps"),
    onSuccess: () => client.setQueryData(sessionQuery.queryKey, (user) => user && { ...user, isNewcomer: false }),
    onError: toastFailure("Falha ao salvar sua escolha."),
  });
}
