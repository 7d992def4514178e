import { useState } from "react";
import type { CuratedBook } from "~/contracts/curation/shapes";
import type { CuratedEdition } from "~/contracts/regrouping/shapes";
import { useEdits } from "~/web/core/draft";
import { TextField } from "~/web/ui/fields";
import { api } from "./api";
import { Choice, toggled } from "./choice";
import { SplitForm } from "./split-form";
import { EditionSummary } from "./summaries";

export function SplitBookForm({
  book,
  editions,
  onClose,
}: {
  book: CuratedBook;
  editions: CuratedEdition[];
  onClose: () => void;
}) {
  const [ids, setIds] = useState<string[]>([]);
  const title = editions.find(({ id }) => id === ids[0])?.title ?? "";
  const draft = useEdits({ title, authors: book.authors.join("; "), series: "" });
  const [params, split] = [{ id: book.id }, { ...draft.values, editionIds: ids.join() }];
  return (
    <SplitForm
      preview={() => api("GET /curation/books/:id/split", { params, query: split })}
      split={() => api("POST /curation/books/:id/split", { params, body: split })}
      onClose={onClose}
    >
      <fieldset className="min-w-0 space-y-1">
        <legend className="eyebrow mb-2">Edições que são de outro livro</legend>
        {editions.map((edition) => (
          <Choice
            key={edition.id}
            type="checkbox"
            checked={ids.includes(edition.id)}
            onChange={() => setIds(toggled(ids, edition.id))}
          >
            <EditionSummary edition={edition} />
          </Choice>
        ))}
      </fieldset>
      <TextField
        label="Título do outro livro"
        required
        hint="Se ele já está no catálogo, recebe as edições."
        {...draft.field("title")}
      />
      <TextField label="Autores" hint="Separe os nomes com ponto e vírgula." {...draft.field("authors")} />
      <TextField label="Série" hint="Nome e número do volume, como Duna #2." {...draft.field("series")} />
    </SplitForm>
  );
}
