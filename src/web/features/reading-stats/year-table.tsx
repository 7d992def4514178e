import { formatDuration, formatNumber, formatRating } from "~/common/numbers";
import type { Figures } from "~/contracts/reading-stats/shapes";
import { Meter } from "~/web/ui/meter";

const AMOUNTS = [
  ["Livros", "books", formatNumber],
  ["Páginas", "pages", formatNumber],
  ["Em áudio", "minutes", formatDuration],
  ["Nota média", "averageRating", formatRating],
] as const;

const LEADERS = [
  ["Categoria mais lida", "categories"],
  ["Autor mais lido", "authors"],
] as const;

type Year = { year: number } & Pick<Figures, (typeof AMOUNTS | typeof LEADERS)[number][1]>;

export function YearTable({ years }: { years: Year[] }) {
  return (
    // biome-ignore lint/a11y/noNoninteractiveTabindex: a keyboard must be able to scroll it
    <section aria-label="Tabela dos anos" tabIndex={0} className="overflow-x-auto">
      <table className="w-full text-left text-sm [&_tbody_th]:w-0 [&_tbody_th]:font-normal [&_tbody_th]:text-muted sm:[&_tbody_th]:min-w-36 [&_tbody_tr]:border-line [&_tbody_tr]:border-t [&_tr>*]:py-3 [&_tr>*+*]:pl-3">
        <thead className="font-serif text-lg">
          <tr>
            <td />
            {years.map(({ year }) => (
              <th key={year} scope="col" className="w-1/6">
                {year}
              </th>
            ))}
          </tr>
        </thead>
        <tbody>
          {AMOUNTS.filter(([, field]) => field === "books" || years.some((year) => year[field])).map(
            ([label, field, format]) => (
              <tr key={field}>
                <th scope="row">{label}</th>
                {years.map(({ year, [field]: amount }) => (
                  <td key={year} className="font-semibold text-base">
                    {amount === null ? "–" : format(amount)}
                    <Meter value={amount ?? 0} max={Math.max(1, ...years.map((other) => other[field] ?? 0))} />
                  </td>
                ))}
              </tr>
            ),
          )}
          {LEADERS.filter(([, field]) => years.some((year) => year[field].length > 0)).map(([label, field]) => (
            <tr key={field}>
              <th scope="row">{label}</th>
              {years.map(({ year, [field]: ranking }) => (
                <td key={year}>{ranking[0]?.name ?? "–"}</td>
              ))}
            </tr>
          ))}
        </tbody>
      </table>
    </section>
  );
}
