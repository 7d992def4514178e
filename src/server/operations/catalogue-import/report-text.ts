import { countOf, formatNumber } from "~/common/numbers";
import { FIELD_LABELS } from "~/contracts/catalogue-import/limits";
import type { CoverTally } from "./covers";
import type { ImportReport } from "./import-books";
import type { Remark } from "./import-run";
import type { SourceSummary } from "./sources/source";

const FORMATS = { table: "planilha", onix: "ONIX 3", "open-library": "Open Library" };

/** The report for a person to read, line by line. */
export function* describeReport(report: ImportReport): Generator<string> {
  const { sources, rows, created, updated, unchanged, rejected, warnings, warningCount, covers } = report;
  const isOneFile = sources.flatMap((source) => source.files).length === 1;
  const describe = ({ file, row, reason }: Remark) => `  ${isOneFile ? "Linha" : `${file}, linha`} ${row}: ${reason}`;

  for (const source of sources) yield* describeSource(source);
  if (warningCount > 0) yield "Avisos (estes livros entraram assim mesmo):";
  for (const warning of warnings) yield describe(warning);
  if (warningCount > warnings.length) yield `  E mais ${countOf(warningCount - warnings.length, "aviso")}.`;
  if (rejected.length > 0) yield "Linhas recusadas:";
  for (const rejection of rejected) yield describe(rejection);
  if (sources.length > 0) {
    const outcomes = [
      countOf(created, "livro novo", "livros novos"),
      countOf(updated, "atualizado"),
      `${formatNumber(unchanged)} sem mudança`,
      countOf(rejected.length, "recusada"),
    ];
    yield `${countOf(rows, "linha")}: ${outcomes.join(", ")}.`;
  }
  if (covers) yield* describeCovers(covers);
}

function* describeSource({ files, format, used, ignored, otherLanguages }: SourceSummary): Generator<string> {
  yield `${files.join(", ")} (${FORMATS[format]})`;
  const uses = used.map(({ column, field }) => `"${column}" como ${FIELD_LABELS[field]}`);
  if (uses.length > 0) yield `  Colunas usadas: ${uses.join(", ")}`;
  if (ignored.length > 0) yield `  Colunas ignoradas: ${ignored.map((column) => `"${column}"`).join(", ")}`;
  if (otherLanguages > 0) yield `  Fora do filtro de idioma: ${formatNumber(otherLanguages)}`;
}

function* describeCovers({ added, unneeded, unmatched, failed }: CoverTally): Generator<string> {
  yield `Pasta de capas: ${countOf(added, "adicionada")}, ${countOf(unneeded, "dispensada")} (o livro já tem capa), ` +
    `${formatNumber(unmatched)} sem livro correspondente, ${countOf(failed.length, "recusada")}.`;
  for (const { file, reason } of failed) yield `  ${file}: ${reason}`;
}
