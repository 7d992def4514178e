import { useMutation, useQuery } from "@tanstack/react-query";
import { countOf } from "~/common/numbers";
import { useEdits } from "~/web/core/draft";
import { Button } from "~/web/ui/button";
import { Dialog } from "~/web/ui/dialog";
import { TextField } from "~/web/ui/fields";
import { Form } from "~/web/ui/form";
import { useOpener } from "~/web/ui/opener";
import { SubmitRow } from "~/web/ui/submit-row";
import { toast } from "~/web/ui/toast";
import { api } from "./api";
import { queueQuery } from "./queries";
import { DECISION_FAILED } from "./reason-dialog";

export function ApproveMostHeld() {
  const opener = useOpener();
  return (
    <>
      <Button variant="secondary" {...opener.button}>
        Aprovar em lote
      </Button>
      {opener.show(<ApproveDialog onClose={opener.close} />)}
    </>
  );
}

function ApproveDialog({ onClose }: { onClose: () => void }) {
  const edits = useEdits({ minHolders: "3" });
  const minHolders = Number(edits.values.minHolders);
  const isValid = Number.isInteger(minHolders) && minHolders > 0;
  const total = useQuery({ ...queueQuery({ status: "pending", minHolders, limit: 1 }), enabled: isValid }).data?.total;
  const repeated = useQuery({
    ...queueQuery({ status: "pending", minHolders, limit: 1, only: "duplicates" }),
    enabled: isValid,
  }).data?.total;
  const approve = useMutation({
    mutationFn: () => api("POST /curation/queue/approvals", { body: { minHolders } }),
    onSuccess({ decided }) {
      toast.success(`${countOf(decided, "livro entrou", "livros entraram")} no catálogo.`);
      onClose();
    },
  });
  return (
    <Dialog
      title="Aprovar em lote"
      description="Vale para a fila inteira. Capas e descrições continuam esperando a conferência."
      onClose={onClose}
    >
      <Form className="space-y-4" onSubmit={() => approve.mutate()}>
        <TextField label="Mínimo de leitores" type="number" required min={1} {...edits.field("minHolders")} />
        <p aria-live="polite" className="min-h-18">
          {total !== undefined &&
            `${countOf(total, "livro tem", "livros têm")} ${countOf(minHolders, "leitor", "leitores")} ou mais.`}
          {repeated
            ? ` Há ${countOf(repeated, "provável duplicata", "prováveis duplicatas")}: vale mesclar antes.`
            : null}
        </p>
        <SubmitRow mutation={approve} errorText={DECISION_FAILED} onCancel={onClose}>
          {approve.isPending ? "Aprovando..." : "Aprovar todos"}
        </SubmitRow>
      </Form>
    </Dialog>
  );
}
