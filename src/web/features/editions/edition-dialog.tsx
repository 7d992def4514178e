import { useMutation } from "@tanstack/react-query";
import { languageName } from "~/common/languages";
import { EDITION_FORMATS } from "~/contracts/books/limits";
import type { Book } from "~/contracts/books/shapes";
import { useDraft } from "~/web/core/draft";
import { Dialog } from "~/web/ui/dialog";
import { Options, SelectField, TextField } from "~/web/ui/fields";
import { Form } from "~/web/ui/form";
import { FormatField } from "~/web/ui/format-field";
import { SubmitRow } from "~/web/ui/submit-row";
import { announceEdition, api } from "./queries";

const LANGUAGES = ["pt", "en", "es", "fr", "de", "it", "ja", "ko", "zh", "ru", "ar"];
const LANGUAGE_LABELS = Object.fromEntries(LANGUAGES.map((code) => [code, languageName(code)]));
const BLANK = { isbn: "", publisher: "", year: "", pages: "", minutes: "", translator: "", narrator: "" };
const WHOLE_NUMBER = { type: "number", inputMode: "numeric", min: 1 } as const;

export default function EditionDialog({ book, onClose }: { book: Book; onClose: () => void }) {
  const draft = useDraft(`edition:${book.id}`, { ...BLANK, title: book.title, format: "paper", language: "pt" });
  const { year, pages, minutes, language, narrator } = draft.values;
  const format = EDITION_FORMATS.find((known) => known === draft.values.format);
  const length =
    format === "audio"
      ? { minutes: numberIn(minutes), pages: null, narrator }
      : { pages: numberIn(pages), minutes: null, narrator: null };
  const body = { ...draft.values, ...length, format, year: numberIn(year), language: language || null };
  const add = useMutation({
    mutationFn: () => api("POST /books/:id/editions", { params: { id: book.id }, body }),
    onSuccess(answer) {
      draft.discard();
      announceEdition(answer);
      onClose();
    },
  });
  return (
    <Dialog
      title="Adicionar edição"
      description="Preencha o que souber. Ela passa a ser a sua, e só você a vê."
      onClose={onClose}
    >
      <Form className="space-y-4" onSubmit={() => add.mutate()}>
        <div className="grid grid-cols-2 gap-4">
          <TextField label="Título na capa" required className="col-span-2" {...draft.field("title")} />
          <TextField label="Editora" {...draft.field("publisher")} />
          <TextField label="Ano" {...WHOLE_NUMBER} {...draft.field("year")} />
          <FormatField value={format} onChange={(chosen) => draft.change({ format: chosen ?? "" })} />
          {format === "audio" ? (
            <>
              <TextField label="Minutos" {...WHOLE_NUMBER} {...draft.field("minutes")} />
              <TextField label="Narração" className="col-span-2" {...draft.field("narrator")} />
            </>
          ) : (
            <TextField label="Páginas" {...WHOLE_NUMBER} {...draft.field("pages")} />
          )}
          <SelectField label="Idioma" {...draft.field("language")}>
            <Options labels={{ ...LANGUAGE_LABELS, "": "Outro" }} />
          </SelectField>
          <TextField label="Tradução" {...draft.field("translator")} />
          <TextField
            label="ISBN"
            hint="Fica junto ao código de barras."
            autoComplete="off"
            className="col-span-2"
            {...draft.field("isbn")}
          />
        </div>
        <SubmitRow mutation={add} errorText="Falha ao adicionar a edição." onCancel={draft.discardAnd(onClose)}>
          Salvar edição
        </SubmitRow>
      </Form>
    </Dialog>
  );
}

const numberIn = (text: string) => (text === "" ? null : Number(text));
