import { tidy } from "~/common/text";

/** One row of a file, numbered as a spreadsheet would show it. */
export interface GridRow {
  number: number;
  cells: string[];
}

/** One way to see a file as rows: a sheet of a workbook, or a text under one separator. */
export interface Grid {
  /** The first rows, enough to find the header in. */
  start: GridRow[];
  rows(): AsyncIterable<GridRow>;
}

/** A cell without padding, and without the `="…"` or `'=…` that keeps a spreadsheet from interpreting it. */
export function cleanCell(cell: string): string {
  if (cell === "") return cell;
  return tidy(cell)
    .replace(/^="(.*)"$/s, "$1")
    .replace(/^'(?=[=+\-@])/, "");
}
