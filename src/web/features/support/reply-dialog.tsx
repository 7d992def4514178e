import { useQuery } from "@tanstack/react-query";
import type { TicketSummary } from "~/contracts/support/shapes";
import { Dialog } from "~/web/ui/dialog";
import { QueryView } from "~/web/ui/states";
import { Conversation } from "./conversation";
import { api, ticketQuery } from "./queries";

export function ReplyDialog({ ticket: { _id: id, subject }, onClose }: { ticket: TicketSummary; onClose: () => void }) {
  const query = useQuery(ticketQuery(id));
  const seenMessageId = query.data?.messages.findLast(({ fromStaff }) => !fromStaff)?._id;
  const target = { params: { id }, query: { seenMessageId } };
  const close = () => api("POST /support/admin/tickets/:id/close", target);
  const reply = (text: string) => api("POST /support/admin/tickets/:id/replies", { ...target, body: { text } });
  return (
    <Dialog title={subject} description={`Protocolo nº ${id}`} onClose={onClose}>
      <QueryView query={query} errorText="Erro ao carregar o atendimento.">
        {(ticket) => (
          <Conversation
            ticket={ticket}
            label="Resposta"
            send={reply}
            close={ticket.status === "closed" ? undefined : close}
            onDone={onClose}
          />
        )}
      </QueryView>
    </Dialog>
  );
}
