import { useQuery } from "@tanstack/react-query";
import { useState } from "react";
import { formatNumber, formatRating } from "~/common/numbers";
import { ACTION_OUTCOMES, REASON_KEYS, REASONS } from "~/contracts/moderation/limits";
import type { Transparency } from "~/contracts/moderation/shapes";
import { TARGETS } from "~/contracts/moderation/target-types";
import { useDates } from "~/web/core/site";
import { SelectField } from "~/web/ui/fields";
import { QueryView } from "~/web/ui/states";
import { api } from "./queries";

const YEARS_OFFERED = 6;
const REASON_LABELS = Object.fromEntries(REASON_KEYS.map((key) => [key, REASONS[key].label]));
const APPEAL_LABELS = { upheld: "Aceitos", denied: "Negados", open: "Em análise" };

type Figure = [label: string, value: number | string];

export function TransparencyFigures() {
  const thisYear = useDates().thisYear();
  const [year, setYear] = useState(thisYear);
  const query = useQuery({
    queryKey: ["transparency", year],
    queryFn: () => api("GET /moderation/transparency", { query: { year } }),
  });
  return (
    <>
      <div className="mb-4 flex items-center justify-between gap-4">
        <p className="text-muted">Os números para o relatório anual de transparência.</p>
        <SelectField
          label="Ano"
          hideLabel
          className="shrink-0"
          value={year}
          onChange={({ target }) => setYear(Number(target.value))}
        >
          {Array.from({ length: YEARS_OFFERED }, (_, age) => thisYear - age).map((each) => (
            <option key={each}>{each}</option>
          ))}
        </SelectField>
      </div>
      <QueryView query={query} errorText="Erro ao carregar os números.">
        {(data) => (
          <div className="gap-4 md:columns-2">
            {Object.entries(groupsOf(data)).map(([title, figures]) => (
              <Group key={title} title={title} figures={figures} />
            ))}
          </div>
        )}
      </QueryView>
    </>
  );
}

function groupsOf({ reports, decisions, appeals }: Transparency): Record<string, Figure[]> {
  const hours = reports.averageHoursToDecide;
  return {
    Denúncias: [
      ["Recebidas", reports.total],
      ["Decididas", reports.decided],
      ["Decididas no prazo", reports.decidedInTime],
      ["Tempo médio até a decisão", hours === null ? "–" : `${formatRating(hours)} h`],
    ],
    "Por motivo": labelled(reports.byReason, REASON_LABELS),
    "Por tipo de conteúdo": labelled(
      reports.byTargetType,
      Object.fromEntries(Object.entries(TARGETS).map(([type, { name }]) => [type, name])),
    ),
    Decisões: [
      ["Total", decisions.total],
      ...labelled(decisions.byAction, ACTION_OUTCOMES),
      ["Por iniciativa da moderação", decisions.withoutReport],
    ],
    Recursos: [["Recebidos", appeals.total], ...labelled(appeals.byStatus, APPEAL_LABELS)],
  };
}

function labelled(tally: { key: string; count: number }[], labels: Record<string, string>): Figure[] {
  return Object.entries(labels).map(([key, label]) => [label, tally.find((row) => row.key === key)?.count ?? 0]);
}

function Group({ title, figures }: { title: string; figures: Figure[] }) {
  return (
    <section className="panel mb-4 break-inside-avoid p-4 sm:p-5">
      <h2 className="mb-1 font-semibold font-serif text-lg">{title}</h2>
      <dl className="divide-y divide-line">
        {figures.map(([label, value]) => (
          <div key={label} className="flex justify-between gap-4 py-2">
            <dt className="text-muted first-letter:uppercase">{label}</dt>
            <dd className="shrink-0 font-semibold tabular-nums">
              {typeof value === "number" ? formatNumber(value) : value}
            </dd>
          </div>
        ))}
      </dl>
    </section>
  );
}
