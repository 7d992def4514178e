import { keepPreviousData, useQuery } from "@tanstack/react-query";
import { YEARS_COMPARED } from "~/contracts/reading-stats/limits";
import { useAddress } from "~/web/core/address";
import { EmptyState, QueryView, Skeleton } from "~/web/ui/states";
import { ChartPanel, MonthColumns } from "./charts";
import { api } from "./queries";
import { SieveFields, useSieve } from "./sieve-fields";
import { YearTable } from "./year-table";

export function YearComparison() {
  const choice = { ...useSieve(), years: useAddress().get("anos") || undefined };
  const query = useQuery({
    queryKey: ["reading-stats", "comparison", choice],
    queryFn: () => api("GET /reading-stats/comparison", { query: choice }),
    placeholderData: keepPreviousData,
  });
  return (
    <QueryView query={query} errorText="Erro ao carregar estatísticas." skeleton={<Skeleton className="h-112" />}>
      {({ years, yearsRead, tags }) => {
        if (yearsRead.length === 0)
          return <EmptyState>Os anos aparecem aqui quando você conclui uma leitura com data.</EmptyState>;
        const busiestMonth = Math.max(...years.flatMap(({ months }) => months));
        return (
          <div className="grid items-end gap-4 sm:gap-6 md:grid-cols-2">
            <YearChips all={yearsRead} chosen={years.map(({ year }) => year)} />
            <div className="grid grid-cols-2 gap-3">
              <SieveFields tags={tags} />
            </div>
            <ChartPanel title="Lado a lado" className="md:col-span-2">
              <YearTable years={years} />
            </ChartPanel>
            {years.map(({ year, months }) => (
              <ChartPanel key={year} title={`Livros por mês em ${year}`}>
                <MonthColumns months={months} scale={busiestMonth} />
              </ChartPanel>
            ))}
          </div>
        );
      }}
    </QueryView>
  );
}

function YearChips({ all, chosen }: { all: number[]; chosen: number[] }) {
  const address = useAddress();
  return (
    <fieldset aria-label={`Anos a comparar, até ${YEARS_COMPARED}`} className="flex min-w-0 flex-wrap gap-2">
      {[...new Set([...all, ...chosen])].sort().map((year) => {
        const toggled = chosen.includes(year) ? chosen.filter((other) => other !== year) : [...chosen, year];
        return (
          <button
            key={year}
            type="button"
            className="chip disabled:not-aria-pressed:opacity-50"
            aria-pressed={chosen.includes(year)}
            disabled={toggled.length === 0 || toggled.length > YEARS_COMPARED}
            onClick={() => address.set({ anos: toggled.join() })}
          >
            {year}
          </button>
        );
      })}
    </fieldset>
  );
}
