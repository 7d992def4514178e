import { useMutation } from "@tanstack/react-query";
import type { ReactNode } from "react";
import type { Preview } from "~/contracts/regrouping/shapes";
import { Form } from "~/web/ui/form";
import { SubmitRow } from "~/web/ui/submit-row";
import { toast } from "~/web/ui/toast";
import { Effects } from "./effects";

interface Props {
  preview: () => Promise<Preview>;
  split: () => Promise<unknown>;
  onClose: () => void;
  children: ReactNode;
}

/** The first submit shows the preview, and the second splits. Any change asks for a new preview. */
export function SplitForm({ onClose, children, ...calls }: Props) {
  const preview = useMutation({ mutationFn: calls.preview, meta: { keepsQueries: true } });
  const split = useMutation({
    mutationFn: calls.split,
    onSuccess() {
      toast.success("Separação concluída.");
      onClose();
    },
  });
  const step = preview.data ? split : preview;
  return (
    <Form className="space-y-4" onChange={preview.reset} onSubmit={() => step.mutate()}>
      {children}
      {preview.data && <Effects preview={preview.data} />}
      <SubmitRow mutation={step} errorText="Falha ao separar." onCancel={onClose}>
        {preview.data ? "Separar" : "Ver o que muda"}
      </SubmitRow>
    </Form>
  );
}
