import { useMutation } from "@tanstack/react-query";
import { clsx } from "clsx";
import type { ReactNode } from "react";
import { MESSAGE_MAX } from "~/contracts/support/limits";
import type { Ticket } from "~/contracts/support/shapes";
import { useDraft } from "~/web/core/draft";
import { useDates } from "~/web/core/site";
import { Button } from "~/web/ui/button";
import { DialogActions } from "~/web/ui/dialog";
import { TextArea } from "~/web/ui/fields";
import { Form } from "~/web/ui/form";
import { toast, toastFailure } from "~/web/ui/toast";

interface Props {
  ticket: Ticket;
  label: string;
  send: (text: string) => Promise<unknown>;
  /** Offers 'Encerrar atendimento', which first sends what is typed. */
  close?: () => Promise<unknown>;
  onDone?: () => void;
  /** Other buttons, beside the one that sends. */
  children?: ReactNode;
}

/** A request's messages, and the box for the next one. */
export function Conversation({ ticket, label, send, close, onDone, children }: Props) {
  const { dateTime } = useDates();
  const draft = useDraft(`ticket:${ticket._id}`, { text: "" });
  const text = draft.values.text.trim();
  const sending = useMutation({
    mutationFn: send,
    onSuccess() {
      draft.discard();
      toast.success("Mensagem enviada.");
      onDone?.();
    },
    onError: toastFailure("Falha ao enviar a mensagem."),
  });
  const closing = useMutation({
    async mutationFn() {
      if (text) await send(text).then(draft.discard);
      await close?.();
    },
    onSuccess() {
      toast.success("Atendimento encerrado.");
      onDone?.();
    },
    onError: toastFailure("Falha ao encerrar o atendimento."),
  });
  const isBusy = sending.isPending || closing.isPending;
  return (
    <>
      <ol aria-label="Mensagens" className="mb-6 space-y-3">
        {ticket.messages.map((message) => (
          <li
            key={message._id}
            className={clsx("rounded-2xl p-4", message.fromStaff ? "ml-6 bg-accent-soft" : "mr-6 bg-sunken")}
          >
            <p className="text-muted text-sm wrap-anywhere">
              <span className="font-semibold text-ink">{message.fromStaff ? "Suporte" : ticket.author.name}</span>
              {` · ${dateTime(message.createdAt)}`}
            </p>
            <p className="reading mt-1">{message.text}</p>
          </li>
        ))}
      </ol>
      <Form onSubmit={() => sending.mutate(text)}>
        <TextArea
          label={label}
          limit={MESSAGE_MAX}
          hint={close && text && "Ao encerrar, este texto também é enviado."}
          {...draft.field("text")}
        />
        <DialogActions>
          {children}
          {close && (
            <Button variant="secondary" disabled={isBusy} onClick={() => closing.mutate()}>
              Encerrar atendimento
            </Button>
          )}
          <Button type="submit" disabled={isBusy || !text}>
            {sending.isPending ? "Enviando..." : "Enviar"}
          </Button>
        </DialogActions>
      </Form>
    </>
  );
}
