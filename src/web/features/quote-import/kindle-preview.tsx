import { useMutation } from "@tanstack/react-query";
import { useState } from "react";
import { countOf, formatNumber } from "~/common/numbers";
import type { QuoteImport } from "~/contracts/quote-import/shapes";
import { Badge } from "~/web/ui/badge";
import { Button } from "~/web/ui/button";
import { Form } from "~/web/ui/form";
import { Lookalikes } from "~/web/ui/importing/lookalikes";
import { StepTitle } from "~/web/ui/importing/step-title";
import { toastFailure } from "~/web/ui/toast";
import { api } from "./api";
import { EntryAccount } from "./entry-account";

const FIRST_BOOKS = 6;

interface Props {
  preview: QuoteImport;
  onCancel: () => void;
  onStarted: (id: string) => void;
}

export function KindlePreview({ preview, onCancel, onStarted }: Props) {
  const { _id: id, total, known, lookalikes, unmatchedCount } = preview;
  const confirm = useMutation({
    mutationFn: (ticked: Record<string, string>) =>
      api("POST /quote-imports/:id/confirm", {
        params: { id },
        body: { sameBookRows: lookalikes.map(({ row }) => row).filter((row) => ticked[`same-${row}`]) },
      }),
    onSuccess: () => onStarted(id),
    onError: toastFailure("Falha ao iniciar a importação."),
  });
  return (
    <Form className="space-y-5" onSubmit={(ticked) => confirm.mutate(ticked)}>
      <StepTitle>{`Encontramos ${countOf(total, "citação", "citações")}`}</StepTitle>
      <EntryAccount preview={preview} />
      {known > 0 && <p>{`${countOf(known, "já está aqui e não se repete", "já estão aqui e não se repetem")}.`}</p>}
      {total > 0 && <Books books={preview.books} />}
      {unmatchedCount > 0 && (
        <p className="text-muted text-sm">
          {`Não achamos ${countOf(unmatchedCount, "título")} no catálogo. As citações entram mesmo assim, e você pode escolher o livro depois.`}
        </p>
      )}
      <Lookalikes books={lookalikes} />
      <div className="flex gap-3 max-sm:flex-col">
        <Button type="submit" disabled={total === 0 || confirm.isPending}>
          {confirm.isPending ? "Importando..." : "Importar citações"}
        </Button>
        <Button variant="secondary" onClick={onCancel}>
          Escolher outro arquivo
        </Button>
      </div>
    </Form>
  );
}

function Books({ books }: Pick<QuoteImport, "books">) {
  const [isWhole, setWhole] = useState(false);
  return (
    <div className="panel px-4">
      <ul aria-label="Livros do arquivo" className="divide-y divide-line">
        {(isWhole ? books : books.slice(0, FIRST_BOOKS)).map(({ row, title, bookId, count }) => (
          <li key={row} className="flex items-center justify-between gap-4 py-3">
            <div className="min-w-0">
              <p className="line-clamp-2 font-semibold font-serif leading-snug wrap-anywhere">{title}</p>
              <p className="text-muted text-sm">{countOf(count, "citação", "citações")}</p>
            </div>
            {bookId ? <Badge tone="success">No catálogo</Badge> : <Badge>Sem livro</Badge>}
          </li>
        ))}
      </ul>
      {books.length > FIRST_BOOKS && (
        <Button variant="ghost" size="sm" className="mb-2" aria-expanded={isWhole} onClick={() => setWhole(!isWhole)}>
          {isWhole ? "Ver menos" : `Ver mais ${formatNumber(books.length - FIRST_BOOKS)}`}
        </Button>
      )}
    </div>
  );
}
