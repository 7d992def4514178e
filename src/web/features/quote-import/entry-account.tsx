import { countOf } from "~/common/numbers";
import type { QuotePreview } from "~/contracts/quote-import/shapes";
import { ProblemList } from "~/web/ui/importing/problem-list";

/** What became of each entry of the file. */
export function EntryAccount({ preview }: { preview: QuotePreview }) {
  const { rows, total, notes, superseded, bookmarks, rejected, rejectedCount } = preview;
  const parts = [
    total && countOf(total, "citação", "citações"),
    notes && countOf(notes, "nota que acompanha um destaque", "notas que acompanham destaques"),
    superseded && countOf(superseded, "versão antiga ou repetida", "versões antigas ou repetidas"),
    bookmarks && countOf(bookmarks, "marcador de página", "marcadores de página"),
    rejectedCount && countOf(rejectedCount, "que fica de fora", "que ficam de fora"),
  ].flatMap((part) => part || []);
  return (
    <>
      <p>{`O arquivo tem ${countOf(rows, "entrada")}: ${new Intl.ListFormat("pt-BR").format(parts)}.`}</p>
      <ProblemList title="O que fica de fora" problems={rejected} count={rejectedCount} />
    </>
  );
}
