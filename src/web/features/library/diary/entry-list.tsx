import { useQuery } from "@tanstack/react-query";
import { Lock, NotebookPen, Pencil } from "lucide-react";
import type { ComponentType } from "react";
import { Link } from "react-router";
import { addDays } from "~/common/dates";
import type { DiaryEntry } from "~/contracts/diary/shapes";
import { progressText } from "~/contracts/library/progress";
import { isReadingDate } from "~/contracts/library/reading-dates";
import { useAddress } from "~/web/core/address";
import { useDates } from "~/web/core/site";
import { BookCover } from "~/web/ui/book-cover";
import { IconButton } from "~/web/ui/button";
import { useOpener } from "~/web/ui/opener";
import { PagedView } from "~/web/ui/paged-view";
import { EmptyState } from "~/web/ui/states";
import { Thought } from "~/web/ui/thought";
import { amountRead, dayName } from "./day-names";
import { EditDiaryEntryDialog } from "./edit-entry-dialog";
import { DIARY_FAILED, entriesQuery } from "./queries";
import { UnsentUpdates } from "./unsent-updates";

export const ENTRIES_ID = "registros";

export function DiaryEntryList({ EmptyDay }: { EmptyDay?: ComponentType<{ day: string }> }) {
  const [address, today] = [useAddress(), useDates().calendarDate()];
  const [itemId, asked] = [address.get("livro") || undefined, address.get("dia")];
  const date = asked.length === 10 && isReadingDate(asked) ? asked : undefined;
  const query = useQuery(entriesQuery({ itemId, date, page: address.page }));
  const nearDays = { [today]: "Hoje", [addDays(today, -1)]: "Ontem" };
  return (
    <section id={ENTRIES_ID} aria-label="Registros" className="min-w-0 scroll-mt-[40dvh]">
      <div className="flex min-h-11 items-center justify-between">
        <h2 className="section-title">Registros</h2>
        {(itemId || date) && (
          <Link to="/diario" className="link py-3 text-sm">
            Ver o diário inteiro
          </Link>
        )}
      </div>
      <UnsentUpdates />
      <PagedView
        query={query}
        errorText={DIARY_FAILED}
        empty={
          date && EmptyDay ? (
            <EmptyDay day={date} />
          ) : (
            <EmptyState icon={NotebookPen}>
              Nada registrado ainda. Cada vez que você atualiza o progresso de um livro, o dia fica guardado aqui.
            </EmptyState>
          )
        }
      >
        {({ entries }) => (
          <ul className="space-y-2">
            {entries.map((entry, position) => (
              <li key={entry._id}>
                {entry.date !== entries[position - 1]?.date && (
                  <h3 className="pt-3 pb-2 font-semibold text-muted text-sm">
                    {entry.date ? (nearDays[entry.date] ?? dayName(entry.date)) : "Sem data"}
                  </h3>
                )}
                <DiaryEntryCard entry={entry} namesBook={!itemId} />
              </li>
            ))}
          </ul>
        )}
      </PagedView>
    </section>
  );
}

function DiaryEntryCard({ entry, namesBook }: { entry: DiaryEntry; namesBook: boolean }) {
  const { _id, book, progress, isPosted, isRemoved } = entry;
  const [editing, amount] = [useOpener(), amountRead(entry.pagesRead, entry.minutesRead)];
  return (
    <article className="panel p-3">
      <div className="flex items-start gap-3">
        {namesBook && <BookCover book={book} className="w-11 shrink-0" />}
        <div className="min-w-0 flex-1 text-muted text-sm">
          {namesBook && (
            <Link
              to={`/livro/${book.id}`}
              className="block truncate font-semibold font-serif text-base text-ink hover:underline"
            >
              {book.title}
            </Link>
          )}
          <p className={namesBook ? undefined : "text-base text-ink"}>
            {progressText(progress)}
            {amount && <b className="font-semibold text-accent">{` · +${amount}`}</b>}
          </p>
          {isPosted ? (
            <Link to={`/atividade/diary-${_id}`} className="link inline-block min-h-6">
              Publicado
            </Link>
          ) : (
            <p className="flex items-center gap-1">
              <Lock size={12} />
              {isRemoved ? "Tirado do ar pela moderação" : "Só você vê"}
            </p>
          )}
        </div>
        <IconButton
          label={`Editar registro: ${book.title}, ${progressText(progress)}`}
          className="-m-1 text-muted"
          {...editing.button}
        >
          <Pencil size={16} />
        </IconButton>
      </div>
      <Thought text={entry.text} reaction={entry.reaction} />
      {editing.show(<EditDiaryEntryDialog entry={entry} onClose={editing.close} />)}
    </article>
  );
}
