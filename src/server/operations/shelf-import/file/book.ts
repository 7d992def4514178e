import { formatNumber } from "~/common/numbers";
import { countCharacters, fold } from "~/common/text";
import { readSeriesTitle, type SeriesTitle, withSeriesFields } from "~/server/catalogue/books/series/series-title";
import { BOOK_LIMITS } from "~/server/operations/catalogue-import/limits";
import { readCount, readIsbns, readText, readYear } from "~/server/operations/files/cells";
import type { ShelfRow } from "../shelf-row";
import type { Row } from "./columns";
import { quoted, type RowContext } from "./row-context";

/** A row names one edition, so these only bound the work of matching it. */
const ISBNS_READ = 10;
const ISBN_CELL_LENGTH = 300;

/** The row's book, within the catalogue's limits. What is past one is left out with a warning. */
export function readBook(row: Row, title: string, context: RowContext): ShelfRow["book"] {
  const isbns = row.all("isbn").flatMap((cell) => readIsbns(cell.slice(0, ISBN_CELL_LENGTH)));
  return {
    ...readSeries(row, title, context),
    subtitle: within(BOOK_LIMITS.subtitle, "O subtítulo", row.get("subtitle"), context),
    authors: readAuthors(row, context),
    isbns: [...new Set(isbns)].slice(0, ISBNS_READ),
    publisher: within(BOOK_LIMITS.publisher, "O nome da editora", row.get("publisher"), context),
    pages: readPages(row.get("pages"), context),
    year: readYear(row.get("year")),
  };
}

function readSeries(row: Row, title: string, context: RowContext): SeriesTitle {
  const names = within(BOOK_LIMITS.title, "O nome da série", row.get("series"), context) ?? "";
  if (!context.isOwn)
    return withSeriesFields(
      readSeriesTitle(title),
      names.replace(/\((#[\d.]+)\)$/, "$1"),
      readText(row.get("volume")).slice(0, 40),
    );
  return {
    title,
    series: names.split("; ").flatMap((name) => withSeriesFields({ title, series: [] }, name, "").series),
  };
}

function readAuthors(row: Row, context: RowContext): string[] {
  const exact = row.get("ownAuthors");
  const names = exact ? exact.split(";") : context.readAuthors(withCreditsApart(row.get("authors")));
  if (names.length > BOOK_LIMITS.authors) context.warn(`Só os primeiros ${BOOK_LIMITS.authors} autores entraram.`);
  return names
    .slice(0, BOOK_LIMITS.authors)
    .flatMap((name) => within(BOOK_LIMITS.author, "Um nome de autor", name, context) ?? []);
}

export function readAdditionalAuthors(row: Row, main: string[], context: RowContext): string[] {
  const names = row
    .get("additionalAuthors")
    .split(/,(?! ?(?:Jr|Sr|Ph\.? ?D|M\.?D|II|III)\b)/, BOOK_LIMITS.authors - main.length)
    .flatMap((name) => within(BOOK_LIMITS.author, "Um nome de autor", name, context) ?? []);
  return [...new Set(names)].filter((name) => fold(name) && !main.some((known) => fold(known) === fold(name)));
}

/** In "Ana Lima (Translator), Dan Simmons" the commas list people, which a credit in brackets gives away. */
function withCreditsApart(cell: string): string {
  return /\((?:translator|narrator|illustrator)\)/i.test(cell) ? cell.replaceAll(",", ";") : cell;
}

function readPages(cell: string, { warn }: RowContext): number | null {
  const pages = readCount(cell) ?? 0;
  if (pages <= BOOK_LIMITS.pages) return pages || null;
  warn(`O número de páginas ${quoted(cell)} passa de ${formatNumber(BOOK_LIMITS.pages)} e ficou de fora.`);
  return null;
}

function within(limit: number, label: string, cell: string, { warn }: RowContext): string | null {
  const text = readText(cell);
  if (countCharacters(text) <= limit) return text || null;
  warn(`${label} passa de ${formatNumber(limit)} caracteres e ficou de fora.`);
  return null;
}
