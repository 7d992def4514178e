import { REASON_MAX } from "~/contracts/curation/limits";
import { useDraft } from "~/web/core/draft";
import { Dialog, type DialogProps } from "~/web/ui/dialog";
import { TextArea } from "~/web/ui/fields";
import { Form } from "~/web/ui/form";
import { SubmitRow } from "~/web/ui/submit-row";

export const DECISION_FAILED = "Falha ao registrar a decisão.";

interface Props extends Pick<DialogProps, "title" | "description" | "onClose"> {
  /** Names what is being decided, so that an unsent reason returns only for it. */
  about: string;
  confirmLabel: string;
  mutation: { isPending: boolean; error: unknown };
  onConfirm: (reason: string) => Promise<unknown>;
}

export function ReasonDialog({ about, confirmLabel, mutation, onConfirm, ...dialog }: Props) {
  const draft = useDraft(`reason:${about}`, { reason: "" });
  // A failure shows through `mutation`.
  const submit = () => onConfirm(draft.values.reason).then(draft.discard, () => {});
  return (
    <Dialog {...dialog}>
      <Form className="space-y-4" onSubmit={submit}>
        <TextArea
          label="Motivo (opcional)"
          hint="Vai no aviso a quem enviou."
          rows={2}
          limit={REASON_MAX}
          {...draft.field("reason")}
        />
        <SubmitRow mutation={mutation} errorText={DECISION_FAILED} onCancel={draft.discardAnd(dialog.onClose)}>
          {confirmLabel}
        </SubmitRow>
      </Form>
    </Dialog>
  );
}
