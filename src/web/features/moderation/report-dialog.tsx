import { useMutation } from "@tanstack/react-query";
import { useState } from "react";
import { REASON_KEYS, REASONS, REPORT_DETAILS_MAX, type Reason } from "~/contracts/moderation/limits";
import { TARGETS } from "~/contracts/moderation/target-types";
import { useDraft } from "~/web/core/draft";
import { useSession } from "~/web/core/session";
import { useDates } from "~/web/core/site";
import { Button } from "~/web/ui/button";
import { ContactLink } from "~/web/ui/contact-link";
import { Dialog } from "~/web/ui/dialog";
import { TextArea } from "~/web/ui/fields";
import { Form } from "~/web/ui/form";
import { RadioGroup } from "~/web/ui/radio-group";
import { SubmitRow } from "~/web/ui/submit-row";
import { toast } from "~/web/ui/toast";
import { DecisionForm } from "./decision-form";
import { api, type Target } from "./queries";
import { SignInPrompt } from "./sign-in-prompt";

interface Props {
  target: Target;
  onClose: () => void;
}

export default function ReportDialog({ target, onClose }: Props) {
  const { isSignedIn, isAdmin } = useSession();
  const [isModerating, setModerating] = useState(false);
  const title = `${isModerating ? "Moderar" : "Denunciar"} ${TARGETS[target.targetType].name}`;
  return (
    <Dialog title={title} onClose={onClose}>
      {isModerating ? (
        <DecisionForm target={target} onClose={onClose} />
      ) : (
        <>
          <p className="mb-4 rounded-xl bg-sunken p-3 text-sm">
            Violência contra a mulher?{" "}
            <a href="tel:180" className="link">
              Ligue 180
            </a>
            : é gratuito e atende 24 horas. Em uma emergência, chame a polícia pelo 190.
          </p>
          {isAdmin && (
            <Button variant="secondary" size="sm" className="mb-4" onClick={() => setModerating(true)}>
              Moderar sem denúncia
            </Button>
          )}
          {isSignedIn ? (
            <ReportForm target={target} onClose={onClose} />
          ) : (
            <SignInPrompt>
              Entre para denunciar e acompanhar a decisão. Sem conta, escreva para <ContactLink /> com o endereço desta
              página.
            </SignInPrompt>
          )}
        </>
      )}
    </Dialog>
  );
}

function ReportForm({ target, onClose }: Props) {
  const { dateTime } = useDates();
  const draft = useDraft(`report:${target.targetType}:${target.targetId}`, { details: "" });
  const finish = draft.discardAnd(onClose);
  const send = useMutation({
    mutationFn: (reason: Reason) => api("POST /reports", { body: { ...target, reason, ...draft.values } }),
    onSuccess({ report }) {
      toast.success(`Protocolo nº ${report._id}. Responderemos até ${dateTime(report.dueAt)}.`, "Denúncia recebida");
      finish();
    },
  });
  return (
    <Form className="space-y-4" onSubmit={({ reason }) => send.mutate(reason as Reason)}>
      <RadioGroup
        legend="Qual é o problema?"
        name="reason"
        options={REASON_KEYS.map((value) => ({ value, label: REASONS[value].label }))}
      />
      <TextArea
        label="Detalhes (opcional)"
        hint="Quem publicou não fica sabendo quem denunciou."
        rows={2}
        limit={REPORT_DETAILS_MAX}
        {...draft.field("details")}
      />
      <SubmitRow mutation={send} errorText="Falha ao enviar a denúncia." onCancel={finish}>
        Enviar denúncia
      </SubmitRow>
    </Form>
  );
}
