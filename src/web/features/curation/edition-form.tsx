import { useMutation } from "@tanstack/react-query";
import { languageName } from "~/common/languages";
import type { CuratedBook } from "~/contracts/curation/shapes";
import type { CuratedEdition } from "~/contracts/regrouping/shapes";
import { fieldError } from "~/web/core/api-errors";
import { useDraft } from "~/web/core/draft";
import { Options, SelectField, TextField } from "~/web/ui/fields";
import { Form } from "~/web/ui/form";
import { FORMAT_LABELS } from "~/web/ui/format-field";
import { SubmitRow } from "~/web/ui/submit-row";
import { toast } from "~/web/ui/toast";
import { api } from "./api";

const LANGUAGES = ["pt", "en", "es", "fr", "de", "it", "ja", "ko", "zh", "ru", "la"];

export function EditionForm({
  book,
  edition,
  onClose,
}: {
  book: CuratedBook;
  edition?: CuratedEdition;
  onClose: () => void;
}) {
  const draft = useDraft(`edition:${book.id}:${edition?.id ?? "new"}`, textsOf(edition ?? { title: book.title }));
  const finish = draft.discardAnd(onClose);
  const save = useMutation({
    mutationFn: () =>
      edition
        ? api("PATCH /curation/editions/:id", { params: { id: edition.id }, body: draft.changes })
        : api("POST /curation/books/:id/editions", { params: { id: book.id }, body: draft.values }),
    onSuccess() {
      toast.success(edition ? "Edição atualizada." : "Edição adicionada.");
      finish();
    },
  });
  const bind = (name: keyof typeof draft.values) => ({ ...draft.field(name), error: fieldError(save.error, name) });
  const languages = LANGUAGES.concat(edition?.language ?? []).map((code) => [code, languageName(code)]);
  return (
    <Form className="space-y-4" onSubmit={() => save.mutate()}>
      <TextField label="Título" required {...bind("title")} />
      <TextField label="ISBN" autoComplete="off" {...bind("isbn")} error={fieldError(save.error, "isbns")} />
      <div className="grid grid-cols-2 gap-4">
        <TextField label="Editora" {...bind("publisher")} />
        <TextField label="Ano" inputMode="numeric" {...bind("year")} />
        <SelectField label="Formato" {...bind("format")}>
          <Options labels={{ "": "Não sei", ...FORMAT_LABELS }} />
        </SelectField>
        <SelectField label="Idioma" {...bind("language")}>
          <Options labels={{ "": "Não sei", ...Object.fromEntries(languages) }} />
        </SelectField>
        <TextField label="Tradução" {...bind("translator")} />
        {draft.values.format === "audio" ? (
          <>
            <TextField label="Minutos" inputMode="numeric" {...bind("minutes")} />
            <TextField label="Narração" className="col-span-2" {...bind("narrator")} />
          </>
        ) : (
          <TextField label="Páginas" inputMode="numeric" {...bind("pages")} />
        )}
      </div>
      <SubmitRow mutation={save} errorText="Falha ao salvar a edição." onCancel={finish}>
        {save.isPending ? "Salvando..." : "Salvar"}
      </SubmitRow>
    </Form>
  );
}

function textsOf(edition: Partial<CuratedEdition>) {
  return {
    title: edition.title ?? "",
    isbn: edition.isbn13 ?? "",
    publisher: edition.publisher ?? "",
    year: String(edition.year ?? ""),
    pages: String(edition.pages ?? ""),
    minutes: String(edition.minutes ?? ""),
    format: edition.format ?? ("" as const),
    language: edition.language ?? "",
    translator: edition.translator ?? "",
    narrator: edition.narrator ?? "",
  };
}
