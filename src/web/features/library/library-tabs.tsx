import { useDates } from "~/web/core/site";
import { TabLinks } from "~/web/ui/tab-links";

/** The pages about a reader's own books. `year` is the one that the year in review opens on. */
export function LibraryTabs({ year }: { year?: string }) {
  const thisYear = useDates().thisYear();
  const links = [
    { to: "/biblioteca", label: "Livros" },
    { to: "/diario", label: "Diário" },
    { to: "/citacoes", label: "Citações" },
    { to: "/estatisticas", label: "Estatísticas" },
    { to: "/importar", label: "Importar" },
    { to: `/retrospectiva/${year ?? thisYear}`, label: "Retrospectiva" },
  ];
  // A phone has room for five. It reaches the year in review from the statistics.
  return (
    <div className="-mt-3 mb-6 max-sm:[&_a:last-child:not([aria-current])]:hidden max-sm:-mx-4 max-sm:[&_a]:grow max-sm:[&_a]:justify-center max-sm:[&_a]:px-1.5">
      <TabLinks label="Suas leituras" links={links} />
    </div>
  );
}
