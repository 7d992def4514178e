import { keepPreviousData, useQuery } from "@tanstack/react-query";
import { clsx } from "clsx";
import { CalendarDays, ChevronDown, Goal } from "lucide-react";
import { useState } from "react";
import { Link } from "react-router";
import { countOf } from "~/common/numbers";
import { useDates } from "~/web/core/site";
import { Avatar } from "~/web/ui/avatar";
import { BookCover } from "~/web/ui/book-cover";
import { Button } from "~/web/ui/button";
import { Meter } from "~/web/ui/meter";
import { Pagination } from "~/web/ui/pagination";
import { QueryView, Skeleton } from "~/web/ui/states";
import { useClub } from "./club-context";
import { dayAndMonth } from "./date-tile";
import { WITHDRAWN_BOOK } from "./past-reads";
import { ownPlaceText } from "./point-field";
import { api, type ReadDetail } from "./queries";
import { useAction } from "./use-action";

const READERS_PER_PAGE = 5;
/** More would push the conversation off a phone's first screen. */
const UNFOLDED_READERS = 3;

export function ReadPanel({ detail }: { detail: ReadDetail }) {
  const { OwnProgress } = useClub();
  const { book, isFinished } = detail.read;
  return (
    <section aria-label="Leitura" className="panel space-y-3 p-4 sm:p-5">
      <div className="flex items-center gap-4">
        <BookCover book={book ?? WITHDRAWN_BOOK} className="w-20 shrink-0" />
        <div className="min-w-0 space-y-1">
          <p className="eyebrow">{isFinished ? "Leitura encerrada" : "Lendo agora"}</p>
          <h2 className="wrap-anywhere line-clamp-3 font-semibold font-serif text-xl leading-snug">
            {book ? (
              <Link to={`/livro/${book.id}`} className="hover:underline">
                {book.title}
              </Link>
            ) : (
              WITHDRAWN_BOOK.title
            )}
          </h2>
          <p className="truncate text-muted text-sm">{book?.authors[0]}</p>
          <NextDates detail={detail} />
        </div>
      </div>
      {book && <OwnProgress book={book} />}
      <Readers detail={detail} />
    </section>
  );
}

function NextDates({ detail }: { detail: ReadDetail }) {
  const { checkpoints, meetings } = detail;
  const { calendarDate } = useDates();
  const checkpoint = checkpoints.find(({ date }) => date >= calendarDate());
  const meetingDay = meetings.map(({ startsAt }) => calendarDate(startsAt)).find((date) => date >= calendarDate());
  return (
    <div className="text-sm *:flex *:items-center *:gap-1.5">
      {checkpoint && (
        <p>
          <Goal size={15} className="shrink-0 text-accent" />
          {`Meta: ${ownPlaceText(checkpoint.percent, detail)} até ${dayAndMonth(checkpoint.date)}`}
        </p>
      )}
      {meetingDay && (
        <p>
          <CalendarDays size={15} className="text-accent" />
          {`Encontro em ${dayAndMonth(meetingDay)}`}
        </p>
      )}
    </div>
  );
}

function Readers({ detail: { read, hasJoined } }: { detail: ReadDetail }) {
  const params = { id: read._id };
  const [page, setPage] = useState(1);
  const action = useAction();
  const query = useQuery({
    queryKey: ["clubs", "readers", read._id, page],
    queryFn: () => api("GET /club-reads/:id/readers", { params, query: { page, limit: READERS_PER_PAGE } }),
    placeholderData: keepPreviousData,
  });
  const total = query.data?.total ?? 0;
  const folds = total > UNFOLDED_READERS;
  const [isOpen, setOpen] = useState(false);
  const folded = folds && !isOpen && "max-lg:hidden";
  const toggle = () => api(`${hasJoined ? "DELETE" : "PUT"} /club-reads/:id/participation`, { params });
  return (
    <div className="space-y-3 border-line border-t pt-4 [&_nav]:mt-0">
      {folds && (
        <button
          type="button"
          aria-expanded={isOpen}
          className="-my-3 flex min-h-11 w-full items-center justify-between rounded-lg font-medium text-sm aria-expanded:mb-1 lg:hidden"
          onClick={() => setOpen(!isOpen)}
        >
          {`Progresso de ${countOf(total, "pessoa")}`}
          <ChevronDown size={18} className={clsx(isOpen && "rotate-180")} />
        </button>
      )}
      <QueryView query={query} errorText="Erro ao carregar o progresso." skeleton={<Skeleton className="h-16" />}>
        {({ readers, totalPages }) => (
          <div className={clsx("space-y-3", folded, total === 0 && "hidden")}>
            <ul aria-label="Progresso do grupo" className="space-y-2 empty:hidden">
              {readers.map(({ user, percent }) => (
                <li key={user._id} className="grid grid-cols-[auto_1fr_1fr_2.5rem] items-center gap-2.5 text-sm">
                  <Avatar person={user} size="sm" />
                  <span className="truncate font-medium">{user.name}</span>
                  <Meter value={percent} max={100} />
                  <span className="text-right text-muted tabular-nums">{`${Math.floor(percent)}%`}</span>
                </li>
              ))}
            </ul>
            {Math.max(page, totalPages) > 1 && (
              <Pagination label="Páginas do progresso" page={page} totalPages={totalPages} onChange={setPage}>
                {`${page}/${totalPages}`}
              </Pagination>
            )}
          </div>
        )}
      </QueryView>
      {!hasJoined && (
        <p className={clsx("text-muted text-sm", folded && "max-lg:mt-3")}>
          Ao participar, o clube vê quanto você já leu deste livro, e nada mais do seu diário.
        </p>
      )}
      <Button
        variant={hasJoined ? "ghost" : "secondary"}
        size="sm"
        className={clsx("w-full", hasJoined && folded)}
        onClick={() => {
          setOpen(true);
          action.mutate(toggle);
        }}
      >
        {hasJoined ? "Ocultar meu progresso" : "Participar da leitura"}
      </Button>
    </div>
  );
}
