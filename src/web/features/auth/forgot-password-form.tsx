import { useMutation } from "@tanstack/react-query";
import { MailCheck, MailX } from "lucide-react";
import { errorMessage } from "~/web/core/api-errors";
import { useSite } from "~/web/core/site";
import { Button } from "~/web/ui/button";
import { ContactLink } from "~/web/ui/contact-link";
import { TextField } from "~/web/ui/fields";
import { Form } from "~/web/ui/form";
import { EmptyState, ErrorState } from "~/web/ui/states";
import { api } from "./api";

export function ForgotPasswordForm() {
  const { sendsMail } = useSite();
  const ask = useMutation({
    meta: { keepsQueries: true },
    mutationFn: (email: string) => api("POST /users/forgot-password", { body: { email } }),
  });

  if (!sendsMail) {
    return (
      <EmptyState icon={MailX}>
        {"Este site não envia emails automáticos. Escreva para "}
        <ContactLink />
        {" e a equipe manda um link para você criar uma nova senha."}
      </EmptyState>
    );
  }
  return (
    <>
      <div role="status">
        {ask.data && (
          <EmptyState
            icon={MailCheck}
          >{`${ask.data.message} Ele vale por uma hora. Confira também o spam.`}</EmptyState>
        )}
      </div>
      {!ask.data && (
        <Form className="space-y-4" onSubmit={({ email = "" }) => ask.mutate(email)}>
          <TextField
            label="Email"
            name="email"
            type="email"
            autoComplete="email"
            hint="O mesmo que você usa para entrar."
            required
          />
          {ask.error && <ErrorState message={errorMessage(ask.error, "Falha ao pedir o link.")} />}
          <Button type="submit" className="w-full" disabled={ask.isPending}>
            {ask.isPending ? "Enviando..." : "Enviar link"}
          </Button>
        </Form>
      )}
    </>
  );
}
