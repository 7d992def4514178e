import { useMutation, useQuery } from "@tanstack/react-query";
import type { TicketSummary } from "~/contracts/support/shapes";
import { Button } from "~/web/ui/button";
import { Dialog } from "~/web/ui/dialog";
import { QueryView } from "~/web/ui/states";
import { toast, toastFailure } from "~/web/ui/toast";
import { Conversation } from "./conversation";
import { api, ticketQuery } from "./queries";

export function ReplyDialog({ ticket: { _id: id, subject }, onClose }: { ticket: TicketSummary; onClose: () => void }) {
  const query = useQuery(ticketQuery(id));
  const close = useMutation({
    mutationFn: () => api("POST /support/admin/tickets/:id/close", { params: { id } }),
    onSuccess() {
      toast.success("Atendimento encerrado.");
      onClose();
    },
    onError: toastFailure("Falha ao encerrar o atendimento."),
  });
  const reply = (text: string) => api("POST /support/admin/tickets/:id/replies", { params: { id }, body: { text } });
  return (
    <Dialog title={subject} description={`Protocolo nº ${id}`} onClose={onClose}>
      <QueryView query={query} errorText="Erro ao carregar o atendimento.">
        {(ticket) => (
          <Conversation ticket={ticket} label="Resposta" send={(text) => reply(text).then(onClose)}>
            {ticket.status !== "closed" && (
              <Button variant="secondary" disabled={close.isPending} onClick={() => close.mutate()}>
                Encerrar atendimento
              </Button>
            )}
          </Conversation>
        )}
      </QueryView>
    </Dialog>
  );
}
