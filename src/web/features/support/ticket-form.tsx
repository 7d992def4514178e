import { useMutation } from "@tanstack/react-query";
import { useNavigate } from "react-router";
import { MESSAGE_MAX, ticketPath } from "~/contracts/support/limits";
import { fieldError } from "~/web/core/api-errors";
import { useDraft } from "~/web/core/draft";
import { useSession } from "~/web/core/session";
import { Button } from "~/web/ui/button";
import { TextArea, TextField } from "~/web/ui/fields";
import { Form } from "~/web/ui/form";
import { toast, toastFailure } from "~/web/ui/toast";
import { api } from "./queries";

export function TicketForm() {
  const { isSignedIn, isVisitor } = useSession();
  const navigate = useNavigate();
  const draft = useDraft("ticket:new", { subject: "", text: "" });
  const send = useMutation({
    mutationFn: ({ name, email }: Record<string, string>) =>
      api("POST /support/tickets", { body: { name, email, ...draft.values } }),
    onSuccess({ ticket, key }) {
      draft.discard();
      toast.success(`Seu protocolo é o nº ${ticket._id}.`, "Mensagem recebida");
      void navigate(ticketPath(ticket._id, key));
    },
    onError: toastFailure("Falha ao enviar a mensagem."),
  });
  const errorOf = (field: string) => fieldError(send.error, field);

  return (
    <Form aria-label="Nova mensagem" className="panel grid gap-4 p-5 sm:p-6" onSubmit={(values) => send.mutate(values)}>
      {!isSignedIn && (
        <div className="grid gap-4 signed-in:hidden sm:grid-cols-2">
          <TextField label="Nome" name="name" autoComplete="name" required={isVisitor} error={errorOf("name")} />
          <TextField
            label="Email"
            name="email"
            type="email"
            autoComplete="email"
            required={isVisitor}
            error={errorOf("email")}
          />
        </div>
      )}
      <TextField label="Assunto" required error={errorOf("subject")} {...draft.field("subject")} />
      <TextArea
        label="Mensagem"
        rows={6}
        required
        hint="Nunca envie sua senha nem o número do cartão."
        limit={MESSAGE_MAX}
        error={errorOf("text")}
        {...draft.field("text")}
      />
      <Button type="submit" className="sm:justify-self-end" disabled={send.isPending}>
        {send.isPending ? "Enviando..." : "Enviar mensagem"}
      </Button>
    </Form>
  );
}
