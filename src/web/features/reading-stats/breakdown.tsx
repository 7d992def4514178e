import type { ReactNode } from "react";
import { countOf } from "~/common/numbers";
import type { Figures } from "~/contracts/reading-stats/shapes";
import { Bars, ChartPanel, MonthColumns } from "./charts";

/** `children` come before the charts, and `note` under the months. */
export function Breakdown({
  figures,
  note,
  children,
}: {
  figures: Figures;
  note?: string | false;
  children: ReactNode;
}) {
  const withoutMonth = figures.months.reduce((left, count) => left - count, figures.books);
  const monthNote = withoutMonth > 0 && `Fora do gráfico: ${countOf(withoutMonth, "leitura")} sem o mês.`;
  const ratings = figures.ratings.map((count, index) => ({ name: countOf(index + 1, "estrela"), count })).reverse();
  return (
    <div className="grid gap-4 sm:gap-6 md:grid-cols-3">
      {children}
      <ChartPanel title="Livros por mês" note={monthNote || note} className="md:col-span-3">
        <MonthColumns months={figures.months} />
      </ChartPanel>
      <ChartPanel title="Categorias">
        <Bars tallies={figures.categories} empty="Estes livros ainda não têm categoria no catálogo." />
      </ChartPanel>
      <ChartPanel title="Autores">
        <Bars tallies={figures.authors} empty="Estes livros não têm autor informado." />
      </ChartPanel>
      <ChartPanel title="Suas notas">
        <Bars tallies={ratings} empty="Você ainda não deu nota a estes livros." />
      </ChartPanel>
    </div>
  );
}
