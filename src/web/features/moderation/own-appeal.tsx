import { useMutation } from "@tanstack/react-query";
import type { OwnDecision } from "~/contracts/moderation/shapes";
import { useDraft } from "~/web/core/draft";
import { Button } from "~/web/ui/button";
import { Dialog } from "~/web/ui/dialog";
import { Form } from "~/web/ui/form";
import { useOpener } from "~/web/ui/opener";
import { SubmitRow } from "~/web/ui/submit-row";
import { toast } from "~/web/ui/toast";
import { AppealRemarks } from "./case-card";
import { ExplanationField } from "./explanation-field";
import { api } from "./queries";

/** The reader's appeal against a decision, or the way to make one. */
export function OwnAppeal({ decision }: { decision: OwnDecision }) {
  const opener = useOpener();
  const draft = useDraft(`appeal:${decision._id}`, { explanation: "" });
  const finish = draft.discardAnd(opener.close);
  const send = useMutation({
    mutationFn: (text: string) => api("POST /decisions/:id/appeal", { params: { id: decision._id }, body: { text } }),
    onSuccess() {
      toast.success("Avisaremos quando houver resposta.", "Recurso recebido");
      finish();
    },
  });
  if (decision.appeal) return <AppealRemarks appeal={decision.appeal} />;
  if (!decision.canAppeal) return null;
  return (
    <>
      <Button variant="secondary" size="sm" {...opener.button}>
        Recorrer
      </Button>
      {opener.show(
        <Dialog title="Recorrer da decisão" onClose={opener.close}>
          <Form className="space-y-4" onSubmit={({ explanation = "" }) => send.mutate(explanation)}>
            <ExplanationField draft={draft} label="Por que a decisão deve mudar?" hint="Cabe um recurso por decisão." />
            <SubmitRow mutation={send} errorText="Falha ao enviar o recurso." onCancel={finish}>
              Enviar recurso
            </SubmitRow>
          </Form>
        </Dialog>,
      )}
    </>
  );
}
