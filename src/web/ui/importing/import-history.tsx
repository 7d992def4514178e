import { useQuery } from "@tanstack/react-query";
import { Link, useLocation } from "react-router";
import { countOf } from "~/common/numbers";
import { type ImportStatus, UNDO_DAYS } from "~/contracts/shelf-import/limits";
import type { ShelfImport } from "~/contracts/shelf-import/shapes";
import { errorMessage } from "~/web/core/api-errors";
import { useDates } from "~/web/core/site";
import { Badge, type Tone } from "~/web/ui/badge";
import { ErrorState } from "~/web/ui/states";

const BADGES: Record<ImportStatus, { label: string; tone?: Tone }> = {
  preview: { label: "A confirmar" },
  running: { label: "Em andamento", tone: "accent" },
  done: { label: "Concluída", tone: "success" },
  failed: { label: "Interrompida", tone: "danger" },
  undoing: { label: "Desfazendo", tone: "accent" },
  undone: { label: "Desfeita" },
};

interface Props {
  load: () => Promise<{ imports: Pick<ShelfImport, "_id" | "fileName" | "createdAt" | "total" | "status">[] }>;
  unit: [singular: string, plural: string];
}

export function ImportHistory({ load, unit }: Props) {
  const { pathname } = useLocation();
  const dates = useDates();
  const { data, error, refetch } = useQuery({ queryKey: ["imports", pathname], queryFn: load });
  if (error) return <ErrorState message={errorMessage(error, "Erro ao carregar as importações.")} onRetry={refetch} />;
  if (!data?.imports.length) return null;
  return (
    <section className="pt-6">
      <h2 className="section-title">Importações recentes</h2>
      <p className="mt-2 text-muted">{`Cada uma pode ser desfeita por ${UNDO_DAYS} dias.`}</p>
      <ul className="mt-3 divide-y divide-line border-line border-y">
        {data.imports.map(({ _id, fileName, createdAt, total, status }) => (
          <li key={_id} className="relative flex items-center justify-between gap-3 py-3">
            <div className="min-w-0">
              <Link
                to={`${pathname}?id=${_id}`}
                className="block truncate font-medium after:absolute after:inset-0 hover:underline"
              >
                {fileName || "Arquivo sem nome"}
              </Link>
              <p className="text-muted text-sm">{`${dates.date(createdAt)} · ${countOf(total, ...unit)}`}</p>
            </div>
            <Badge tone={BADGES[status].tone}>{BADGES[status].label}</Badge>
          </li>
        ))}
      </ul>
    </section>
  );
}
