import { useMutation } from "@tanstack/react-query";
import { useState } from "react";
import { Dialog } from "~/web/ui/dialog";
import { Form } from "~/web/ui/form";
import { SubmitRow } from "~/web/ui/submit-row";
import { toast } from "~/web/ui/toast";
import { api } from "./api";
import { CoverPicker } from "./cover-picker";

export default function SuggestCoverDialog({ bookId, onClose }: { bookId: string; onClose: () => void }) {
  const [file, setFile] = useState<File>();
  const send = useMutation({
    mutationFn: () => api("POST /books/:id/cover-suggestions", { params: { id: bookId }, file }),
    onSuccess() {
      toast.success("Ela já aparece para você. Avisamos quando for aprovada.", "Capa enviada");
      onClose();
    },
  });
  function pick(picked: File | undefined) {
    setFile(picked);
    // The last refusal was about another picture, or about none.
    send.reset();
  }
  const description = "Envie só a frente do livro, bem enquadrada. Os outros leitores a veem depois de aprovada.";
  return (
    <Dialog title="Sugerir capa" description={description} onClose={onClose}>
      <Form className="space-y-4" onSubmit={() => send.mutate()}>
        <CoverPicker file={file} onPick={pick} />
        <SubmitRow mutation={send} errorText="Falha ao enviar a capa." onCancel={onClose}>
          {send.isPending ? "Enviando..." : "Enviar capa"}
        </SubmitRow>
      </Form>
    </Dialog>
  );
}
