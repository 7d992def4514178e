import { formatNumber, formatRating } from "~/common/numbers";
import type { Figures } from "~/contracts/reading-stats/shapes";

function totalsOf({ books, pages, averageRating }: Figures) {
  return [
    { label: books === 1 ? "livro lido" : "livros lidos", figure: formatNumber(books) },
    { label: pages === 1 ? "página" : "páginas", figure: pages === 0 ? "–" : formatNumber(pages) },
    { label: "nota média", figure: averageRating === null ? "–" : formatRating(averageRating) },
  ];
}

export function Totals({ stats }: { stats: Figures }) {
  const heard =
    stats.minutes > 0 ? [{ label: "em áudio", figure: `${formatNumber(Math.round(stats.minutes / 6) / 10)} h` }] : [];
  return (
    <dl className="flex divide-x divide-line text-center">
      {[...totalsOf(stats), ...heard].map(({ label, figure }) => (
        <div key={label} className="flex flex-auto flex-col-reverse px-2">
          <dt className="text-muted text-sm">{label}</dt>
          <dd className="font-semibold font-serif text-2xl sm:text-4xl">{figure}</dd>
        </div>
      ))}
    </dl>
  );
}
