import { DESCRIPTION_MAX } from "~/contracts/curation/limits";
import { seriesText } from "~/contracts/curation/series-text";
import type { CuratedBook } from "~/contracts/curation/shapes";
import { fieldError } from "~/web/core/api-errors";
import type { Draft } from "~/web/core/draft";
import { TextArea, TextField } from "~/web/ui/fields";

export const BOOK_FIELDS = [
  ...(["title", "subtitle", "authors", "isbns", "series"] as const),
  ...(["categories", "publisher", "year", "pages", "description"] as const),
];

export type BookTexts = ReturnType<typeof textsOf>;

export function textsOf(book: Partial<CuratedBook>) {
  return {
    title: book.title ?? "",
    subtitle: book.subtitle ?? "",
    authors: book.authors?.join("; ") ?? "",
    isbns: book.isbns?.join("; ") ?? "",
    series: seriesText(book.series ?? []),
    categories: book.categories?.join("; ") ?? "",
    publisher: book.publisher ?? "",
    year: String(book.year ?? ""),
    pages: String(book.pages ?? ""),
    description: book.description ?? "",
  };
}

/** Gives the props that tie a control to one field and to the server's complaint about it. */
export function bindBookFields(draft: Pick<Draft<BookTexts>, "field">, error: unknown) {
  return (name: keyof BookTexts) => ({ ...draft.field(name), error: fieldError(error, name) });
}

interface Props {
  bind: ReturnType<typeof bindBookFields>;
}

export function IdentityFields({ bind, needsAuthor }: Props & { needsAuthor?: boolean }) {
  return (
    <>
      <TextField label="Título" required autoComplete="off" {...bind("title")} />
      <TextField
        label="Autores"
        required={needsAuthor}
        hint="Separe os nomes com ponto e vírgula."
        {...bind("authors")}
      />
      <TextField label="ISBN (opcional)" autoComplete="off" hint="Fica junto ao código de barras." {...bind("isbns")} />
    </>
  );
}

export function DetailFields({ bind }: Props) {
  return (
    <>
      <TextField label="Subtítulo" {...bind("subtitle")} />
      <TextField label="Série" hint="Nome e número do volume, como Duna #2." {...bind("series")} />
      <div className="grid grid-cols-2 gap-4 sm:grid-cols-4">
        <TextField label="Editora" className="col-span-2" {...bind("publisher")} />
        <TextField label="Ano" inputMode="numeric" {...bind("year")} />
        <TextField label="Páginas" inputMode="numeric" {...bind("pages")} />
      </div>
      <TextArea label="Descrição" limit={DESCRIPTION_MAX} {...bind("description")} />
    </>
  );
}
