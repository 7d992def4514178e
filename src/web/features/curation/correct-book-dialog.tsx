import { useMutation } from "@tanstack/react-query";
import { useState } from "react";
import { useNavigate } from "react-router";
import type { Book } from "~/contracts/books/shapes";
import { REASON_MAX } from "~/contracts/curation/limits";
import { useDraft } from "~/web/core/draft";
import { Dialog } from "~/web/ui/dialog";
import { TextArea } from "~/web/ui/fields";
import { Form } from "~/web/ui/form";
import { OtherVersion } from "~/web/ui/other-version";
import { SubmitRow } from "~/web/ui/submit-row";
import { toast } from "~/web/ui/toast";
import { api } from "./api";
import { bindBookFields, DetailFields, IdentityFields, textsOf } from "./book-fields";
import { CoverPicker } from "./cover-picker";

const NEWS = {
  applied: "Livro corrigido.",
  joined: "Esse livro já tinha uma página. Levamos para ela tudo o que era seu.",
  suggested: "Sugestão enviada. Avisamos quando for conferida.",
};

export default function CorrectBookDialog({ book, onClose }: { book: Book; onClose: () => void }) {
  const navigate = useNavigate();
  const draft = useDraft(`correction:${book.id}`, { ...textsOf({ ...book, isbns: book.isbn13 }), note: "" });
  const finish = draft.discardAnd(onClose);
  const [file, setFile] = useState<File>();
  const send = useMutation({
    mutationFn: () => api("POST /books/:id/corrections", { params: { id: book.id }, body: draft.changes, file }),
    onSuccess({ bookId, outcome }) {
      toast.success(NEWS[outcome]);
      finish();
      if (bookId !== book.id) navigate(`/livro/${bookId}`, { replace: true });
    },
  });
  const bind = bindBookFields(draft, send.error);
  const [title, description, action] = book.isOwn
    ? ["Corrigir livro", "Enquanto só você tem este livro, a correção vale na hora.", "Salvar"]
    : [
        "Sugerir correção",
        "Mude o que estiver errado, ou complete a sinopse, a série ou a capa. Alguém confere antes de publicar.",
        "Enviar sugestão",
      ];
  return (
    <Dialog title={title} description={description} onClose={onClose}>
      <Form className="space-y-4" onSubmit={() => send.mutate()}>
        <IdentityFields bind={bind} />
        <DetailFields bind={bind} />
        <OtherVersion draft={draft} name="description" />
        <CoverPicker file={file} onPick={setFile} />
        {!book.isOwn && (
          <TextArea
            label="Observação (opcional)"
            hint="De onde veio a informação?"
            rows={2}
            limit={REASON_MAX}
            {...draft.field("note")}
          />
        )}
        <SubmitRow mutation={send} errorText="Falha ao enviar a correção." onCancel={finish}>
          {send.isPending ? "Enviando..." : action}
        </SubmitRow>
      </Form>
    </Dialog>
  );
}
