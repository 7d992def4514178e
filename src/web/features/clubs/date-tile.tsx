import { clsx } from "clsx";
import { useDates } from "~/web/core/site";

const monthName = new Intl.DateTimeFormat("pt-BR", { month: "short", timeZone: "UTC" });

export const dayAndMonth = (date: string) => `${date.slice(8)}/${date.slice(5, 7)}`;

/** A calendar date, as a leaf of a desk calendar. */
export function DateTile({ date }: { date: string }) {
  const today = useDates().calendarDate();
  const year = date.slice(0, 4);
  return (
    <time
      dateTime={date}
      className={clsx(
        "flex size-14 shrink-0 flex-col items-center justify-center rounded-xl font-semibold text-xs uppercase leading-none",
        date < today ? "bg-sunken text-muted" : "bg-accent-soft text-accent",
      )}
    >
      <span className="font-serif text-xl leading-tight">{Number(date.slice(8))}</span>
      {monthName.format(new Date(date)).replace(".", "")}
      {!today.startsWith(year) && <span className="font-normal">{year}</span>}
    </time>
  );
}
