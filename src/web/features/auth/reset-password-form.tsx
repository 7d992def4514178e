import { useMutation, useQuery } from "@tanstack/react-query";
import { Unlink } from "lucide-react";
import { useLocation, useNavigate } from "react-router";
import { errorMessage, fieldError } from "~/web/core/api-errors";
import { signOut } from "~/web/core/session";
import { Button, ButtonLink } from "~/web/ui/button";
import { ConfirmPasswordField, NewPasswordField } from "~/web/ui/credential-fields";
import { Form } from "~/web/ui/form";
import { useIsHydrated } from "~/web/ui/is-hydrated";
import { EmptyState } from "~/web/ui/states";
import { toast } from "~/web/ui/toast";
import { api } from "./api";

export function ResetPasswordForm() {
  const navigate = useNavigate();
  const token = useLocation().hash.slice(1);
  const link = useQuery({
    queryKey: ["reset-link", token],
    queryFn: () => api("POST /users/check-reset-link", { body: { token } }),
    // The server never sees the fragment.
    enabled: useIsHydrated(),
    gcTime: 0,
  });
  const reset = useMutation({
    meta: { keepsQueries: true },
    mutationFn: (password: string) =>
      api("POST /users/reset-password", { body: { token, password, confirmPassword: password } }),
    onSuccess() {
      signOut();
      toast.success("Senha redefinida. Entre com a nova senha.");
      void navigate("/login", { replace: true });
    },
    onError(error) {
      if (!fieldError(error, "password")) toast.error(errorMessage(error, "Falha ao redefinir a senha."));
    },
  });

  function submit({ password = "", confirmPassword }: Record<string, string>) {
    if (password === confirmPassword) reset.mutate(password);
    else toast.error("As senhas não coincidem.");
  }

  if ((link.data?.isValid === false && !reset.isSuccess) || fieldError(reset.error, "token")) {
    return (
      <EmptyState icon={Unlink} action={<ButtonLink to="/esqueci-senha">Pedir outro link</ButtonLink>}>
        Este link não vale mais. Cada link funciona uma única vez, por uma hora.
      </EmptyState>
    );
  }
  return (
    <Form className="space-y-4" onSubmit={submit}>
      <NewPasswordField required failure={reset.error} />
      <ConfirmPasswordField required />
      <Button type="submit" className="mt-2 w-full" disabled={reset.isPending}>
        {reset.isPending ? "Salvando..." : "Redefinir senha"}
      </Button>
    </Form>
  );
}
