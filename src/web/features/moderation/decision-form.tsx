import { useMutation, useQuery } from "@tanstack/react-query";
import { useState } from "react";
import { Link } from "react-router";
import type { Ruling } from "~/contracts/moderation/calls";
import { ACTION_OUTCOMES, type Action, isContentAction } from "~/contracts/moderation/limits";
import { TARGETS } from "~/contracts/moderation/target-types";
import { useDraft } from "~/web/core/draft";
import { Checkbox } from "~/web/ui/fields";
import { Form } from "~/web/ui/form";
import { RadioGroup } from "~/web/ui/radio-group";
import { EmptyState, QueryView } from "~/web/ui/states";
import { SubmitRow } from "~/web/ui/submit-row";
import { toast } from "~/web/ui/toast";
import { ExplanationField } from "./explanation-field";
import { api, type Target } from "./queries";
import { Quote } from "./quote";

interface Props {
  target: Target;
  /** Without it, the admin acts on their own initiative and there is nothing to dismiss. */
  reportId?: string;
  onClose: () => void;
}

export function DecisionForm({ target, reportId, onClose }: Props) {
  const state = useQuery({
    queryKey: ["moderation-target", target],
    queryFn: () => api("GET /moderation/target", { query: target }),
    gcTime: 0,
  });
  return (
    <QueryView query={state} errorText="Erro ao carregar o conteúdo.">
      {({ current, actions }) => (
        <div className="space-y-4">
          {current ? (
            <div className="flex items-start gap-3">
              {current.imageUrl && <img src={current.imageUrl} alt="Imagem atual" className="w-20 rounded-lg" />}
              <div className="min-w-0 flex-1 space-y-2">
                <Link to={current.link} target="_blank" className="link wrap-anywhere block">
                  {current.subject}
                </Link>
                <Quote text={current.content} />
              </div>
            </div>
          ) : (
            <p className="text-muted">Este conteúdo já não existe.</p>
          )}
          <RulingFields
            {...{ target, reportId, onClose }}
            actions={reportId ? ["dismiss", ...actions.filter((action) => action !== "unsuspend")] : actions}
          />
        </div>
      )}
    </QueryView>
  );
}

function RulingFields({ target, reportId, actions, onClose }: Props & { actions: Action[] }) {
  const [action, setAction] = useState<string>();
  const draft = useDraft(`decision:${target.targetType}:${target.targetId}`, { explanation: "" });
  const finish = draft.discardAnd(onClose);
  const decide = useMutation({
    mutationFn: (body: Ruling) =>
      reportId
        ? api("POST /reports/admin/:id/decision", { params: { id: reportId }, body })
        : api("POST /moderation/decisions", { body: { ...target, ...body } }),
    onSuccess({ decision }) {
      toast.success("A justificativa foi enviada aos envolvidos.", ACTION_OUTCOMES[decision.action]);
      finish();
    },
  });
  if (actions.length === 0) return <EmptyState>Não há medida a tomar aqui.</EmptyState>;

  const labels: Record<Action, string> = {
    dismiss: "Arquivar a denúncia",
    remove: TARGETS[target.targetType].removal,
    remove_photo: target.targetType === "book" ? "Remover a capa" : "Remover a foto",
    reset_name: "Redefinir o nome",
    suspend: "Suspender a conta",
    unsuspend: "Reativar a conta",
  };
  return (
    <Form
      className="space-y-4"
      onSubmit={({ explanation = "", suspendAuthor }) =>
        decide.mutate({ action: action as Action, explanation, suspendAuthor: Boolean(suspendAuthor) })
      }
    >
      <RadioGroup
        legend="Decisão"
        name="action"
        options={actions.map((value) => ({ value, label: labels[value] }))}
        onChange={setAction}
      />
      {isContentAction(action) && actions.includes("suspend") && (
        <Checkbox name="suspendAuthor" label="Suspender também a conta" />
      )}
      <ExplanationField draft={draft} />
      <SubmitRow mutation={decide} errorText="Falha ao registrar a decisão." onCancel={finish}>
        Registrar decisão
      </SubmitRow>
    </Form>
  );
}
