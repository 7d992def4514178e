import { useQuery } from "@tanstack/react-query";
import { countOf } from "~/common/numbers";
import type { ReadingStats } from "~/contracts/reading-stats/shapes";
import { useAddress } from "~/web/core/address";
import { useDates } from "~/web/core/site";
import { StoryLink } from "~/web/ui/share/story-link";
import { QueryView, Skeleton } from "~/web/ui/states";
import { Bars, ChartPanel, MonthColumns } from "./charts";
import { GoalPanel } from "./goal-panel";
import { monthName } from "./months";
import { NothingRead, undatedNote } from "./nothing-read";
import { statsQuery } from "./queries";
import { Totals } from "./totals";
import { YearSelect } from "./year-select";

const ALL_TIME = "todos";

export function Statistics() {
  const address = useAddress();
  const thisYear = String(useDates().thisYear());
  const asked = address.get("ano");
  const year = asked === ALL_TIME || /^\d{4}$/.test(asked) ? asked : thisYear;
  const query = useQuery(statsQuery(year === ALL_TIME ? undefined : year));
  return (
    <>
      <YearSelect value={year} years={query.data?.years} onChange={(ano) => address.set({ ano })}>
        <option value={ALL_TIME}>Todos os anos</option>
      </YearSelect>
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
      {latest >= 0 && (
        <StoryLink
          to={`/cartao/mes/${year}-${String(latest + 1).padStart(2, "0")}`}
        >{`Cartão de ${monthName(latest)}`}</StoryLink>
      )}
    </div>
  );
}

function Charts({ stats }: { stats: ReadingStats }) {
  const withoutMonth = stats.months.reduce((left, count) => left - count, stats.books);
  const monthNote = withoutMonth > 0 && `Fora do gráfico: ${countOf(withoutMonth, "leitura")} sem o mês.`;
  const ratings = stats.ratings.map((count, index) => ({ name: countOf(index + 1, "estrela"), count })).reverse();
  return (
    <div className="grid gap-4 sm:gap-6 md:grid-cols-3">
      {stats.year === null && (
        <ChartPanel title="Livros por ano" note={undatedNote(stats)} className="md:col-span-3">
          <Bars tallies={stats.years} empty="Nenhuma leitura tem data ainda." />
        </ChartPanel>
      )}
      <ChartPanel title="Livros por mês" note={monthNote || undatedNote(stats)} className="md:col-span-3">
        <MonthColumns months={stats.months} />
      </ChartPanel>
      <ChartPanel title="Categorias">
        <Bars tallies={stats.categories} empty="Estes livros ainda não têm categoria no catálogo." />
      </ChartPanel>
      <ChartPanel title="Autores">
        <Bars tallies={stats.authors} empty="Estes livros não têm autor informado." />
      </ChartPanel>
      <ChartPanel title="Suas notas">
        <Bars tallies={ratings} empty="Você ainda não deu nota a estes livros." />
      </ChartPanel>
    </div>
  );
}
