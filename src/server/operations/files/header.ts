import { fold } from "~/common/text";

export interface Columns<Field extends string> {
  /** The names that each field goes by, best first. Case, accents, spaces, punctuation and "de" do not matter. */
  names: Record<Field, readonly string[]>;
  /** A row is the header only if it has all of these. */
  required: readonly NoInfer<Field>[];
  /** Fields that may be spread over numbered columns, such as "Tema 1" and "Tema 2". */
  numbered?: readonly NoInfer<Field>[];
}

export interface Header<Field extends string> {
  cells: string[];
  /** Where each field is found, best column first. */
  positions: Map<Field, number[]>;
}

/** How many rows may come before the header. */
export const HEADER_SEARCH_ROWS = 50;

const MAX_NAMED_COLUMNS = 500;
/** Most cells searched are no header at all, and folding a whole review to find that out is slow. */
const LONGEST_NAME = 100;

export const columnKey = (name: string) => fold(name).replace(/ (?:d[aeo]s? )?/g, "");

/** Of the first rows, the one that names the most fields, the required ones among them. */
export function findHeader<Field extends string>(rows: string[][], columns: Columns<Field>) {
  const wanted = Object.entries<readonly string[]>(columns.names).map(
    ([field, names]) => [field as Field, names.map(columnKey)] as const,
  );
  let best: (Header<Field> & { index: number }) | undefined;
  for (const [index, cells] of rows.entries()) {
    const keys = cells.slice(0, MAX_NAMED_COLUMNS).map((cell) => (cell.length > LONGEST_NAME ? "" : columnKey(cell)));
    const unnumbered = keys.map((key) => key.replace(/\d{1,2}$/, ""));
    const positions = new Map<Field, number[]>();
    for (const [field, names] of wanted) {
      const candidates = columns.numbered?.includes(field) ? unnumbered : keys;
      const found = names.flatMap((name) => candidates.flatMap((key, position) => (key === name ? [position] : [])));
      if (found.length > 0) positions.set(field, [...new Set(found)]);
    }
    const isComplete = columns.required.every((field) => positions.has(field));
    if (isComplete && positions.size > (best?.positions.size ?? 0)) best = { index, cells, positions };
  }
  return best;
}
