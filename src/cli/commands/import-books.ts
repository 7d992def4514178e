import type { Command } from "commander";
import { SECOND } from "~/common/dates";
import { formatNumber } from "~/common/numbers";
import type { ImportOptions, ImportReport } from "~/server/operations/catalogue-import/import-books";
import { OperatorError } from "~/server/platform/errors";
import { withDatabase } from "../with-database";

const DEFAULT_RATE = 4;

const repeatable = (value: string, earlier: string[] = []) => [...earlier, value];

interface Flags {
  json?: true;
  covers?: string[];
  coverHosts?: string[];
  coverRate?: string;
  listCoverArchives?: true;
  language?: string;
  encoding?: string;
}

export default (program: Command) =>
  program
    .command("import-books")
    .description("adiciona livros ao catálogo, mesmo com o site no ar; repetir não duplica nada")
    .argument("[arquivos...]", "planilhas (CSV, TSV, .xlsx), ONIX 3 ou dumps da Open Library, com ou sem gzip")
    .option(
      "--covers <pasta>",
      "pasta, .zip ou .tar de capas, com o ISBN ou o id da Open Library como nome",
      repeatable,
    )
    .option("--list-cover-archives", "lista os arquivos de capas da Open Library que mais valem o download")
    .option(
      "--cover-hosts <servidores>",
      'baixa as capas citadas por endereço, só destes servidores: "a.com,b.com"',
      repeatable,
    )
    .option("--cover-rate <n>", `pedidos por segundo a cada servidor de capas (padrão: ${DEFAULT_RATE})`)
    .option("--language <idiomas>", 'só livros nestes idiomas, como "pt" ou "pt,es"')
    .option("--encoding <nome>", 'codificação dos arquivos de texto, se a detectada estiver errada, como "utf-8"')
    .option("--json", "escreve o resultado em JSON; o relatório vai para a saída de erros")
    .action((files: string[], flags: Flags) => {
      if (files.length === 0 && !flags.covers && !flags.coverHosts && !flags.listCoverArchives)
        throw new OperatorError("informe um arquivo, ou uma pasta em --covers.");
      return run(files, flags);
    });

async function run(files: string[], flags: Flags): Promise<void> {
  const { importBooks } = await import("~/server/operations/catalogue-import/import-books");
  const { describeReport } = await import("~/server/operations/catalogue-import/report-text");
  const options = await toOptions(flags);

  const report = await withDatabase(({ db, tuneForBulkWork }) => {
    tuneForBulkWork?.();
    return importBooks(db, files, options);
  }).finally(clearProgress);
  const print = flags.json ? console.error : console.log;
  // A file's own text must not reach the terminal as escape sequences.
  for (const line of describeReport(report)) print(line.replace(/\p{Cc}/gu, " "));
  if (flags.json) console.log(JSON.stringify({ ...toJson(report, files.length > 1), ...report.wantedArchives }));
}

async function toOptions(flags: Flags): Promise<ImportOptions> {
  const { readHost } = await import("~/server/operations/catalogue-import/covers/downloader");
  const rate = Number(flags.coverRate?.replace(",", ".") ?? DEFAULT_RATE);
  if (!(rate >= 0.01)) throw new OperatorError("--cover-rate precisa de um número a partir de 0,01.");
  const hosts = flags.coverHosts?.flatMap((list) => list.split(",")).map((name) => readHost(name.trim()));
  const show = progressLine();
  const counting = (what: string) => (done: number, total: number) =>
    show(() => `${what}: ${formatNumber(done)} de ${formatNumber(total)}`, done === total);
  return {
    encoding: flags.encoding,
    languages: await readLanguages(flags.language),
    coverPaths: flags.covers,
    download: hosts && { hosts, rate, onProgress: counting("Baixando capas") },
    listsArchives: flags.listCoverArchives,
    onChecked: (file, lines) => show(() => `Conferindo ${file}: ${formatNumber(lines)} linhas`),
    onImported: counting("Importando"),
    onCover: ({ added }) => show(() => `Capas adicionadas: ${formatNumber(added)}`),
  };
}

async function readLanguages(list: string | undefined): Promise<string[] | undefined> {
  const { languageCode } = await import("~/server/operations/catalogue-import/sources/language");
  return list?.split(",").map((name) => {
    const code = languageCode(name);
    if (!code) throw new OperatorError(`idioma desconhecido: "${name}". Use um código como "pt" ou "en".`);
    return code;
  });
}

/** A terminal gets one line that keeps changing; a log gets a new line now and then. */
function progressLine() {
  const { isTTY } = process.stderr;
  let shownAt = performance.now();
  return (describe: () => string, isLast = false) => {
    if (!isLast && performance.now() - shownAt < (isTTY ? SECOND / 10 : 2 * SECOND)) return;
    shownAt = performance.now();
    clearProgress();
    process.stderr.write(isTTY ? describe() : `${describe()}\n`);
  };
}

function clearProgress(): void {
  if (process.stderr.isTTY) process.stderr.write("\r\x1b[K");
}

function toJson({ rows, created, updated, unchanged, rejected }: ImportReport, namesFiles: boolean) {
  const listed = namesFiles ? rejected : rejected.map(({ row, reason }) => ({ row, reason }));
  return { rows, created, updated, unchanged, rejected: listed };
}
