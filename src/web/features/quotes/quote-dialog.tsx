import { useMutation } from "@tanstack/react-query";
import type { QuoteEdit } from "~/contracts/quotes/calls";
import { PUBLIC_QUOTE_MAX } from "~/contracts/quotes/limits";
import type { OwnQuote } from "~/contracts/quotes/shapes";
import { useDraft } from "~/web/core/draft";
import { Dialog } from "~/web/ui/dialog";
import { Checkbox, TextArea, TextField } from "~/web/ui/fields";
import { Form } from "~/web/ui/form";
import { OtherVersion } from "~/web/ui/other-version";
import { SubmitRow } from "~/web/ui/submit-row";
import { toast } from "~/web/ui/toast";
import { api } from "./queries";

interface Props {
  book: Pick<OwnQuote["book"], "id" | "title">;
  /** The one to edit. */
  quote?: OwnQuote;
  /** One too long to publish. It stays whole, and the part that she leaves becomes a new quote. */
  excerptOf?: OwnQuote;
  onClose: () => void;
}

export default function QuoteDialog({ book, quote, excerptOf, onClose }: Props) {
  const from = quote ?? excerptOf;
  const draft = useDraft(quote ? `quote:${quote._id}` : `new-quote:${book.id}:${excerptOf?._id ?? ""}`, {
    text: from?.text ?? "",
    page: from?.page ?? "",
    note: quote?.note ?? "",
    isPublic: quote?.isPublic ?? Boolean(excerptOf),
  });
  const save = useMutation({
    mutationFn: (seen: QuoteEdit) =>
      quote
        ? api("PATCH /quotes/:id", { params: { id: quote._id }, body: { ...draft.changes, ...seen } })
        : api("POST /quotes", { body: { ...draft.values, bookId: book.id ?? "" } }),
    onSuccess(saved) {
      draft.discard();
      toast.success(saved.quote.isPublic ? "Citação publicada." : "Citação guardada.");
      onClose();
    },
  });
  const submit = () =>
    save.mutate({ seenText: draft.seen("text", save.error), seenNote: draft.seen("note", save.error) });
  return (
    <Dialog
      title={quote ? "Editar citação" : "Nova citação"}
      description={excerptOf ? "Deixe só o trecho que quer publicar. A citação inteira continua guardada." : book.title}
      onClose={onClose}
    >
      <Form className="space-y-4" onSubmit={submit}>
        <TextArea
          label="Trecho"
          required
          rows={5}
          limit={draft.values.isPublic ? PUBLIC_QUOTE_MAX : undefined}
          {...draft.field("text")}
        />
        <OtherVersion draft={draft} name="text" />
        <TextField
          label="Página (opcional)"
          inputMode="numeric"
          autoComplete="off"
          className="w-36"
          {...draft.field("page")}
        />
        <TextArea label="Anotação (só você vê)" rows={2} {...draft.field("note")} />
        <OtherVersion draft={draft} name="note" />
        {book.id && !quote?.isNote && (
          <Checkbox
            label="Publicar na página do livro"
            hint={`Com o seu nome. Até ${PUBLIC_QUOTE_MAX} caracteres. Spoilers vão entre || e ||.`}
            {...draft.tick("isPublic")}
          />
        )}
        <SubmitRow mutation={save} errorText="Falha ao salvar a citação." onCancel={draft.discardAnd(onClose)}>
          Salvar
        </SubmitRow>
      </Form>
    </Dialog>
  );
}
