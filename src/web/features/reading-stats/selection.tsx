import { keepPreviousData, useQuery } from "@tanstack/react-query";
import { addDays, calendarDate } from "~/common/dates";
import { isReadingDate } from "~/contracts/library/reading-dates";
import { useAddress } from "~/web/core/address";
import { useAddressText } from "~/web/core/address-text";
import { useSite } from "~/web/core/site";
import { TextField } from "~/web/ui/fields";
import { EmptyState, QueryView, Skeleton } from "~/web/ui/states";
import { ViewChips } from "~/web/ui/view-chips";
import { Breakdown } from "./breakdown";
import { api } from "./queries";
import { SieveFields, useSieve } from "./sieve-fields";
import { Totals } from "./totals";

const RECENT: Record<string, string> = { 30: "30 dias", 90: "90 dias", 365: "12 meses" };
const TYPING_PAUSE_MS = 400;

export function Selection() {
  const address = useAddress();
  const today = calendarDate(Date.now(), useSite().timeZone);
  const startOfLast = (days: string) => addDays(today, 1 - Number(days));
  const [from, to] = ["de", "ate"].map((name) => [address.get(name)].find(isReadingDate));
  const selection = { ...useSieve(), from, to };
  const query = useQuery({
    queryKey: ["reading-stats", selection],
    queryFn: () => api("GET /reading-stats/selection", { query: selection }),
    placeholderData: keepPreviousData,
  });
  return (
    <>
      <div className="mb-3 grid grid-cols-2 gap-3 md:grid-cols-4">
        <DateField label="De" name="de" />
        <DateField label="Até" name="ate" />
        <SieveFields tags={query.data?.tags} />
      </div>
      <ViewChips
        label="Períodos recentes"
        views={RECENT}
        current={Object.keys(RECENT).find((days) => to === today && from === startOfLast(days))}
        onChange={(days) => address.set({ de: startOfLast(days), ate: today })}
      />
      <QueryView query={query} errorText="Erro ao carregar estatísticas." skeleton={<Skeleton className="h-112" />}>
        {(figures) =>
          figures.books === 0 ? (
            <EmptyState>Nenhuma leitura concluída com esses filtros.</EmptyState>
          ) : (
            <Breakdown figures={figures}>
              <div role="status" className="panel px-3 py-5 md:col-span-3">
                <Totals stats={figures} />
              </div>
            </Breakdown>
          )
        }
      </QueryView>
    </>
  );
}

function DateField({ label, name }: { label: string; name: string }) {
  const [date, setDate] = useAddressText(name, TYPING_PAUSE_MS);
  return <TextField type="date" label={label} value={date} onChange={({ target }) => setDate(target.value)} />;
}
