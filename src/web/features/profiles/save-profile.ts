import { useMutation, useQueryClient } from "@tanstack/react-query";
import { useNavigate } from "react-router";
import type { z } from "zod";
import type { profileCalls } from "~/contracts/profiles/calls";
import { ApiError } from "~/web/core/api";
import { errorMessages } from "~/web/core/api-errors";
import { sessionQuery } from "~/web/core/session";
import { toast } from "~/web/ui/toast";
import { api, profileQuery } from "./queries";

const MOST_TOASTS = 5;

type Body = z.input<(typeof profileCalls)["PATCH /users"]["body"]>;

export function useSaveProfile(onSaved: () => void) {
  const navigate = useNavigate();
  const queryClient = useQueryClient();
  return useMutation({
    mutationFn: (input: { body: Body; file?: File }) => api("PATCH /users", input),
    onSuccess({ user }) {
      onSaved();
      queryClient.setQueryData(sessionQuery.queryKey, user);
      // The profile must not open on its old version.
      queryClient.removeQueries(profileQuery(user._id));
      toast.success("Suas alterações foram salvas.", "Perfil atualizado");
      void navigate(`/perfil/${user._id}`);
    },
    onError(error) {
      const isValidation = error instanceof ApiError && error.body.errors !== undefined;
      const messages = errorMessages(error, "Falha ao atualizar perfil.").slice(0, MOST_TOASTS);
      for (const [position, message] of messages.entries()) {
        if (!isValidation) toast.error(message, "Erro ao atualizar");
        else toast.error(message, position === 0 ? "Erro de validação" : undefined);
      }
    },
  });
}
