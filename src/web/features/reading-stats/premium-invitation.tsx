import { CalendarRange, Columns3, Headphones, Tag } from "lucide-react";
import { formatMoney } from "~/common/numbers";
import { PRICE_CENTS, toReais } from "~/contracts/subscriptions/limits";
import { useDates } from "~/web/core/site";
import { PremiumBadge } from "~/web/ui/badge";
import { ButtonLink } from "~/web/ui/button";
import { ChartPanel } from "./charts";
import { YearTable } from "./year-table";

const QUESTIONS = [
  { Icon: CalendarRange, name: "Qualquer período", question: "Quanto eu li nas férias?" },
  { Icon: Tag, name: "Por etiqueta", question: "Que nota eu dou aos livros do clube?" },
  { Icon: Headphones, name: "Por formato", question: "Quantas horas de audiolivro?" },
  { Icon: Columns3, name: "Anos lado a lado", question: "Estou lendo mais do que antes?" },
];

const EXAMPLES = [
  { books: 14, pages: 3920, minutes: 540, averageRating: 3.9, name: "Romance" },
  { books: 23, pages: 6480, minutes: 1860, averageRating: 4.3, name: "Fantasia" },
];

export function PremiumInvitation({ isComparison }: { isComparison: boolean }) {
  const firstYear = useDates().thisYear() - EXAMPLES.length;
  const years = EXAMPLES.map(({ name, ...figures }, at) => ({
    ...figures,
    year: firstYear + at,
    categories: [{ name, count: 1 }],
    authors: [],
  }));
  return (
    <div className="grid items-start gap-4 sm:gap-6 md:grid-cols-2">
      <section className="panel space-y-4 border-gold-line bg-gold-soft p-5 sm:p-6">
        <PremiumBadge />
        <h2 className="section-title">
          {isComparison ? "Veja como a sua leitura mudou" : "Pergunte às suas leituras"}
        </h2>
        <ul className="space-y-3">
          {QUESTIONS.map(({ Icon, name, question }) => (
            <li key={name} className="flex items-center gap-3">
              <Icon size={20} className="shrink-0 text-gold" />
              <p className="text-sm">
                <b className="block font-semibold text-base">{name}</b> {question}
              </p>
            </li>
          ))}
        </ul>
        <ButtonLink to="/assinatura" variant="premium" className="max-sm:w-full">
          Conhecer o Premium
        </ButtonLink>
        <p className="text-sm">{`${formatMoney(toReais(PRICE_CENTS))} por mês. As estatísticas por ano continuam grátis.`}</p>
      </section>
      <ChartPanel title="Um exemplo" note="Números de uma leitora fictícia.">
        <YearTable years={years} />
      </ChartPanel>
    </div>
  );
}
