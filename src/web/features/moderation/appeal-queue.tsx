import { useMutation, useQuery } from "@tanstack/react-query";
import { Scale } from "lucide-react";
import type { QueuedAppeal } from "~/contracts/moderation/shapes";
import { useDraft } from "~/web/core/draft";
import { Button } from "~/web/ui/button";
import { Dialog } from "~/web/ui/dialog";
import { Form } from "~/web/ui/form";
import { useOpener } from "~/web/ui/opener";
import { PagedView } from "~/web/ui/paged-view";
import { RadioGroup } from "~/web/ui/radio-group";
import { EmptyState } from "~/web/ui/states";
import { SubmitRow } from "~/web/ui/submit-row";
import { toast } from "~/web/ui/toast";
import { AppealRemarks, CaseCard, DecisionRemark } from "./case-card";
import { ExplanationField } from "./explanation-field";
import { api } from "./queries";
import { Quote } from "./quote";
import { StatusFilter, useQueueFilter } from "./status-filter";

export function useAppealQueue(query: ReturnType<typeof useQueueFilter>) {
  return useQuery({ queryKey: ["appeal-queue", query], queryFn: () => api("GET /moderation/appeals", { query }) });
}

export function AppealQueue() {
  const queue = useAppealQueue(useQueueFilter());
  return (
    <>
      <StatusFilter total={queue.data?.total} noun="recurso" />
      <PagedView
        query={queue}
        errorText="Erro ao carregar recursos."
        empty={<EmptyState icon={Scale}>Nenhum recurso por aqui.</EmptyState>}
      >
        {({ appeals }) => (
          <ul className="space-y-4">
            {appeals.map((appeal) => (
              <AppealCard key={appeal._id} appeal={appeal} />
            ))}
          </ul>
        )}
      </PagedView>
    </>
  );
}

function AppealCard({ appeal }: { appeal: QueuedAppeal }) {
  const { user, side, decision, content, status, createdAt } = appeal;
  const opener = useOpener();
  const title = `Recurso de ${user?.name ?? (side === "author" ? "quem publicou" : "quem denunciou")}`;
  return (
    <CaseCard title={title} about={{ ...decision, createdAt }}>
      <Quote text={content} />
      <DecisionRemark decision={decision} />
      <AppealRemarks appeal={appeal} />
      {status === "open" && (
        <Button size="sm" {...opener.button}>
          Responder
        </Button>
      )}
      {opener.show(<AnswerDialog appeal={appeal} onClose={opener.close} />)}
    </CaseCard>
  );
}

function AnswerDialog({ appeal, onClose }: { appeal: QueuedAppeal; onClose: () => void }) {
  const draft = useDraft(`appeal-answer:${appeal._id}`, { explanation: "" });
  const finish = draft.discardAnd(onClose);
  const answer = useMutation({
    mutationFn: (body: { upheld: boolean; explanation: string }) =>
      api("POST /moderation/appeals/:id/answer", { params: { id: appeal._id }, body }),
    onSuccess({ outcome }) {
      toast.success(outcome, "Recurso respondido");
      finish();
    },
  });
  const options = [
    {
      value: "uphold",
      label: appeal.side === "author" ? "Aceitar e desfazer a medida" : "Aceitar e reabrir a denúncia",
    },
    { value: "deny", label: "Negar e manter a decisão" },
  ];
  return (
    <Dialog title="Responder ao recurso" onClose={onClose}>
      <Form
        className="space-y-4"
        onSubmit={({ verdict, explanation = "" }) => answer.mutate({ upheld: verdict === "uphold", explanation })}
      >
        <RadioGroup legend="Resposta" name="verdict" options={options} />
        <ExplanationField draft={draft} />
        <SubmitRow mutation={answer} errorText="Falha ao responder ao recurso." onCancel={finish}>
          Enviar resposta
        </SubmitRow>
      </Form>
    </Dialog>
  );
}
