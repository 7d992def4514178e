import { countOf, formatNumber } from "~/common/numbers";
import { FIELD_LABELS } from "~/contracts/catalogue-import/limits";
import { describeCovers } from "./covers/report-text";
import type { ImportReport } from "./import-books";
import type { SourceSummary } from "./sources/source";
import type { Remark } from "./tally";

const FORMATS = { table: "planilha", onix: "ONIX 3", "open-library": "Open Library" };

/** The report for a person to read, line by line. */
export function* describeReport(report: ImportReport): Generator<string> {
  const { sources, rows, created, updated, unchanged, rejected, popularized } = report;
  const isOneFile = sources.flatMap((source) => source.files).length === 1;
  const describe = ({ file, row, reason }: Remark) => `  ${isOneFile ? "Linha" : `${file}, linha`} ${row}: ${reason}`;

  function* list(heading: string, remarks: Remark[], count: number) {
    if (count > 0) yield heading;
    for (const remark of remarks) yield describe(remark);
    if (count > remarks.length) yield `  E mais ${formatNumber(count - remarks.length)}.`;
  }

  for (const source of sources) yield* describeSource(source);
  yield* list("Linhas reunidas em um só livro:", report.folded, report.foldedCount);
  yield* list("Valores substituídos:", report.replaced, report.replacedCount);
  yield* list("Avisos (estes livros entraram assim mesmo):", report.warnings, report.warningCount);
  yield* list("Linhas recusadas:", rejected, rejected.length);
  if (sources.length > 0) {
    const outcomes = [
      countOf(created, "livro novo", "livros novos"),
      countOf(updated, "atualizado"),
      `${formatNumber(unchanged)} sem mudança`,
      countOf(rejected.length, "recusada"),
    ];
    yield `${countOf(rows, "linha")}: ${outcomes.join(", ")}.`;
  }
  if (popularized !== undefined)
    yield `Popularidade da Open Library: ${countOf(popularized, "livro atualizado", "livros atualizados")}.`;
  yield* describeCovers(report);
}

function* describeSource({ files, format, used, ignored, otherLanguages }: SourceSummary): Generator<string> {
  yield `${files.join(", ")} (${FORMATS[format]})`;
  const uses = used.map(({ column, field }) => `"${column}" como ${FIELD_LABELS[field]}`);
  if (uses.length > 0) yield `  Colunas usadas: ${uses.join(", ")}`;
  if (ignored.length > 0) yield `  Colunas ignoradas: ${ignored.map((column) => `"${column}"`).join(", ")}`;
  if (otherLanguages > 0) yield `  Fora do filtro de idioma: ${formatNumber(otherLanguages)}`;
}
