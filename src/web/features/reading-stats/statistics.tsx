import { useQuery } from "@tanstack/react-query";
import { monthName } from "~/common/months";
import { countOf } from "~/common/numbers";
import type { ReadingStats } from "~/contracts/reading-stats/shapes";
import { useAddress } from "~/web/core/address";
import { useDates } from "~/web/core/site";
import { Button, ButtonLink } from "~/web/ui/button";
import { StoryLink } from "~/web/ui/share/story-link";
import { QueryView, Skeleton } from "~/web/ui/states";
import { Breakdown } from "./breakdown";
import { Bars, ChartPanel } from "./charts";
import { GoalPanel } from "./goal-panel";
import { NothingRead, undatedNote } from "./nothing-read";
import { statsQuery } from "./queries";
import { Totals } from "./totals";
import { YearSelect } from "./year-select";

const ALL_TIME = "todos";
const LATEST = "latest";

export function Statistics() {
  const address = useAddress();
  const thisYear = String(useDates().thisYear());
  const asked = address.get("ano");
  const year = asked === ALL_TIME || /^\d{4}$/.test(asked) ? asked : LATEST;
  const query = useQuery(statsQuery(year === ALL_TIME ? undefined : year));
  const shown = year === LATEST ? String(query.data?.year ?? thisYear) : year;
  return (
    <>
      <div className="flex items-start gap-2">
        <YearSelect value={shown} years={query.data?.years} onChange={(ano) => address.set({ ano })}>
          <option value={ALL_TIME}>Todos os anos</option>
        </YearSelect>
        {year === LATEST && shown !== thisYear && (
          <Button
            variant="ghost"
            className="px-3 text-accent"
            onClick={() => address.set({ ano: thisYear })}
          >{`Ir para ${thisYear}`}</Button>
        )}
      </div>
      <QueryView query={query} errorText="Erro ao carregar estatísticas." skeleton={<Skeleton className="h-112" />}>
        {(stats) => (
          <div className="grid gap-4 sm:gap-6">
            <div className="grid auto-cols-fr gap-4 sm:gap-6 md:grid-flow-col">
              {stats.year !== null && <GoalPanel year={stats.year} goal={stats.goal} />}
              {stats.books > 0 && <Summary stats={stats} />}
            </div>
            {stats.books > 0 ? <Charts stats={stats} /> : <NothingRead stats={stats} />}
          </div>
        )}
      </QueryView>
    </>
  );
}

function Summary({ stats }: { stats: ReadingStats }) {
  return (
    <div className="panel flex flex-col justify-center gap-3 px-3 py-5">
      <Totals stats={stats} />
      {stats.year !== null && <CardLinks year={stats.year} months={stats.months} />}
      {stats.booksWithoutPages > 0 && (
        <p className="text-center text-muted text-sm">
          {`${countOf(stats.booksWithoutPages, "livro está", "livros estão")} sem o número de páginas.`}
        </p>
      )}
    </div>
  );
}

function CardLinks({ year, months }: { year: number; months: number[] }) {
  const latest = months.findLastIndex((count) => count > 0);
  return (
    <div className="-mb-2 flex flex-wrap justify-center *:px-2">
      <StoryLink to={`/cartao/ano/${year}`}>Cartão do ano</StoryLink>
      <ButtonLink to={`/retrospectiva/${year}`} variant="ghost" size="sm" className="order-last text-accent sm:hidden">
        Retrospectiva
      </ButtonLink>
      {latest >= 0 && (
        <StoryLink
          to={`/cartao/mes/${year}-${String(latest + 1).padStart(2, "0")}`}
        >{`Cartão de ${monthName(latest)}`}</StoryLink>
      )}
    </div>
  );
}

function Charts({ stats }: { stats: ReadingStats }) {
  return (
    <Breakdown figures={stats} note={undatedNote(stats)}>
      {stats.year === null && (
        <ChartPanel title="Livros por ano" note={undatedNote(stats)} className="md:col-span-3">
          <Bars tallies={stats.years} empty="Nenhuma leitura tem data ainda." />
        </ChartPanel>
      )}
    </Breakdown>
  );
}
