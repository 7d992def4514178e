import { setImmediate } from "node:timers/promises";
import { calendarDate } from "~/common/dates";
import { formatNumber } from "~/common/numbers";
import { type DateOrder, type Encoding, MAX_ROWS } from "~/contracts/shelf-import/limits";
import type { Problem } from "~/contracts/shelf-import/shapes";
import { loadHtmlReader } from "~/server/operations/files/html";
import { unreadable } from "~/server/operations/files/source";
import { openTable } from "~/server/operations/files/table";
import { tooLarge } from "~/server/platform/errors";
import type { ShelfRow } from "../shelf-row";
import { COLUMN_NAMES, type Row, sourceOf } from "./columns";
import { findConventions } from "./conventions";
import { readRow } from "./read-row";

const ROWS_PER_TURN = 25;

export interface FileOptions {
  encoding?: Encoding;
  dateOrder?: DateOrder;
}

export type Shelf = Awaited<ReturnType<typeof readShelf>>;

/** Reads the file twice: first for how it writes dates and ratings, then for its rows. */
export async function readShelf(bytes: Buffer, { encoding, dateOrder }: FileOptions, timeZone: string) {
  const table = await openTable(bytes, { names: COLUMN_NAMES, required: ["title"], encoding });
  // A list of people has a "Nome" too.
  if (!table.has("authors") && table.used.every(({ column, field }) => field !== "title" || /^nome$/i.test(column))) {
    throw unreadable('Este arquivo não parece uma lista de livros: faltam as colunas "Título" e "Autor".');
  }
  const conventions = await findConventions(limited(table.rows()), timeZone);
  const context = {
    ...conventions,
    dateOrder: dateOrder ?? conventions.dateOrder,
    timeZone,
    today: calendarDate(Date.now(), timeZone),
    isOwn: table.has("ownReadings"),
    toText: await loadHtmlReader(),
  };

  const rows: { number: number; row: ShelfRow }[] = [];
  const rejected: Problem[] = [];
  const warnings: Problem[] = [];
  if (conventions.isOutOfTen) warnings.push({ row: 1, message: "As notas vão até 10 e foram divididas por dois." });
  for await (const cells of limited(table.rows())) {
    const { number } = cells;
    const row = readRow(cells, { ...context, warn: (message) => warnings.push({ row: number, message }) });
    if ("rejection" in row) rejected.push({ row: number, message: row.rejection });
    else rows.push({ number, row });
  }
  if (rows.length === 0) {
    const cause = rejected[0] ? `Linha ${rejected[0].row}: ${rejected[0].message}` : "Só há o cabeçalho.";
    throw unreadable(`Nenhum livro foi encontrado no arquivo. ${cause}`);
  }

  const ambiguousDate = dateOrder ? null : conventions.ambiguousDate;
  return { rows, rejected, warnings, ambiguousDate, source: sourceOf(table.header), ignoredColumns: table.ignored };
}

async function* limited(rows: AsyncIterable<Row>): AsyncGenerator<Row> {
  let count = 0;
  for await (const row of rows) {
    if (++count > MAX_ROWS) {
      throw tooLarge(`O arquivo passa de ${formatNumber(MAX_ROWS)} livros. Divida-o e importe uma parte de cada vez.`);
    }
    if (count % ROWS_PER_TURN === 0) await setImmediate();
    yield row;
  }
}
