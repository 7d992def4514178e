import { useQuery } from "@tanstack/react-query";
import { clsx } from "clsx";
import { useNavigate } from "react-router";
import { addDays } from "~/common/dates";
import { countOf } from "~/common/numbers";
import type { DiaryDay } from "~/contracts/diary/shapes";
import { isReadingDate } from "~/contracts/library/reading-dates";
import { useAddress } from "~/web/core/address";
import { useDates } from "~/web/core/site";
import { IconButton } from "~/web/ui/button";
import { StoryLink } from "~/web/ui/share/story-link";
import { ErrorState } from "~/web/ui/states";
import { amountRead, dayName, monthName, weekdayInitial } from "./day-names";
import { ENTRIES_ID } from "./entry-list";
import { calendarQuery, DIARY_FAILED } from "./queries";

const CELL = "flex h-11 flex-col items-center justify-center rounded-xl text-sm leading-tight tabular-nums";
/** Pages or minutes that make a day stand out. */
const BIG_DAY = 30;

export function Calendar() {
  const [address, navigate, today] = [useAddress(), useNavigate(), useDates().calendarDate()];
  const asked = address.get("mes") ?? "";
  const month = asked.length === 7 && isReadingDate(asked) ? asked : today.slice(0, 7);
  const query = useQuery(calendarQuery(month));
  const days = query.data?.days ?? [];

  const first = `${month}-01`;
  const sunday = addDays(first, -new Date(first).getUTCDay());
  const dates = Array.from({ length: 42 }, (_, position) => addDays(sunday, position));
  const moveByDays = (offset: number) => address.set({ mes: addDays(first, offset).slice(0, 7) });
  const sum = (measure: "pages" | "minutes") => days.reduce((total, day) => total + day[measure], 0);
  const totals = [countOf(days.length, "dia de leitura", "dias de leitura"), amountRead(sum("pages"), sum("minutes"))];

  function cell(date: string) {
    const day = days.find((each) => each.date === date) ?? { date, entries: 0, pages: 0, minutes: 0 };
    const isChosen = address.get("dia") === date;
    // On a phone, the entries lie below the calendar.
    const choose = () => navigate(isChosen ? `?mes=${month}` : `?mes=${month}&dia=${date}#${ENTRIES_ID}`);
    if (date >= first && date <= today) {
      return <PastDay key={date} day={day} isToday={date === today} isChosen={isChosen} onChoose={choose} />;
    }
    return (
      <span key={date} className={clsx(CELL, "text-muted")}>
        {date >= first && Number(date.slice(8))}
      </span>
    );
  }

  return (
    <section aria-label="Calendário" className="panel p-3">
      <div className="flex items-center justify-between">
        <IconButton label="Mês anterior" data-repeatable className="glyph glyph-back" onClick={() => moveByDays(-1)} />
        <h2 aria-live="polite" className="font-semibold font-serif text-lg first-letter:uppercase">
          {monthName(first)}
        </h2>
        <IconButton
          label="Próximo mês"
          data-repeatable
          className="glyph glyph-forward"
          disabled={month >= today.slice(0, 7)}
          onClick={() => moveByDays(31)}
        />
      </div>
      <div className="grid grid-cols-7 gap-1">
        {dates.slice(0, 7).map((date) => (
          <span key={date} aria-hidden="true" className="text-center text-muted text-xs">
            {weekdayInitial(date)}
          </span>
        ))}
        {dates.filter((date) => date.slice(0, 7) <= month).map(cell)}
      </div>
      <p className="mt-3 min-h-5 text-center text-muted text-sm">{query.data && totals.filter(Boolean).join(" · ")}</p>
      <StoryLink to={`/cartao/mes/${month}`} className={clsx("flex w-full", days.length === 0 && "invisible")}>
        Criar cartão do mês
      </StoryLink>
      {query.isError && <ErrorState message={DIARY_FAILED} onRetry={query.refetch} />}
    </section>
  );
}

interface DayProps {
  day: DiaryDay;
  isToday: boolean;
  isChosen: boolean;
  onChoose: () => void;
}

function PastDay({ day, isToday, isChosen, onChoose }: DayProps) {
  const { date, pages, minutes, entries } = day;
  return (
    <button
      type="button"
      aria-label={`${dayName(date)}: ${amountRead(pages, minutes) || countOf(entries, "registro")}`}
      aria-pressed={isChosen}
      className={clsx(
        CELL,
        "ring-ink ring-offset-surface aria-pressed:ring-2 aria-pressed:ring-offset-1",
        entries > 0
          ? ["font-semibold", pages + minutes >= BIG_DAY ? "bg-accent text-on-accent" : "bg-accent-soft text-accent"]
          : ["hover:bg-ink/8", isToday && "border border-accent border-dashed"],
      )}
      onClick={onChoose}
    >
      {Number(date.slice(8))}
      {pages + minutes > 0 && (
        <span className="font-normal text-[0.625rem]">{pages > 0 ? `${pages} p.` : `${minutes} min`}</span>
      )}
    </button>
  );
}
