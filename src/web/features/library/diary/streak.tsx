import { useQuery } from "@tanstack/react-query";
import { clsx } from "clsx";
import { Flame } from "lucide-react";
import { countOf } from "~/common/numbers";
import { amountRead, weekdayInitial } from "./day-names";
import { rhythmQuery } from "./queries";

/** The streak in words, beside the last seven days. */
export default function Streak() {
  const { streak = 0, week = [] } = useQuery(rhythmQuery).data ?? {};
  const today = week.at(-1);
  if (!today) return null;
  const done = `Hoje: ${amountRead(today.pages, today.minutes) || "registrado"}`;
  return (
    <span className="flex w-full items-center gap-2">
      <Flame
        size={24}
        className={clsx("shrink-0", today.entries > 0 ? "fill-accent-soft text-accent" : "text-muted")}
      />
      <span className="min-w-0 flex-1 leading-tight *:block *:truncate">
        <b className="font-semibold">
          {streak > 0 ? countOf(streak, "dia de leitura", "dias seguidos") : "Seu diário"}
        </b>
        <span className="text-muted text-sm">{today.entries > 0 ? done : "Já leu hoje?"}</span>
      </span>
      <span aria-hidden="true" className="flex gap-1">
        {week.map(({ date, entries }) => (
          <span key={date} className="w-3.5 text-center text-muted text-xs">
            <span className={clsx("mb-0.5 block h-5 rounded", entries > 0 ? "bg-accent" : "bg-ink/12")} />
            {weekdayInitial(date)}
          </span>
        ))}
      </span>
    </span>
  );
}
