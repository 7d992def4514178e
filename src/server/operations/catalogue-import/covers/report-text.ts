import { countOf, formatNumber } from "~/common/numbers";
import { excerpt } from "~/common/text";
import type { DownloadTally } from "./download-covers";
import type { CoverTally } from "./named-images";
import type { WantedArchives } from "./wanted-archives";

const LISTED_HOSTS = 10;

export interface CoverReport {
  covers?: CoverTally;
  downloads?: DownloadTally;
  waitingCovers: { host: string; addresses: number }[];
  wantedArchives?: WantedArchives;
}

export function* describeCovers({ covers, downloads, waitingCovers, wantedArchives }: CoverReport): Generator<string> {
  if (covers) {
    yield `Pasta de capas: ${taken(covers)}, ${formatNumber(covers.unmatched)} sem livro correspondente, ` +
      `${countOf(covers.failed.length, "recusada")}.`;
    for (const { file, reason } of covers.failed) yield `  ${file}: ${reason}`;
  }
  if (downloads) {
    const { refused, postponed, problems } = downloads;
    yield `Capas por endereço: ${taken(downloads)}, ${countOf(refused, "recusada")}, ${countOf(postponed, "adiada")}.`;
    for (const { address, reason } of problems) yield `  ${address}: ${reason}`;
  }
  for (const { host, addresses } of waitingCovers.slice(0, LISTED_HOSTS))
    yield `${countOf(addresses, "capa")} por baixar de ${host}. Para baixar, informe esse servidor em --cover-hosts.`;
  if (wantedArchives) yield* describeArchives(wantedArchives);
}

function taken({ added, unneeded }: CoverTally | DownloadTally): string {
  return `${countOf(added, "adicionada")}, ${countOf(unneeded, "dispensada")} (o livro já tem capa)`;
}

function* describeArchives({ lacking, archives }: WantedArchives): Generator<string> {
  const advice =
    archives.length > 0
      ? "Arquivos da Open Library, a começar pelos livros mais procurados:"
      : "Nenhum arquivo da Open Library a indicar: só os livros importados dos dumps dela têm id de capa.";
  yield `${countOf(lacking, "livro")} sem capa. ${advice}`;
  let covered = 0;
  for (const { url, books, example } of archives) {
    covered += books;
    const share = Math.floor((100 * covered) / lacking);
    yield `  ${url}  ${countOf(books, "livro")} (${share}% até aqui), como "${excerpt(example, 50)}"`;
  }
}
