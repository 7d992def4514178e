import type { Readable } from "node:stream";
import { CsvError, type Info, type Options, parse } from "csv-parse";
import { parse as parseAll } from "csv-parse/sync";
import { formatNumber } from "~/common/numbers";
import type { Grid, GridRow } from "./grid";
import { HEADER_SEARCH_ROWS } from "./header";
import { type FileSource, openText, through, unreadable } from "./source";

const SEPARATORS = [",", ";", "\t", "|"];
const MAX_ROW_LENGTH = 256 * 1024;
/** More than a spreadsheet has. Separators past it count as text, and so toward the row's length. */
const MAX_COLUMNS = 20_000;
const START_LENGTH = 16 * 1024;

const LENIENT = {
  record_delimiter: ["\r\n", "\n", "\r"],
  relax_quotes: true,
  relax_column_count: true,
  skip_empty_lines: true,
  ltrim: true,
} satisfies Options;

/** A text file under each separator that it might use. The one whose header makes sense is the right one. */
export async function openDelimited(source: FileSource, encoding?: string): Promise<Grid[]> {
  const open = await openText(source, encoding);
  const start = await readStartOf(open());
  if (start.trim() === "") throw unreadable("O arquivo está vazio.");
  if (/^\s*(<[?!a-z]|\{\s*"|\[\s*\{)/i.test(start)) {
    throw unreadable("Este arquivo é JSON, XML ou HTML, não uma planilha. Use um arquivo CSV ou .xlsx.");
  }
  return SEPARATORS.map((delimiter) => ({
    start: parseStart(start, delimiter),
    rows: () => readRows(open, delimiter),
  }));
}

/** The cells of a whole row that a spreadsheet kept in one cell, under each separator that it holds. */
export function splitWrappedRow(cell: string): string[][] {
  return SEPARATORS.filter((delimiter) => cell.includes(delimiter)).flatMap((delimiter) =>
    parseAll(cell, { ...LENIENT, delimiter, to: 1, skip_records_with_error: true }),
  );
}

/** What the parser gives under its `info` option, which its types do not describe. */
interface Parsed {
  record: string[];
  info: Info;
}

function parseStart(text: string, delimiter: string): GridRow[] {
  const options = { ...LENIENT, delimiter, info: true, to: HEADER_SEARCH_ROWS, skip_records_with_error: true };
  return (parseAll(text, options) as unknown as Parsed[]).map(toGridRow);
}

function toGridRow({ record, info }: Parsed): GridRow {
  return { number: info.records + info.empty_lines, cells: record.map(withoutPaddedQuotes) };
}

/** The parser takes the quotes of `"Iracema" ,` for part of the text, because a space follows them. */
function withoutPaddedQuotes(cell: string): string {
  return cell.startsWith('"') ? cell.replace(/^"(.*)"[ \t]+$/s, "$1") : cell;
}

async function* readRows(open: () => Readable, delimiter: string): AsyncGenerator<GridRow> {
  const parser = parse({
    ...LENIENT,
    delimiter,
    info: true,
    max_record_size: MAX_ROW_LENGTH,
    ignore_last_delimiters: MAX_COLUMNS,
  });
  try {
    for await (const parsed of through(open(), parser)) yield toGridRow(parsed);
  } catch (error) {
    if (!(error instanceof CsvError)) throw error;
    const row = formatNumber(parser.info.records + parser.info.empty_lines + 1);
    throw unreadable(
      error.code === "CSV_MAX_RECORD_SIZE"
        ? `A linha ${row} é longa demais (o limite é 256 KB). Confira se há aspas abertas e não fechadas.`
        : `A linha ${row} tem aspas abertas e não fechadas. Corrija-a e tente de novo.`,
    );
  }
}

async function readStartOf(text: Readable): Promise<string> {
  let start = "";
  for await (const chunk of text) {
    start += chunk;
    if (start.length >= START_LENGTH) break;
  }
  return start.slice(0, START_LENGTH);
}
