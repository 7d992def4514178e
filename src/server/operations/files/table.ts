import { setImmediate } from "node:timers/promises";
import { excerpt } from "~/common/text";
import { cleanCell, type Grid, type GridRow } from "./grid";
import { type Columns, columnKey, findHeader, type Header } from "./header";
import { type FileSource, readStart, unreadable } from "./source";

export interface TableOptions<Field extends string> extends Columns<Field> {
  /** Any name that iconv-lite knows, for a text file whose encoding is detected wrongly. */
  encoding?: string;
  /** How large an .xlsx file may be once unpacked. */
  maxUnpackedBytes?: number;
}

export interface Table<Field extends string> {
  /** The header's names as the file spells them. */
  header: string[];
  used: { column: string; field: Field }[];
  ignored: string[];
  has(field: Field): boolean;
  /** The rows below the header, without blank rows and repeated headers. Each call reads the file again. */
  rows(): AsyncGenerator<TableRow<Field>>;
}

export interface TableRow<Field extends string> {
  /** As a spreadsheet would number it. */
  number: number;
  /** The field's best cell that is not empty, or "". A date in an .xlsx file reads "2025-03-20". */
  get(field: Field): string;
  /** Each of the field's cells that is not empty. */
  all(field: Field): string[];
  /** It has text beyond the header's last column: a stray separator has probably shifted its cells. */
  overflows: boolean;
}

const DEFAULT_MAX_UNPACKED_BYTES = 48 * 1024 * 1024;

const NOT_TABLES: [signature: RegExp, message: string][] = [
  [/^d0cf11e0/, "Planilhas no formato antigo (.xls) ou com senha não são aceitas. Salve-a como .xlsx ou CSV."],
  [/^1f8b/, "Este arquivo está compactado. Descompacte-o e use o CSV ou .xlsx que houver nele."],
  [/^(25504446|89504e47|ffd8ff|47494638|52494646)/, "Este arquivo é um PDF ou uma imagem. Use um CSV ou .xlsx."],
];

/** Opens a CSV, TSV or .xlsx file by its content. A file that cannot be used is refused with a 400 on `file`. */
export async function openTable<Field extends string>(
  source: FileSource,
  options: TableOptions<Field>,
): Promise<Table<Field>> {
  const { splitWrappedRow } = await import("./delimited");
  const grids = await openGrids(source, options);
  const readings = [];
  for (const grid of grids) {
    await setImmediate();
    const reading = locateHeader(grid, options, splitWrappedRow);
    if (reading) readings.push(reading);
  }
  // Of equal readings the first stays: the comma, or the first sheet.
  const [best] = readings.sort((a, b) => b.header.positions.size - a.header.positions.size || a.misfits - b.misfits);
  if (!best) throw noHeader(grids, options);

  const { grid, header, headerRow } = best;
  const fieldAt = new Map([...header.positions].flatMap(([field, positions]) => positions.map((at) => [at, field])));
  return {
    header: header.cells,
    used: header.cells.flatMap((column, at) => {
      const field = fieldAt.get(at);
      return field ? [{ column, field }] : [];
    }),
    ignored: header.cells.filter((column, at) => column !== "" && !fieldAt.has(at)),
    has: (field) => header.positions.has(field),
    async *rows() {
      const isHeaderAgain = repeatsOf(header);
      for await (const { number, cells } of grid.rows()) {
        if (number <= headerRow) continue;
        const unwrapped = splitWrappedRow(soleCell(cells)).find((split) => fitsHeader(split, header));
        const row = { number, cells: (unwrapped ?? cells).map(cleanCell) };
        if (row.cells.some(Boolean) && !isHeaderAgain(row.cells)) yield toTableRow(row, header);
      }
    },
  };
}

async function openGrids(source: FileSource, options: TableOptions<string>): Promise<Grid[]> {
  const signature = (await readStart(source, 4)).toString("hex");
  if (signature === "") throw unreadable("O arquivo está vazio.");
  const refusal = NOT_TABLES.find(([pattern]) => pattern.test(signature));
  if (refusal) throw unreadable(refusal[1]);
  if (!/^504b0[35]/.test(signature)) return (await import("./delimited")).openDelimited(source, options.encoding);
  return (await import("./workbook")).openWorkbook(source, options.maxUnpackedBytes ?? DEFAULT_MAX_UNPACKED_BYTES);
}

function locateHeader<Field extends string>(grid: Grid, columns: Columns<Field>, split: (cell: string) => string[][]) {
  const candidates = grid.start.flatMap((row) =>
    [row.cells, ...split(soleCell(row.cells))].map((cells) => ({ row, cells })),
  );
  const header = findHeader(
    candidates.map(({ cells }) => cells.map(cleanCell)),
    columns,
  );
  if (!header) return undefined;
  const misfits = grid.start.filter(({ cells }) => cells.length !== header.cells.length).length;
  return { grid, header, headerRow: candidates[header.index]?.row.number ?? 0, misfits };
}

/** A spreadsheet that opens a CSV file under the wrong separator puts each whole row into its first cell. */
function soleCell(cells: string[]): string {
  return cells.every((cell, at) => at === 0 || cell === "") ? (cells[0] ?? "") : "";
}

/** With fewer than three columns, a title with a comma would pass for a whole row. */
function fitsHeader(cells: string[], header: Header<string>): boolean {
  return cells.length === header.cells.length && cells.length > 2;
}

function repeatsOf({ cells: names, positions }: Header<string>): (cells: string[]) => boolean {
  const expected = [...positions.values()].flat().map((at) => ({ at, name: names[at] ?? "" }));
  return (cells) =>
    expected.every(
      ({ at, name }) => cells[at]?.length === name.length && columnKey(cells[at] ?? "") === columnKey(name),
    );
}

function toTableRow<Field extends string>({ number, cells }: GridRow, header: Header<Field>): TableRow<Field> {
  const all = (field: Field) => (header.positions.get(field) ?? []).map((at) => cells[at] ?? "").filter(Boolean);
  return {
    number,
    all,
    get: (field) => all(field)[0] ?? "",
    overflows: cells.slice(header.cells.length).some(Boolean),
  };
}

function noHeader<Field extends string>(grids: Grid[], { names, required }: Columns<Field>) {
  const firstRow = grids[0]?.start.find(({ cells }) => cells.some(Boolean))?.cells.join(", ") ?? "";
  if (/[^\P{Cc}\s]/u.test(firstRow)) return unreadable("Este arquivo não é uma planilha. Use um CSV ou .xlsx.");
  const wanted = required.map((field) => `"${names[field][0]}"`).join(" e ");
  return unreadable(
    `Não encontrei o cabeçalho: uma das primeiras linhas precisa ter a coluna ${wanted}. ` +
      `O arquivo começa com: ${excerpt(firstRow, 120) || "(nada)"}`,
  );
}
