import { useQuery } from "@tanstack/react-query";
import { countOf, formatNumber } from "~/common/numbers";
import { PACE_DAYS } from "~/contracts/diary/limits";
import type { Rhythm } from "~/contracts/diary/shapes";
import { QueryView, Skeleton } from "~/web/ui/states";
import { DIARY_FAILED, rhythmQuery } from "./queries";
import Streak from "./streak";

export function RhythmPanel() {
  return (
    <section aria-label="Seu ritmo" className="panel min-h-44 p-4">
      <QueryView query={useQuery(rhythmQuery)} errorText={DIARY_FAILED} skeleton={<Skeleton className="h-35" />}>
        {(rhythm) => (
          <>
            <Streak />
            <dl className="mt-3 flex justify-between gap-3 border-line border-t pt-3">
              {Object.entries(figuresOf(rhythm)).map(([label, figure]) => (
                <div key={label} className="flex flex-col-reverse justify-end">
                  <dt className="text-muted text-sm">{label}</dt>
                  <dd className="font-semibold font-serif text-2xl">{figure}</dd>
                </div>
              ))}
            </dl>
            <p className="mt-2 text-muted text-xs">{`A média considera até os últimos ${PACE_DAYS} dias.`}</p>
          </>
        )}
      </QueryView>
    </section>
  );
}

function figuresOf({ pagesPerDay, minutesPerDay, longestStreak, week }: Rhythm) {
  const weekPages = week.reduce((sum, { pages }) => sum + pages, 0);
  return {
    "Págs. por dia": formatNumber(pagesPerDay),
    ...(minutesPerDay > 0
      ? { "Min. por dia": formatNumber(minutesPerDay) }
      : { "Págs. em 7 dias": formatNumber(weekPages) }),
    Recorde: countOf(longestStreak, "dia"),
  };
}
