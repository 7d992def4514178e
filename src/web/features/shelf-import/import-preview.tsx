import { useMutation } from "@tanstack/react-query";
import type { ReactNode } from "react";
import { countOf, formatNumber } from "~/common/numbers";
import { STATUS_LABELS, STATUSES, type Status } from "~/contracts/library/limits";
import { formatReadingDate } from "~/contracts/library/reading-dates";
import type { Preview, ShelfImport } from "~/contracts/shelf-import/shapes";
import { Badge } from "~/web/ui/badge";
import { Button } from "~/web/ui/button";
import { Checkbox, Options, SelectField } from "~/web/ui/fields";
import { Form } from "~/web/ui/form";
import { Lookalikes } from "~/web/ui/importing/lookalikes";
import { StepTitle } from "~/web/ui/importing/step-title";
import { Stars } from "~/web/ui/stars";
import { toastFailure } from "~/web/ui/toast";
import { Problems } from "./problems";
import { api } from "./queries";
import { DateOrderQuestion, EncodingChoice, type ReadingOptions } from "./reading-options";

interface Props {
  preview: ShelfImport;
  options: ReadingOptions;
  isReading: boolean;
  failure: ReactNode;
  onReadAgain: (options: ReadingOptions) => void;
  onCancel: () => void;
  onStarted: () => void;
}

export function ImportPreview({ preview, options, isReading, failure, onReadAgain, onCancel, onStarted }: Props) {
  const { total, withoutStatus, reviews } = preview;
  const confirm = useMutation({
    mutationFn: ({ defaultStatus, publishReviews, ...ticked }: Record<string, string>) =>
      api("POST /library-imports/:id/confirm", {
        params: { id: preview._id },
        body: {
          defaultStatus: defaultStatus as Status | undefined,
          publishReviews: Boolean(publishReviews),
          sameBookRows: preview.lookalikes.map(({ row }) => row).filter((row) => ticked[`same-${row}`]),
        },
      }),
    onSuccess: onStarted,
    onError: toastFailure("Falha ao iniciar a importação."),
  });
  return (
    <Form className="max-w-2xl space-y-6" onSubmit={(choices) => confirm.mutate(choices)}>
      <Overview preview={preview} />
      <Sample books={preview.sample} />
      <EncodingChoice value={options.encoding} onChange={onReadAgain} />
      {failure}
      <DateOrderQuestion doubt={preview.ambiguousDate} onChange={onReadAgain} />
      <Problems preview={preview} />
      <Lookalikes books={preview.lookalikes} />
      {withoutStatus > 0 && (
        <SelectField
          label={`${countOf(withoutStatus, "livro veio", "livros vieram")} sem status. Guardar como`}
          name="defaultStatus"
          defaultValue="to-read"
          className="max-w-sm"
        >
          <Options labels={STATUS_LABELS} />
        </SelectField>
      )}
      {reviews > 0 && (
        <Checkbox
          name="publishReviews"
          label={reviews === 1 ? "Publicar minha review" : `Publicar minhas ${countOf(reviews, "review")}`}
          hint="Com o seu nome, a data original e os spoilers ocultos. Se você não marcar, o texto fica como anotação privada. Anotações nunca são publicadas."
        />
      )}
      <div className="flex gap-3 max-sm:flex-col">
        <Button type="submit" disabled={isReading || confirm.isPending}>
          {confirm.isPending ? "Importando..." : `Importar ${countOf(total, "livro")}`}
        </Button>
        <Button variant="secondary" disabled={isReading} onClick={onCancel}>
          Escolher outro arquivo
        </Button>
      </div>
    </Form>
  );
}

function Overview({ preview }: { preview: Preview }) {
  const { fileName, source, total, byStatus, newBooks, ignoredColumns } = preview;
  const unknown = countOf(newBooks, "ainda não está no catálogo e entra", "ainda não estão no catálogo e entram");
  return (
    <div className="space-y-3">
      <StepTitle>{`Encontramos ${countOf(total, "livro")}`}</StepTitle>
      <p className="text-muted wrap-anywhere">{source ? `${fileName} (${source})` : fileName}</p>
      <p className="flex flex-wrap gap-2">
        {STATUSES.filter((status) => byStatus[status] > 0).map((status) => (
          <Badge key={status} tone="accent">{`${STATUS_LABELS[status]}: ${formatNumber(byStatus[status])}`}</Badge>
        ))}
      </p>
      <p>
        {newBooks > 0 && `Desses, ${unknown} na sua estante mesmo assim. `}
        Nada do que já está na sua biblioteca é apagado.
      </p>
      {!source && ignoredColumns.length > 0 && (
        <p className="text-muted text-sm wrap-anywhere">{`Colunas que não usamos: ${ignoredColumns.join(", ")}.`}</p>
      )}
    </div>
  );
}

function Sample({ books }: { books: Preview["sample"] }) {
  return (
    <ul aria-label="Amostra do arquivo" className="panel divide-y divide-line px-4">
      {books.map(({ row, title, author, status, finishedOn, rating }) => (
        <li key={row} className="flex items-center justify-between gap-4 py-3">
          <div className="min-w-0">
            <p className="line-clamp-2 font-semibold font-serif leading-snug wrap-anywhere">{title}</p>
            <p className="truncate text-muted text-sm">{author ?? "Autor desconhecido"}</p>
          </div>
          <div className="shrink-0 text-right text-sm">
            <p>
              {status ? STATUS_LABELS[status] : "Sem status"}
              {status === "read" && finishedOn && ` em ${formatReadingDate(finishedOn)}`}
            </p>
            {rating !== null && <Stars value={rating} />}
          </div>
        </li>
      ))}
    </ul>
  );
}
