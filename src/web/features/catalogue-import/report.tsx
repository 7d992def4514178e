import { clsx } from "clsx";
import { type ReactNode, useState } from "react";
import { formatNumber } from "~/common/numbers";
import { FIELD_LABELS } from "~/contracts/catalogue-import/limits";
import type { UploadReport } from "~/contracts/catalogue-import/shapes";
import { Badge, type Tone } from "~/web/ui/badge";
import { type Column, DataTable } from "~/web/ui/data-table";
import { Pagination } from "~/web/ui/pagination";

const REMARKS_PER_PAGE = 10;

type SampleBook = UploadReport["sample"][number];

const OUTCOMES: Record<SampleBook["outcome"], [label: string, tone: Tone]> = {
  created: ["Novo", "success"],
  updated: ["Atualiza", "accent"],
  unchanged: ["Já existe", "neutral"],
};

const SAMPLE_COLUMNS: Column<SampleBook>[] = [
  { header: "Linha", cell: ({ row }) => row },
  { header: "Título", cell: ({ title }) => <span className="wrap-anywhere font-semibold font-serif">{title}</span> },
  { header: "Autores", cell: ({ authors }) => <span className="wrap-anywhere">{authors.join(", ") || "—"}</span> },
  { header: "ISBN", cell: ({ isbn }) => isbn ?? "—" },
  { header: "Categorias", cell: ({ categories }) => categories.join(", ") || "—" },
  { header: "Resultado", cell: ({ outcome }) => <Badge tone={OUTCOMES[outcome][1]}>{OUTCOMES[outcome][0]}</Badge> },
];

export function Outcomes({ report, isDone }: { report: UploadReport; isDone: boolean }) {
  const figures = [
    { label: isDone ? "Livros criados" : "Livros novos", count: report.created },
    { label: isDone ? "Atualizados" : "A atualizar", count: report.updated },
    { label: "Sem mudança", count: report.unchanged },
    { label: "Recusadas", count: report.rejected.length, isProblem: true },
  ];
  return (
    <dl className="grid grid-cols-2 gap-3 md:grid-cols-4">
      {figures.map(({ label, count, isProblem }) => (
        <div key={label} className="rounded-xl bg-sunken px-4 py-3">
          <dt className="text-muted text-sm">{label}</dt>
          <dd className={clsx("font-semibold font-serif text-3xl", isProblem && count > 0 && "text-danger")}>
            {formatNumber(count)}
          </dd>
        </div>
      ))}
    </dl>
  );
}

export function ReportDetails({ report }: { report: UploadReport }) {
  const { used, ignored, sample, rejected, warnings, warningCount } = report;
  return (
    <>
      <Remarks title="Linhas recusadas" note="Corrija essas linhas e envie a planilha de novo." remarks={rejected} />
      <Section title="Colunas usadas" note={ignored.length > 0 ? `Ignoradas: ${ignored.join(", ")}` : undefined}>
        <ul className="flex flex-wrap gap-2">
          {[...new Map(used.map(({ column, field }) => [column, field]))].map(([column, field]) => (
            <li key={column} className="rounded-full border border-line bg-surface px-3 py-1.5 text-sm">
              <span className="font-semibold">{column}</span>
              <span className="text-muted">{` como ${FIELD_LABELS[field]}`}</span>
            </li>
          ))}
        </ul>
      </Section>
      {sample.length > 0 && (
        <Section title="Primeiros livros">
          <DataTable
            caption="Primeiros livros"
            columns={SAMPLE_COLUMNS}
            rows={sample}
            rowKey={({ row }) => String(row)}
          />
        </Section>
      )}
      <Remarks
        title="Valores substituídos"
        note="O que um admin editou nunca é trocado."
        remarks={report.replaced}
        count={report.replacedCount}
      />
      <Remarks
        title="Linhas reunidas em um só livro"
        note="São repetições ou outras edições da mesma obra."
        remarks={report.folded}
        count={report.foldedCount}
      />
      <Remarks
        title="Avisos"
        note="Estes livros entram, mas sem o dado indicado."
        remarks={warnings}
        count={warningCount}
      />
    </>
  );
}

interface RemarksProps {
  title: string;
  note: string;
  remarks: UploadReport["rejected"];
  /** How many there were, when only the first are kept. */
  count?: number;
}

function Remarks({ title, note, remarks, count = 0 }: RemarksProps) {
  const [page, setPage] = useState(1);
  if (remarks.length === 0) return null;
  const totalPages = Math.ceil(remarks.length / REMARKS_PER_PAGE);
  const shown = count > remarks.length ? ` Estes são os primeiros de ${formatNumber(count)}.` : "";
  return (
    <Section title={title} note={note + shown}>
      <ul className="panel divide-y divide-line">
        {remarks.slice((page - 1) * REMARKS_PER_PAGE, page * REMARKS_PER_PAGE).map(({ row, reason }) => (
          <li key={`${row} ${reason}`} className="gap-4 px-4 py-3 sm:flex">
            <span className="block w-24 shrink-0 font-semibold tabular-nums">{`Linha ${row}`}</span>
            <span className="wrap-anywhere">{reason}</span>
          </li>
        ))}
      </ul>
      {totalPages > 1 && (
        <Pagination label={`Páginas: ${title}`} page={page} totalPages={totalPages} onChange={setPage} />
      )}
    </Section>
  );
}

function Section({ title, note, children }: { title: string; note?: string; children: ReactNode }) {
  return (
    <section>
      <h2 className="section-title">{title}</h2>
      {note && <p className="wrap-anywhere mt-1 text-muted text-sm">{note}</p>}
      <div className="mt-4">{children}</div>
    </section>
  );
}
